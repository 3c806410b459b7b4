import { isBeingAsked } from '@marine/core/sources/state';
import { turnsWithin } from '@marine/core/tides/events';
import { startOfPacificDay } from '@marine/core/time';
import type { SpotQuery } from '@marine/core/verdict/assess';
import { useMemo } from 'react';

import { Charts } from '@/charts/components/Charts';
import { TideTable } from '@/charts/components/TideTable';
import { tideMessages } from '@/charts/locales/tideMessages';
import { tideChart } from '@/charts/tideChart';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import { SourceNotice } from '@/forecast/components/DataNotices';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { audienceOf } from '@/spots/spotWords';
import { EmptyState } from '@/ui/EmptyState';
import { Footnote } from '@/ui/Group';
import { Notice } from '@/ui/Notice';

export function TidesPanel({ query: { spot, data, now } }: { query: SpotQuery }) {
  const t = useMessages(tideMessages);
  const format = useFormat(audienceOf(spot));
  const answer = data.tides.value;
  const loading = isBeingAsked(data, 'tides');
  const today = startOfPacificDay(now);
  const turns = useMemo(
    () => turnsWithin(answer, { start: today, end: Infinity }),
    [answer, today],
  );
  const specs = useMemo(
    () => (answer ? tideChart(answer, today, format) : []),
    [answer, today, format],
  );

  if (!answer || turns.length === 0) {
    return (
      <>
        <SourceNotice data={data} source="tides" />
        {loading ? <LoadingCard /> : answer && <EmptyState icon="clock" title={t('none')} />}
      </>
    );
  }

  const station = answer.stationName ? [t('station', { name: answer.stationName })] : [];
  return (
    <>
      <SourceNotice data={data} source="tides" />
      {answer.computed && <Notice text={t('computed')} />}
      <Charts specs={specs} format={format} />
      <Footnote>{format.sentences([...station, t('datum')])}</Footnote>
      <TideTable turns={turns} today={today} format={format} />
    </>
  );
}
