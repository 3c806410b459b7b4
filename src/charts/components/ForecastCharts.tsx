import { forecastTimeOf, hoursOf } from '@marine/core/sources/values';
import { isBeingAsked } from '@marine/core/sources/state';
import type { HourConditions } from '@marine/core/conditions/hours';
import type { BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import type { Span } from '@marine/core/span';
import { HOUR_MS, startOfPacificDay } from '@marine/core/time';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { useMemo } from 'react';

import type { ChartSpec } from '@/charts/chartSpec';
import { Charts } from '@/charts/components/Charts';
import { chartMessages } from '@/charts/locales/chartMessages';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import { SourceNotice } from '@/forecast/components/DataNotices';
import { useFormat, type Format } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { audienceOf } from '@/spots/spotWords';
import { EmptyState } from '@/ui/EmptyState';

export type ForecastView = {
  hours: readonly HourConditions[];
  /** From the start of today to the end of the forecast. */
  span: Span;
  water: Spot['water'];
  /** Null at a beach. */
  boat: BoatProfile | null;
  format: Format;
};

type Props = { query: SpotQuery; build: (view: ForecastView) => ChartSpec[] };

/** Charts of the whole forecast, with its loading and failed states. They are built once a day. */
export function ForecastCharts({ query: { spot, data, boat, now }, build }: Props) {
  const t = useMessages(chartMessages);
  const format = useFormat(audienceOf(spot));
  const forecast = hoursOf(data);
  const readAt = forecastTimeOf(data);
  const loading = isBeingAsked(data, 'weather');
  const start = startOfPacificDay(now);

  const specs = useMemo(() => {
    const hours = forecast.filter(({ time }) => time >= start);
    if (hours.length < 2) return null;
    const span = { start, end: hours.at(-1)!.time + HOUR_MS };
    const limitedBy = spot.kind === 'beach' ? null : boat;
    return build({ hours, span, water: spot.water, boat: limitedBy, format });
  }, [forecast, start, spot.kind, spot.water, boat, format, build]);

  return (
    <>
      <SourceNotice data={data} source="weather" />
      {spot.water === 'open' && <SourceNotice data={data} source="marine" />}
      {specs && <Charts specs={specs} format={format} />}
      {!specs && loading && <LoadingCard />}
      {!specs && !loading && readAt !== null && (
        <EmptyState icon="clock" title={t(readAt < start ? 'forecastEnded' : 'noData')} />
      )}
    </>
  );
}
