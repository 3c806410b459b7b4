import assert from 'node:assert/strict';
import { test } from 'node:test';

import { findSpot } from '../../src/catalogue/spots';
import { assessOuting, homeWindowOf } from '../../src/outings/home';
import { pickedOutingSchema, wayFor } from '../../src/outings/outing';
import { placeOnTrip, stagesOf } from '../../src/outings/stages';
import { DEFAULT_BOAT } from '../../src/shapes/boat';
import { lengthOf } from '../../src/span';
import { currentAt } from '../../src/tides/currents';
import { HOUR_MS } from '../../src/time';
import { gravest } from '../../src/verdict/verdict';
import { KM_PER_NM } from '../../src/ways/way';
import { buildAlert, buildAnswers } from '../support/answers';
import {
  afterHours,
  daysLater,
  milesOut,
  outingScene,
  POWERBOAT,
  toSpot,
} from '../support/outingScene';
import { at, buildBuoy, during, everyFeed, FIRST_LOAD, NO_COPY } from '../support/scene';

const AVALON = { from: 'alamitos-bay', to: toSpot('avalon-harbor'), boat: POWERBOAT };
const WEEKEND = { ...AVALON, back: daysLater(1) };
const ANACAPA = { from: 'channel-islands-harbor', to: toSpot('anacapa-island') };
const AYALA = { from: 'horseshoe-cove-fort-baker', to: toSpot('angel-island-ayala-cove') };

const inMidChannel = (changes) => (place) => (place.label.kind === 'mid-channel' ? changes : {});
const atAvalon = (changes) => (place) => (place.spot.id === 'avalon-harbor' ? changes : {});
const labelOf = (trip, spot) => placeOnTrip(trip, spot).label.kind;
const assertNear = (value, expected, within) =>
  assert.ok(Math.abs(value - expected) <= within, `${value} is not near ${expected}`);

test('Avalon is about 27 nm and 1.5 h away, and is judged at sea and not on the bay', () => {
  const { along, tripAt } = outingScene({
    ...AVALON,
    byPlace: ({ spot }) => ({ sea: { waveM: spot.id === 'alamitos-bay' ? 0.06 : 1.4 } }),
  });
  const [out] = stagesOf(tripAt(at(8)), along.places);
  assertNear(along.way.km / KM_PER_NM, 27, 1.5);
  assertNear(lengthOf(out.planned) / HOUR_MS, 1.5, 0.1);
  assert.deepEqual([out.level, out.roughest.conditions.waveM], ['yellow', 1.4]);
});

test('wind only in mid-channel is Red, with the place and the hour', () => {
  const byPlace = inMidChannel({ weather: during(9, 200, { windKn: 25 }) });
  const { plan, tripAt } = outingScene({ ...AVALON, byPlace });
  const trip = tripAt(at(8, 15));
  const { spot, levelFrom } = gravest(trip.hazards);
  assert.deepEqual([trip.level, labelOf(trip, spot), levelFrom], ['red', 'mid-channel', at(9)]);

  const sunday = plan.days[1];
  assert.deepEqual([sunday.best, sunday.closestMiss, sunday.trip.level], [null, null, 'red']);
  assert.equal(labelOf(sunday.trip, sunday.obstacle.hazard.spot), 'mid-channel');
});

test('a westerly from 1 PM puts both legs in the morning, with a latest time to start home', () => {
  const weather = (time) => (((time - at(0)) / HOUR_MS) % 24 >= 13 ? { windKn: 21 } : {});
  const { along, plan, tripAt } = outingScene({ ...WEEKEND, everywhere: { weather } });
  const [out, stay, home] = stagesOf(plan.best, along.places);
  assert.ok(out.end <= at(12) && home.start >= at(24 + 5) && home.end <= at(24 + 12));
  assert.deepEqual([stay.level, stay.roughest.conditions.windKn], ['green', 21]);
  assert.ok(plan.best.cautions.some(({ kind }) => kind === 'rough-at-berth'));

  // Noon is Yellow for the wind to come, and a slow crossing takes about 2 h.
  const { leave, ending } = homeWindowOf(along, plan.best.outing);
  assertNear(leave.end, at(24 + 10), HOUR_MS / 4);
  assert.equal(ending.hazard.kind, 'wind');
  assert.equal(tripAt(plan.best.start, leave.end).level, 'green');
  assert.equal(tripAt(plan.best.start, leave.end + HOUR_MS / 4).level, 'yellow');
});

