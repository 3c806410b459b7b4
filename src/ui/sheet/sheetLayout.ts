import { usePathname } from 'expo-router';
import { useWindowDimensions } from 'react-native';

export const SLIDE_MS = 220;

const SIDE_SHEET_WIDTH = 430;
const LEAST_MAP_WIDTH = 300;

/** `width` is the sheet's; on a wide screen it stands `beside` the map rather than over it. */
export function useSheetSize(): { beside: boolean; width: number } {
  const { width } = useWindowDimensions();
  const beside = width >= SIDE_SHEET_WIDTH + LEAST_MAP_WIDTH;
  return { beside, width: beside ? SIDE_SHEET_WIDTH : width };
}

export const useSheetOpen = (): boolean => usePathname() !== '/';
