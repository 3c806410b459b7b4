import { createHash, randomBytes, randomUUID } from 'node:crypto';

import type { Account, Credentials, Session } from '@marine/core/shapes/account';
import { DAY_MS } from '@marine/core/time';
import { hash, verify } from '@node-rs/argon2';

import type { Database } from '../database/schema';
import { retryWhileLocked } from '../database/sqlite';
import { refusal } from './refusals';

/** OWASP's minimum for Argon2id, which is the library's default algorithm. */
const ARGON2_COST = { memoryCost: 19_456, timeCost: 2, parallelism: 1 };

// Keyboards differ in how they encode an accent or a full-width letter.
const canonical = (password: string): string => password.normalize('NFKC');
const hashPassword = (password: string) => hash(canonical(password), ARGON2_COST);

export async function createAccount(
  db: Database,
  { email, password }: Credentials,
  now: number,
): Promise<Account> {
  const insert = db
    .insertInto('accounts')
    .values({
      id: randomUUID(),
      email,
      password_hash: await hashPassword(password),
      created_at: now,
    })
    .onConflict((conflict) => conflict.column('email').doNothing())
    .returning(['id as uid', 'email']);
  const account = await retryWhileLocked(() => insert.executeTakeFirst());
  if (!account) throw refusal('email_taken');
  return account;
}

export async function checkCredentials(
  db: Database,
  { email, password }: Credentials,
): Promise<Account> {
  const row = await db
    .selectFrom('accounts')
    .select(['id', 'password_hash'])
    .where('email', '=', email)
    .executeTakeFirst();
  if (row && (await verify(row.password_hash, canonical(password)))) return { uid: row.id, email };
  // An unknown email costs one hash too, so that timing does not reveal which emails exist.
  if (!row) await hashPassword(password);
  throw refusal('wrong_credentials');
}

/** Its sessions and saved spots go with it, by cascade. */
export async function deleteAccount(db: Database, accountId: string): Promise<void> {
  await retryWhileLocked(() => db.deleteFrom('accounts').where('id', '=', accountId).execute());
}

/** Long enough to outlast a winter ashore. */
const IDLE_LIMIT_MS = 270 * DAY_MS;

// A token is 256 random bits, so a fast unsalted hash is enough.
const hashToken = (token: string): string => createHash('sha256').update(token).digest('hex');

export async function openSession(db: Database, account: Account, now: number): Promise<Session> {
  await retryWhileLocked(() =>
    db
      .deleteFrom('sessions')
      .where('used_at', '<', now - IDLE_LIMIT_MS)
      .execute(),
  );
  const token = randomBytes(32).toString('base64url');
  await retryWhileLocked(() =>
    db
      .insertInto('sessions')
      .values({ token_hash: hashToken(token), account_id: account.uid, used_at: now })
      .execute(),
  );
  return { token, account };
}

/** Gives the id of the token's account, and keeps the token alive. */
export async function resumeSession(db: Database, token: string, now: number): Promise<string> {
  const tokenHash = hashToken(token);
  const session = await db
    .selectFrom('sessions')
    .select(['account_id', 'used_at'])
    .where('token_hash', '=', tokenHash)
    .where('used_at', '>=', now - IDLE_LIMIT_MS)
    .executeTakeFirst();
  if (!session) throw refusal('unauthorized');

  // Once a day is precise enough, and spares most requests a write.
  if (now - session.used_at > DAY_MS) {
    await retryWhileLocked(() =>
      db
        .updateTable('sessions')
        .set({ used_at: now })
        .where('token_hash', '=', tokenHash)
        .execute(),
    );
  }
  return session.account_id;
}

export async function endSession(db: Database, token: string): Promise<void> {
  await retryWhileLocked(() =>
    db.deleteFrom('sessions').where('token_hash', '=', hashToken(token)).execute(),
  );
}
