import { overlaps, type Span } from '@marine/core/span';
import { daylightOn } from '@marine/core/sun/times';
import { fromPacificClock, pacificClock } from '@marine/core/time';
import { verdictsWithin, type AssessedSpot } from '@marine/core/verdict/assess';
import { daysOfWeek } from '@marine/core/windows/plan';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { dotted, type Format } from '@/i18n/format';
import { useCursorDay } from '@/spots/chosenTime';
import { BeachDayMark } from '@/sunsets/components/BeachDayMark';
import { minusTideText, sunsetText } from '@/sunsets/sunsetWords';
import { DayStrip } from '@/windows/components/DayStrip';
import { DayTab, DayTabs, spokenStrip, TAB_STRIP } from '@/windows/components/DayTabs';

type Props = {
  assessed: AssessedSpot;
  /** Null at a beach that is not a launch. */
  windows: readonly Span[] | null;
  format: Format;
  onPick: (time: number) => void;
};
type TabProps = Props & { start: number; chosen: boolean };

const SpotDayTab = memo(function SpotDayTab(props: TabProps) {
  const { assessed, windows, onPick, start, chosen, format } = props;
  const { spot, now } = assessed;
  const daylight = daylightOn(spot, start);
  const spoken = windows
    ? spokenStrip(verdictsWithin(assessed, daylight), format)
    : dotted(sunsetText(assessed, start, format), minusTideText(assessed, start, format));

  // A later day opens at the hour that a trip would start.
  function open() {
    const first = windows?.find((window) => overlaps(window, daylight));
    const morning = fromPacificClock({ ...pacificClock(start), hour: 9 });
    onPick(start <= now ? now : (first?.start ?? morning));
  }

  return (
    <DayTab
      {...{ chosen, spoken }}
      query={assessed}
      day={start}
      onPress={open}
      style={!windows && styles.beachTab}
    >
      {windows ? (
        <View style={TAB_STRIP}>
          <DayStrip assessed={assessed} day={start} />
        </View>
      ) : (
        <BeachDayMark assessed={assessed} day={start} format={format} />
      )}
    </DayTab>
  );
});

/** The seven days, each with its daylight verdicts or, at a beach, its sunset and minus tide. */
export function WeekTabs(props: Props) {
  const { now } = props.assessed;
  const day = useCursorDay(now);
  return (
    <DayTabs>
      {daysOfWeek(now).map((start, index) => (
        <SpotDayTab key={index} {...props} start={start} chosen={start === day.start} />
      ))}
    </DayTabs>
  );
}

const styles = StyleSheet.create({
  beachTab: { justifyContent: 'flex-start', paddingTop: 3, paddingBottom: 5, gap: 1 },
});
