import { Kysely, PostgresDialect, type Dialect, type Logger as QueryLogger } from 'kysely';
import pg from 'pg';
import type { Logger } from 'pino';

import { migrate, type Database } from './schema';

/** For a connection, and for a query's answer. A request is refused within 5 s. */
const TIMEOUT_MS = 4000;
/** Shorter, so that a database that is only busy drops the query and keeps the connection. */
const STATEMENT_TIMEOUT_MS = 3500;

const QUERY_LIMITS: pg.PoolConfig = {
  query_timeout: TIMEOUT_MS,
  // Only in this mode does pg close a connection whose query timed out. Otherwise it returns to the
  // pool, where a late BEGIN would leave the next request's writes uncommitted.
  pipeline: true,
  // PgBouncer refuses pg's own statement_timeout option.
  onConnect: (client) => client.query(`set statement_timeout = ${STATEMENT_TIMEOUT_MS}`),
};

function createDialect(config: pg.PoolConfig, log: Logger): Dialect {
  // pg gives a bigint as text; ours are times and counts, which fit a number.
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    ...config,
    types,
    connectionTimeoutMillis: TIMEOUT_MS,
    keepAlive: true,
  });
  // Without listeners, a restart of PostgreSQL would end this process. The pool repeats an idle
  // client's error, and a busy client's also fails its query.
  pool.on('connect', (client) =>
    client.on('error', (err) => log.warn({ err }, 'database connection lost')),
  );
  pool.on('error', () => {});
  return new PostgresDialect({ pool });
}

export async function openPostgres(
  connectionString: string,
  onQuery: QueryLogger,
  log: Logger,
): Promise<Database> {
  // A migration may take long, or wait for another instance's, so it has no time limit.
  const unlimited: Database = new Kysely({ dialect: createDialect({ connectionString }, log) });
  await migrate(unlimited).finally(() => unlimited.destroy());
  const dialect = createDialect({ connectionString, ...QUERY_LIMITS }, log);
  return new Kysely({ dialect, log: onQuery });
}
