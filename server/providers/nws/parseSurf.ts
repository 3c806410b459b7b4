import { RIP_RISKS, type SurfForecast, type SurfPeriod } from '@marine/core/shapes/forecaster';
import { fromDisplayUnit } from '@marine/core/units';

import { splitPeriods } from './periods';
import { readByZone, segmentsOf, unwrap } from './segments';

/** `Label*.......value`, with the indented lines under it. */
const row = (label: string) => new RegExp(`^${label}[* ]*\\.{2,}(.*(?:\\n +.*)*)`, 'im');
const RISK_ROW = row('Rip Current Risk');
const HEIGHT_ROW = row('Surf(?: Height)?');
const PLAIN_HEIGHT = /^(\d{1,2})(?: to (\d{1,2}))? f(?:ee|oo)?t\.?$/i;
const FACING = /^(\w+)[ -]facing beaches - (.*)/i;
const FACINGS = [
  'north',
  'northeast',
  'east',
  'southeast',
  'south',
  'southwest',
  'west',
  'northwest',
];

const toMetres = (feet: string) => Math.round(fromDisplayUnit(Number(feet), 'ft') * 100) / 100;

function plainHeight(sentence = ''): SurfPeriod['heightM'] {
  const [, min, max = min] = PLAIN_HEIGHT.exec(sentence) ?? [];
  return min && max ? { min: toMetres(min), max: toMetres(max) } : undefined;
}

/** Only when every sentence is one, because the rest could hold the highest surf. */
function heightsByFacing(sentences: string[]): SurfPeriod['byFacing'] {
  const heights = sentences.flatMap((sentence) => {
    const [, facing = '', words] = FACING.exec(sentence) ?? [];
    const facingDeg = FACINGS.indexOf(facing.toLowerCase()) * 45;
    const heightM = plainHeight(words);
    return heightM && facingDeg >= 0 ? { facingDeg, heightM } : [];
  });
  return heights.length > 0 && heights.length === sentences.length ? heights : undefined;
}

function readRows(text: string): Omit<SurfPeriod, 'start' | 'end'> {
  const riskWords = RISK_ROW.exec(text)?.[1]!.toLowerCase().split(/\W+/);
  // "Moderate to high" counts as high.
  const ripRisk = RIP_RISKS.findLast((risk) => riskWords?.includes(risk));
  const sentences = unwrap(HEIGHT_ROW.exec(text)?.[1] ?? '')
    .split(/(?<=\w\.) /)
    .filter((sentence) => !/^(missing\.?)?$/i.test(sentence));
  const byFacing = heightsByFacing(sentences);
  if (byFacing) return { ripRisk, byFacing, heightNotes: [] };
  const heightM = plainHeight(sentences[0]);
  return { ripRisk, heightM, heightNotes: heightM ? sentences.slice(1) : sentences };
}

function readZone(body: string, issuedAt: number): { periods: SurfPeriod[] } {
  // The legend after `&&` names every level of risk.
  const periods = splitPeriods(body.split('&&')[0]!, issuedAt)?.periods ?? [];
  return {
    periods: periods
      .map(({ text, ...period }) => ({ ...period, ...readRows(text) }))
      .filter((each) => each.ripRisk || each.heightM || each.byFacing || each.heightNotes.length),
  };
}

/** Each zone's surf and rip current risk, from an office's Surf Zone Forecast. */
export const parseSurf = (text: string, issuedAt: number): SurfForecast[] =>
  readByZone(segmentsOf(text, issuedAt), readZone);
