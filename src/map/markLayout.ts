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
/** Marks are ready this far past each edge, so that a drag finds them there. */
const MARGIN = 160;
const DISC_RADIUS = 19;
const LABEL_GAP = { pin: 22, active: 27, town: 7 };
/** A town this near to a cluster gives it its name. */
const NAMING_REACH = 34;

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
  const place = createLabelLayout({
    discs: groups.map(({ point }) => point),
    discRadius: DISC_RADIUS,
    viewWidth: size.width,
    textScale,
  });

  /** The best-known town that is near this cluster, and nearer to no other mark. */
  function takeTownOf(own: Point): string | undefined {
    if (camera.zoom > LAST_ZOOM_NAMED_BY_TOWN) return undefined;
    const near = [...towns].find(({ point }) => {
      const from = ({ x, y }: Point) => Math.hypot(point.x - x, point.y - y);
      return from(own) < NAMING_REACH && groups.every((other) => from(other.point) >= from(own));
    });
    if (near) towns.delete(near);
    return near?.town[language];
  }

  const marks: Mark[] = [];
  function addLabel(mark: Omit<Mark, 'key'>, text: string, point: Point, gap: number) {
    const room = place(text, point, gap, mark.look === 'town');
    if (room) marks.push(toMark({ ...mark, label: { ...room, text } }));
  }

  for (const group of groups) {
    const { position, point, lead, count, splitZoom } = group;
    const shared = { position, target: splitZoom ? { splitZoom } : { spotId: lead.spot.id } };
    const town = splitZoom ? takeTownOf(point) : undefined;
    const name = town ?? nameOf(lead.spot);
    const nameIt = (text: string, gap = LABEL_GAP.pin) =>
      addLabel({ ...shared, look: 'name' }, text, point, gap);

    if (splitZoom) {
      const cluster = { count, hasSaved: lead.kind === 'saved' };
      marks.push(
        toMark({ ...shared, look: 'cluster', cluster, spoken: t('cluster', { name, count }) }),
      );
      if (town) nameIt(town);
      else if (camera.zoom >= FIRST_ZOOM_NAMED_BY_SPOT) nameIt(`${name}\u00A0+${count - 1}`);
    } else {
      const [look, active] = [lead.kind, isActive(group)];
      marks.push(toMark({ ...shared, look, active, spoken: t(`${look}Pin`, { name }) }));
      nameIt(name, LABEL_GAP[active ? 'active' : 'pin']);
    }
  }

  for (const { town, point } of towns) {
    if (!scene.withTowns || camera.zoom < town.fromZoom) continue;
    const position = { lat: town.lat, lon: town.lon };
    addLabel({ position, look: 'town' }, town[language], point, LABEL_GAP.town);
  }
  return user ? [...marks, toMark({ position: user, look: 'user' })] : marks;
}
