import { hasNothingToShow } from '@marine/core/sources/state';
import type { DeparturePlan } from '@marine/core/windows/plan';

import { NothingSaved } from '@/forecast/components/NothingSaved';
import { useFormat } from '@/i18n/format';
import { useMessages } from '@/i18n/messages';
import { Card } from '@/ui/Card';
import { EmptyState } from '@/ui/EmptyState';
import { Notice } from '@/ui/Notice';
import type { Judged } from '@/verdict/hooks/useAssessment';
import { NoWindowCard } from '@/windows/components/NoWindowCard';
import { PlanRow } from '@/windows/components/PlanRow';
import { VanishedNotice } from '@/windows/components/VanishedNotice';
import { Waiting } from '@/windows/components/Waiting';
import { WindowCard } from '@/windows/components/WindowCard';
import { useWindowChanges } from '@/windows/hooks/useWindowChanges';
import { noWindowMessages } from '@/windows/locales/noWindowMessages';
import { summaryMessages } from '@/windows/locales/summaryMessages';
import { windowMessages } from '@/windows/locales/windowMessages';
import { showInOutlook } from '@/windows/outlookLink';
import { settledBest } from '@/windows/planSummary';
import { useTripHours } from '@/windows/tripLength';

/** The windows in time order, or why there are none. */
export function PlanAnswer({ judged, plan }: { judged: Judged; plan: DeparturePlan }) {
  const t = useMessages(windowMessages);
  const summary = useMessages(summaryMessages);
  const noWindow = useMessages(noWindowMessages);
  const format = useFormat();
  const hours = useTripHours();
  const changes = useWindowChanges(judged, plan);
  const best = settledBest(plan);

  if (hasNothingToShow(judged.data)) {
    return <NothingSaved spotId={judged.spot.id} data={judged.data} />;
  }
  if (plan.status === 'no-forecast') {
    return (
      <EmptyState icon="warning" title={summary('noForecast')} text={noWindow('noForecast')} />
    );
  }
  return (
    <>
      {plan.pending && (
        <Card flush>
          <Waiting>{t(plan.best ? 'mayChange' : 'checking')}</Waiting>
        </Card>
      )}
      {changes
        .filter(({ current }) => !current)
        .map(({ previous }) => (
          <VanishedNotice key={previous.start} previous={previous} judged={judged} />
        ))}
      {best && !best.fitsTrip && <Notice tone="yellow" title={t('noneLongEnough', { hours })} />}
      {best?.fitsTrip && best !== plan.windows[0] && (
        <Card flush>
          <PlanRow
            testID="best-further-down"
            judged={judged}
            plan={plan}
            onPress={() => showInOutlook(judged.spot.id, best.start)}
          />
        </Card>
      )}
      {plan.windows.map((window) => (
        <WindowCard
          // An open window's start moves on with the clock.
          key={window.opening === 'now' ? 'now' : window.start}
          window={window}
          judged={judged}
          best={window === best && window.fitsTrip}
          change={changes.find((change) => change.current?.end === window.end)}
        />
      ))}
      {plan.noWindow && <NoWindowCard plan={plan} tally={plan.noWindow} />}
      {plan.stopsEarly && (
        <Notice text={t('stopsEarly', { time: format.timeFrom(plan.forecastEnd!, judged.now) })} />
      )}
    </>
  );
}
