import type { LogEvent } from 'kysely';
import type { Logger } from 'pino';

import type { Settings } from '../settings';
import { openPostgres } from './postgres';
import type { Database } from './schema';
import { openSqlite } from './sqlite';

/** SQLite's error codes, and PostgreSQL's data_corrupted and index_corrupted. */
const DAMAGE_CODE = /^(SQLITE_CORRUPT|SQLITE_NOTADB|XX001|XX002)/;

export type OpenDatabase = { db: Database; isDamaged: () => boolean };

/** Opens PostgreSQL or SQLite, brings its tables up to date, and watches for signs of damage. */
export async function openDatabase(
  { DATABASE_URL, DATA_DIR }: Pick<Settings, 'DATABASE_URL' | 'DATA_DIR'>,
  log: Logger,
): Promise<OpenDatabase> {
  const where = DATABASE_URL ? 'at DATABASE_URL' : `in DATA_DIR (${DATA_DIR})`;
  let damaged = false;

  function onDamage(detail: string): void {
    if (!damaged) log.error({ detail }, `The database ${where} is damaged. Restore a backup.`);
    damaged = true;
  }
  function onQuery(event: LogEvent): void {
    if (event.level !== 'error') return;
    const { code = '', message } = event.error as NodeJS.ErrnoException;
    if (DAMAGE_CODE.test(code)) onDamage(message);
  }

  try {
    const db = DATABASE_URL
      ? await openPostgres(DATABASE_URL, onQuery, log)
      : await openSqlite(DATA_DIR, onQuery, onDamage);
    return { db, isDamaged: () => damaged };
  } catch (cause) {
    const { message, code } = cause as NodeJS.ErrnoException;
    throw new Error(`Cannot open the database ${where}: ${message || code}`, { cause });
  }
}
