import { ageLevel } from '@marine/core/freshness';
import { endOfForecastWeek } from '@marine/core/horizons';
import { pacificDaysBetween } from '@marine/core/time';

import { dataMessages } from '@/forecast/locales/dataMessages';
import type { Format } from '@/i18n/format';
import { packMessages } from '@/packs/locales/packMessages';
import { PACK_ESSENTIALS, type Pack } from '@/packs/packIndex';
import type { SaveOutcome } from '@/packs/packFiles';

/** In thousands, as phones count their storage. */
export const sizeText = (bytes: number, format: Format): string =>
  bytes < 999_500 ? `${format.number(bytes / 1e3)} KB` : `${format.number(bytes / 1e6, 1)} MB`;

/** The last day covered, and the time if it is not covered whole. A weekday alone could be today. */
export const reachText = (until: number, format: Format): string =>
  pacificDaysBetween(until - 1, until) > 0 ? format.date(until - 1) : format.dateAndTime(until);

const partsText = (parts: Readonly<Pack['lacks' | 'notRenewed']>, format: Format): string =>
  format.list(
    parts.map((part) =>
      part === 'other-side' || part === 'places'
        ? packMessages[format.language](part)
        : dataMessages[format.language](part).toLowerCase(),
    ),
  );

export const lacksText = (lacks: Readonly<Pack['lacks']>, format: Format): string =>
  packMessages[format.language]('lacks', { parts: partsText(lacks, format) });

export function failedText(failed: Readonly<Pack['notRenewed']>, format: Format): string {
  const t = packMessages[format.language];
  if (PACK_ESSENTIALS.every((part) => failed.includes(part))) return t('notRenewed');
  return t('partsNotRenewed', { parts: partsText(failed, format) });
}

/** `whole` is for a save with nothing to warn of. */
type Report = { text: string; whole: boolean };

function savedReport(pack: Pack, now: number, format: Format): Report {
  const t = packMessages[format.language];
  const [fetchedAt, until] = [Date.parse(pack.fetchedAt), Date.parse(pack.coversUntil)];
  const full = until >= endOfForecastWeek(now);
  const older = pack.notRenewed;
  const cautions = [
    older.length > 0 && failedText(older, format),
    (older.includes('weather') || ageLevel(fetchedAt, now) !== 'fresh') &&
      t('savedOlder', { ago: format.ago(fetchedAt, now) }),
    pack.lacks.length > 0 && lacksText(pack.lacks, format),
  ].filter((sentence) => sentence !== false);
  const wholeWay = pack.outing && !pack.lacks.includes('places');
  const saved = full
    ? t(wholeWay ? 'tripSaved' : 'saved')
    : t('savedUntil', { time: reachText(until, format) });
  return { text: format.sentences([saved, ...cautions]), whole: full && cautions.length === 0 };
}

export function saveReport(outcome: SaveOutcome, now: number, format: Format): Report {
  const t = packMessages[format.language];
  if (outcome.kind === 'saved') return savedReport(outcome.pack, now, format);
  const { kind, keptOld } = outcome;
  const cause = t(kind === 'noForecast' && keptOld ? 'notRenewed' : kind);
  return { text: format.sentences(keptOld ? [cause, t('keptOld')] : [cause]), whole: false };
}
