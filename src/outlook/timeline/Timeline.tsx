import { observedNear } from '@marine/core/conditions/observed';
import { buoysOf, hoursOf } from '@marine/core/sources/values';
import type { Span } from '@marine/core/span';
import { HOUR_MS } from '@marine/core/time';
import { verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import { selectionAsync } from 'expo-haptics';
import { memo, useCallback, useMemo } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useSpotFormat } from '@/boats/launches';
import { useSampleDataShown } from '@/forecast/sampleData';
import { chooseTime, cursorTime, useCursorDay } from '@/spots/chosenTime';
import { useArrowKeys } from '@/outlook/hooks/useArrowKeys';
import { linesPerRow } from '@/ui/textRoom';
import { buildChart } from '@/outlook/timeline/chart';
import { ChartNotes } from '@/outlook/timeline/ChartNotes';
import { Lanes } from '@/outlook/timeline/Lanes';
import { isNews } from '@/outlook/timeline/readouts';
import { Scrubber } from '@/outlook/timeline/Scrubber';
import { TimeAxis } from '@/outlook/timeline/TimeAxis';
import { WeekTabs } from '@/outlook/timeline/WeekTabs';
import { Card } from '@/ui/Card';
import { useSheetSize } from '@/ui/sheet/sheetLayout';
import { useTextScale } from '@/ui/textScale';
import { SPACE } from '@/ui/theme';

// Heights in points, at the usual text size.
/** What the plots and the gaps between lanes gain from a stretch of 1. */
const PLOTS_HEIGHT = 208;
/** The sheet's grabber and toolbar, and the week, axis, headings and bands of this card. */
const FIXED_HEIGHT = 331;
const LINE_HEIGHT = 20;
const STRETCH = { least: 0.8, most: 1.4, atBeach: 1.1 };

/** The plots share what the screen has left, so that the last lane ends just above the toolbar. */
function useStretch({ spot, data, now }: AssessedSpot, heightAbove: number): number {
  const { top, bottom } = useSafeAreaInsets();
  const lines = [spot.water === 'open', spot.currentStationId, useSampleDataShown()];
  const news = (['windKn', 'waveM'] as const).filter((quantity) =>
    isNews(observedNear(spot, buoysOf(data), quantity, hoursOf(data), now)),
  );
  const words = (lines.filter(Boolean).length + 2 * news.length) * LINE_HEIGHT;
  const taken = top + bottom + heightAbove + FIXED_HEIGHT + words;
  const left = useWindowDimensions().height - taken;
  return Math.max(STRETCH.least, Math.min(STRETCH.most, left / PLOTS_HEIGHT));
}

/** The width inside a card: the sheet's, less its padding and the card's. */
export const useCardWidth = (): number => useSheetSize().width - 4 * SPACE.m;

type Props = {
  assessed: AssessedSpot;
  /** Null at a beach that is not a launch. */
  windows: readonly Span[] | null;
  /** Of the title and the cards that share the screen with it. */
  heightAbove: number;
};

/** The week, and five lanes on one time axis for the day that the cursor is in. */
export const Timeline = memo(function Timeline({ assessed, windows, heightAbove }: Props) {
  const { spot, now } = assessed;
  const day = useCursorDay(now);
  const format = useSpotFormat(spot);
  const textScale = useTextScale();
  const width = useCardWidth();
  const fitted = useStretch(assessed, heightAbove);
  // Where the words wrap, the lanes scroll anyway.
  const least = linesPerRow({ width, textScale }) > 1 || textScale > 1 ? textScale : 0;
  const stretch = Math.max(windows ? fitted : STRETCH.atBeach, least);
  const chart = useMemo(
    () => buildChart(assessed, windows, day, { width, stretch, textScale, format }),
    [assessed, windows, day, width, stretch, textScale, format],
  );

  // The phone ticks under the finger when the verdict's colour changes.
  const pick = useCallback(
    (time: number) => {
      const level = () => verdictAt(assessed, cursorTime(now)).level;
      const before = level();
      chooseTime(time, now);
      if (windows && level() !== before) selectionAsync();
    },
    [windows, assessed, now],
  );
  useArrowKeys((hours) => pick(cursorTime(now) + hours * HOUR_MS));

  return (
    <Card testID="timeline" style={styles.card}>
      <WeekTabs chart={chart} assessed={assessed} windows={windows} onPick={pick} />
      <Scrubber chart={chart} onPick={pick}>
        <TimeAxis chart={chart} onPick={pick} />
        <Lanes chart={chart} />
      </Scrubber>
      <ChartNotes chart={chart} />
    </Card>
  );
});

const styles = StyleSheet.create({ card: { paddingTop: 3, gap: 0 } });
