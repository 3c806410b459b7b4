import { usePathname } from 'expo-router';
import { createContext } from 'react';
import { Keyboard, useWindowDimensions } from 'react-native';
import { proxy, useSnapshot } from 'valtio';

import { SPACE } from '@/ui/theme';

const SIDE_SHEET_WIDTH = 430;
const LEAST_MAP_WIDTH = 300;

/** `width` is the sheet's; on a wide screen it stands `beside` the map rather than over it. */
export function useSheetSize(): { beside: boolean; width: number } {
  const { width } = useWindowDimensions();
  const beside = width >= SIDE_SHEET_WIDTH + LEAST_MAP_WIDTH;
  return { beside, width: beside ? SIDE_SHEET_WIDTH : width };
}

/** The room inside a card: the sheet's width, less its padding and the card's. */
export const useCardWidth = (): number => useSheetSize().width - 4 * SPACE.m;

/** The sheet's height when it is fully up, in points. It holds still while the sheet moves. */
export const FullHeightContext = createContext(0);

export const DETENTS = ['half', 'full'] as const;
export type Detent = (typeof DETENTS)[number];

/** The week's tables, whose pins show behind them. */
const OPEN_AT_HALF = ['/saved', '/nearby'];

const sheetChoice = proxy<{ movedTo?: Detent }>({});

/** With no detent, the sheet returns to the one that its screen opens at. */
export function moveSheet(detent?: Detent): void {
  sheetChoice.movedTo = detent;
  if (detent === 'half') Keyboard.dismiss();
}

export function useSheetDetent(): Detent | 'closed' {
  const path = usePathname();
  const { beside } = useSheetSize();
  const { movedTo } = useSnapshot(sheetChoice, { sync: true });
  if (path === '/') return 'closed';
  return movedTo ?? (OPEN_AT_HALF.includes(path) && !beside ? 'half' : 'full');
}
