import type { Position } from '@marine/core/shapes/common';
import { proxy, ref, useSnapshot } from 'valtio';
import { z } from 'zod';

import { fromPoint, offsetOf, positionAt, toPoint, type Camera, type Size } from '@/map/geometry';
import { storedState } from '@/platform/storedState';

export const MIN_MAP_ZOOM = 6;
export const MAX_MAP_ZOOM = 17;

/** From the Golden Gate to Point Conception, on a phone. */
export const MID_COAST: Camera = { center: { lat: 36.3, lon: -121.55 }, zoom: 7 };

export const mapCamera = proxy({
  /** Where the app last sent the map. A new object each time, which the drawing then follows. */
  target: ref(MID_COAST),
  /** Where the map is now. */
  current: ref(MID_COAST),
  /** How much of the map the sheet covers at the left and the bottom, in points. */
  hidden: { left: 0, bottom: 0 },
});

const lastView = storedState({
  key: 'map-view',
  version: 1,
  fields: {
    lat: z.number().min(-90).max(90),
    lon: z.number(),
    zoom: z.number(),
  },
  defaults: { ...MID_COAST.center, zoom: MID_COAST.zoom },
});

const remember = ({ center, zoom }: Camera) => Object.assign(lastView, center, { zoom });

/** Returns the map to where it was left. Call it once the stores are open. */
export function restoreCamera(): void {
  const { lat, lon, zoom } = lastView;
  mapCamera.target = mapCamera.current = ref({ center: { lat, lon }, zoom: limitZoom(zoom) });
}

export const useTargetCamera = (): Camera => useSnapshot(mapCamera).target;
export const useCurrentCamera = (): Camera => useSnapshot(mapCamera).current;
export const useHiddenBottom = (): number => useSnapshot(mapCamera).hidden.bottom;

export const limitZoom = (zoom: number): number =>
  Math.min(MAX_MAP_ZOOM, Math.max(MIN_MAP_ZOOM, zoom));

/** The whole zoom step that pins are grouped for. A phone's map rests between steps. */
export const wholeZoom = (zoom: number): number => Math.floor(zoom + 0.2);

/** Brings a position to the middle of what can be seen of the map. */
export function centreOn({ lat, lon }: Position, wantedZoom: number): void {
  const zoom = limitZoom(wantedZoom);
  const { left, bottom } = mapCamera.hidden;
  const center = positionAt({ center: { lat, lon }, zoom }, -left / 2, bottom / 2);
  mapCamera.target = ref({ center, zoom });
  remember(mapCamera.target);
}

/** Points that a pin and its name need. */
export const EDGE_CLEARANCE = 80;
export const NEIGHBOURHOOD_ZOOM = 11;

/** Shows all of these positions, as far as the minimum zoom allows. */
export function fitTo(positions: readonly Position[], { width, height }: Size): void {
  if (positions.length === 0) return;
  const points = positions.map((position) => toPoint(position, 0));
  const fit = (axis: 'x' | 'y', room: number) => {
    const values = points.map((point) => point[axis]);
    const [least, most] = [Math.min(...values), Math.max(...values)];
    const scale = Math.max(1, room - EDGE_CLEARANCE) / (most - least);
    return { middle: (least + most) / 2, zoom: Math.floor(Math.log2(scale)) };
  };
  const x = fit('x', width - mapCamera.hidden.left - EDGE_CLEARANCE);
  const y = fit('y', height - mapCamera.hidden.bottom);
  centreOn(
    fromPoint({ x: x.middle, y: y.middle }, 0),
    Math.min(x.zoom, y.zoom, NEIGHBOURHOOD_ZOOM),
  );
}

export function stepZoom(step: 1 | -1): void {
  const { current, hidden } = mapCamera;
  centreOn(
    positionAt(current, hidden.left / 2, -hidden.bottom / 2),
    wholeZoom(current.zoom) + step,
  );
}

export function isAtDefaultView(): boolean {
  return [mapCamera.target, mapCamera.current].every((camera) => {
    const { x, y } = offsetOf(MID_COAST.center, camera);
    // A drawing reports its first view back only roughly.
    return wholeZoom(camera.zoom) === MID_COAST.zoom && Math.hypot(x, y) < 30;
  });
}

export function recordCamera(camera: Camera): void {
  mapCamera.current = ref(camera);
  remember(camera);
}
