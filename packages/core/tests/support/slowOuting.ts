// The rules for going somewhere, in the plainest way. It takes a way and each place's hours as
// given, and shares no code with the planner.
const [MINUTE, HOUR] = [60_000, 3_600_000];
const ORDER = ['green', null, 'yellow', 'red'];
export const badness = (level) => ORDER.indexOf(level);

const cosine = (degrees) => Math.cos((degrees * Math.PI) / 180);

/** Knots that help a boat on this bearing, from an hourly curve. NaN past its end. */
function helpAt({ data }, time, bearingDeg) {
  const currents = data.tides.value?.currents;
  if (!currents) return 0;
  const hours = (time - Date.parse(currents.curve.start)) / HOUR;
  const [from, to] = [Math.floor(hours), Math.ceil(hours)].map(
    (i) => currents.curve.velocitiesKn[i],
  );
  const flood = from + (to - from) * (hours % 1);
  return (
    Math.abs(flood) * cosine((flood > 0 ? currents.floodSetDeg : currents.ebbSetDeg) - bearingDeg)
  );
}

/** When the boat leaves each stretch. Its last minute in each part of one is cut short. */
function sail(stretches, start, knots) {
  let [time, km] = [start, 0];
  return stretches.map(({ place, atKm, toKm, bearingDeg }) => {
    while (km < toKm) {
      const inCurrent = km >= atKm - 3 && km < atKm + 3;
      const edge = Math.min(...[atKm - 3, atKm + 3, toKm].filter((each) => each > km));
      const help = inCurrent ? helpAt(place, time + MINUTE / 2, bearingDeg) || 0 : 0;
      const kmPerMinute = (Math.max(0, knots + help) * 1.852) / 60;
      time += Math.min(1, (edge - km) / kmPerMinute) * MINUTE;
      km = Math.min(edge, km + kmPerMinute);
    }
    return time;
  });
}

function legsOver(stretches, soonest, latest, knots) {
  const [fast, slow] = [sail(stretches, soonest, knots), sail(stretches, latest, knots * 0.75)];
  return stretches.map((each, i) => ({
    ...each,
    start: fast[i - 1] ?? soonest,
    due: fast[i],
    end: slow[i],
  }));
}

export function slowLegs({ way, boat, places }, { back, start, homeStart }) {
  const there = way.places.map((each) => ({
    ...each,
    place: places.find(({ spot }) => spot.id === each.spot.id),
  }));
  const out = legsOver(there, start, start, boat.speedKn);
  if (back.kind === 'one-way') return out;
  const { due, end, place, label } = out.at(-1);
  const [soonest, latest] = [due, end].map((arrival) =>
    back.kind === 'after-stay' ? arrival + back.minutes * MINUTE : Math.max(arrival, homeStart),
  );
  const home = there.toReversed().map(({ place, atKm, fromKm, bearingDeg }) => ({
    place,
    atKm: way.km - atKm,
    toKm: way.km - fromKm,
    bearingDeg: bearingDeg + 180,
  }));
  const stay = { place, start: due, end: latest, berthed: label.kind === 'launch' };
  return [...out, stay, ...legsOver(home, soonest, latest, boat.speedKn)];
}

function levelAtBerth({ spot, boat, data }, { level, factors, conditions }) {
  if (!conditions) return level;
  const alerts = factors.filter(({ rule }) => rule === 'alert');
  if (alerts.some((alert) => alert.level === 'red')) return 'red';
  const { windKn, gustKn, windDirDeg, rows } = conditions;
  const unknown = windKn === null || gustKn === null || !data.alerts.value;
  const onshore = windDirDeg === null || cosine(windDirDeg - spot.shoreBearingDeg) > -1e-9;
  const blown = onshore && (windKn > boat.maxWindKn || gustKn > boat.maxGustKn);
  return alerts.length || unknown || blown || rows.some((row) => row.thunder) ? 'yellow' : 'green';
}

function levelOf({ place, berthed, bearingDeg }, hour) {
  if (!hour) return null;
  if (berthed) return levelAtBerth(place, hour);
  if (hour.level !== 'green' || bearingDeg === undefined) return hour.level;
  for (let time = hour.time; time <= hour.time + HOUR; time += MINUTE) {
    const help = helpAt(place, time, bearingDeg);
    if (place.boat.speedKn + (Number.isNaN(help) ? -6 : help) < 1 - 1e-9) return 'yellow';
  }
  return 'green';
}

/** The worst level that any minute of any leg has. */
export function slowLevel(legs) {
  let worst = 0;
  for (const leg of legs) {
    const touched = new Set();
    for (let time = leg.start; time < leg.end; time += MINUTE) touched.add(time - (time % HOUR));
    for (const time of touched) {
      const hour = leg.place.hours.find((each) => each.time === time);
      worst = Math.max(worst, badness(levelOf(leg, hour)));
    }
  }
  return ORDER[worst];
}
