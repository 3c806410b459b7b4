import type { WatersForecast } from '@marine/core/shapes/forecaster';

import { splitPeriods } from './periods';
import { paragraphsIn, readByZone, type Segment, segmentsOf, unwrap } from './segments';

const BAR_TITLE = /^[. ]*SAN FRANCISCO BAR\b.*FORECAST\.*$/im;
const BAR_START = new RegExp(`${BAR_TITLE.source}|^\\.*IN THE DEEP WATER CHANNEL\\.\\.`, 'im');
/** From dots at the start of a line to dots at the end of one, with no blank line or period between. */
const HEADLINE = /^\.{3}((?:.|\n(?![\n.]))+)\.{3}$/gm;
const FIGURE = /\d (kt|knots|ft|foot|feet|seconds)\b/i;

const isSynopsis = ({ zoneIds }: Segment) => /^PZZ\d00$/.test(zoneIds.join());

/** Each `LABEL...` at the start of a line opens a paragraph. */
const labelledParagraphs = (text: string): string[] =>
  paragraphsIn(text.replace(/^\.(?=[A-Za-z])|^(?=[A-Z][A-Z ]+\.{3})/gm, '\n'));

/** A blank line can fall inside the last period, so a note follows a full stop and has no figures. */
function splitOffNotes(lastPeriod: string): { text: string; notes: string[] } {
  const paragraphs = paragraphsIn(lastPeriod);
  const first = paragraphs.findIndex(
    (paragraph, index) => paragraphs[index - 1]?.endsWith('.') && !FIGURE.test(paragraph),
  );
  const notes = first < 0 ? [] : paragraphs.splice(first);
  return { text: paragraphs.join(' '), notes };
}

function readZone(body: string, issuedAt: number) {
  const barAt = body.search(BAR_START);
  const bar = barAt < 0 ? undefined : labelledParagraphs(body.slice(barAt).replace(BAR_TITLE, ''));
  const own = barAt < 0 ? body : body.slice(0, barAt);
  const headlines = Array.from(own.matchAll(HEADLINE), ([, words]) => unwrap(words!));
  const prose = own.replace(HEADLINE, '');

  const split = splitPeriods(prose, issuedAt);
  if (!split) return { headlines, periods: [], notes: labelledParagraphs(prose), bar };
  const last = split.periods.at(-1)!;
  const { text, notes } = splitOffNotes(last.text);
  return {
    headlines,
    periods: split.periods.map((each) => ({
      ...each,
      text: each === last ? text : unwrap(each.text),
    })),
    notes: [...paragraphsIn(split.lead), ...notes],
    bar,
  };
}

/** Each zone's part of an office's Coastal Waters Forecast. */
export function parseWaters(text: string, issuedAt: number): WatersForecast[] {
  const segments = segmentsOf(text, issuedAt);
  const overview = segments.find(isSynopsis);
  const synopsis = overview && unwrap(overview.body).replace(/^\.?synopsis.*?\.{3,} ?/i, '');
  const zones = segments.filter((segment) => !isSynopsis(segment));
  return readByZone(zones, readZone).map((zone) => ({ ...zone, synopsis }));
}
