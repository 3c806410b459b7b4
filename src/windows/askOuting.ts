// The questions behind the pickers for where to go and when to come back.
import { findSpot } from '@marine/core/catalogue/spots';
import { FORECAST_DAYS } from '@marine/core/horizons';
import { stillWaterMs } from '@marine/core/outings/legs';
import type { Back, Outing } from '@marine/core/outings/outing';
import { speedOf, type BoatProfile } from '@marine/core/shapes/boat';
import type { Spot } from '@marine/core/shapes/spot';
import { roundOutward } from '@marine/core/span';
import { likelyDestinations } from '@marine/core/ways/likelyDestinations';
import { KM_PER_NM, type Destination } from '@marine/core/ways/way';

import type { Format } from '@/i18n/format';
import { destinationText, nauticalMiles, shortSpotName } from '@/spots/placeWords';
import { waterName } from '@/spots/spotWords';
import { askToChoose } from '@/ui/dialog';
import { isSameChoice } from '@/windows/chosenTrip';
import { outingMessages } from '@/windows/locales/outingMessages';
import { backText } from '@/windows/outingWords';

const MOST_OFFERED = 5;
const MILES_OUT = [1, 2, 3, 5, 8, 10, 15, 20, 30];
const STAY_HOURS = [0, 1, 2, 3, 4, 5, 6, 8];

/** "26 nm · 1 h 30 min each way". */
export function reachText(km: number, boat: BoatProfile, format: Format): string {
  const { end } = roundOutward({ start: 0, end: stillWaterMs(km, speedOf(boat)) });
  return outingMessages[format.language]('eachWay', {
    distance: nauticalMiles(km, format),
    length: format.duration(end),
  });
}

function askDistanceOut(current: Destination | undefined, format: Format) {
  const choices = MILES_OUT.map((miles) => {
    const value: Destination = { kind: 'out', km: miles * KM_PER_NM };
    return { value, label: destinationText(value, format), chosen: isSameChoice(value, current) };
  });
  return askToChoose({ title: outingMessages[format.language]('howFar'), choices });
}

/** `around` names the water, since a bay or harbor has two. */
export type WhereTo = Destination | { kind: 'around'; side: Spot } | { kind: 'search' };

export async function askWhereTo(
  from: Spot,
  current: Destination | undefined,
  boat: BoatProfile,
  format: Format,
): Promise<WhereTo | undefined> {
  const t = outingMessages[format.language];
  const other = findSpot(from.otherSideId ?? '');
  const sides = !other ? [from] : from.side ? [other, from] : [from, other];
  const offered = likelyDestinations(from)
    .map(({ spot, km }) => {
      const value: Destination = { kind: 'spot', spotId: spot.id };
      const [label, detail] = [shortSpotName(spot, format), reachText(km, boat, format)];
      return { value, label, detail, chosen: isSameChoice(value, current) };
    })
    .filter(({ chosen }, index) => chosen || index < MOST_OFFERED);

  const answer = await askToChoose<WhereTo | 'out'>({
    title: t('whereTo'),
    choices: [
      ...sides.map((side) => ({
        value: { kind: 'around', side } as const,
        label: t('aroundHere'),
        detail: other && waterName(side, format.language),
        chosen: !current && side === from,
      })),
      { value: 'out', label: t('distanceOut'), chosen: current?.kind === 'out' },
      ...offered,
      { value: { kind: 'search' }, label: t('anotherSpot') },
    ],
  });
  return answer === 'out' ? askDistanceOut(current, format) : answer;
}

/** `day` is the day of leaving that the screen shows. A trip out to sea ends on the same day. */
export async function askBack(
  { to, back }: Outing,
  day: number | undefined,
  format: Format,
): Promise<Back | undefined> {
  const t = outingMessages[format.language];
  const choiceOf = (value: Back) => ({
    value,
    label: backText(value, format),
    detail: day && value.kind === 'later-day' ? backText(value, format, day) : undefined,
    chosen: isSameChoice(value, back),
  });
  const longer = [
    { value: 'later' as const, label: t('laterDay'), chosen: back.kind === 'later-day' },
    choiceOf({ kind: 'one-way' }),
  ];
  const answer = await askToChoose<Back | 'later'>({
    title: t('whenBack'),
    choices: [
      ...STAY_HOURS.map((hours) => choiceOf({ kind: 'after-stay', minutes: hours * 60 })),
      ...(to.kind === 'spot' ? longer : []),
    ],
  });
  if (answer !== 'later') return answer;
  const choices = Array.from({ length: FORECAST_DAYS - 1 }, (_, index) =>
    choiceOf({ kind: 'later-day', days: index + 1 }),
  );
  return askToChoose({ title: t('howManyNights'), choices });
}
