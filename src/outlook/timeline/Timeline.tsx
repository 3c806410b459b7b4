import type { Span } from '@marine/core/span';
import { HOUR_MS } from '@marine/core/time';
import { verdictAt, type AssessedSpot } from '@marine/core/verdict/assess';
import { selectionAsync } from 'expo-haptics';
import { useCallback, useMemo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { useSpotFormat } from '@/boats/launches';
import { chooseTime, cursorTime, useCursorDay } from '@/spots/chosenTime';
import { useArrowKeys } from '@/outlook/hooks/useArrowKeys';
import { buildChart } from '@/outlook/timeline/chart';
import { ChartKey } from '@/outlook/timeline/ChartKey';
import { ChartNotes } from '@/outlook/timeline/ChartNotes';
import { Lanes } from '@/outlook/timeline/Lanes';
import { Scrubber } from '@/outlook/timeline/Scrubber';
import { TimeAxis } from '@/outlook/timeline/TimeAxis';
import { useLaneLayout } from '@/outlook/timeline/useLaneLayout';
import { WeekTabs } from '@/outlook/timeline/WeekTabs';
import { Card } from '@/ui/Card';
import { FirstScreen } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';
import { SPACE } from '@/ui/theme';

type Props = {
  assessed: AssessedSpot;
  /** Null at a beach that is not a launch. */
  windows: readonly Span[] | null;
  /** What stands above the lanes and shares the first screen with them. */
  children: ReactNode;
  /** What follows the lanes, ahead of their notes. */
  below: ReactNode;
};

/** Five lanes on one time axis for the chosen day, under a launch's week. Their notes start below the fold. */
export function Timeline({ assessed, windows, children, below }: Props) {
  const { spot, now } = assessed;
  const day = useCursorDay(now);
  const format = useSpotFormat(spot);
  const { width, textScale, narrow } = useLaneLayout();
  const chart = useMemo(
    () => buildChart(assessed, windows, day, { width, textScale, narrow, format }),
    [assessed, windows, day, width, textScale, narrow, format],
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
    <>
      <FirstScreen>
        {children}
        <Card testID="timeline" style={styles.card}>
          {windows ? (
            <WeekTabs assessed={assessed} windows={windows} format={format} onPick={pick} />
          ) : (
            <Text role="heading" aria-level={2} variant="label" style={styles.day}>
              {format.dayInFull(day.start, now)}
            </Text>
          )}
          <Scrubber chart={chart} onPick={pick}>
            <TimeAxis chart={chart} onPick={pick} />
            <Lanes chart={chart} />
          </Scrubber>
        </Card>
      </FirstScreen>
      <ChartKey chart={chart} />
      {below}
      <ChartNotes chart={chart} />
    </>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1, paddingTop: 3, paddingBottom: SPACE.s, gap: 0 },
  day: { paddingTop: SPACE.xs },
});
