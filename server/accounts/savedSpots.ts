import { ACCOUNT_LIMITS } from '@marine/core/shapes/account';
import type { SavedSpot } from '@marine/core/shapes/spot';
import { clampToNow, fingerprint, mergeSavedSpots } from '@marine/core/sync/merge';
import { sql } from 'kysely';

import type { Database } from '../database/schema';
import { retryWhileLocked } from '../database/sqlite';
import { refusal } from './refusals';

/** `supersedes` of core's merge, in SQL. */
const SUPERSEDES = sql<boolean>`
  (excluded.updated_at, excluded.deleted, excluded.fingerprint) >
  (saved_spots.updated_at, saved_spots.deleted, saved_spots.fingerprint)`;

/** PostgreSQL refuses a NUL in text, and both databases would rewrite half a surrogate pair. */
const UNSTORABLE = /[\0\p{Surrogate}]/u;

const toRow = (accountId: string, spot: SavedSpot) => ({
  account_id: accountId,
  spot_id: spot.spotId,
  record: JSON.stringify(spot),
  updated_at: Date.parse(spot.updatedAt),
  deleted: spot.deleted ? (1 as const) : (0 as const),
  // Big-endian UTF-16 bytes sort as JavaScript's strings do, whatever the database's collation.
  fingerprint: Buffer.from(fingerprint(spot), 'utf16le').swap16(),
});

export async function listSavedSpots(db: Database, accountId: string): Promise<SavedSpot[]> {
  const rows = await db
    .selectFrom('saved_spots')
    .select('record')
    .where('account_id', '=', accountId)
    .execute();
  return mergeSavedSpots(rows.map(({ record }) => JSON.parse(record) as SavedSpot));
}

/** Merges all of `spots` or none, and gives the account's whole list. */
export async function storeSavedSpots(
  db: Database,
  accountId: string,
  spots: SavedSpot[],
  now: number,
): Promise<SavedSpot[]> {
  if (spots.some(({ spotId }) => UNSTORABLE.test(spotId))) {
    throw refusal('invalid_request', { detail: 'A spotId holds a character that is not text.' });
  }
  // One statement may touch a row only once, so repeats of a spot are settled first.
  const sent = mergeSavedSpots(spots);

  async function merge(transaction: Database): Promise<SavedSpot[]> {
    await lockAccount(transaction, accountId);
    // After this clock is set back, an edit clamped to it would lose to the record that it replaces.
    const latest = Math.max(now, (await newestStamp(transaction, accountId)) + 1);
    const rows = sent.map((spot) => toRow(accountId, clampToNow(spot, latest)));
    if (rows.length > 0) await upsert(transaction, rows);
    const list = await listSavedSpots(transaction, accountId);
    if (list.length > ACCOUNT_LIMITS.savedSpots) throw refusal('too_many_spots');
    return list;
  }
  return retryWhileLocked(() => db.transaction().execute(merge));
}

async function newestStamp(db: Database, accountId: string): Promise<number> {
  const { newest } = await db
    .selectFrom('saved_spots')
    .select(({ fn }) => fn.max<number | null>('updated_at').as('newest'))
    .where('account_id', '=', accountId)
    .executeTakeFirstOrThrow();
  return newest ?? 0;
}

/** Serialises writes to an account. SQLite has no FOR UPDATE, so this is a no-op update. */
async function lockAccount(transaction: Database, accountId: string): Promise<void> {
  const { numUpdatedRows } = await transaction
    .updateTable('accounts')
    .set((row) => ({ created_at: row.ref('created_at') }))
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();
  if (numUpdatedRows === 0n) throw refusal('unauthorized');
}

async function upsert(transaction: Database, rows: ReturnType<typeof toRow>[]): Promise<void> {
  await transaction
    .insertInto('saved_spots')
    .values(rows)
    .onConflict((conflict) =>
      conflict
        .columns(['account_id', 'spot_id'])
        .doUpdateSet(({ ref }) => ({
          record: ref('excluded.record'),
          updated_at: ref('excluded.updated_at'),
          deleted: ref('excluded.deleted'),
          fingerprint: ref('excluded.fingerprint'),
        }))
        .where(SUPERSEDES),
    )
    .execute();
}
