import { toRad } from 'geolib';

import type { Position } from '../shapes/common';

/** Closed, in GeoJSON order. */
export type Ring = [lon: number, lat: number][];

export interface Outline {
  contains(position: Position): boolean;
  /** The nearest point of the outline itself, from either side. */
  nearestEdge(position: Position, withinKm: number): (Position & { km: number }) | undefined;
  /** How far along a bearing each crossing of the outline is, nearest first. */
  crossingsKm(from: Position, bearingDeg: number, withinKm: number): number[];
}

interface Edge {
  lon: number;
  lat: number;
  endLon: number;
  endLat: number;
}

const KM_PER_DEGREE = 111.32;
const BANDS_PER_DEGREE = 50;

const bandOf = (lat: number) => Math.floor(lat * BANDS_PER_DEGREE);

function edgesByBand(rings: Ring[]): Map<number, Edge[]> {
  const bands = new Map<number, Edge[]>();
  for (const ring of rings) {
    for (let index = 1; index < ring.length; index++) {
      const [lon, lat] = ring[index - 1]!;
      const [endLon, endLat] = ring[index]!;
      const edge = { lon, lat, endLon, endLat };
      const lastBand = bandOf(Math.max(lat, endLat));
      for (let band = bandOf(Math.min(lat, endLat)); band <= lastBand; band++) {
        if (!bands.has(band)) bands.set(band, []);
        bands.get(band)!.push(edge);
      }
    }
  }
  return bands;
}

/** An area with holes. Its edges are filed by latitude, so that a query reads only a few of them. */
export function createOutline(rings: Ring[]): Outline {
  const bands = edgesByBand(rings);

  return {
    contains({ lat, lon }) {
      let inside = false;
      for (const edge of bands.get(bandOf(lat)) ?? []) {
        if (edge.lat > lat === edge.endLat > lat) continue;
        const along = (lat - edge.lat) / (edge.endLat - edge.lat);
        if (lon < edge.lon + along * (edge.endLon - edge.lon)) inside = !inside;
      }
      return inside;
    },

    nearestEdge({ lat, lon }, withinKm) {
      // Over a few kilometres the earth is flat enough: x and y are in degrees of latitude.
      const lonScale = Math.cos(toRad(lat));
      const reach = withinKm / KM_PER_DEGREE;
      let best = { x: 0, y: 0, squared: Infinity };
      for (let band = bandOf(lat - reach); band <= bandOf(lat + reach); band++) {
        for (const edge of bands.get(band) ?? []) {
          const startX = (edge.lon - lon) * lonScale;
          const startY = edge.lat - lat;
          const runX = (edge.endLon - edge.lon) * lonScale;
          const runY = edge.endLat - edge.lat;
          const foot = -(startX * runX + startY * runY) / (runX * runX + runY * runY);
          const along = Math.min(1, Math.max(0, foot));
          const x = startX + along * runX;
          const y = startY + along * runY;
          const squared = x * x + y * y;
          if (squared < best.squared) best = { x, y, squared };
        }
      }
      const km = Math.sqrt(best.squared) * KM_PER_DEGREE;
      return km <= withinKm ? { lat: lat + best.y, lon: lon + best.x / lonScale, km } : undefined;
    },

    crossingsKm({ lat, lon }, bearingDeg, withinKm) {
      const lonScale = Math.cos(toRad(lat));
      const east = Math.sin(toRad(bearingDeg));
      const north = Math.cos(toRad(bearingDeg));
      const farLat = lat + (north * withinKm) / KM_PER_DEGREE;
      const lastBand = bandOf(Math.max(lat, farLat));
      // A long edge is filed in several bands.
      const crossings = new Map<Edge, number>();
      for (let band = bandOf(Math.min(lat, farLat)); band <= lastBand; band++) {
        for (const edge of bands.get(band) ?? []) {
          const startSide = (edge.lon - lon) * lonScale * north - (edge.lat - lat) * east;
          const endSide = (edge.endLon - lon) * lonScale * north - (edge.endLat - lat) * east;
          if (startSide > 0 === endSide > 0) continue;
          const along = startSide / (startSide - endSide);
          const x = (edge.lon + along * (edge.endLon - edge.lon) - lon) * lonScale;
          const y = edge.lat + along * (edge.endLat - edge.lat) - lat;
          const km = (x * east + y * north) * KM_PER_DEGREE;
          if (km >= 0 && km <= withinKm) crossings.set(edge, km);
        }
      }
      return Array.from(crossings.values()).sort((a, b) => a - b);
    },
  };
}
