import type { Alert } from '../shapes/weather';
import { topicOf, significanceOf } from './classify';
import type { AlertTopic, Significance } from './classify';
import { alertSpan } from './timing';

export type CurrentAlert = {
  readonly alert: Alert;
  readonly hazard: AlertTopic;
  readonly significance: Significance;
  readonly start: number;
  /** Null for a warning that runs until further notice. */
  readonly end: number | null;
  /** False while its start is still ahead. */
  readonly inEffect: boolean;
};

const RANK: Record<Significance, number> = { warning: 3, advisory: 2, watch: 1, statement: 0 };

// Any tsunami alert leads others of its significance: it is the one that people ashore must act on.
const seriousness = ({ significance, hazard }: CurrentAlert): number =>
  RANK[significance] + (hazard === 'tsunami' ? 0.5 : 0);

/** The alerts in effect, then those still to come; in each, the most serious and earliest first. */
export function currentAlerts(alerts: readonly Alert[], now: number): CurrentAlert[] {
  return alerts
    .flatMap((alert): CurrentAlert | [] => {
      const { start, end } = alertSpan(alert);
      if (end <= now) return [];
      return {
        alert,
        hazard: topicOf(alert),
        significance: significanceOf(alert),
        start,
        end: end === Infinity ? null : end,
        inEffect: start <= now,
      };
    })
    .sort(
      (a, b) =>
        Number(b.inEffect) - Number(a.inEffect) ||
        seriousness(b) - seriousness(a) ||
        a.start - b.start,
    );
}
