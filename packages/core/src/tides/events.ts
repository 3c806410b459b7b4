import type { Answers } from '../shapes/answers';
import type { Position } from '../shapes/common';
import type { TideEvent } from '../shapes/weather';
import type { Span } from '../span';
import { daylightOn } from '../sun/times';

/** Null when no tides have loaded, which the functions here treat as an empty list. */
export type Tides = Pick<Answers['tides'], 'tides' | 'curve' | 'currents'> | null;

/** A high or a low, with its time in epoch ms. */
export type TideTurn = Readonly<Omit<TideEvent, 'time'> & { time: number }>;

const turnsOf = new WeakMap<readonly TideEvent[], readonly TideTurn[]>();

function allTurns(tides: Tides): readonly TideTurn[] {
  if (!tides) return [];
  let turns = turnsOf.get(tides.tides);
  if (!turns) {
    turns = tides.tides
      .map(({ time, type, heightM }) => ({ time: Date.parse(time), type, heightM }))
      .sort((a, b) => a.time - b.time);
    turnsOf.set(tides.tides, turns);
  }
  return turns;
}

export const turnsWithin = (tides: Tides, { start, end }: Span): TideTurn[] =>
  allTurns(tides).filter(({ time }) => time >= start && time < end);

export const nextTurns = (tides: Tides, time: number, count: number): TideTurn[] =>
  allTurns(tides)
    .filter((turn) => turn.time > time)
    .slice(0, count);

/** Lows below the datum between sunrise and sunset. */
export const daylightMinusTides = (tides: Tides, position: Position, day: number): TideTurn[] =>
  turnsWithin(tides, daylightOn(position, day)).filter(
    ({ type, heightM }) => type === 'L' && heightM < 0,
  );
