import { FORECAST_DAYS } from '@marine/core/horizons';

import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { useTextScale } from '@/ui/textScale';
import { SPACE, TOUCH_SIZE } from '@/ui/theme';

/** In points: seven day tabs of the least size for a thumb. */
const NARROW_UNDER = FORECAST_DAYS * TOUCH_SIZE;

export type LaneLayout = {
  width: number;
  textScale: number;
  /** On a narrow phone or with large text, the tabs and headings take more than one row. */
  narrow: boolean;
};

export function useLaneLayout(): LaneLayout {
  const textScale = useTextScale();
  // Less the sheet's padding and the card's.
  const width = useSheetSize().width - 4 * SPACE.m;
  return { width, textScale, narrow: width < NARROW_UNDER * textScale };
}
