import { DAY_MS } from '@marine/core/time';

import { CLOCK_SLACK_MS, type CopyStore } from '../cache/copyStore';
import type { Database } from './schema';

/** Every bundled spot needs about a quarter of these rows. */
const MAX_COPIES = 10_000;
const MAX_AGE_MS = 30 * DAY_MS;
const WRITES_BETWEEN_PRUNES = 100;

export function createCopyTable(
  db: Database,
  now: () => number,
  maxCopies = MAX_COPIES,
): CopyStore {
  let writes = 0;

  async function pruneWhenDue(): Promise<void> {
    if (writes++ % WRITES_BETWEEN_PRUNES !== 0) return;
    const surplus = db
      .selectFrom('provider_copies')
      .select('key')
      .orderBy('fetched_at', 'desc')
      // SQLite takes an offset only after a limit.
      .limit(Number.MAX_SAFE_INTEGER)
      .offset(maxCopies);
    await db
      .deleteFrom('provider_copies')
      .where((row) =>
        row.or([row('fetched_at', '<', now() - MAX_AGE_MS), row('key', 'in', surplus)]),
      )
      .execute();
    await db.deleteFrom('provider_usage').where('expires_at', '<', now()).execute();
  }

  return {
    read: (key) =>
      db
        .selectFrom('provider_copies')
        .select(['value', 'fetched_at as fetchedAt'])
        .where('key', '=', key)
        .executeTakeFirst(),

    async write(key, { value, fetchedAt }) {
      await pruneWhenDue();
      const copy = { value, fetched_at: fetchedAt };
      await db
        .insertInto('provider_copies')
        .values({ key, ...copy })
        .onConflict((conflict) =>
          // Only a newer copy replaces a row, unless the row is dated in the future.
          conflict
            .column('key')
            .doUpdateSet(copy)
            .where((row) =>
              row.not(
                row.between('provider_copies.fetched_at', fetchedAt + 1, now() + CLOCK_SLACK_MS),
              ),
            ),
        )
        .execute();
    },

    async addUsage(counter, amount, expiresAt) {
      await pruneWhenDue();
      const { total } = await db
        .insertInto('provider_usage')
        .values({ counter, total: amount, expires_at: expiresAt })
        .onConflict((conflict) =>
          conflict.column('counter').doUpdateSet((row) => ({
            total: row('provider_usage.total', '+', amount),
            expires_at: expiresAt,
          })),
        )
        .returning('total')
        .executeTakeFirstOrThrow();
      return total;
    },
  };
}
