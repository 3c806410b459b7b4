import 'leaflet/dist/leaflet.css';
import '@/map/leaflet/map.css';

import type { Ring } from '@marine/core/catalogue/outline';
import * as L from 'leaflet';

import { mapCamera, MIN_MAP_ZOOM, MAX_MAP_ZOOM, recordCamera } from '@/map/camera';
import { MAP_LIMITS, STATE_LINE } from '@/map/coast';
import { positionAt } from '@/map/geometry';
import { onLongPress } from '@/map/leaflet/longPress';
import { startCustomSpot } from '@/map/mapActions';

/** What lies under a half sheet may pass the limits, or southern pins could not rise above it. */
export function viewBounds(hiddenBottom: number): L.LatLngBounds {
  const { south, west, north, east } = MAP_LIMITS;
  const corner = { center: { lat: south, lon: west }, zoom: MIN_MAP_ZOOM };
  return L.latLngBounds([positionAt(corner, 0, hiddenBottom).lat, west], [north, east]);
}

/** Leaflet over the bundled coast. It asks no host for anything; map.css has the colours. */
export function createMap(container: HTMLElement): L.Map {
  const { center, zoom } = mapCamera.target;
  const map = L.map(container, {
    center: [center.lat, center.lon],
    zoom,
    minZoom: MIN_MAP_ZOOM,
    maxZoom: MAX_MAP_ZOOM,
    maxBounds: viewBounds(mapCamera.hidden.bottom),
    maxBoundsViscosity: 1,
    zoomControl: false,
    attributionControl: false,
    tapHold: false,
    // A screen's worth on every side, so that a drag does not run off the land.
    renderer: L.svg({ padding: 1 }),
  });

  const note = () => {
    const { lat, lng } = map.getCenter();
    recordCamera({ center: { lat, lon: lng }, zoom: map.getZoom() });
  };
  note();
  map.on('moveend', note);

  const stop = onLongPress(container, (event) => {
    const { lat, lng } = map.mouseEventToLatLng(event);
    startCustomSpot({ lat, lon: lng });
  });
  return map.on('unload', stop);
}

/** Returns a function that removes the layers. */
export function drawLand(map: L.Map, land: Ring[]): () => void {
  const rings = L.GeoJSON.coordsToLatLngs(land, 1);
  const plain = { interactive: false, smoothFactor: 0.5 };
  const layers = L.layerGroup([
    L.polygon(rings, { ...plain, smoothFactor: 2, className: 'map-shallows' }),
    L.polygon(rings, { ...plain, className: 'map-land' }),
    L.polyline(L.GeoJSON.coordsToLatLngs(STATE_LINE), { ...plain, className: 'map-border' }),
  ]).addTo(map);
  return () => void layers.remove();
}
