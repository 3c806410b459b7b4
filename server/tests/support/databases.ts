import { randomUUID } from 'node:crypto';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { describe } from 'node:test';

import pg from 'pg';
import { pino } from 'pino';

import { openDatabase } from '../../database/open';

export const NEEDS_POSTGRES = { skip: !process.env.TEST_DATABASE_URL && 'set TEST_DATABASE_URL' };

const cleanups = new WeakMap();

/** As `t.after`, but last in, first out: a server must stop before its storage is removed. */
export function cleanUp(t, step) {
  if (!cleanups.has(t)) {
    cleanups.set(t, []);
    t.after(async () => {
      for (const each of cleanups.get(t)) await each();
    });
  }
  cleanups.get(t).unshift(step);
}

export async function temporaryFolder(t) {
  const folder = await mkdtemp(join(tmpdir(), 'marine-test-'));
  cleanUp(t, () => rm(folder, { recursive: true }));
  return folder;
}

export async function administerPostgres(statement, values) {
  const client = new pg.Client(process.env.TEST_DATABASE_URL);
  await client.connect();
  return client.query(statement, values).finally(() => client.end());
}

/** Settings for an empty SQLite database that lasts for one test. */
export const emptySqlite = async (t) => ({ DATA_DIR: await temporaryFolder(t) });

/** Settings for an empty PostgreSQL database that lasts for one test. */
export async function emptyPostgres(t) {
  const name = `marine_${randomUUID().replaceAll('-', '')}`;
  await administerPostgres(`create database ${name}`);
  cleanUp(t, () => administerPostgres(`drop database ${name} with (force)`));
  return { DATABASE_URL: new URL(name, process.env.TEST_DATABASE_URL).href };
}

/** Declares a suite once for each database. It is given `emptySqlite` or `emptyPostgres`. */
export function onEachDatabase(title, declare) {
  describe(`${title} on SQLite`, () => declare(emptySqlite));
  describe(`${title} on PostgreSQL`, NEEDS_POSTGRES, () => declare(emptyPostgres));
}

export async function openForTest(t, storage) {
  const { db } = await openDatabase(storage, pino({ level: 'silent' }));
  cleanUp(t, () => db.destroy());
  return db;
}
