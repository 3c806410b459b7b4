import { Migrator, type ColumnDefinitionBuilder, type Kysely, type Migration } from 'kysely';

/** Times are epoch ms. */
type Tables = {
  accounts: { id: string; email: string; password_hash: string; created_at: number };
  sessions: { token_hash: string; account_id: string; used_at: number };
  saved_spots: {
    account_id: string;
    spot_id: string;
    /** The whole SavedSpot as JSON. The columns below exist to decide a merge. */
    record: string;
    updated_at: number;
    deleted: 0 | 1;
    fingerprint: Buffer;
  };
  provider_copies: { key: string; value: string; fetched_at: number };
  provider_usage: { counter: string; total: number; expires_at: number };
};

export type Database = Kysely<Tables>;

const required = (column: ColumnDefinitionBuilder) => column.notNull();
const key = (column: ColumnDefinitionBuilder) => column.notNull().primaryKey();
const owner = (column: ColumnDefinitionBuilder) =>
  column.notNull().references('accounts.id').onDelete('cascade');

// Kysely runs SQLite's migrations outside a transaction, so each step must be safe to repeat.
const table = (db: Kysely<unknown>, name: string) => db.schema.createTable(name).ifNotExists();
const index = (db: Kysely<unknown>, name: string, column: string) =>
  db.schema.createIndex(`${name}_${column}`).ifNotExists().on(name).column(column);

/** Run in the order of their names, on SQLite and PostgreSQL alike. Never edit a released one. */
const MIGRATIONS: Record<string, Migration> = {
  '001-accounts': {
    async up(db) {
      await table(db, 'accounts')
        .addColumn('id', 'text', key)
        .addColumn('email', 'text', (column) => column.notNull().unique())
        .addColumn('password_hash', 'text', required)
        .addColumn('created_at', 'bigint', required)
        .execute();
      await table(db, 'sessions')
        .addColumn('token_hash', 'text', key)
        .addColumn('account_id', 'text', owner)
        .addColumn('used_at', 'bigint', required)
        .execute();
      await index(db, 'sessions', 'account_id').execute();
      await index(db, 'sessions', 'used_at').execute();
      await table(db, 'saved_spots')
        .addColumn('account_id', 'text', owner)
        .addColumn('spot_id', 'text', required)
        .addColumn('record', 'text', required)
        .addColumn('updated_at', 'bigint', required)
        .addColumn('deleted', 'integer', required)
        .addColumn('fingerprint', 'bytea', required)
        .addPrimaryKeyConstraint('saved_spots_key', ['account_id', 'spot_id'])
        .execute();
    },
  },
  '002-provider-cache': {
    async up(db) {
      await table(db, 'provider_copies')
        .addColumn('key', 'text', key)
        .addColumn('fetched_at', 'bigint', required)
        .addColumn('value', 'text', required)
        .execute();
      await index(db, 'provider_copies', 'fetched_at').execute();
      await table(db, 'provider_usage')
        .addColumn('counter', 'text', key)
        .addColumn('total', 'double precision', required)
        .addColumn('expires_at', 'bigint', required)
        .execute();
    },
  },
};

export async function migrate(db: Database): Promise<void> {
  const migrator = new Migrator({ db, provider: { getMigrations: async () => MIGRATIONS } });
  const { error } = await migrator.migrateToLatest();
  if (error) throw error;
}
