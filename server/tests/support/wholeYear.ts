export const YEAR = { start: Date.UTC(2027, 0, 1), end: Date.UTC(2028, 0, 1) };

const referenceOf = (station) => station.referenceId ?? station.id;

/** Each station with its samples. A year's are slow to compute, so each reference is sampled once. */
export function* withSamples(stations, sample) {
  for (const reference of new Set(stations.map(referenceOf))) {
    const sharing = stations.filter((station) => referenceOf(station) === reference);
    const samples = sample(sharing[0]);
    for (const station of sharing) yield [station, samples];
  }
}
