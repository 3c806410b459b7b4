import { currentAlerts } from '@marine/core/alerts/current';
import { maxBy } from '@marine/core/lists';
import type { AssessedWay } from '@marine/core/outings/outing';
import { isOutOfDate, isUnreached } from '@marine/core/sources/state';
import type { AssessedSpot } from '@marine/core/verdict/assess';

import { AlertBanner } from '@/alerts/components/AlertBanner';
import {
  AgeNotice,
  ClockNotice,
  failedSources,
  SourceNotice,
} from '@/forecast/components/DataNotices';
import { capitalized, useFormat } from '@/i18n/format';
import { whereText } from '@/spots/placeWords';
import { isAwaited } from '@/windows/hooks/useWay';

const eventsAt = ({ data, now }: AssessedSpot): string[] =>
  currentAlerts(data.alerts.value ?? [], now).map(({ alert }) => alert.event);

const failureCount = ({ data, now }: AssessedSpot): number => failedSources(data, now).length;

/** The alerts on a way, and what to know of its places' data before trusting any colour. */
export function WayNotices({ along: { way, places } }: { along: AssessedWay }) {
  const format = useFormat();
  const launch = places[0]!;
  const where = ({ spot }: AssessedSpot, others?: number) =>
    capitalized(
      whereText(
        way.places.find((each) => each.spot.id === spot.id)!,
        format,
        others,
      ),
    );
  // Neighbouring zones mostly have the same events, so a place has a banner only for a new one.
  const events = places.map(eventsAt);
  const alerted = places.filter((_, index) =>
    events[index]!.some((event) => !events.slice(0, index).flat().includes(event)),
  );
  const failed = places.filter((place) => !isAwaited(place) && failureCount(place) > 0);
  const worst = maxBy(failed, failureCount);
  const saved = places.filter(({ forecastEnd }) => forecastEnd !== null);
  const stalest =
    saved.find(({ data, now }) => isOutOfDate(data, now)) ??
    saved.find(({ data }) => isUnreached(data)) ??
    launch;

  return (
    <>
      {alerted.map((place) => (
        <AlertBanner
          key={place.spot.id}
          spotId={launch.spot.id}
          data={place.data}
          onWay={place === launch ? undefined : { spotId: place.spot.id, where: where(place) }}
        />
      ))}
      <ClockNotice data={launch.data} />
      <AgeNotice data={stalest.data} />
      {worst && <SourceNotice data={worst.data} where={where(worst, failed.length - 1)} />}
    </>
  );
}
