import type { Alert } from '../shapes/weather';
import type { Span } from '../span';
import { MINUTE_MS } from '../time';
import { topicOf, isWarning } from './classify';

/** A warning or tsunami alert issued with no end runs until it leaves the feed: its `end` is Infinity. */
export function alertSpan(alert: Alert): Span {
  const start = Date.parse(alert.onset);
  const lastsUntilLifted = isWarning(alert) || topicOf(alert) === 'tsunami';
  if (alert.openEnded && lastsUntilLifted) return { start, end: Infinity };
  // A message can expire before its hazard begins. That alert still marks the hour of its onset.
  return { start, end: Math.max(Date.parse(alert.expires), start + MINUTE_MS) };
}
