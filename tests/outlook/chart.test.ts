import { sunTimes } from '@marine/core/sun/times';
import { HOUR_MS, startOfPacificDay } from '@marine/core/time';

import { timeScale } from '@/outlook/timeline/chart';

const CRESCENT_CITY = { lat: 41.74, lon: -124.18 };

test.each(['2026-12-21', '2027-03-14', '2027-06-21', '2027-11-07'])(
  'on %s daylight has most of the width, and every hour of the night has some',
  (date) => {
    const start = startOfPacificDay(Date.parse(`${date}T20:00:00Z`));
    const end = startOfPacificDay(start, 1);
    const sun = sunTimes(CRESCENT_CITY, start);
    const x = timeScale({ start, end }, sun, 342);

    expect([x(start), x(end)]).toEqual([0, 342]);
    expect(x(sun.sunset) - x(sun.sunrise)).toBeGreaterThan(0.6 * 342);
    for (let time = start; time < end; time += HOUR_MS) {
      expect(x(time + HOUR_MS) - x(time)).toBeGreaterThan(5);
    }
  },
);