test('a day trip has a latest time to start home, and a late arrival leaves no gap', () => {
  const { along, tripAt } = outingScene({
    ...AVALON,
    back: afterHours(2),
    byPlace: inMidChannel({ weather: during(17, 24, { windKn: 21 }) }),
  });
  const trip = tripAt(at(7));
  const [out, stay, home] = stagesOf(trip, along.places);
  assert.ok(stay.start < out.end && home.start < stay.end);
  assert.equal(stay.end, out.end + 2 * HOUR_MS);

  const { leave, ending } = homeWindowOf(along, trip.outing);
  assertNear(leave.start, out.planned.end, HOUR_MS / 4);
  assertNear(leave.end, at(14, 30), HOUR_MS / 2);
  assert.equal(labelOf(trip, ending.hazard.spot), 'mid-channel');
});

const overnight = (changes) => ({ weather: during(26, 30, changes) });
for (const [what, changes, level] of [
  ['a Gale Warning', { alerts: [buildAlert('Gale Warning', at(26), at(30))] }, 'red'],
  ['25 kn from the northeast', overnight({ windKn: 25, windDirDeg: 45 }), 'yellow'],
  ['25 kn from no known direction', overnight({ windKn: 25, windDirDeg: null }), 'yellow'],
  ['thunder', overnight({ thunder: true }), 'yellow'],
  ['no wind forecast', overnight({ windKn: null }), 'yellow'],
  ['fog', overnight({ visibilityKm: 0.2 }), 'green'],
]) {
  test(`a night at Avalon with ${what} is ${level}`, () => {
    const { plan, tripAt } = outingScene({ ...WEEKEND, byPlace: atAvalon(changes) });
    assert.deepEqual([tripAt(at(8), at(33)).level, plan.days[0].trip.level], [level, level]);
  });
}

test('a stay whose alerts could not be checked is not Green', () => {
  const byPlace = atAvalon({ feeds: { alerts: NO_COPY } });
  const { along, tripAt } = outingScene({ ...WEEKEND, byPlace });
  assert.equal(stagesOf(tripAt(at(8)), along.places)[1].level, 'yellow');
});

test('a stay whose forecast is borrowed from far away is not Green', () => {
  const borrowedFrom = { spotId: 'two-harbors', distanceKm: 20 };
  const answer = { ...buildAnswers({ now: at(4) }).forecast, borrowedFrom };
  const byPlace = atAvalon({ feeds: { forecast: { answer } } });
  const { along, tripAt } = outingScene({ ...WEEKEND, byPlace });
  assert.equal(stagesOf(tripAt(at(8)), along.places)[1].level, 'yellow');
});

test('Two Harbors to Catalina Harbor is timed round the West End', () => {
  const { along, tripAt } = outingScene({ from: 'two-harbors', to: toSpot('catalina-harbor') });
  assert.ok(along.way.km > 10 * KM_PER_NM);
  assert.ok(lengthOf(stagesOf(tripAt(at(8)), along.places)[0].planned) > 3.3 * HOUR_MS);
});

test('a Gale Warning only in the outer zone makes 20 nm off Bodega Red', () => {
  const alerts = [buildAlert('Gale Warning', at(0), at(24))];
  const { plan } = outingScene({
    from: 'bodega-harbor',
    to: milesOut(20),
    back: afterHours(3),
    boat: POWERBOAT,
    byPlace: ({ spot }) => (spot.alertZoneIds.includes('PZZ570') ? { alerts } : {}),
  });
  assert.deepEqual([...new Set(plan.days[0].hours.map(({ level }) => level))], ['red']);
  assert.equal(plan.best, plan.days[1].best);
});

