import type { IncomingHttpHeaders } from 'node:http';

import type { ScenarioName } from './climate/scenarios';

/** Each provider, with the server setting that holds its origin. */
export const ORIGIN_SETTINGS = {
  weather: 'OPEN_METEO_URL',
  marine: 'OPEN_METEO_MARINE_URL',
  nws: 'NWS_URL',
  ndbc: 'NDBC_URL',
  coops: 'COOPS_URL',
} as const;
export type ProviderName = keyof typeof ORIGIN_SETTINGS;
export type ProviderEnv = Record<(typeof ORIGIN_SETTINGS)[ProviderName], string>;
export const PROVIDER_NAMES = Object.keys(ORIGIN_SETTINGS) as ProviderName[];

/** A fault strikes a whole provider, or the NWS's texts and not its alerts. */
export const FAULT_TARGETS = [...PROVIDER_NAMES, 'nws-text'] as const;
export type FaultTarget = (typeof FAULT_TARGETS)[number];

export const FAULTS = [
  'hang',
  '429',
  '500',
  '503',
  'cut-off',
  'html',
  'error-200',
  'nulls',
] as const;
/** These still give a good answer: after 7 s, or from model runs that are four days old. */
export const LATE_FAULTS = ['slow', 'stalled'] as const;
export type Fault = (typeof FAULTS | typeof LATE_FAULTS)[number];

export type Incoming = { url: URL; headers: IncomingHttpHeaders };

/** A request, with the state of the simulated world when it arrived. */
export type StandInRequest = Incoming & {
  now: number;
  scenario: ScenarioName;
  fault: Fault | null;
  /** The new code of each zone that the NWS has renumbered. */
  renumbered: Record<string, string>;
};

export type Reply = {
  status: number;
  type: string;
  body: string;
  /** What Open-Meteo charges against the free allowance. */
  cost?: number;
  /** The connection drops halfway through the body. */
  cutOff?: boolean;
};

export type Responder = (asked: StandInRequest) => Reply | Promise<Reply>;

export const JSON_TYPE = 'application/json; charset=utf-8';

export const jsonReply = (status: number, body: unknown, type = JSON_TYPE): Reply => ({
  status,
  type,
  body: JSON.stringify(body),
});

export const htmlReply = (status: number, title: string): Reply => ({
  status,
  type: 'text/html; charset=iso-8859-1',
  body: `<!DOCTYPE html>\n<html><head>\n<title>${title}</title>\n</head><body>\n<h1>${title}</h1>\n</body></html>\n`,
});

/** Takes both `a=1,2` and `a=1&a=2`. */
export const listParam = (query: URLSearchParams, name: string): string[] =>
  query.getAll(name).flatMap((value) => value.split(','));
