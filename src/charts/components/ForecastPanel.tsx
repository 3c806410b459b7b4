import type { HourConditions } from '@marine/core/conditions/hours';
import { endOfForecastWeek } from '@marine/core/horizons';
import type { BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import { isBeingAsked } from '@marine/core/sources/state';
import { forecastTimeOf, hoursOf } from '@marine/core/sources/values';
import type { Span } from '@marine/core/span';
import { HOUR_MS } from '@marine/core/time';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { useIsLaunch } from '@/boats/launches';
import type { ChartSpec, TableSpec } from '@/charts/chartSpec';
import { Charts } from '@/charts/components/Charts';
import { HourTable } from '@/charts/components/HourTable';
import { chartMessages } from '@/charts/locales/chartMessages';
import { SourceNotice } from '@/forecast/components/DataNotices';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import { useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { audienceOf } from '@/spots/spotWords';
import { EmptyState } from '@/ui/EmptyState';
import { RoundButton } from '@/ui/RoundButton';
import { Text } from '@/ui/Text';

export type ForecastView = {
  /** The whole forecast, of which `span` is the day to show. */
  hours: readonly HourConditions[];
  span: Span;
  water: Spot['water'];
  /** Null at a beach that is not launched from. */
  boat: BoatProfile | null;
  format: Format;
};
export type DayDetail = { charts: ChartSpec[]; tables: TableSpec[]; tablesFirst?: boolean };

/** The day and hour that are chosen in the outlook, and the way to choose others. */
export type ChosenTime = { day: Span; hour: number; onHour: (time: number) => void };

const HALF_DAY_MS = 12 * HOUR_MS;

/** The outlook's own day tabs are a screen away from here. A step lands on that day's noon. */
export function DayStepper({ day, onHour, now }: Omit<ChosenTime, 'hour'> & { now: number }) {
  const t = useMessages(chartMessages);
  return (
    <View style={styles.stepper}>
      <RoundButton
        repeatable
        icon="back"
        label={t('previousDay')}
        disabled={day.start <= now}
        onPress={() => onHour(day.start - HALF_DAY_MS)}
      />
      <Text variant="heading" style={styles.day}>
        {useFormat().date(day.start)}
      </Text>
      <RoundButton
        repeatable
        icon="forward"
        label={t('nextDay')}
        disabled={day.end >= endOfForecastWeek(now)}
        onPress={() => onHour(day.end + HALF_DAY_MS)}
      />
    </View>
  );
}

type Props = ChosenTime & {
  query: SpotQuery;
  build: (view: ForecastView) => DayDetail;
};

/** One day of the forecast as charts and tables, with its loading and failed states. */
export function ForecastPanel({ query, day, hour, onHour, build }: Props) {
  const { spot, data, now } = query;
  const t = useMessages(chartMessages);
  const format = useFormat(audienceOf(spot));
  const hours = hoursOf(data);
  const boat = useIsLaunch(spot) ? query.boat : null;
  const loading = isBeingAsked(data, 'weather');
  const detail = useMemo(
    () => build({ hours, span: day, water: spot.water, boat, format }),
    [build, hours, day, spot.water, boat, format],
  );
  const tables = detail.tables
    .filter(({ columns }) => columns.length > 0)
    .map((table) => <HourTable key={table.id} table={table} hour={hour} format={format} />);
  const ended = hours.length > 0 && hours.at(-1)!.time < day.start;

  return (
    <>
      <SourceNotice data={data} source="weather" />
      <SourceNotice data={data} source="marine" />
      {hours.length > 0 && <DayStepper day={day} onHour={onHour} now={now} />}
      {detail.tablesFirst && tables}
      {tables.length > 0 ? (
        <Charts specs={detail.charts} format={format} />
      ) : loading ? (
        <LoadingCard />
      ) : (
        forecastTimeOf(data) !== null && (
          <EmptyState icon="clock" title={t(ended ? 'forecastEnded' : 'noData')} />
        )
      )}
      {!detail.tablesFirst && tables}
    </>
  );
}

const styles = StyleSheet.create({
  stepper: { flexDirection: 'row', alignItems: 'center' },
  day: { flex: 1, textAlign: 'center' },
});
