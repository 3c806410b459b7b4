import { waterTemperature } from '@marine/core/conditions/buoys';
import { summarizeDay, type DaySummary } from '@marine/core/conditions/days';
import type { StoryPart } from '@marine/core/conditions/story';
import { isGoodForTidePools } from '@marine/core/conditions/surf';
import { buoysOf, hoursOf } from '@marine/core/sources/values';
import { minusTidesToCome } from '@marine/core/sun/evenings';
import { compassPoint } from '@marine/core/units';
import type { SpotQuery } from '@marine/core/verdict/assess';

import type { Format } from '@/i18n/format';
import { dayMessages } from '@/outlook/locales/dayMessages';
import { lowValues } from '@/sunsets/sunsetWords';

/** "West wind builds to 17 kn by 3 PM." */
function storySentence(part: StoryPart, format: Format): string {
  const t = dayMessages[format.language];
  const windFrom = (degrees: number | null) =>
    t(degrees === null ? 'anyWind' : compassPoint(degrees));
  switch (part.kind) {
    case 'all-day':
      return t(part.kind, { weather: t(part.weather) });
    case 'until':
    case 'from':
      return t(part.kind, { weather: t(part.weather), time: format.time(part.time) });
    case 'between':
      return t(part.kind, {
        weather: t(part.weather),
        start: format.time(part.start),
        end: format.time(part.end),
      });
    case 'wind-light':
      return t(part.kind, { speed: format.amount('wind', part.maxKn) });
    case 'wind-steady':
      return t(part.kind, {
        wind: windFrom(part.windDirDeg),
        speed: format.range('wind', part.minKn, part.maxKn),
      });
    case 'wind-builds':
    case 'wind-eases':
      return t(part.kind, {
        wind: windFrom(part.windDirDeg),
        from: format.amount('wind', part.fromKn),
        speed: format.amount('wind', part.toKn),
        time: format.time(part.time),
      });
    case 'waves-build':
    case 'waves-ease':
      return t(part.kind, {
        height: format.amount('height', part.toM),
        time: format.time(part.time),
      });
  }
}

type Query = Omit<SpotQuery, 'boat'>;

/** Tide pools are suggested only where that is safe. */
const minusTides = (query: Query, day: number, format: Format): string[] =>
  minusTidesToCome(query, day).map((low) =>
    dayMessages[format.language](
      isGoodForTidePools(query, low.time) ? 'tidePools' : 'minusTide',
      lowValues(low, format),
    ),
  );

/** "From 3 PM": when a day has this weather, short enough for a card. Null when it has none. */
export function spellText(
  { story }: DaySummary,
  weather: 'rain' | 'thunder',
  format: Format,
): string | null {
  const t = dayMessages[format.language];
  const [spell, another] = story.flatMap((part) =>
    'weather' in part && part.weather === weather ? part : [],
  );
  if (!spell) return null;
  if (another) return t('when.at-times');
  if (spell.kind === 'all-day') return t('when.all-day');
  if (spell.kind === 'between') return format.timeRange(spell);
  return t(`when.${spell.kind}`, { time: format.time(spell.time) });
}

/** The daylight of the day that starts at `day`, in words. Empty when nothing is known of it. */
export function dayInWords(query: Query, day: number, format: Format): string {
  const { spot, data, now } = query;
  const t = dayMessages[format.language];
  const { story, complete } = summarizeDay(hoursOf(data), spot, day);
  const water = day <= now && waterTemperature(buoysOf(data), now);
  return format.sentences([
    ...story.map((part) => storySentence(part, format)),
    ...(complete || !story.length ? [] : [t('partial')]),
    ...(spot.kind === 'beach' ? minusTides(query, day, format) : []),
    ...(water ? [t('water', { temp: format.amount('temp', water.value) })] : []),
  ]);
}
