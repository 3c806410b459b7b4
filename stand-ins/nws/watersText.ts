import { compassPoint, toDisplayUnit } from '@marine/core/units';
import type { DateTime } from 'luxon';

import { type Conditions, conditionsAt, WMO_CODES } from '../climate/conditions';
import type { ScenarioName } from '../climate/scenarios';
import { hazardsIn } from './hazards';
import { hoursBetween, local, segment, wrap } from './textLayout';
import type { Zone } from './zones';

const PERIODS = 10;
const ZONES_WITHOUT_SEAS = ['PZZ530', 'PZZ531'];
const ZONES_LEFT_OUT = ['PZZ410', 'PZZ415'];
const FOG_M = 1852;

const feet = (metres: number) => Math.max(1, Math.round(toDisplayUnit(metres, 'ft')));
const windiest = (hours: Conditions[]) => hours.reduce((a, b) => (b.windKn > a.windKn ? b : a));

function windWords(hours: Conditions[]): string {
  const { windKn, windDirDeg } = windiest(hours);
  const top = Math.ceil(windKn / 5) * 5;
  return `${compassPoint(windDirDeg)} wind ${top > 5 ? `${top - 5} to ${top}` : 'under 5'} kt`;
}

function weatherWords(hours: Conditions[]): string {
  if (hours.some(({ weatherCode }) => weatherCode === WMO_CODES.thunder))
    return 'Showers, with thunder in places.';
  if (hours.some(({ weatherCode }) => weatherCode === WMO_CODES.showers)) return 'Showers.';
  return hours.some(({ visibilityM }) => visibilityM < FOG_M) ? 'Thick fog at times.' : '';
}

function periodWords(zone: Zone, hours: Conditions[], isNight: boolean): string {
  const [early, late] = [windWords(hours.slice(0, 5)), windWords(hours.slice(-6))];
  const when = isNight ? 'after midnight' : 'in the afternoon';
  const seasFt = feet(Math.max(...hours.map(({ waveM }) => waveM)));
  const { swellM, swellDirDeg, swellPeriodS } = windiest(hours);
  const swell = `${compassPoint(swellDirDeg)} ${feet(swellM)} ft at ${Math.round(swellPeriodS)} seconds`;
  return [
    early === late ? `${early}.` : `${early}, then ${late} ${when}.`,
    ZONES_WITHOUT_SEAS.includes(zone.id) ? '' : `Seas up to ${seasFt} ft. Wave Detail: ${swell}.`,
    weatherWords(hours),
  ]
    .filter(Boolean)
    .join(' ');
}

function periodLines(zone: Zone, scenario: ScenarioName, issue: DateTime): string {
  const first = issue.hour < 18 ? 0 : 1;
  return Array.from({ length: PERIODS + first }, (_, index) => {
    const startOf = (half: number) =>
      issue.plus({ days: Math.floor(half / 2) }).set({ hour: half % 2 ? 18 : 6 });
    const half = first + index;
    const start = startOf(half);
    const weekday = start.toFormat('EEE').toUpperCase() + (half % 2 ? ' NIGHT' : '');
    const name = [issue > start ? 'REST OF TODAY' : 'TODAY', 'TONIGHT'][half] ?? weekday;
    const hours = hoursBetween(issue > start ? issue : start, startOf(half + 1));
    const weather = hours.map((time) => conditionsAt(scenario, zone, time));
    return wrap(`.${name}...${periodWords(zone, weather, half % 2 === 1)}`);
  }).join(' \n');
}

const headlines = (zone: Zone, scenario: ScenarioName, issue: DateTime): string =>
  hazardsIn(zone, scenario, +issue)
    .filter(({ dead }) => !dead)
    .map(({ product, onset, ends }) => {
      const from = onset > +issue ? ` from ${local(onset).toFormat('h a EEEE')}` : '';
      const through = local(ends - 1).toFormat('EEEE');
      return wrap(`...${product.event} in effect${from} through ${through}...`.toUpperCase());
    })
    .join('\n');

function afterLastPeriod(zone: Zone, scenario: ScenarioName, issue: DateTime): string[] {
  if (zone.id === 'PZZ535') return ['The coves at either end of the bay will be calmer.'];
  if (zone.id !== 'PZZ545') return [];
  const { waveM, swellPeriodS } = conditionsAt(scenario, zone, +issue);
  return [
    '.....SAN FRANCISCO BAR/FOURFATHOM BANK FORECAST.....',
    `IN THE DEEP WATER CHANNEL...Seas near ${feet(waveM)} ft at ${Math.round(swellPeriodS)} seconds.`,
    `ACROSS THE BAR...Seas near ${feet(1.5 * waveM)} ft, and steepest while the tide runs out.`,
  ].map(wrap);
}

/** The segments of a Coastal Waters Forecast, for the marine zones of one office. */
export function watersSegments(zones: Zone[], scenario: ScenarioName, issue: DateTime): string[] {
  const { office } = zones[0]!;
  const week = hoursBetween(issue, issue.plus({ days: 4 }));
  const winds = week.map((time) => conditionsAt(scenario, zones[0]!, time).windKn);
  const peakKn = Math.max(...winds);
  const peakDay = local(week[winds.indexOf(peakKn)]!).toFormat('EEEE');
  const synopsis =
    `.Synopsis for the waters of the ${office.name} office...The wind peaks near ` +
    `${Math.round(peakKn)} kt on ${peakDay}. This is sample text, not an official forecast.`;
  return [
    segment(`${office.waters}00`, issue, [wrap(synopsis)]),
    ...zones
      .filter(({ id }) => !ZONES_LEFT_OUT.includes(id))
      .map((zone) =>
        segment(zone.id, issue, [
          headlines(zone, scenario, issue),
          periodLines(zone, scenario, issue),
          ...afterLastPeriod(zone, scenario, issue),
        ]),
      ),
  ];
}
