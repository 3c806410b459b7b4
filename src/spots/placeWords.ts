// The places on a way, as a boater would say them.
import { findSpot } from '@marine/core/catalogue/spots';
import type { Spot } from '@marine/core/shapes/spot';
import { KM_PER_NM, type Destination, type WayPlace } from '@marine/core/ways/way';

import type { Format } from '@/i18n/format';
import { placeMessages } from '@/spots/locales/placeMessages';
import { savedSpotsState } from '@/spots/savedSpots';
import { spotNamer } from '@/spots/spotWords';

/** "26 nm", "2.5 nm". Charts use nautical miles whatever the units ashore. */
export function nauticalMiles(km: number, format: Format): string {
  const nm = km / KM_PER_NM;
  const miles = format.number(nm, nm < 10 ? 1 : 0).replace(/\.0$/, '');
  return placeMessages[format.language]('nm', { miles });
}

/** "Angel Island", for "Angel Island (Ayala Cove)". */
export const shortSpotName = (spot: Spot, { language }: Format): string =>
  spotNamer(language, savedSpotsState.records)(spot).replace(/(\S) ?[(（].*[)）]$/, '$1');

/** "To Avalon Harbor", "8 nm out". */
export function destinationText(to: Destination, format: Format): string {
  const t = placeMessages[format.language];
  if (to.kind === 'out') return t('toOut', { distance: nauticalMiles(to.km, format) });
  const spot = findSpot(to.spotId);
  return spot ? t('toSpot', { name: shortSpotName(spot, format) }) : t('toUnknown');
}

/** "mid-channel", "off Point Vicente", or with `others`: "at Avalon Harbor and 2 more places". */
export function whereText(place: WayPlace, format: Format, others = 0): string {
  const t = placeMessages[format.language];
  const { spot, label, fromKm, atKm, toKm } = place;
  // The end is at the distance that the user chose. The rest are only rough.
  const isEnd = atKm === fromKm || atKm === toKm;
  const rough = (km: number) => (isEnd ? km : Math.max(1, Math.round(km / KM_PER_NM)) * KM_PER_NM);
  const where = t(label.kind, {
    name:
      'name' in label
        ? (format.language === 'zh-Hans' && label.nameZh) || label.name
        : shortSpotName(spot, format),
    distance: 'km' in label ? nauticalMiles(rough(label.km), format) : '',
  });
  return others ? t('andMore', { where, count: others }) : where;
}

/** "wind mid-channel". */
export const textAt = (text: string, place: WayPlace, format: Format): string =>
  placeMessages[format.language]('textAt', { text, where: whereText(place, format) });
