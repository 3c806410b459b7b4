import type { Currents } from '@marine/core/shapes/currents';
import type { Spot } from '@marine/core/shapes/spot';
import type { TidesValue } from '@marine/core/shapes/spotData';
import type { Span } from '@marine/core/span';
import { currentEventsWithin, isCurrentUnknown } from '@marine/core/tides/currents';
import { turnsWithin } from '@marine/core/tides/events';
import { pacificDaysBetween, startOfPacificDay } from '@marine/core/time';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { chartMessages } from '@/charts/locales/chartMessages';
import type { Format } from '@/i18n/format';
import { Group } from '@/ui/Group';
import { Notice } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { ROW, SPACE } from '@/ui/theme';

type Shared = { today: number; format: Format };

/** Highs and lows for each Pacific day from today on. */
export const TideTable = memo(function TideTable(props: Shared & { tides: TidesValue }) {
  const { tides, today, format } = props;
  const t = chartMessages[format.language];
  const turns = turnsWithin(tides, { start: today, end: Infinity });
  const days = [...new Set(turns.map(({ time }) => startOfPacificDay(time)))];
  const station = tides.stationName ? [t('station', { name: tides.stationName })] : [];
  return (
    <Group
      testID="tide-table"
      title={t('turns')}
      footnote={format.sentences([...station, t('datum')])}
    >
      {days.map((start) => (
        <Day key={start} start={start} today={today} format={format}>
          {turns
            .filter(({ time }) => startOfPacificDay(time) === start)
            .map(({ time, type, heightM }) => (
              <EventRow
                key={time}
                testID="tide-turn"
                name={t(type)}
                time={format.time(time)}
                value={format.readout.amount('height', heightM)}
              />
            ))}
        </Day>
      ))}
    </Group>
  );
});

type CurrentProps = Shared & { spot: Spot; currents: Currents | null | undefined; day: Span };

/** One day's slacks and peaks, or why a spot that has a current shows none. */
export const CurrentTable = memo(function CurrentTable(props: CurrentProps) {
  const { spot, currents, day, today, format } = props;
  const t = chartMessages[format.language];
  const events = currentEventsWithin(currents, day);
  if (!currents || events.length === 0) {
    if (spot.currentStationId) return <Notice text={t('currentNotSaved')} />;
    return isCurrentUnknown(spot) && <Notice text={t('currentUnknown')} />;
  }

  const station = t(spot.side === 'outside-entrance' ? 'entranceStation' : 'currentStation', {
    name: currents.stationName,
    id: currents.stationId,
    distance: format.amount('distance', currents.distanceKm),
  });
  return (
    <Group
      testID="current-table"
      title={t('current')}
      footnote={format.sentences([station, t('aboutCurrents')])}
    >
      <Day start={day.start} today={today} format={format}>
        {events.map(({ time, type, speedKn, setDeg }) => (
          <EventRow
            key={time}
            testID="current-event"
            name={
              setDeg === null ? t(type) : t('sets', { type: t(type), way: format.compass(setDeg) })
            }
            time={format.time(time)}
            value={type === 'slack' ? '' : format.readout.amount('current', speedKn)}
          />
        ))}
      </Day>
    </Group>
  );
});

function Day({ start, today, format, children }: Shared & { start: number; children: ReactNode }) {
  const date = format.date(start);
  return (
    <View style={styles.day}>
      <Text role="heading" aria-level={3} variant="label">
        {pacificDaysBetween(today, start) < 2 ? `${format.day(start, today)} · ${date}` : date}
      </Text>
      {children}
    </View>
  );
}

function EventRow({
  testID,
  name,
  time,
  value,
}: Record<'testID' | 'name' | 'time' | 'value', string>) {
  return (
    <View accessible testID={testID} style={styles.row}>
      <Text style={styles.name}>{name}</Text>
      <Text style={styles.time}>{time}</Text>
      <Text variant="label" style={styles.value}>
        {value}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  day: { padding: SPACE.m, gap: SPACE.xs },
  row: { ...ROW, gap: SPACE.xs },
  name: { flexGrow: 1, flexShrink: 1 },
  time: { flexShrink: 1, textAlign: 'right' },
  value: { minWidth: '30%', textAlign: 'right' },
});
