import {
  answerSchemas,
  errorAnswerSchema,
  feedPath,
  SERVER_TIME_HEADER,
  type FeedName,
} from '@marine/core/shapes/answers';
import type { Outcome, Reply } from '@marine/core/sources/replies';
import { HOUR_MS } from '@marine/core/time';

import { requestBackend } from '@/platform/backend';
import { reportFailedFetch } from '@/platform/crashReports';

const TIMEOUT_MS = 15_000;

function retryDelayOf(headers: Headers): number | undefined {
  const seconds = Number.parseInt(headers.get('Retry-After') ?? '', 10);
  return seconds >= 0 ? Math.min(Math.max(seconds, 1) * 1000, HOUR_MS) : undefined;
}

/** Throws on whatever is not in the backend's own format. */
async function readReply(feed: FeedName, response: Response, etag?: string): Promise<Reply> {
  const { headers } = response;
  const times = {
    serverTime: Date.parse(headers.get(SERVER_TIME_HEADER) ?? '') || undefined,
    retryAfterMs: retryDelayOf(headers),
  };
  if (response.status === 304 && etag) return { ...times, kind: 'unchanged' };
  const body: unknown = await response.json();
  if (!response.ok) {
    errorAnswerSchema.parse(body);
    return { ...times, kind: 'refusal' };
  }
  const answer = answerSchemas[feed].parse(body);
  return { ...times, kind: 'answer', answer, etag: headers.get('ETag') ?? undefined };
}

/** Never rejects. `etag` is that of the answer already held. */
export async function fetchFeed(feed: FeedName, spotId: string, etag?: string): Promise<Outcome> {
  const response = await requestBackend(feedPath(feed, spotId), {
    timeoutMs: TIMEOUT_MS,
    headers: etag ? { 'If-None-Match': etag } : {},
  }).catch(() => null);
  const reply = response && (await readReply(feed, response, etag).catch(() => null));
  if (!reply || reply.kind === 'refusal') {
    reportFailedFetch(`GET /${feed}`, response ? `status ${response.status}` : 'no answer');
  }
  return { feed, reply, serverError: (response?.status ?? 0) >= 500 } as Outcome;
}
