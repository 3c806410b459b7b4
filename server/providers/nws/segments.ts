import type { Issue } from '@marine/core/shapes/forecaster';
import { DAY_MS, HOUR_MS, toIso } from '@marine/core/time';

/** The part of an NWS text that is for one group of zones. */
export type Segment = Omit<Issue, 'zoneId'> & { zoneIds: string[]; body: string };

/** Such as `PZZ530-540>545-120530-`, which may wrap. The last group is the expiry. */
const ZONE_LINE = /^([A-Z]{2}Z\d{3}(?:[->]\n?(?:[A-Z]{2}Z)?\d{3})*)-\n?(\d{6})-$/m;
/** Such as `704 AM PDT Thu Oct 15 2026`. */
const TIME_LINE = /^(\d{1,2})(\d\d) ([AP]M P[SD]T) \w{3} (\w{3} +\d{1,2} \d{4})$/im;
/** A zone's name ends in a hyphen, and the wrapping never leaves one there. */
const NAME_LINE = /[a-z]-$/im;
/** `$$` ends a segment. Where an editor has lost it, the next line of zones does. */
const SEGMENT_BREAK = /\$\$|(?<!\d[->])\n(?=[A-Z]{2}Z\d{3})/;
/** For an expiry that cannot be read. Every office issues at least twice a day. */
const USUAL_LIFE_MS = 12 * HOUR_MS;

/** Undoes the wrapping for teletypes. */
export const unwrap = (text: string): string => text.replace(/\s+/g, ' ').trim();

export const paragraphsIn = (text: string): string[] =>
  text.split('\n\n').map(unwrap).filter(Boolean);

function zoneIdsIn(list: string): string[] {
  let prefix = '';
  return list.split('-').flatMap((group) => {
    prefix = /[A-Z]{3}/.exec(group)?.[0] ?? prefix;
    const [first = 0, last = first] = group.match(/\d{3}/g)!.map(Number);
    const numbers = Array.from({ length: last - first + 1 }, (_, step) => first + step);
    return numbers.map((number) => prefix + String(number).padStart(3, '0'));
  });
}

/** `stamp` is DDHHMM in UTC, so its month is found from the days around the issue. */
function expiryOf(stamp: string, issuedAt: number): number {
  const [day, hour, minute] = stamp.match(/\d\d/g)!;
  const date = [-1, 0, 1, 2, 3]
    .map((days) => toIso(issuedAt + days * DAY_MS).slice(0, 10))
    .find((each) => each.endsWith(day));
  return (date && Date.parse(`${date}T${hour}:${minute}Z`)) || issuedAt + USUAL_LIFE_MS;
}

function localTimeIn(heading: string): number {
  const [, hour, minute, half, date] = TIME_LINE.exec(heading) ?? [];
  return date ? Date.parse(`${date} ${hour}:${minute} ${half}`) : NaN;
}

function toSegment(part: string, productIssuedAt: number): Segment[] {
  const zoneLine = ZONE_LINE.exec(part);
  if (!zoneLine) return [];
  const rest = part.slice(zoneLine.index + zoneLine[0].length);
  // The heading ends with its time, or without one at the first blank line, headline or period.
  const time = TIME_LINE.exec(rest.split(/^\./m, 1)[0]!);
  const headingEnd = time ? time.index + time[0].length : rest.search(/\n[\n.]|$/);
  const heading = rest.slice(0, headingEnd);
  const issuedAt = localTimeIn(heading) || productIssuedAt;

  // A second heading is another zone's, whose codes were lost.
  const paragraphs = rest.slice(headingEnd).split('\n\n');
  const nextHeading = paragraphs.findIndex((each) => TIME_LINE.test(each) || NAME_LINE.test(each));
  const body = paragraphs.slice(0, nextHeading < 0 ? undefined : nextHeading).join('\n\n');
  const names = heading.replace(TIME_LINE, '').replace(/^\/.*\/$/gm, '');
  return [
    {
      zoneIds: zoneIdsIn(zoneLine[1]!),
      zoneName: names.split(/-$/m).map(unwrap).filter(Boolean).join(', '),
      issuedAt: toIso(issuedAt),
      expiresAt: toIso(expiryOf(zoneLine[2]!, issuedAt)),
      body: body.trim(),
    },
  ];
}

/** `issuedAt` is the whole text's time, for a segment that has none of its own. */
export const segmentsOf = (text: string, issuedAt: number): Segment[] =>
  text
    .split('\n')
    .map((line) => line.trimEnd())
    .join('\n')
    .split(SEGMENT_BREAK)
    .flatMap((part) => toSegment(part, issuedAt))
    .filter(({ body }) => body);

/** What `read` makes of each zone's segment. A zone in two segments gets neither, as one is a slip. */
export function readByZone<Words>(
  segments: Segment[],
  read: (body: string, issuedAt: number) => Words,
): (Issue & Words)[] {
  const named = segments.flatMap(({ zoneIds }) => zoneIds);
  return segments.flatMap(({ zoneIds, body, ...issue }) => {
    const words = read(body, Date.parse(issue.issuedAt));
    return zoneIds
      .filter((zoneId) => named.indexOf(zoneId) === named.lastIndexOf(zoneId))
      .map((zoneId) => ({ zoneId, ...issue, ...words }));
  });
}
