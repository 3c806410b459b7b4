import type { Spot } from '@marine/core/shapes/spot';
import { HOUR_MS } from '@marine/core/time';

import type { ProviderOrigins } from '../providers/origins';
import { toProviderError } from '../providers/providerError';
import type { WeatherSettings } from '../weather/settings';

export type CheckContext = {
  settings: WeatherSettings;
  origins: ProviderOrigins;
  spots: Spot[];
  now: () => number;
};

/** One row of the table. A note is something that a healthy provider also does. */
export type Finding = { subject: string; text: string } & (
  { result: 'ok' | 'note' } | { result: 'FAIL'; change: string }
);

export const ok = (subject: string, text: string): Finding => ({ result: 'ok', subject, text });

export const note = (subject: string, text: string): Finding => ({ result: 'note', subject, text });

/** `change` names the setting or file that would put it right. */
export const failure = (subject: string, text: string, change: string): Finding => ({
  result: 'FAIL',
  subject,
  text,
  change,
});

export const isFailure = ({ result }: Finding): boolean => result === 'FAIL';

/** The provider's own words are left out, since they may quote a key or a password. */
export const unreadable = (subject: string, change: string) => (error: unknown) =>
  failure(subject, toProviderError(error).message, change);

export const hoursAgo = (time: string, now: number): string =>
  `${((now - Date.parse(time)) / HOUR_MS).toFixed(1)} h ago`;

export const distinct = <Item>(items: (Item | undefined)[]): Item[] =>
  [...new Set(items)].filter((item) => item !== undefined);
