import { DEFAULT_BOAT, type BoatProfile, type SwellLimits } from '@marine/core/shapes/boat';

import { boatMessages } from '@/boats/locales/boatMessages';
import type { Format } from '@/i18n/format';

export const boatName = (boat: BoatProfile, format: Format): string =>
  boat.id === DEFAULT_BOAT.id ? boatMessages[format.language]('defaultBoat') : boat.name;

export const boatLimits = (boat: BoatProfile, format: Format): string =>
  boatMessages[format.language](boat.maxChopM ? 'limitsWithChop' : 'limits', {
    wind: format.amount('wind', boat.maxWindKn),
    gust: format.amount('wind', boat.maxGustKn),
    wave: format.amount('height', boat.maxWaveM),
    chop: format.amount('height', boat.maxChopM),
  });

/** "3 ft", as a factor's sentence gives it. */
export const heightLimitText = (limitM: number, format: Format): string =>
  format.againstLimit('height', limitM, limitM).limit;

/** "Your limits for chop and surf stay at 3 ft." */
export function keptLimitsText({ maxChopM, maxSurfM }: SwellLimits, format: Format): string {
  const [chop, surf] = [heightLimitText(maxChopM, format), heightLimitText(maxSurfM, format)];
  return boatMessages[format.language](chop === surf ? 'swell.keepsBoth' : 'swell.keepsEach', {
    chop,
    surf,
  });
}
