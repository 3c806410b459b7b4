import type { HourConditions } from '@marine/core/conditions/hours';
import type { BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import { isSourceLoading } from '@marine/core/sources/state';
import { forecastTimeOf, hoursOf } from '@marine/core/sources/values';
import type { Span } from '@marine/core/span';
import type { AssessedSpot } from '@marine/core/verdict/assess';
import { useMemo, type ReactNode } from 'react';

import { useIsLaunch, useSpotFormat } from '@/boats/launches';
import type { ChartSpec, TableSpec } from '@/charts/chartSpec';
import { Charts } from '@/charts/components/Charts';
import { HourTable } from '@/charts/components/HourTable';
import { chartMessages } from '@/charts/locales/chartMessages';
import { SourceNotice } from '@/forecast/components/DataNotices';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import type { Format } from '@/i18n/format';
import { EmptyState } from '@/ui/EmptyState';

export type ForecastView = {
  /** The whole forecast, of which `span` is the day to show. */
  hours: readonly HourConditions[];
  span: Span;
  water: Spot['water'];
  /** Null at a beach that is not launched from. */
  boat: BoatProfile | null;
  format: Format;
};
export type DayDetail = { charts: ChartSpec[]; tables: TableSpec[] };

type Props = {
  query: AssessedSpot;
  /** The day and the hour that are chosen in the outlook. */
  day: Span;
  hour: number;
  build: (view: ForecastView) => DayDetail;
  /** Goes under the charts. */
  children?: ReactNode;
};

/** One day of the forecast as charts and tables, with its loading and failed states. */
export function ForecastPanel({ query, day, hour, build, children }: Props) {
  const { spot, data } = query;
  const hours = hoursOf(data);
  const boat = useIsLaunch(spot) ? query.boat : null;
  const format = useSpotFormat(spot);
  const t = chartMessages[format.language];
  const loading = isSourceLoading(data, 'weather');
  const detail = useMemo(
    () => build({ hours, span: day, water: spot.water, boat, format }),
    [build, hours, day, spot.water, boat, format],
  );
  const tables = detail.tables.filter(({ columns }) => columns.length > 0);
  const show = (table: TableSpec) => (
    <HourTable key={table.id} table={table} assessed={query} hour={hour} format={format} />
  );
  const ended = hours.length > 0 && hours.at(-1)!.time < day.start;

  return (
    <>
      <SourceNotice data={data} source="weather" />
      <SourceNotice data={data} source="marine" />
      {tables.filter(({ folded }) => !folded).map(show)}
      {tables.length > 0 ? (
        <Charts specs={detail.charts} format={format} />
      ) : loading ? (
        <LoadingCard />
      ) : (
        forecastTimeOf(data) !== null && (
          <EmptyState icon="clock" title={t(ended ? 'forecastEnded' : 'noData')} />
        )
      )}
      {children}
      {tables.filter(({ folded }) => folded).map(show)}
    </>
  );
}
