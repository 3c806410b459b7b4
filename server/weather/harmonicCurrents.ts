import { buoyOrigin } from '@marine/core/catalogue/buoyChoice';
import { distanceKm } from '@marine/core/catalogue/distance';
import type { Currents } from '@marine/core/shapes/currents';
import type { Spot } from '@marine/core/shapes/spot';
import type { Span } from '@marine/core/span';
import { SLACK_UNDER_KN } from '@marine/core/tides/currents';
import { DAY_MS, MINUTE_MS, toIso } from '@marine/core/time';

import { type CurrentStation, findCurrentStation } from '../data/currentStations';
import { type Sample, sampleHarmonics, toWholeMinute, turningPoints } from './harmonics';

const CURVE_STEP_MIN = 30;

/** A peak, or with no speed, the slack before it. */
type Event = { time: number; way: 'flood' | 'ebb'; speedKn: number | null };

const wayOf = (velocityKn: number) => (velocityKn > 0 ? 'flood' : 'ebb');
const toHundredths = (value: number) => Math.round(value * 100) / 100;

function eventsOf(samples: Sample[]): Event[] {
  // A lull between two peaks of one flood or ebb is a turning point too, but no event.
  const events = turningPoints(samples)
    .filter(({ value, isCrest }) => (isCrest ? value : -value) >= SLACK_UNDER_KN)
    .map(({ time, value }): Event => ({ time, way: wayOf(value), speedKn: Math.abs(value) }));
  for (let index = 1; index < samples.length; index++) {
    const [from, to] = [samples[index - 1]!, samples[index]!];
    if (wayOf(from.value) === wayOf(to.value)) continue;
    const time = from.time + ((to.time - from.time) * from.value) / (from.value - to.value);
    events.push({ time: toWholeMinute(time), way: wayOf(to.value), speedKn: null });
  }
  return events.sort((a, b) => a.time - b.time);
}

function withOffsets(station: CurrentStation, event: Event): Event {
  if (station.type === 'harmonic') return event;
  const { slackMin, peakMin, ratio } = station.offsets[event.way];
  return event.speedKn === null
    ? { ...event, time: event.time + slackMin * MINUTE_MS }
    : { ...event, time: event.time + peakMin * MINUTE_MS, speedKn: event.speedKn * ratio };
}

/** At the station's reference, with a day to spare at each end for its offsets. */
export function sampleCurrent(station: CurrentStation, { start, end }: Span): Sample[] {
  const reference = station.type === 'harmonic' ? station : findCurrentStation(station.referenceId);
  if (reference?.type !== 'harmonic') throw new Error(`No harmonics for station ${station.id}`);
  return sampleHarmonics(reference.constituents, reference.meanFlowKn, {
    start: start - DAY_MS,
    end: end + DAY_MS,
  });
}

/**
 * The slacks and peaks of the span and, at a harmonic station, the curve between them. Stations with
 * one reference can share their `samples`.
 */
export function computeCurrents(
  station: CurrentStation,
  { start, end }: Span,
  samples = sampleCurrent(station, { start, end }),
): Pick<Currents, 'events' | 'curve'> {
  const all = eventsOf(samples).map((event) => withOffsets(station, event));
  // Unequal offsets can move an event past its neighbour when a flood or ebb is short.
  for (let index = 1; index < all.length; index++) {
    all[index]!.time = Math.max(all[index]!.time, all[index - 1]!.time + MINUTE_MS);
  }

  // With no curve, the speed at each end of the span comes from the event beyond it.
  const beyond = station.type === 'harmonic' ? 0 : 1;
  const events = all
    .slice(
      all.findIndex(({ time }) => time >= start) - beyond,
      all.findIndex(({ time }) => time > end) + beyond,
    )
    .map(({ time, way, speedKn }) => ({
      time: toIso(time),
      type: speedKn === null ? ('slack' as const) : way,
      speedKn: toHundredths(speedKn ?? 0),
    }));
  if (station.type === 'subordinate') return { events };

  const points = samples.filter(
    ({ time }) => time >= start && time <= end && time % (CURVE_STEP_MIN * MINUTE_MS) === 0,
  );
  const velocitiesKn = points.map(({ value }) => toHundredths(value));
  return {
    events,
    curve: { start: toIso(points[0]!.time), stepMin: CURVE_STEP_MIN, velocitiesKn },
  };
}

/** Null where the spot has no station. */
export function currentsFor(spot: Spot, span: Span): Currents | null {
  const station = findCurrentStation(spot.currentStationId ?? '');
  if (!station) return null;
  return {
    stationId: station.id,
    stationName: station.name,
    distanceKm: Math.round(distanceKm(buoyOrigin(spot), station) * 10) / 10,
    floodSetDeg: station.floodSetDeg,
    ebbSetDeg: station.ebbSetDeg,
    ...computeCurrents(station, span),
  };
}
