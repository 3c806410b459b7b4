import { useFocusEffect } from 'expo-router';

import { clearChosenTime } from '@/spots/chosenTime';

// The map is always there, under the sheet; this route is the sheet being closed.
export default function MapRoute() {
  useFocusEffect(clearChosenTime);
  return null;
}
