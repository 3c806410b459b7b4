import { FEED_NAMES } from '../../src/shapes/answers';
import { DEFAULT_BOAT } from '../../src/shapes/boat';
import { HOUR_MS, toIso } from '../../src/time';
import { assessSpot, verdictAt } from '../../src/verdict/assess';
import { planDepartures } from '../../src/windows/plan';
import { asSpotData, buildAnswers } from './answers';

const SATURDAY = Date.parse('2027-06-12T00:00:00-07:00');

/** Pacific time on Saturday 12 June 2027. Hours past 24 run into the days after. */
export const at = (hour, minute = 0) => SATURDAY + hour * HOUR_MS + minute * 60_000;

/** Santa Barbara Harbor, where that day's sun is up from 05:46 to 20:12. */
export const OPEN_SPOT = {
  id: 'test-harbor',
  kind: 'boating',
  name: 'Test Harbor',
  lat: 34.404,
  lon: -119.69,
  bundled: true,
  alertZoneIds: ['PZZ650', 'CAZ350'],
  buoyIds: ['46053'],
  forecastPoint: { lat: 34.38, lon: -119.69 },
  water: 'open',
  shoreBearingDeg: 180,
};
export const BAY_SPOT = { ...OPEN_SPOT, water: 'sheltered', shoreBearingDeg: undefined };

/** Changes for `buildAnswers` that hold from hour `from` until hour `to`, for one model or all. */
export const during = (from, to, changes, onlyModel?) => (time, model) =>
  time >= at(from) && time < at(to) && (!onlyModel || model === onlyModel) ? changes : {};

/** Later changes win. */
export const together =
  (...changes) =>
  (time, model) =>
    Object.assign({}, ...changes.map((change) => change(time, model)));

export const buildBuoy = (time, values) => ({
  buoyId: '46053',
  distanceKm: 8,
  time: toIso(time),
  ...values,
});

export const NO_COPY = { answer: null };
export const FIRST_LOAD = { answer: 'hang' };

export const everyFeed = (changes) => Object.fromEntries(FEED_NAMES.map((feed) => [feed, changes]));

/** Judges calm answers with the given changes. `feeds` replaces answers, and `data` all that is held. */
export function scene({
  now = at(4),
  answeredAt = now,
  spot = OPEN_SPOT,
  boat = {},
  feeds = {},
  data = undefined,
  tripHours = 2,
  ...answers
} = {}) {
  const served = buildAnswers({ now: answeredAt, ...answers });
  for (const [name, { answer }] of Object.entries(feeds)) served[name] = answer;
  data ??= asSpotData(served, answeredAt, spot);
  const query = { spot, data, boat: { ...DEFAULT_BOAT, ...boat }, now };
  const assessed = assessSpot(query);
  const hour = (number) => verdictAt(assessed, at(number));
  return {
    query,
    data,
    assessed,
    hour,
    /** The level, then each factor, such as `['red', 'over-limit gust']`. */
    brief: (number) => [
      hour(number).level,
      ...hour(number).factors.map((f) =>
        `${f.rule} ${f.quantity ?? f.source ?? f.alert?.event ?? ''}`.trim(),
      ),
    ],
    plan: planDepartures(assessed, tripHours * 60),
  };
}
