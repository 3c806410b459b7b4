import { isSourceLoading } from '@marine/core/sources/state';
import type { Span } from '@marine/core/span';
import { nextTurns, type Tides } from '@marine/core/tides/events';
import { startOfPacificDay } from '@marine/core/time';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { useMemo } from 'react';

import { useSpotFormat } from '@/boats/launches';
import type { ChartSpec } from '@/charts/chartSpec';
import { Charts } from '@/charts/components/Charts';
import { CurrentTable, TideTable } from '@/charts/components/TideTables';
import { chartMessages } from '@/charts/locales/chartMessages';
import { SourceNotice } from '@/forecast/components/DataNotices';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import { type TranslateOf } from '@/i18n/messages';
import { EmptyState } from '@/ui/EmptyState';
import { Notice } from '@/ui/Notice';

/** No chart where the curve has run out. */
function tideChart(tides: Tides, span: Span, t: TranslateOf<typeof chartMessages>): ChartSpec[] {
  const samples = (tides?.curve ?? [])
    .map(({ time, heightM }) => ({ time: Date.parse(time), value: heightM }))
    .filter(({ time }) => time >= span.start && time <= span.end);
  if (samples.length < 2) return [];
  const lines = [{ label: t('predicted'), color: 'tide' as const, samples }];
  return [{ id: 'tide', title: t('tide'), measure: 'height', span, lines }];
}

/** The curve and the current of one day, and the week's highs and lows. */
export function TidesPanel({ query: { spot, data, now }, day }: { query: SpotQuery; day: Span }) {
  const format = useSpotFormat(spot);
  const t = chartMessages[format.language];
  const tides = data.tides.value;
  const today = startOfPacificDay(now);
  const specs = useMemo(() => tideChart(tides, day, t), [tides, day, t]);
  const shared = { today, format };

  return (
    <>
      <SourceNotice data={data} source="tides" />
      {tides && nextTurns(tides, today, 1).length > 0 ? (
        <>
          {tides.computed && <Notice text={t('computed')} />}
          <Charts specs={specs} format={format} />
          <CurrentTable {...shared} spot={spot} currents={tides.currents} day={day} />
          <TideTable {...shared} tides={tides} />
        </>
      ) : isSourceLoading(data, 'tides') ? (
        <LoadingCard />
      ) : (
        tides && <EmptyState icon="clock" title={t('none')} />
      )}
    </>
  );
}
