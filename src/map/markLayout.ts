import { TOWNS } from '@marine/core/catalogue/towns';
import type { Position } from '@marine/core/shapes/common';
import type { Spot } from '@marine/core/shapes/spot';

import { offsetOf, type Camera, type Point, type Size } from '@/map/geometry';
import { createLabelLayout } from '@/map/labelLayout';
import { mapMessages } from '@/map/locales/mapMessages';
import { toMark, type Mark } from '@/map/mark';
import { byPrecedence, type PinGroup, type PinIndex } from '@/map/pinIndex';
import type { Language } from '@/preferences/preferences';

type Scene = {
  index: PinIndex;
  camera: Camera;
  size: Size;
  language: Language;
  textScale: number;
  nameOf: (spot: Spot) => string;
  activeId?: string;
  user: Position | null;
  /** For a map with no place names of its own. */
  withTowns: boolean;
};

// All in points.
/** Marks are drawn this far past each edge, so that they are already there during a drag. */
const MARGIN = 160;
const LABEL_WIDTH = { spot: 138, town: 108 };
const LABEL_GAP = { pin: 22, active: 27, town: 7 };
/** A town this near to a cluster gives it its name. */
const TOWN_NAME_RADIUS = 34;

/** Closer in, a town's centre no longer says where a cluster is. */
const LAST_ZOOM_NAMED_BY_TOWN = 10;
/** Farther out, one spot's name says little about dozens. */
const FIRST_ZOOM_NAMED_BY_SPOT = 9;

/** The marks in and around the view. A name is shown only where there is room for it. */
export function layOutMarks(scene: Scene): Mark[] {
  const { index, camera, size, language, textScale, nameOf, activeId, user } = scene;
  const t = mapMessages[language];
  const reach = { width: size.width + 2 * MARGIN, height: size.height + 2 * MARGIN };
  const isActive = ({ count, lead }: PinGroup) => count === 1 && lead.spot.id === activeId;
  const groups = index(camera, reach)
    .sort(
      (a, b) => +isActive(b) - +isActive(a) || byPrecedence(a.lead, b.lead) || b.count - a.count,
    )
    .map((group) => ({ ...group, point: offsetOf(group.position, camera) }));
  const towns = new Set(
    TOWNS.map((town) => ({ town, point: offsetOf(town, camera) })).filter(
      ({ point }) => Math.abs(point.x) < reach.width / 2 && Math.abs(point.y) < reach.height / 2,
    ),
  );
  const pins = groups.map(({ point }) => point);
  const placeLabel = createLabelLayout(pins, size.width, textScale);

  /** The best-known town that is near this cluster, and nearer to no other mark. */
  function takeTownOf(own: Point): string | undefined {
    if (camera.zoom > LAST_ZOOM_NAMED_BY_TOWN) return undefined;
    const near = [...towns].find(({ point }) => {
      const from = ({ x, y }: Point) => Math.hypot(point.x - x, point.y - y);
      return (
        from(own) < TOWN_NAME_RADIUS && groups.every((other) => from(other.point) >= from(own))
      );
    });
    if (near) towns.delete(near);
    return near?.town[language];
  }

  const marks: Mark[] = [];
  for (const group of groups) {
    const { position, point, lead, count, splitZoom } = group;
    const shared = { position, target: splitZoom ? { splitZoom } : { spotId: lead.spot.id } };
    const town = splitZoom ? takeTownOf(point) : undefined;
    const name = town ?? nameOf(lead.spot);
    function addName(text: string, gap = LABEL_GAP.pin) {
      const place = placeLabel(point, LABEL_WIDTH[town ? 'town' : 'spot'], gap, false);
      if (place) marks.push(toMark({ ...shared, look: 'name', label: { ...place, text } }));
    }

    if (splitZoom) {
      const cluster = { count, hasSaved: lead.kind === 'saved' };
      marks.push(
        toMark({ ...shared, look: 'cluster', cluster, ariaLabel: t('cluster', { name, count }) }),
      );
      if (town) addName(town);
      else if (camera.zoom >= FIRST_ZOOM_NAMED_BY_SPOT) addName(`${name}\u00A0+${count - 1}`);
    } else {
      const [look, active] = [lead.kind, isActive(group)];
      marks.push(toMark({ ...shared, look, active, ariaLabel: t(`${look}Pin`, { name }) }));
      addName(name, LABEL_GAP[active ? 'active' : 'pin']);
    }
  }

  for (const { town, point } of towns) {
    if (!scene.withTowns || camera.zoom < town.fromZoom) continue;
    const position = { lat: town.lat, lon: town.lon };
    const place = placeLabel(point, LABEL_WIDTH.town, LABEL_GAP.town, true);
    const label = place && { ...place, text: town[language] };
    if (label) marks.push(toMark({ position, look: 'town', label }));
  }
  return user ? [...marks, toMark({ position: user, look: 'user' })] : marks;
}
