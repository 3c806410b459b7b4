import { OutlookScreen } from '@/outlook/components/OutlookScreen';
import { useLinkedHour } from '@/outlook/hooks/useLinkedHour';
import { SpotRoute } from '@/spots/components/SpotRoute';

export default function OutlookRoute() {
  useLinkedHour();
  return <SpotRoute screen={OutlookScreen} />;
}
