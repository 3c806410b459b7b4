import { launchesThroughSurf } from '../conditions/surf';
import type { Spot } from '../shapes/spot';
import type { SpotData } from '../shapes/spotData';
import type { Alert } from '../shapes/weather';
import { overlaps } from '../span';
import { HOUR_MS, startOfHour } from '../time';
import { isWarning, topicOf } from './classify';
import { alertSpan } from './timing';

const isOnLand = ({ zoneId }: Alert): boolean => zoneId !== undefined && !zoneId.startsWith('PZ');

/** Whether the alert bears on a boat's verdict here. One that does not is still shown. */
export function countsForSpot(alert: Alert, spot: Spot): boolean {
  if (!isOnLand(alert)) return true;
  switch (topicOf(alert)) {
    case 'surf':
      return spot.water === 'open';
    case 'beach':
    case 'rip-current':
      return isWarning(alert) || launchesThroughSurf(spot);
    case 'coastal-flood':
      return isWarning(alert);
    default:
      return true;
  }
}

/** The events that the banner shows for an hour and its verdict leaves out, one alert for each. */
export function uncountedAlertsAt(
  { spot, data, now }: { spot: Spot; data: SpotData; now: number },
  time: number,
): Alert[] {
  const hour = { start: startOfHour(time), end: startOfHour(time) + HOUR_MS };
  const shown = (data.alerts.value ?? []).filter(
    (alert) => alertSpan(alert).end > now && overlaps(alertSpan(alert), hour),
  );
  return shown.filter((alert) => {
    const copies = shown.filter(({ event }) => event === alert.event);
    return alert === copies[0] && !copies.some((copy) => countsForSpot(copy, spot));
  });
}
