import { MINUTE_MS } from '@marine/core/time';

import type { Format } from '@/i18n/format';
import { askToChoose } from '@/ui/dialog';

const USUAL_MINUTES = [1, 2, 3, 4, 5, 6, 8, 10, 12].map((hours) => hours * 60);

/** Offers the usual trip lengths, and the current one if it is not among them. */
export function askTripMinutes(title: string, current: number, format: Format) {
  const choices = [...new Set([...USUAL_MINUTES, current])]
    .sort((a, b) => a - b)
    .map((value) => ({
      value,
      label: format.duration(value * MINUTE_MS),
      chosen: value === current,
    }));
  return askToChoose({ title, choices });
}
