import { distanceKm } from '@marine/core/catalogue/distance';
import { namesOf, placesOf } from '@marine/core/catalogue/places';
import { BUNDLED_SPOTS, findSpot } from '@marine/core/catalogue/spots';
import { maxBy } from '@marine/core/lists';
import type { Position } from '@marine/core/shapes/common';
import type { SavedSpot, Spot } from '@marine/core/shapes/spot';

import { countyName } from '@/spots/counties';
import { isTypoOf } from '@/spots/typos';

const OTHER_SPELLING = new Map(
  Object.entries({ harbor: 'harbour', point: 'pt', st: 'saint', fort: 'ft', gray: 'grey' }).flatMap(
    ([one, other]) => [[one, other] as const, [other, one] as const],
  ),
);

/** Words that people put around a name, as in "Eureka, CA boat ramp" or "beaches near Malibu". */
const FILLER = 'california ca the of in near nearme state county park pier 加州 市 县 的 附近';
const FILLER_BY_KIND = {
  custom: [],
  passage: [],
  boating: `${FILLER} harbor harbour marina port boat ramp launch 港 港口 码头`.split(' '),
  beach: `${FILLER} beach beaches 海滩 沙滩 海灘`.split(' '),
};
/** Only spots with tide pools answer to these, alone or beside a name or place. */
const TIDE_POOL_TERMS =
  'tidepool tidepools tidepooling tidalpool tidalpools rockpool rockpools 赶海 趕海 潮池 潮汐池 潮间带'.split(
    ' ',
  );
/** Beside a name, these make it another place: San Clemente Island is not San Clemente. */
const ELSEWHERE =
  'island isle isl isla lake reservoir oregon washington florida hawaii mexico baja 岛 島 湖'.split(
    ' ',
  );
const KINDS = Object.keys(FILLER_BY_KIND);
const ANY_FILLER = Object.values(FILLER_BY_KIND).flat();
/** Each word with two spellings doubles a name's, and a user's own name may hold dozens. */
const MAX_SPELLINGS = 16;