test('coming home to Samoa on the ebb is Yellow at the bar, and another start avoids it', () => {
  const { along, plan, tripAt } = outingScene({
    from: 'samoa-boat-ramp',
    to: milesOut(8),
    back: afterHours(3),
    boat: POWERBOAT,
    byPlace: ({ spot }) => (spot.water === 'open' ? { sea: { waveM: 1.2 } } : {}),
  });
  const { currents } = along.places.find(({ spot }) => spot.bar).data.tides.value;
  const crossings = ({ legs }) =>
    legs.filter(({ spot }) => spot.bar).map(({ start }) => currentAt(currents, start));
  const isStrongEbb = ({ type, speedKn }) => type === 'ebb' && speedKn >= 1;
  const start = plan.days
    .flatMap(({ starts }) => starts)
    .find((each) => {
      const [out, home] = [crossings(each)[0], crossings(each).at(-1)];
      return out.type === 'flood' && out.speedKn > 0.5 && isStrongEbb(home);
    });

  const [out, , home] = stagesOf(tripAt(start.time), along.places);
  const { kind, spot, crossingTimes } = gravest(home.hazards);
  assert.deepEqual([out.level, home.level], ['green', 'yellow']);
  assert.deepEqual([kind, labelOf(home, spot), crossingTimes.length], ['bar', 'bar', 2]);
  // The bar has several stations. It is named once, with times that avoid the ebb at each.
  assert.equal(home.hazards.filter((hazard) => hazard.kind === 'bar').length, 1);
  const ebbs = home.hours.flatMap(({ factors }) => factors.filter(({ rule }) => rule === 'bar'));
  assert.ok(new Set(ebbs.map(({ ebbKn }) => ebbKn)).size > 1);
  assert.equal(crossingTimes[0].end, Math.min(...ebbs.map((ebb) => ebb.start)));
  assert.equal(crossingTimes[1].start, Math.max(...ebbs.map((ebb) => ebb.end)));
  assert.ok(!crossings(plan.best).some(isStrongEbb));
});

test('a sea outside is rougher than a little more wind on flat water', () => {
  const { along, tripAt } = outingScene({
    ...AVALON,
    byPlace: ({ spot }) =>
      spot.water === 'open'
        ? { weather: { windKn: 9, gustKn: 11 }, sea: { waveM: 1 } }
        : { weather: { windKn: 12, gustKn: 14 } },
  });
  const [out] = stagesOf(tripAt(at(9)), along.places);
  assert.equal(out.roughest.conditions.waveM, 1);
});

test('the best paddle to Ayala Cove rides the flood out and the ebb home', () => {
  const { along, plan } = outingScene({ ...AYALA, back: afterHours(3) });
  const [out, , home] = stagesOf(plan.best, along.places);
  const station = along.way.places.findLast(({ label }) => label.kind === 'station');
  const { currents } = along.places.find(({ spot }) => spot === station.spot).data.tides.value;
  const flowOn = ({ legs }) => currentAt(currents, legs.find((l) => l.spot === station.spot).start);
  assert.deepEqual([flowOn(out).type, flowOn(home).type], ['flood', 'ebb']);
  assert.deepEqual([out.current, home.current, plan.best.fairCurrent], ['fair', 'fair', true]);
});

test('under 1 kn made good is Yellow, even for a boat with no limit for current', () => {
  const boat = { ...DEFAULT_BOAT, speedKn: 2, maxCurrentKn: undefined };
  const { plan, tripAt } = outingScene({ ...AYALA, boat });
  const { time } = plan.days[0].starts.find(({ level }) => level === 'yellow');
  assert.equal(gravest(tripAt(time).hazards).factors[0].rule, 'no-headway');
  const blind = outingScene({ ...AYALA, boat, everywhere: { currents: null } });
  assert.equal(blind.tripAt(time).level, 'yellow');
});

test('a point on the way to Anacapa that has no data keeps it from Green, and is named', () => {
  const { spot } = wayFor(findSpot(ANACAPA.from), ANACAPA.to, DEFAULT_BOAT).way.places[1];
  const planWith = (feed) =>
    outingScene({
      ...ANACAPA,
      byPlace: (place) => (place.spot === spot ? { feeds: everyFeed(feed) } : {}),
    }).plan;
  const { best, closestMiss, obstacle } = planWith(NO_COPY);
  assert.deepEqual([best, closestMiss], [null, null]);
  assert.deepEqual([obstacle.hazard.kind, obstacle.hazard.spot], ['missing-data', spot]);

  const waiting = planWith(FIRST_LOAD);
  assert.deepEqual([waiting.obstacle.cause, waiting.trip.unratedAt], ['loading', spot]);
});

test('a return after the last forecast hour is not Green', () => {
  const { best, trip, obstacle } = outingScene(WEEKEND).plan.days[6];
  assert.deepEqual([best, trip.level, obstacle.cause], [null, null, 'no-forecast']);
  assert.equal(trip.unratedFrom, at(7 * 24));
});

test('a way that is too far, or too long for the boat, is refused with the reason', () => {
  const reasonFor = (from, boat) => wayFor(findSpot(from), AVALON.to, boat).refusal?.reason;
  assert.equal(reasonFor('crescent-city-harbor', POWERBOAT), 'too-far');
  assert.equal(reasonFor('alamitos-bay', { ...DEFAULT_BOAT, speedKn: 1.5 }), 'too-long');
  assert.equal(reasonFor('alamitos-bay', DEFAULT_BOAT), undefined);
});

