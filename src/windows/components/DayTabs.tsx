import { FORECAST_DAYS } from '@marine/core/horizons';
import { pacificDaysBetween } from '@marine/core/time';
import type { SpotQuery } from '@marine/core/verdict/assess';
import type { ReactNode } from 'react';
import { View, type ViewStyle } from 'react-native';

import { useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useCardWidth } from '@/ui/sheet/sheetLayout';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { RADIUS, themedStyles, TOUCH_SIZE } from '@/ui/theme';
import type { RatedHour } from '@/verdict/components/VerdictStrip';
import { levelName } from '@/verdict/verdictWords';
import { isDayLessCertain } from '@/windows/components/DayStrip';
import { windowMessages } from '@/windows/locales/windowMessages';

/** The tabs reach this far into the card's padding. */
const OVERHANG = 9;

/** Seven tabs of the least size for a thumb do not fit in one row. */
export const useNarrowTabs = (): boolean =>
  useCardWidth() < FORECAST_DAYS * TOUCH_SIZE * useTextScale();

/** "7 AM: Green, 1 PM: Red": a tab's strip, for a screen reader. */
export function spokenStrip(hours: readonly RatedHour[], format: Format): string {
  const t = windowMessages[format.language];
  return format.list(
    hours
      .filter(({ level }, index) => level !== hours[index - 1]?.level)
      .map(({ level, time }) =>
        t('hourLevel', { time: format.time(time), level: levelName(level, format) }),
      ),
  );
}

type TabProps = {
  query: SpotQuery;
  /** Its midnight. */
  day: number;
  chosen: boolean;
  /** What `children` show, for a screen reader. */
  spoken: string;
  onPress: () => void;
  style?: ViewStyle | false;
  children: ReactNode;
};

export function DayTab({ query, day, chosen, spoken, onPress, style, children }: TabProps) {
  const { now } = query;
  const format = useFormat();
  const styles = useTabStyles();
  const narrow = useNarrowTabs();
  const lessCertain = windowMessages[format.language]('lessCertain').toLowerCase();
  const words = [format.date(day), spoken, ...(isDayLessCertain(query, day) ? [lessCertain] : [])];
  return (
    <Tappable
      testID={`day-${pacificDaysBetween(now, day)}`}
      repeatable
      role="tab"
      aria-selected={chosen}
      aria-label={format.list(words)}
      onPress={onPress}
      style={[styles.tab, style, narrow && styles.fourInRow, chosen && styles.chosen]}
    >
      <Text variant={chosen ? 'label' : 'note'}>
        {day <= now ? format.day(day, now) : format.weekday(day)}
      </Text>
      {children}
    </Tappable>
  );
}

/** The room in a tab for its strip. */
export const TAB_STRIP = { width: 38, paddingBottom: 3 };

export function DayTabs({ children }: { children: ReactNode }) {
  const t = useMessages(windowMessages);
  return (
    <View role="tablist" aria-label={t('days')} style={useTabStyles().tabs}>
      {children}
    </View>
  );
}

const useTabStyles = themedStyles((colors) => ({
  tabs: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -OVERHANG },
  tab: { flexGrow: 1, minWidth: '13.5%', alignItems: 'center', borderRadius: RADIUS.control + 2 },
  fourInRow: { minWidth: '22%' },
  chosen: { backgroundColor: colors.fill, boxShadow: `inset 0 0 0 1px ${colors.outline}` },
}));
