import { findSpot } from '@marine/core/catalogue/spots';
import pTimeout from 'p-timeout';

import { createRequestQueue } from '../providers/openMeteo/batches';
import { providerOrigins } from '../providers/origins';
import type { Timers } from '../timers';
import type { WeatherSettings } from '../weather/settings';
import { failure, type Finding, isFailure } from './finding';
import { checkNws } from './nws';
import { checkOpenMeteo } from './openMeteo';
import { checkStations } from './stations';
import { checkTides } from './tides';

/** Far enough apart to show a batch's order, with both kinds of tide station. */
const SPOT_IDS = ['samoa-dunes-recreation-area', 'stinson-beach', 'santa-barbara-harbor'];
const DEADLINE_S = 45;

type CheckOptions = { settings: WeatherSettings; now?: () => number; timers?: Timers };
type Section = { provider: string; findings: Finding[] };

function tableOf(sections: Section[]): string {
  const subjects = sections.flatMap(({ findings }) => findings.map(({ subject }) => subject));
  const width = Math.max(...subjects.map(({ length }) => length));
  const line = (result: string, subject: string, text: string) =>
    `  ${result.padEnd(4)}  ${subject.padEnd(width)}  ${text}`;
  const linesOf = (finding: Finding) => [
    line(finding.result, finding.subject, finding.text),
    ...(finding.result === 'FAIL' ? [line('', '', `Look at ${finding.change}.`)] : []),
  ];
  return sections
    .flatMap(({ provider, findings }) => [provider, ...findings.flatMap(linesOf)])
    .join('\n');
}

/** Asks every provider through the server's own adapters, with no cache or database. */
export async function runCheck({ settings, now = Date.now, timers }: CheckOptions) {
  const spots = SPOT_IDS.map((id) => findSpot(id)!);
  const context = { settings, origins: providerOrigins(settings), spots, now };
  const openMeteo = { ...context, requestQueue: createRequestQueue(1, timers) };

  async function section(provider: string, setting: string, asked: Promise<Finding[]>) {
    const fallback = () => [failure('answers', `not all in after ${DEADLINE_S} s`, setting)];
    const deadline = { milliseconds: DEADLINE_S * 1000, customTimers: timers, fallback };
    return { provider, findings: await pTimeout(asked, deadline) };
  }

  const sections = await Promise.all([
    section(
      'Open-Meteo weather',
      'OPEN_METEO_URL',
      checkOpenMeteo({ ...openMeteo, host: 'weather' }),
    ),
    section(
      'Open-Meteo marine',
      'OPEN_METEO_MARINE_URL',
      checkOpenMeteo({ ...openMeteo, host: 'marine' }),
    ),
    section('NWS', 'NWS_URL', checkNws(context)),
    section('NDBC stations', 'NDBC_URL', checkStations(context)),
    section('CO-OPS tides', 'COOPS_URL', checkTides(context)),
  ]);
  const failures = sections.flatMap(({ findings }) => findings.filter(isFailure)).length;
  const summary = failures ? `${failures} failed.` : 'All is well.';
  return { passed: failures === 0, report: `${tableOf(sections)}\n\n${summary}\n` };
}
