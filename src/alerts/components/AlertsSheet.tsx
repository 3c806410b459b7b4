import { currentAlerts } from '@marine/core/alerts/current';
import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { sourceState } from '@marine/core/sources/state';
import { useLocalSearchParams } from 'expo-router';

import { AlertCard } from '@/alerts/components/AlertCard';
import { ZoneLink } from '@/alerts/components/ZoneLink';
import { alertMessages } from '@/alerts/locales/alertMessages';
import { DataFooter } from '@/forecast/components/DataFooter';
import { LoadingCard } from '@/forecast/components/LoadingCard';
import { RefreshButton } from '@/forecast/components/RefreshButton';
import { useOpenSpot } from '@/forecast/hooks/useSpotData';
import { usePullToRefresh } from '@/forecast/hooks/usePullToRefresh';
import { unavailableText } from '@/forecast/sourceWords';
import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { useSpotNamer, waterName } from '@/spots/spotWords';
import { EmptyState } from '@/ui/EmptyState';
import { Footnote } from '@/ui/Group';
import { Notice } from '@/ui/Notice';
import { Sheet } from '@/ui/sheet/Sheet';
import { Text } from '@/ui/Text';

/** With `?place=`, the alerts of a place on a way from the spot. */
export function AlertsSheet({ spot: launch }: { spot: Spot }) {
  const { place = '' } = useLocalSearchParams<{ place?: string }>();
  const spot = findSpot(String(place)) ?? launch;
  const format = useFormat();
  const t = alertMessages[format.language];
  const nameOf = useSpotNamer();
  const name = spot.kind === 'passage' ? t('onTheWay') : nameOf(spot);
  const now = useNow();
  const data = useOpenSpot(spot.id);
  const pullToRefresh = usePullToRefresh(spot.id);

  const alerts = currentAlerts(data.alerts.value ?? [], now);
  const state = sourceState(data, 'alerts', now);
  const { status, readAt } = state;

  return (
    <Sheet
      title={t('title')}
      subtitle={`${name} · ${waterName(spot, format.language)}`}
      actions={<RefreshButton spotIds={[spot.id]} />}
      pullToRefresh={pullToRefresh}
    >
      {status === 'unavailable' && (
        <Notice
          testID="alerts-unchecked"
          tone="yellow"
          title={t('unchecked')}
          text={t('mayBeSome')}
        >
          <Text>{unavailableText(state, now, format)}</Text>
          <ZoneLink spot={spot} />
        </Notice>
      )}
      {alerts.length === 0 && status === 'loading' && <LoadingCard />}
      {alerts.length === 0 && status === 'ok' && (
        <EmptyState
          icon="check"
          title={t('noneAsOf', { time: format.timeFrom(readAt!, now) })}
          text={t('noneDetail')}
        >
          <ZoneLink spot={spot} />
        </EmptyState>
      )}
      {readAt !== null && (
        <Footnote>
          {t('checked', { time: format.timeFrom(readAt, now), ago: format.ago(readAt, now) })}
        </Footnote>
      )}
      {alerts.map((current, index) => (
        <AlertCard key={index} spot={spot} current={current} now={now} />
      ))}
      <DataFooter />
    </Sheet>
  );
}