test('fog over the whole way is one hazard, and leaves a closest miss', () => {
  const { along, plan } = outingScene({
    ...AVALON,
    everywhere: { weather: { visibilityKm: 1 } },
    byPlace: atAvalon({ weather: { visibilityKm: 0.3 } }),
  });
  const [fog, ...others] = plan.closestMiss.hazards;
  assert.deepEqual([others, fog.spot.id], [[], 'avalon-harbor']);
  assert.equal(fog.spots.length, along.places.length);
});

test('seas that are ahead on the way out are astern on the way home', () => {
  const seasFrom = (waveDirDeg) => {
    const { along, plan } = outingScene({
      ...WEEKEND,
      everywhere: { sea: { waveDirDeg } },
      byPlace: inMidChannel({ weather: { windKn: 8 } }),
    });
    return stagesOf(plan.best, along.places).map(({ roughest }) => roughest.seas);
  };
  assert.deepEqual(seasFrom(200), ['ahead', null, 'astern']);
  assert.deepEqual(seasFrom(290), ['abeam', null, 'abeam']);
});

test('a calm trip that outlasts the daylight is no window', () => {
  const { plan } = outingScene({ ...AVALON, boat: DEFAULT_BOAT, back: afterHours(1) });
  assert.deepEqual([plan.best, plan.obstacle.cause, plan.trip.level], [null, 'dark', 'green']);
  assert.ok(plan.trip.cautions.some(({ kind }) => kind === 'dark-from'));
});

test('a start that waits on a high reading or a silent buoy on the way is no promise', () => {
  const firstWindow = (changes) =>
    outingScene({ ...AVALON, now: at(8), byPlace: atAvalon(changes) }).plan.windows[0];
  const measured = firstWindow({ buoys: [buildBuoy(at(8), { windKn: 24 })] });
  assert.deepEqual([measured.opening, measured.unconfirmedBy.rule], ['unknown', 'buoy-over']);
  const silent = outingScene({ ...AVALON, now: at(8), everywhere: { feeds: { buoys: NO_COPY } } });
  const { opening, unconfirmedBy } = silent.plan.windows[0];
  assert.deepEqual([opening, unconfirmedBy.rule], ['unknown', 'unavailable']);
  assert.deepEqual([firstWindow({}).opening, firstWindow({}).unconfirmedBy], ['now', null]);
});

test('a stored outing gives the same legs, and on Sunday is judged on what is left', () => {
  const { best } = outingScene(WEEKEND).plan;
  const stored = pickedOutingSchema.parse(JSON.parse(JSON.stringify(best.outing)));
  const sunday = assessOuting(outingScene({ ...WEEKEND, now: at(28) }).along, stored);
  assert.deepEqual(sunday.legs, best.legs);
  assert.equal(sunday.level, 'green');
});

const cautionOf = (trip, kind) => trip.cautions.find((caution) => caution.kind === kind);

test('Red in mid-channel soon after the boat has passed is a caution, though home stays calm', () => {
  const byPlace = inMidChannel({ weather: during(36, 42, { windKn: 25 }) });
  const { tripAt } = outingScene({ ...WEEKEND, byPlace });
  const close = tripAt(at(8), at(33, 30));
  const { time, onWay } = cautionOf(close, 'red-after');
  assert.deepEqual([close.level, time, onWay.label.kind], ['green', at(36), 'mid-channel']);
  assert.equal(cautionOf(tripAt(at(8), at(32)), 'red-after'), undefined);
  assert.equal(cautionOf(tripAt(at(8), at(36)), 'red-after'), undefined);
});

test('a window has a caution that only its later starts would meet', () => {
  const windDirDeg = (findSpot('anacapa-island').shoreBearingDeg + 180) % 360;
  const everywhere = { weather: during(14, 16, { windKn: 7, windDirDeg }) };
  const { plan, tripAt } = outingScene({ ...ANACAPA, everywhere });
  const { best } = plan.days[0];
  assert.equal(cautionOf(tripAt(best.start), 'offshore-wind'), undefined);
  assert.equal(cautionOf(best, 'offshore-wind').time, at(14));
});

test('wind measured over a limit at the berth is a caution, with the way home a day off', () => {
  const byPlace = atAvalon({ buoys: [buildBuoy(at(15), { windKn: 30 })] });
  const trip = outingScene({ ...WEEKEND, now: at(15), byPlace }).tripAt(at(8), at(33));
  assert.equal(cautionOf(trip, 'measured-over').factor.value, 30);
});
