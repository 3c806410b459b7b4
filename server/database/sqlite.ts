import { accessSync, constants, mkdirSync } from 'node:fs';
import { join } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect, type Logger as QueryLogger } from 'kysely';

import { migrate, type Database } from './schema';

const LOCK_WAIT_MS = 2000;
const LOCK_RETRY_MS = 50;

/** The first problem that SQLite's integrity check finds. Opening a damaged file reports none. */
function findDamage(file: Sqlite.Database): string | undefined {
  try {
    const result = String(file.pragma('integrity_check(1)', { simple: true }));
    return result === 'ok' ? undefined : result;
  } catch (error) {
    return (error as Error).message;
  }
}

export async function openSqlite(
  folder: string,
  onQuery: QueryLogger,
  onDamage: (detail: string) => void,
): Promise<Database> {
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  accessSync(folder, constants.W_OK);
  const file = new Sqlite(join(folder, 'marine-weather.sqlite'));
  const db: Database = new Kysely({ dialect: new SqliteDialect({ database: file }), log: onQuery });
  try {
    file.pragma('journal_mode = WAL');
    // A commit is on disk before it is acknowledged.
    file.pragma('synchronous = FULL');
    file.pragma('foreign_keys = ON');
    // A deleted account is overwritten, not just unlinked.
    file.pragma('secure_delete = ON');
    // SQLite opens a read-only file without complaint, so this write finds that out at start.
    file.pragma('user_version = 0');
    await migrate(db);
  } catch (error) {
    file.close();
    throw error;
  }

  const damage = findDamage(file);
  if (damage) onDamage(damage);
  // SQLite would wait for another process's lock on the thread that serves every request.
  file.pragma('busy_timeout = 0');
  return db;
}

/** Retries a write during another process's brief lock, without blocking other requests. */
export async function retryWhileLocked<Result>(write: () => Promise<Result>): Promise<Result> {
  const deadline = performance.now() + LOCK_WAIT_MS;
  for (;;) {
    try {
      return await write();
    } catch (error) {
      const locked = error instanceof Sqlite.SqliteError && error.code.startsWith('SQLITE_BUSY');
      if (!locked || performance.now() > deadline) throw error;
      await sleep(LOCK_RETRY_MS);
    }
  }
}
