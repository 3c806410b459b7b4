import { overlaps, type Span } from '@marine/core/span';
import { daylightOn } from '@marine/core/sun/times';
import { fromPacificClock, pacificClock, pacificDaysBetween } from '@marine/core/time';
import { verdictsWithin, type AssessedSpot } from '@marine/core/verdict/assess';
import type { HourVerdict } from '@marine/core/verdict/verdict';
import { daysOfWeek } from '@marine/core/windows/plan';
import { memo } from 'react';
import { View } from 'react-native';

import { dotted, type Format } from '@/i18n/format';
import { laneMessages } from '@/outlook/locales/laneMessages';
import { useLaneLayout } from '@/outlook/timeline/useLaneLayout';
import { useCursorDay } from '@/spots/chosenTime';
import { BeachDayMark } from '@/sunsets/components/BeachDayMark';
import { minusTideText, sunsetText } from '@/sunsets/sunsetWords';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { RADIUS, themedStyles } from '@/ui/theme';
import { levelName } from '@/verdict/verdictWords';
import { DayStrip, isDayLessCertain } from '@/windows/components/DayStrip';

/** The tabs reach this far into the card's padding. */
const OVERHANG = 9;

/** "Green from 7 AM, Red from 1 PM": a tab's strip, for a screen reader. */
function spokenStrip(hours: HourVerdict[], format: Format): string {
  const t = laneMessages[format.language];
  return format.list(
    hours
      .filter(({ level }, index) => level !== hours[index - 1]?.level)
      .map(({ level, time }) =>
        t('hourLabel', { time: format.time(time), level: levelName(level, format) }),
      ),
  );
}

type Props = {
  assessed: AssessedSpot;
  /** Null at a beach that is not a launch. */
  windows: readonly Span[] | null;
  format: Format;
  onPick: (time: number) => void;
};
type TabProps = Props & { start: number; chosen: boolean; narrow: boolean };

const DayTab = memo(function DayTab(props: TabProps) {
  const { assessed, windows, onPick, start, chosen, narrow, format } = props;
  const { spot, now } = assessed;
  const styles = useTabStyles();
  const daylight = daylightOn(spot, start);
  const spoken = [
    format.date(start),
    windows
      ? spokenStrip(verdictsWithin(assessed, daylight), format)
      : dotted(sunsetText(assessed, start, format), minusTideText(assessed, start, format)),
    ...(isDayLessCertain(assessed, start) ? [laneMessages[format.language]('lessCertain')] : []),
  ];

  // A later day opens at the hour that a trip would start.
  function open() {
    const first = windows?.find((window) => overlaps(window, daylight));
    const morning = fromPacificClock({ ...pacificClock(start), hour: 9 });
    onPick(start <= now ? now : (first?.start ?? morning));
  }

  return (
    <Tappable
      testID={`day-${pacificDaysBetween(now, start)}`}
      repeatable
      role="tab"
      aria-selected={chosen}
      aria-label={format.list(spoken)}
      onPress={open}
      style={[
        styles.tab,
        !windows && styles.beachTab,
        narrow && styles.fourInRow,
        chosen && styles.chosen,
      ]}
    >
      <Text variant={chosen ? 'label' : 'note'}>
        {start <= now ? format.day(start, now) : format.weekday(start)}
      </Text>
      {windows ? (
        <View style={styles.strip}>
          <DayStrip assessed={assessed} day={start} />
        </View>
      ) : (
        <BeachDayMark assessed={assessed} day={start} format={format} />
      )}
    </Tappable>
  );
});

/** The seven days, each with its daylight verdicts or, at a beach, its sunset and minus tide. */
export function WeekTabs(props: Props) {
  const styles = useTabStyles();
  const {
    assessed: { now },
    format,
  } = props;
  const day = useCursorDay(now);
  const { narrow } = useLaneLayout();
  return (
    <View role="tablist" aria-label={laneMessages[format.language]('days')} style={styles.tabs}>
      {daysOfWeek(now).map((start, index) => (
        <DayTab key={index} {...props} {...{ start, narrow }} chosen={start === day.start} />
      ))}
    </View>
  );
}

const useTabStyles = themedStyles((colors) => ({
  tabs: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -OVERHANG },
  tab: { flexGrow: 1, minWidth: '13.5%', alignItems: 'center', borderRadius: RADIUS.control + 2 },
  beachTab: { justifyContent: 'flex-start', paddingTop: 3, paddingBottom: 5, gap: 1 },
  fourInRow: { minWidth: '22%' },
  strip: { width: 38, paddingBottom: 3 },
  chosen: { backgroundColor: colors.fill, boxShadow: `inset 0 0 0 1px ${colors.outline}` },
}));
