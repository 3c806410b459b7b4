import type { Position } from '@marine/core/shapes/common';
import { proxy, ref, useSnapshot } from 'valtio';
import { z } from 'zod';

import { offsetOf, positionAt, type Camera } from '@/map/geometry';
import { storedState } from '@/platform/storedState';

export const LEAST_ZOOM = 6;
export const MOST_ZOOM = 17;

/** From the Golden Gate to Point Conception, on a phone. */
export const MID_COAST: Camera = { center: { lat: 36.3, lon: -121.55 }, zoom: 7 };

export const mapCamera = proxy({
  /** Where the app last sent the map. A new object each time, which the drawing then follows. */
  goal: ref(MID_COAST),
  /** Where the map is now. */
  current: ref(MID_COAST),
  /** Points at the left and the bottom that the sheet stands over. */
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
  mapCamera.goal = mapCamera.current = ref({ center: { lat, lon }, zoom: limitZoom(zoom) });
}

export const useCameraGoal = (): Camera => useSnapshot(mapCamera).goal;
export const useCurrentCamera = (): Camera => useSnapshot(mapCamera).current;
export const useHiddenBottom = (): number => useSnapshot(mapCamera).hidden.bottom;

export const limitZoom = (zoom: number): number => Math.min(MOST_ZOOM, Math.max(LEAST_ZOOM, zoom));

/** The whole zoom step that pins are grouped for. A phone's map rests between steps. */
export const stepOf = (zoom: number): number => Math.floor(zoom + 0.2);

/** Brings a position to the middle of what can be seen of the map. */
export function centreOn({ lat, lon }: Position, wantedZoom: number): void {
  const zoom = limitZoom(wantedZoom);
  const { left, bottom } = mapCamera.hidden;
  const center = positionAt({ center: { lat, lon }, zoom }, -left / 2, bottom / 2);
  mapCamera.goal = ref({ center, zoom });
  remember(mapCamera.goal);
}

export function stepZoom(step: 1 | -1): void {
  const { current, hidden } = mapCamera;
  centreOn(positionAt(current, hidden.left / 2, -hidden.bottom / 2), stepOf(current.zoom) + step);
}

export function hasNotMoved(): boolean {
  return [mapCamera.goal, mapCamera.current].every((camera) => {
    const { x, y } = offsetOf(MID_COAST.center, camera);
    // A drawing reports its first view back only roughly.
    return stepOf(camera.zoom) === MID_COAST.zoom && Math.hypot(x, y) < 30;
  });
}

export function noteCamera(camera: Camera): void {
  mapCamera.current = ref(camera);
  remember(camera);
}

export function noteHiddenEdges(left: number, bottom: number): void {
  mapCamera.hidden = { left, bottom };
}
