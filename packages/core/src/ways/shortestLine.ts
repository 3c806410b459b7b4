import type { Graph, Node } from 'ngraph.graph';
import { aStar } from 'ngraph.path';

import { once } from '../once';
import type { Position } from '../shapes/common';
import { corners, grazes, type Corner } from './corners';
import packedLinks from './data/cornerLinks.json' with { type: 'json' };
import { flatKm } from './line';
import { isInSight } from './shore';
import { MAX_WAY_KM } from './way';

interface Turn extends Node<Position> {
  corner?: Corner;
  inSight: Turn[];
}

const turnAt = (id: string | number, data: Position, corner?: Corner): Turn => ({
  id,
  data,
  links: null,
  corner,
  inSight: [],
});

/** A row of the table lists the later corners that its own leads to, each counted from the last. */
const linkedCorners = once(() => {
  const turns = corners().map((corner, id) =>
    turnAt(id, { lat: corner.lat, lon: corner.lon }, corner),
  );
  turns.forEach((turn, index) => {
    let other = index;
    for (const step of packedLinks[index]!) {
      other += step;
      turn.inSight.push(turns[other]!);
      turns[other]!.inSight.push(turn);
    }
  });
  return turns;
});

/**
 * Makes a search from a position afloat, for the shortest line by water to the nearest of some
 * ends. The search gives null if land parts it from them all.
 */
export function searchFrom(from: Position): (ends: Position[]) => Position[] | null {
  const leadsTo = (position: Position, { corner, data }: Turn) =>
    (!corner || grazes(position, corner)) &&
    flatKm(position, data) <= MAX_WAY_KM &&
    isInSight(position, data);
  const start = turnAt('start', from);
  start.inSight = linkedCorners().filter((turn) => leadsTo(from, turn));

  return (positions) => {
    // Every end leads to the goal at no cost, so that one search finds the nearest.
    const goal = turnAt('goal', from);
    const ends = positions.map((end, index) => ({
      ...turnAt(`end ${index}`, end),
      inSight: [goal],
    }));

    // The search reads a graph through these two alone. Answering as it asks spares building
    // every link, and looking for the ends from corners that it never reaches.
    const graph = {
      getNode: (id: string | number) =>
        typeof id === 'number'
          ? linkedCorners()[id]
          : [start, goal, ...ends].find((turn) => turn.id === id),
      forEachLinkedNode(id: string | number, visit: (turn: Turn) => void) {
        const turn = graph.getNode(id)!;
        for (const next of turn.inSight) visit(next);
        for (const end of ends) if (leadsTo(end.data, turn)) visit(end);
      },
    };
    const path = aStar(graph as unknown as Graph<Position>, {
      distance: (a, b) => (a === goal || b === goal ? 0 : flatKm(a.data, b.data)),
      heuristic(turn) {
        let km = turn === goal ? 0 : Infinity;
        for (const end of positions) km = Math.min(km, flatKm(turn.data, end));
        return km;
      },
    }).find(start.id, goal.id);

    const line = path.slice(1).map(({ data }) => data);
    return line.length > 0 ? line.reverse() : null;
  };
}
