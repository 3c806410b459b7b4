import { useCardWidth } from '@/ui/sheet/sheetLayout';
import { useTextScale } from '@/ui/textScale';
import { useNarrowTabs } from '@/windows/components/DayTabs';

export type LaneLayout = {
  width: number;
  textScale: number;
  /** On a narrow phone or with large text, the tabs and headings take more than one row. */
  narrow: boolean;
};

export function useLaneLayout(): LaneLayout {
  return { width: useCardWidth(), textScale: useTextScale(), narrow: useNarrowTabs() };
}
