import { BUOY_USABLE_MS, FORECAST_USABLE_MS, RECORD_USABLE_MS } from '../horizons';
import type { FeedName } from '../shapes/answers';
import type { Spot } from '../shapes/spot';
import { DAY_MS, MINUTE_MS } from '../time';

type SourceRules = {
  /** The endpoint that brings it. */
  feed: FeedName;
  /** Its `name` in an answer's `sources`. Buoys and the record have several, as `ndbc:<id>`. */
  statusName: string;
  /** A copy that arrives older than this, by the server's clock, counts as a failure. */
  usableMs: number;
  /** Otherwise it only informs: no verdict waits for it, or is the worse for its failure. */
  changesColour: boolean;
};

// prettier-ignore
export const SOURCE_TABLE = {
  weather: { feed: 'forecast', statusName: 'open-meteo-weather', usableMs: FORECAST_USABLE_MS, changesColour: true },
  marine:  { feed: 'forecast', statusName: 'open-meteo-marine',  usableMs: FORECAST_USABLE_MS, changesColour: true },
  sky:     { feed: 'forecast', statusName: 'open-meteo-sky',     usableMs: FORECAST_USABLE_MS, changesColour: false },
  tides:   { feed: 'tides',    statusName: 'coops',              usableMs: Infinity,           changesColour: true },
  alerts:  { feed: 'alerts',   statusName: 'nws',                usableMs: 10 * MINUTE_MS,     changesColour: true },
  buoys:   { feed: 'buoys',    statusName: 'ndbc',               usableMs: BUOY_USABLE_MS,     changesColour: true },
  // A record at hand can make an hour Yellow, so a Green gives it a moment: see `isAwaitingRecord`.
  record:  { feed: 'record',   statusName: 'record',             usableMs: RECORD_USABLE_MS,   changesColour: false },

  watersText: { feed: 'forecaster', statusName: 'nws-cwf', usableMs: DAY_MS, changesColour: false },
  surfText:   { feed: 'forecaster', statusName: 'nws-srf', usableMs: DAY_MS, changesColour: false },
} as const satisfies Record<string, SourceRules>;

export type SourceName = keyof typeof SOURCE_TABLE;
export const SOURCES = Object.keys(SOURCE_TABLE) as SourceName[];

export const feedOf = (source: SourceName): FeedName => SOURCE_TABLE[source].feed;

/** The sources that can change a colour. */
export type VerdictSource = {
  [Name in SourceName]: (typeof SOURCE_TABLE)[Name]['changesColour'] extends true ? Name : never;
}[SourceName];
export const changesColour = (source: SourceName): source is VerdictSource =>
  SOURCE_TABLE[source].changesColour;

export const sourcesIn = (feed: FeedName): SourceName[] =>
  SOURCES.filter((source) => feedOf(source) === feed);

/** Whether verdicts wait for this endpoint. */
export const isVerdictFeed = (feed: FeedName): boolean => sourcesIn(feed).some(changesColour);

/** A point that a trip only passes has no text, and a record only in a bay, where models miss most. */
export const isAskedOf = ({ kind, bayOrMouth }: Spot, feed: FeedName): boolean =>
  kind !== 'passage' || isVerdictFeed(feed) || (feed === 'record' && bayOrMouth === true);
