import type { Period } from '@marine/core/shapes/forecaster';
import { fromPacificClock, pacificClock, startOfPacificDay, toIso } from '@marine/core/time';

// Periods are counted in half days: 0 is the daytime of the issue's date, 1 is the night after
// it, and -1 is the night that ends on that morning.
const DAY_STARTS = 6;
const NIGHT_STARTS = 18;

/** Such as `.SAT NIGHT...` at the start of a line. Editors drop the first dot, or one of the last. */
const PERIOD_NAME =
  /^(?: *\.(?=[A-Za-z])|(?=(?:SUN|MON|TUE|WED|THU|FRI|SAT|TONIGHT)(?: NIGHT)?\.))([A-Za-z' ]+)\.{2,}/m;
const WEEKDAYS = ['SUNDAY', 'MONDAY', 'TUESDAY', 'WEDNESDAY', 'THURSDAY', 'FRIDAY', 'SATURDAY'];

const isNight = (half: number) => half % 2 !== 0;
const dateOf = (half: number, issuedAt: number) =>
  pacificClock(startOfPacificDay(issuedAt, Math.floor(half / 2)));

function startOf(half: number, issuedAt: number): string {
  const hour = isNight(half) ? NIGHT_STARTS : DAY_STARTS;
  return toIso(fromPacificClock({ ...dateOf(half, issuedAt), hour }));
}

function canMean(name: string, half: number, issuedAt: number): boolean {
  const namesNight = /NIGHT|EVENING/.test(name);
  const weekday = WEEKDAYS.findIndex((day) =>
    name.split(' ').some((word) => word.length >= 3 && day.startsWith(word)),
  );
  if (weekday >= 0)
    return dateOf(half, issuedAt).weekday === weekday && isNight(half) === namesNight;
  if (name === 'EARLY THIS MORNING') return half <= 0;
  if (/TODAY|THIS (MORNING|AFTERNOON)/.test(name)) return half === 0;
  if (/TONIGHT|OVERNIGHT|THIS EVENING/.test(name)) return isNight(half) && half <= 1;
  // A holiday, such as THANKSGIVING DAY, takes the place of its weekday.
  return / DAY$/.test(name) && !isNight(half);
}

/**
 * The words before the first period, and each period with its dates. Null when there is none, or
 * a name is unknown or out of order, because a guess would put words on the wrong day.
 */
export function splitPeriods(
  body: string,
  issuedAt: number,
): { lead: string; periods: (Period & { text: string })[] } | null {
  const [lead = '', ...pieces] = body.split(PERIOD_NAME);
  const periods = [];
  let latest = pacificClock(issuedAt).hour < DAY_STARTS ? -1 : 0;
  const find = (name: string, from: number, reach: number) =>
    Array.from({ length: reach + 1 }, (_, step) => from + step).find((half) =>
      canMean(name, half, issuedAt),
    );

  for (let index = 0; index < pieces.length; index += 2) {
    const names = pieces[index]!.toUpperCase().split(/ (?:THROUGH|AND) /);
    // A period may skip one half day, as the surf's skip the nights.
    const first = find(names[0]!.trim(), latest, 2);
    const last = first === undefined ? first : find(names.at(-1)!.trim(), first, 10);
    if (first === undefined || last === undefined) return null;
    const text = pieces[index + 1]!;
    periods.push({ start: startOf(first, issuedAt), end: startOf(last + 1, issuedAt), text });
    latest = last;
  }
  return periods.length ? { lead, periods } : null;
}
