import { answerSchemas, FEED_NAMES } from '@marine/core/shapes/answers';
import type { Spot } from '@marine/core/shapes/spot';
import { emptySpotData, sourceRecordsSchema, type SpotData } from '@marine/core/shapes/spotData';
import { foldFeed, mergeSpotData } from '@marine/core/sources/fold';
import type { Outcome } from '@marine/core/sources/replies';
import { MINUTE_MS } from '@marine/core/time';
import { z } from 'zod';

import { fromStoredText, toStoredText, type StoredData } from '@/platform/storedFormat';

const VERSION = 2;

const version1FeedSchema = z.object({
  answer: z.unknown(),
  failed: z.boolean(),
  lastAttemptAt: z.number().nullable(),
});

/** Version 1 kept each endpoint's last answer, and whether the last request for it had failed. */
function splitIntoSources(old: StoredData, spot: Spot): SpotData {
  const lastAnswerAt = z.number().nullable().parse(old.lastAnswerAt) ?? 0;
  let data = emptySpotData(spot);
  for (const feed of FEED_NAMES) {
    const { failed, lastAttemptAt, ...saved } = version1FeedSchema.parse(old[feed]);
    const answer = answerSchemas[feed].nullable().parse(saved.answer);
    const askedAt = lastAttemptAt ?? lastAnswerAt;
    if (answer) {
      const arrivedAt = failed ? Date.parse(answer.fetchedAt) : askedAt;
      // Of the server's clock on arrival, only the times of its own attempts were kept.
      const serverTime = Math.max(...answer.sources.map((s) => Date.parse(s.lastAttemptAt)), 0);
      // It kept no thunder or currents, so it is due for a load however young it is.
      const reply = { kind: 'answer', answer, serverTime, retryAfterMs: 0 };
      data = foldFeed(data, spot, { feed, reply } as Outcome, arrivedAt);
    }
    // Having no signal counted as a failure too, but then no other request was answered.
    const reached = askedAt - lastAnswerAt < MINUTE_MS;
    if (failed && reached) data = foldFeed(data, spot, { feed, reply: null }, askedAt);
  }
  return data;
}

/** The text of a recent copy or a pack. */
export function toSavedText({
  load: _load,
  unreachedAt: _unreachedAt,
  ...records
}: SpotData): string {
  return toStoredText({ version: VERSION }, records);
}

/** Throws if the text is damaged. */
export function fromSavedText(text: string, spot: Spot): SpotData {
  const migrations = { 2: (old: StoredData) => splitIntoSources(old, spot) };
  const records = sourceRecordsSchema.parse(fromStoredText({ version: VERSION, migrations }, text));
  return mergeSpotData(emptySpotData(spot), records);
}
