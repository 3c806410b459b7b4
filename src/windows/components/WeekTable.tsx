import { LESS_CERTAIN_AFTER_MS } from '@marine/core/horizons';
import { maxBy } from '@marine/core/lists';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';
import type { SpotData } from '@marine/core/shapes/spotData';
import { forecastTimeOf } from '@marine/core/sources/values';
import { daylightOn } from '@marine/core/sun/times';
import { startOfHour, startOfPacificDay } from '@marine/core/time';
import { daysOfWeek } from '@marine/core/windows/plan';
import { SHORTEST_WINDOW_MS } from '@marine/core/windows/stretches';
import { useIsFocused } from 'expo-router';
import { View } from 'react-native';

import { DataFooter } from '@/forecast/components/DataFooter';
import { AgeNotice } from '@/forecast/components/DataNotices';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { useNow } from '@/platform/clock';
import { chooseDay, useChosenDay } from '@/spots/chosenTime';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { useTextScale } from '@/ui/textScale';
import { RADIUS, SPACE, themedStyles } from '@/ui/theme';
import { isDayLessCertain } from '@/windows/components/DayStrip';
import { tableMessages } from '@/windows/locales/tableMessages';

const LARGEST_SCALE_FOR_ONE_ROW = 1.15;

/** The chosen day's midnight. With no choice it is today, or tomorrow once no window fits today. */
export function useTableDay(place: Position): number {
  const now = useNow();
  const isTodayOver = daylightOn(place, now).end - now < SHORTEST_WINDOW_MS;
  return useChosenDay(now) ?? startOfPacificDay(now, isTodayOver ? 1 : 0);
}

/** The head of a table of `WeekRow`s. */
export function DayTabs({ spot, day }: { spot: Spot; day: number }) {
  const t = useMessages(tableMessages);
  const format = useFormat();
  const styles = useTableStyles();
  const now = useNow();
  // The outlook, which opens over the table, gives its days the same ids.
  const focused = useIsFocused();
  const wraps = useTextScale() > LARGEST_SCALE_FOR_ONE_ROW;
  const isFarOff = (each: number) => isDayLessCertain({ spot, now }, each);
  return (
    <View style={styles.head}>
      <View role="tablist" aria-label={t('day')} style={[styles.tabs, wraps && styles.wrapping]}>
        {daysOfWeek(now).map((each, index) => (
          <Tappable
            key={each}
            testID={focused ? `day-${index}` : undefined}
            role="tab"
            aria-selected={each === day}
            onPress={() => chooseDay(each, now)}
            style={[
              styles.tab,
              wraps ? styles.wideTab : styles.evenTab,
              each === day && styles.chosen,
            ]}
          >
            <Text
              variant={each === day ? 'label' : 'note'}
              color={each === day ? 'card' : isFarOff(each) ? 'muted' : 'text'}
            >
              {index === 0 ? format.day(each, now) : format.weekday(each)}
            </Text>
          </Tappable>
        ))}
      </View>
      {isFarOff(day) && (
        <Text color="muted" style={styles.farOff}>
          {t('lessCertainFrom', {
            time: format.timeFrom(startOfHour(now + LESS_CERTAIN_AFTER_MS), now),
          })}
        </Text>
      )}
    </View>
  );
}

export function TableFoot({ loaded }: { loaded: SpotData[] }) {
  const styles = useTableStyles();
  const oldest = maxBy(loaded, (data) => -(forecastTimeOf(data) ?? Infinity));
  return (
    <View style={styles.footer}>
      <View style={styles.foot} />
      {oldest && <AgeNotice data={oldest} />}
      <DataFooter />
    </View>
  );
}

const useTableStyles = themedStyles((colors) => ({
  head: {
    paddingHorizontal: SPACE.xs,
    borderTopLeftRadius: RADIUS.card,
    borderTopRightRadius: RADIUS.card,
    backgroundColor: colors.card,
  },
  tabs: { flexDirection: 'row', paddingVertical: SPACE.xs },
  wrapping: { flexWrap: 'wrap' },
  tab: { alignItems: 'center', borderRadius: RADIUS.card - SPACE.xs },
  evenTab: { flex: 1, minWidth: 0 },
  wideTab: { flexGrow: 1, paddingHorizontal: SPACE.s },
  chosen: { backgroundColor: colors.text },
  farOff: { paddingHorizontal: SPACE.s, paddingBottom: SPACE.xs },
  footer: { gap: SPACE.s },
  foot: {
    height: SPACE.m,
    borderBottomLeftRadius: RADIUS.card,
    borderBottomRightRadius: RADIUS.card,
    backgroundColor: colors.card,
  },
}));
