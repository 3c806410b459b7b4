import type { Alert } from '../shapes/weather';

// The first match wins: a Hurricane Force Wind Warning is a gale, not a hurricane.
const HAZARD_PATTERNS = [
  ['tsunami', /tsunami/i],
  ['gale', /^(gale|storm (warning|watch)|hurricane force)/i],
  ['tropical', /hurricane|tropical|typhoon|storm surge/i],
  ['tornado', /tornado|waterspout/i],
  ['thunderstorm', /thunderstorm|special marine/i],
  ['small-craft', /small craft/i],
  ['seas', /hazardous seas/i],
  ['surf', /high surf/i],
  ['rip-current', /rip current/i],
  ['beach', /beach hazard/i],
  ['coastal-flood', /coastal flood/i],
  ['fog', /fog|smoke/i],
  ['wind', /wind/i],
] as const;

export type AlertTopic = (typeof HAZARD_PATTERNS)[number][0] | 'other';

export const topicOf = (alert: Alert): AlertTopic =>
  HAZARD_PATTERNS.find(([, pattern]) => pattern.test(alert.event))?.[0] ?? 'other';

export type Significance = NonNullable<Alert['significance']>;

/** From the VTEC code or the event's name, never `severity`: a Gale Warning is only "Moderate". */
export function significanceOf({ event, significance }: Alert): Significance {
  if (/\bwarning\b/i.test(event)) return 'warning';
  if (significance) return significance;
  if (/\bwatch\b/i.test(event)) return 'watch';
  return /\badvisory\b/i.test(event) ? 'advisory' : 'statement';
}

export const isWarning = (alert: Alert): boolean => significanceOf(alert) === 'warning';
