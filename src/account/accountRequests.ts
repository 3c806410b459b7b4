import {
  savedSpotListSchema,
  sessionSchema,
  type Credentials,
  type Session,
} from '@marine/core/shapes/account';
import { errorAnswerSchema } from '@marine/core/shapes/answers';
import type { SavedSpot } from '@marine/core/shapes/spot';
import type { z } from 'zod';

import { requestBackend } from '@/platform/backend';
import { reportFailedFetch } from '@/platform/crashReports';

const TIMEOUT_MS = 10_000;

export type Failure = {
  ok: false;
  /** The server's error code, or else `unreachable` or `server_error`. */
  code: string;
  retryAfterS?: number;
};
export type Reply<Value> = { ok: true; value: Value } | Failure;

type Call<Value> = { token?: string; body?: unknown; answer?: z.ZodType<Value> };

async function failureOf(response: Response): Promise<Failure> {
  const refusal = errorAnswerSchema.safeParse(await response.json().catch(() => null));
  const { status, headers } = response;
  // A proxy in front of the server refuses in words of its own.
  const byStatus = { 401: 'unauthorized', 413: 'body_too_large', 429: 'rate_limited' }[status];
  return {
    ok: false,
    code: refusal.data?.error.code ?? byStatus ?? 'server_error',
    retryAfterS: Number(headers.get('Retry-After')) || undefined,
  };
}

/** Never rejects. */
async function call<Value = void>(
  method: string,
  path: string,
  { token, body, answer }: Call<Value>,
): Promise<Reply<Value>> {
  let response: Response | undefined;
  try {
    response = await requestBackend(path, {
      method,
      timeoutMs: TIMEOUT_MS,
      headers: {
        ...(token && { Authorization: `Bearer ${token}` }),
        ...(body !== undefined && { 'Content-Type': 'application/json' }),
      },
      body: JSON.stringify(body),
    });
    if (response.ok) return { ok: true, value: answer?.parse(await response.json()) as Value };
  } catch {
    // A network failure or an unreadable body. Both are reported below.
  }
  reportFailedFetch(`${method} ${path}`, response ? `status ${response.status}` : 'no answer');
  return response ? failureOf(response) : { ok: false, code: 'unreachable' };
}

export type SignInMode = 'login' | 'register';

export const requestSession = (
  mode: SignInMode,
  credentials: Credentials,
): Promise<Reply<Session>> =>
  call('POST', `/auth/${mode}`, { body: credentials, answer: sessionSchema });

export const requestSignOut = ({ token }: Session): Promise<Reply<void>> =>
  call('POST', '/auth/logout', { token });

export const requestDeletion = ({ token }: Session): Promise<Reply<void>> =>
  call('DELETE', '/account', { token });

const listAnswer = savedSpotListSchema.transform((list) => list.savedSpots);

export const fetchAccountSpots = ({ token }: Session): Promise<Reply<SavedSpot[]>> =>
  call('GET', '/saved-spots', { token, answer: listAnswer });

/** Answers with the account's whole list, after the merge. */
export const sendAccountSpots = (
  { token }: Session,
  savedSpots: SavedSpot[],
): Promise<Reply<SavedSpot[]>> =>
  call('PUT', '/saved-spots', { token, body: { savedSpots }, answer: listAnswer });
