import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';
import { HOUR_MS, PACIFIC_ZONE } from '@marine/core/time';
import { DateTime } from 'luxon';

const ISSUE_HOURS = [2, 8, 14, 20];
const LIFE_MS = 13 * HOUR_MS;

export const local = (time: number): DateTime =>
  DateTime.fromMillis(time, { zone: PACIFIC_ZONE, locale: 'en-US' });

export function latestIssue(now: number): DateTime {
  const clock = local(now).startOf('hour');
  const hour = ISSUE_HOURS.findLast((each) => each <= clock.hour);
  return hour ? clock.set({ hour }) : clock.minus({ days: 1 }).set({ hour: ISSUE_HOURS.at(-1) });
}

export const timeLine = (issue: DateTime): string => issue.toFormat('hmm a ZZZZ EEE LLL d yyyy');

/** To a teletype's width, which may part a number from its unit. */
export const wrap = (text: string): string => text.replace(/(?=.{67})(.{1,66}) /g, '$1\n');

export const hoursBetween = (start: DateTime, end: DateTime): number[] =>
  Array.from({ length: end.diff(start).as('hours') }, (_, hour) => +start + hour * HOUR_MS);

const NAMES: Record<string, string> = {
  PZZ530: 'The Bay north of the Bay Bridge',
  PZZ531: 'The Bay south of the Bay Bridge',
  PZZ535: 'Monterey Bay',
  PZZ545: 'Waters either side of the Golden Gate',
};

/** The synopsis has a code, and no spots or name. */
function nameOf(zoneId: string): string | undefined {
  const spots = BUNDLED_SPOTS.filter(({ alertZoneIds }) => alertZoneIds.includes(zoneId));
  const middle = spots[Math.floor(spots.length / 2)];
  const kind = zoneId.startsWith('PZZ') ? 'Waters' : 'Beaches';
  return NAMES[zoneId] ?? (middle && `${kind} around ${middle.county} County`);
}

export function segment(id: string, issue: DateTime, paragraphs: string[]): string {
  const name = nameOf(id);
  const expiry = issue.plus(LIFE_MS).toUTC().toFormat('ddHHmm');
  const heading = [`${id}-${expiry}-`, ...(name ? [wrap(`${name}-`)] : []), timeLine(issue)];
  return [heading.join('\n'), ...paragraphs.filter(Boolean), '$$'].join('\n\n');
}
