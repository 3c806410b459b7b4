import { changesColour, SOURCES, type SourceName } from '@marine/core/sources/table';
import type { SpotData } from '@marine/core/shapes/spotData';
import {
  isOutOfDate,
  isUnreached,
  sourceState,
  timeAheadOfClock,
} from '@marine/core/sources/state';
import { forecastTimeOf } from '@marine/core/sources/values';

import { dataMessages } from '@/forecast/locales/dataMessages';
import { failureDetail, lastTriedText } from '@/forecast/sourceWords';
import { useFormat } from '@/i18n/format';
import { useNow } from '@/platform/clock';
import { useOffline } from '@/platform/connection';
import { Notice } from '@/ui/Notice';
import { Text } from '@/ui/Text';

/** Warns that the forecast is old, or is a saved one that cannot be checked. */
export function AgeNotice({ data }: { data: SpotData }) {
  const format = useFormat();
  const t = dataMessages[format.language];
  const now = useNow();
  const offline = useOffline();
  const old = isOutOfDate(data, now);
  const cutOff = offline || isUnreached(data);
  if (forecastTimeOf(data) === null || (!old && !cutOff)) return null;
  const tried = lastTriedText(data.unreachedAt ?? null, now, format);
  return (
    <Notice
      testID="age-notice"
      tone={old ? 'red' : 'neutral'}
      icon={cutOff ? 'offline' : 'warning'}
      title={t(old ? 'outOfDate' : offline ? 'offline' : 'couldNotRefresh')}
      text={cutOff ? format.sentences([t('savedForecast'), tried]).trim() : undefined}
    />
  );
}

/** What has failed of `source`, or of every source that can change a colour. */
export const failedSources = (data: SpotData, now: number, source?: SourceName) =>
  (source ? [source] : SOURCES.filter(changesColour))
    .map((name) => ({ name, state: sourceState(data, name, now) }))
    .filter(({ state }) => state.status === 'unavailable' || state.refreshFailedAt);

type SourceProps = { data: SpotData; source?: SourceName; where?: string };

/** `where` names the place, on a screen that has several. */
export function SourceNotice({ data, source, where }: SourceProps) {
  const format = useFormat();
  const t = dataMessages[format.language];
  const now = useNow();
  const failed = failedSources(data, now, source);
  if (failed.length === 0) return null;
  const time = (at: number) => format.timeFrom(at, now);
  return (
    <Notice
      title={where}
      tone={failed.every(({ state }) => state.refreshFailedAt) ? 'neutral' : 'yellow'}
    >
      {failed.map(({ name, state }) =>
        state.refreshFailedAt ? (
          <Text key={name} testID={`not-refreshed-${name}`}>
            {format.sentences([
              t('notRefreshed', { source: t(name), time: time(state.refreshFailedAt) }),
              t('showing', { time: time(state.readAt!) }),
            ])}
          </Text>
        ) : (
          <Text key={name} testID={`unavailable-${name}`}>
            <Text variant="label">{t('sourceDown', { source: t(name) })}</Text>
            {` · ${failureDetail(state, now, format)}`}
          </Text>
        ),
      )}
    </Notice>
  );
}

export function ClockNotice({ data }: { data: SpotData }) {
  const format = useFormat();
  const t = dataMessages[format.language];
  const now = useNow();
  // With a slow clock, the hour that is shown as now has passed.
  const serverTime = timeAheadOfClock(data, now);
  if (serverTime === null) return null;
  const text = t('setClock', { time: format.timeFrom(serverTime, now) });
  return (
    <Notice testID="clock-notice" tone="red" icon="clock" title={t('clockBehind')} text={text} />
  );
}

/** What to know of a spot's data before trusting any colour. */
export function DataNotices({ data }: { data: SpotData }) {
  return (
    <>
      <ClockNotice data={data} />
      <AgeNotice data={data} />
      <SourceNotice data={data} />
    </>
  );
}