/** Plain lower-case words. Chinese has no spaces, so each of its characters counts as one. */
function wordsOf(text: string): string[] {
  const plain = text
    .replace(/['’‘ʼ`´＇]/g, '')
    .normalize('NFKD')
    .replace(/[\u0300-\u036F]/g, '')
    .toLowerCase();
  return plain.match(/[a-z0-9]+|[\p{L}\p{So}]/gu) ?? [];
}

const variantsOf = (words: string[], waysOf: (word: string) => string[]): string[][] =>
  words.reduce<string[][]>(
    (variants, word) => {
      const ways = [...new Set([word, ...waysOf(word)])];
      return variants
        .flatMap((start) => ways.map((way) => [...start, way]))
        .slice(0, MAX_SPELLINGS);
    },
    [[]],
  );

const spellingsOf = (text: string): string[][] =>
  variantsOf(wordsOf(text), (word) => [OTHER_SPELLING.get(word) ?? word]);

/** A text with its words run together, so that "halfmoon" finds Half Moon Bay. */
const keysOf = (text: string): string[] => spellingsOf(text).map((words) => words.join(''));

/** As `keysOf`, starting at each word in turn, since people type any part of a spot's name. */
const suffixesOf = (text: string): string[] =>
  spellingsOf(text).flatMap((words) => words.map((_, index) => words.slice(index).join('')));

/** A name without its brackets, whole and with each closing word like "State Beach" taken off. */
function shortFormsOf(name: string): string[] {
  const words = wordsOf(name.replace(/[(（].*/, ''));
  const forms = [words.join(' ')];
  while (ANY_FILLER.includes(words.pop() ?? '')) forms.push(words.join(' '));
  return forms.filter((form) => !ANY_FILLER.includes(form));
}

function toSearchEntry(spot: Spot, ownName = '') {
  const names = [ownName, ...(spot.kind === 'custom' ? [] : [spot.name, spot.nameZh ?? ''])];
  const county = [countyName(spot, 'en'), countyName(spot, 'zh-Hans')];
  const places = placesOf(spot).map(({ name, km }) => ({ km, names: namesOf(name) }));
  return {
    spot,
    phrases: [
      ...names.flatMap(shortFormsOf),
      ...places.flatMap((place) => place.names.map((name) => wordsOf(name).join(' '))),
    ],
    ownNames: keysOf(ownName),
    names: names.flatMap(keysOf),
    suffixes: names.flatMap(suffixesOf),
    places: places.map((place) => ({ km: place.km, keys: place.names.flatMap(keysOf) })),
    county: spot.county ? [...county, ...namesOf(spot.county)].flatMap(keysOf) : [],
  };
}

type Entry = ReturnType<typeof toSearchEntry>;

/**
 * Whether the words divide into runs that each begin a tail or are a whole key. The last run may
 * still be being typed, so it need only begin a key.
 */
function allWordsMatch(words: string[], suffixes: string[], keys: string[]): boolean {
  const runStarts = new Set([0]);
  for (const start of runStarts) {
    for (let end = start + 1; end <= words.length; end++) {
      const run = words.slice(start, end).join('');
      const inName = suffixes.some((suffix) => suffix.startsWith(run));
      if (!inName && !keys.some((key) => key.startsWith(run))) break;
      if (end === words.length) return true;
      // The "la" of "LA county" is not short for Lagoon.
      if (keys.includes(run) || (inName && !/^\w\w?$/.test(run))) runStarts.add(end);
    }
  }
  return false;
}

/** Tier 0 is a name that begins as typed, 1 any other match in a name or place, and 2 a county. */
function rank({ names, suffixes, places, county }: Entry, words: string[], filler: string[]) {
  const typed = words.join('');
  const found = (keys: string[]) => allWordsMatch(words, suffixes, [...keys, ...filler]);
  if (names.includes(typed)) return { tier: 0, order: 0 };
  if (names.some((name) => name.startsWith(typed))) return { tier: 0, order: 1 };
  if (suffixes.some((suffix) => suffix.startsWith(typed))) return { tier: 1, order: -3 };
  if (allWordsMatch(words, suffixes, [])) return { tier: 1, order: -2 };
  if (found([])) return { tier: 1, order: -1 };
  const place = places.find(({ keys }) => found(keys));
  if (place) return { tier: 1, order: place.km };
  return found(county) ? { tier: 2, order: 0 } : undefined;
}

let bundled: Entry[] | undefined;

function entriesWith(saved: readonly SavedSpot[]): Entry[] {
  bundled ??= BUNDLED_SPOTS.map((spot) => toSearchEntry(spot));
  const entries = new Map(bundled.map((entry) => [entry.spot.id, entry]));
  for (const { spotId, customName } of saved) {
    const spot = customName && findSpot(spotId);
    if (spot) entries.set(spotId, toSearchEntry(spot, customName));
  }
  return [...entries.values()];
}

const termsOf = ({ kind, tidePools }: Spot): string[] =>
  tidePools ? [...FILLER_BY_KIND[kind], ...TIDE_POOL_TERMS] : FILLER_BY_KIND[kind];

const byKind = (a: Spot, b: Spot): number => KINDS.indexOf(a.kind) - KINDS.indexOf(b.kind);

function spotsMatching(words: string[], entries: Entry[]): Spot[] {
  const whole = words.join('');
  const isInPlace = ({ places, county }: Entry) =>
    county.includes(whole) || places.some(({ keys }) => keys.includes(whole));
  const namesPlace = entries.some(isInPlace);
  const onlyFiller = allWordsMatch(words, [], ANY_FILLER);

  function match(entry: Entry) {
    // The user's own name leads, wherever its spot is.
    const own = entry.ownNames.find((name) => name.startsWith(whole));
    if (own) return { tier: own === whole ? -2 : -1, order: 0 };
    if (!namesPlace) return rank(entry, words, onlyFiller ? [] : termsOf(entry.spot));
    // "Monterey" is a place of its own, and not the start of "Monterey Bay".
    const places = entry.places.filter(({ keys }) => keys.includes(whole));
    if (isInPlace(entry)) return rank({ ...entry, places }, words, []);
    // Namesakes elsewhere come last.
    return entry.suffixes.some((suffix) => suffix.startsWith(whole)) && { tier: 3, order: 0 };
  }
  return entries
    .flatMap((entry) => {
      const found = match(entry);
      return found ? { ...found, spot: entry.spot } : [];
    })
    .sort((a, b) => a.tier - b.tier || byKind(a.spot, b.spot) || a.order - b.order)
    .map(({ spot }) => spot);
}

/** The longest name or place among other words, such as the "Crown" of "Crown Memorial State Beach". */
function longestKnownName(words: string[], entries: Entry[]): string[] | undefined {
  const typed = ` ${words.join(' ')} `;
  const found = entries.flatMap(({ phrases }) => phrases).filter((p) => typed.includes(` ${p} `));
  const name = maxBy(found, ({ length }) => length);
  const isBeside = (word: string) =>
    typed.includes(` ${name} ${word} `) || typed.includes(` ${word} ${name} `);
  // "Is" is short for it only at the end, and not in "where is Monterey".
  const islands = words.filter(
    (word) => isTypoOf(word, 'island') || (word === 'is' && words.at(-1) === word),
  );
  return [...ELSEWHERE, ...islands].some(isBeside) ? undefined : name?.split(' ');
}

/** The ways to read the words if each that is in no name is a typo of one that is. */
function correctionsOf(words: string[], entries: Entry[]): string[][] {
  const known = [...new Set(entries.flatMap(({ phrases }) => phrases.join(' ').split(' ')))];
  return variantsOf(words, (word) =>
    known.includes(word) ? [] : known.filter((other) => isTypoOf(word, other)),
  ).slice(1);
}

/**
 * Finds spots by their names, the user's own included, or by where they are. The best match is first,
 * and among equals the nearest to `from`.
 */
export function searchSpots(
  typed: string,
  saved: readonly SavedSpot[] = [],
  from: Position | null = null,
): readonly Spot[] {
  const nearestFirst = (a: Spot, b: Spot) => (from ? distanceKm(from, a) - distanceKm(from, b) : 0);
  const words = wordsOf(typed);
  if (words.length === 0) {
    return typed.trim()
      ? []
      : [...BUNDLED_SPOTS].sort((a, b) => byKind(a, b) || nearestFirst(a, b));
  }

  const entries = entriesWith(saved).sort((a, b) => nearestFirst(a.spot, b.spot));
  const spots = spotsMatching(words, entries);
  if (spots.length > 0) return spots;
  const meant = correctionsOf(words, entries).flatMap((fixed) => spotsMatching(fixed, entries));
  if (meant.length > 0) return [...new Set(meant)];
  const part = longestKnownName(words, entries);
  return part ? spotsMatching(part, entries) : [];
}
