import { endOfForecastWeek } from '@marine/core/horizons';
import { maxBy } from '@marine/core/lists';
import { MINUTE_MS, startOfPacificDay } from '@marine/core/time';

import { findTideStation } from '../data/tideStations';
import { fetchCurve, fetchExtremes, type TideHeight } from '../providers/coops';
import { computeTides } from '../weather/harmonicTides';
import { type CheckContext, distinct, failure, type Finding, ok, unreadable } from './finding';

const SUSPECTS = 'COOPS_URL or server/providers/coops.ts';
const MOST_APART = { minutes: 10, cm: 5 };
/** A turn at a stand of the tide has no sharp time, and may be in one table alone. */
const SHARE_COMPARED = 0.75;

const usualOf = (gaps: number[]): number =>
  Math.round(gaps.map(Math.abs).sort((a, b) => a - b)[Math.floor(gaps.length * SHARE_COMPARED)]!);

function compare(subject: string, ours: TideHeight[], noaa: TideHeight[]): Finding {
  const nearest = ours.map(({ time }) => maxBy(noaa, (each) => -Math.abs(each.time - time))!);
  const minutes = usualOf(ours.map(({ time }, i) => (time - nearest[i]!.time) / MINUTE_MS));
  const cm = usualOf(ours.map(({ heightM }, i) => (heightM - nearest[i]!.heightM) * 100));
  const text = `${minutes} min and ${cm} cm from our own`;
  return minutes <= MOST_APART.minutes && cm <= MOST_APART.cm
    ? ok(subject, text)
    : failure(subject, text, 'server/providers/coops.ts or server/data/tideStations.json');
}

/** Each spot's highs and lows for the week, and one station's curve. */
export function checkTides({ origins, spots, now }: CheckContext): Promise<Finding[]> {
  const week = { start: startOfPacificDay(now()), end: endOfForecastWeek(now()) };
  const stations = distinct(spots.map((spot) => findTideStation(spot.tideStationId ?? '')));
  const withCurve = stations.find(({ type }) => type === 'reference');

  function check(subject: string, ours: TideHeight[], asked: Promise<TideHeight[]>) {
    const inWeek = ours.filter(({ time }) => time >= week.start && time < week.end);
    return asked.then((noaa) => compare(subject, inWeek, noaa), unreadable(subject, SUSPECTS));
  }

  return Promise.all(
    stations.flatMap((station) => {
      const { id } = station;
      const { extremes, curve } = computeTides(station, week);
      const turns = check(`${id} highs and lows`, extremes, fetchExtremes(origins.tides, id, week));
      return station === withCurve
        ? [turns, check(`${id} curve`, curve, fetchCurve(origins.tides, id, week))]
        : [turns];
    }),
  );
}
