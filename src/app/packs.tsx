import { PacksSheet } from '@/packs/components/PacksSheet';
import { openOuting } from '@/windows/outingLinks';

export default function Packs() {
  return <PacksSheet onOpenTrip={openOuting} />;
}
