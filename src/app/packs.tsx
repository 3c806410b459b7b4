import { PacksSheet } from '@/packs/components/PacksSheet';
import { openSavedTrip } from '@/windows/outingLinks';

export default function Packs() {
  return <PacksSheet onOpenTrip={openSavedTrip} />;
}
