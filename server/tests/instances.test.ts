import assert from 'node:assert/strict';
import { describe, test } from 'node:test';

import { mergeSavedSpots } from '@marine/core/sync/merge';
import { sql } from 'kysely';

import { savedSpot } from '../../packages/core/tests/support/savedSpots';
import { runCommand } from './support/command';
import {
  administerPostgres,
  emptyPostgres,
  NEEDS_POSTGRES,
  onEachDatabase,
  openForTest,
} from './support/databases';
import { NOW } from './support/providerBodies';
import { OUTLOOK_PATHS, standInsForTest } from './support/providers';
import { apiClient, outcome, serveForTest } from './support/runningServer';

async function readOutlook(api) {
  const answers = await Promise.all(OUTLOOK_PATHS.map((path) => api.call('GET', path)));
  assert.deepEqual(answers.map(outcome), Array(4).fill('200 ok'));
  return answers.map(({ body }) => body);
}

onEachDatabase('a restart', (emptyDatabase) => {
  test('serves the same outlook without asking the providers again', async (t) => {
    const now = () => NOW;
    const providers = await standInsForTest(t, { now });
    const settings = { ...(await emptyDatabase(t)), ...providers.env };
    const first = await serveForTest(t, settings, { now });
    const outlook = await readOutlook(first);
    await first.close();
    const asked = providers.requests.length;

    assert.deepEqual(await readOutlook(await serveForTest(t, settings, { now })), outlook);
    assert.equal(providers.requests.length, asked);
  });
});

describe('instances on one PostgreSQL', NEEDS_POSTGRES, () => {
  /** Started together, so that they also race to migrate. */
  const startTwo = (t, env) =>
    Promise.all([0, 1].map(async () => apiClient(await runCommand(t, { env }).address())));

  test('serve the same account, and lose none of the writes that they take at once', async (t) => {
    const [a, b] = await startTwo(t, await emptyPostgres(t));
    const token = await a.register();
    const lists = Array.from({ length: 40 }, (_, i) => [
      savedSpot(`own-${i}`),
      savedSpot('shared', i),
    ]);
    await Promise.all(lists.map((list, i) => [a, b][i % 2].put(token, list)));

    assert.deepEqual(await a.list(await b.signIn()), mergeSavedSpots(...lists));
    await b.call('DELETE', '/account', { token });
    assert.equal(outcome(await a.call('GET', '/saved-spots', { token })), '401 unauthorized');
  });

  test('share the provider cache', async (t) => {
    const providers = await standInsForTest(t);
    const [a, b] = await startTwo(t, { ...(await emptyPostgres(t)), ...providers.env });
    // The start-up check asks each provider for its root.
    const dataRequests = () =>
      providers.requests.filter(({ url }) => new URL(url).pathname !== '/');
    const outlook = await readOutlook(a);
    const asked = dataRequests().length;

    assert.ok(asked >= 5);
    assert.deepEqual(await readOutlook(b), outlook);
    assert.equal(dataRequests().length, asked);
  });

  test('stop on SIGTERM while the database leaves a query unanswered', async (t) => {
    const env = await emptyPostgres(t);
    const command = runCommand(t, { env });
    const api = apiClient(await command.address());
    const db = await openForTest(t, env);
    await db.transaction().execute(async (holder) => {
      await sql`lock table sessions`.execute(holder);
      const answer = api.call('GET', '/saved-spots');
      const waiting = sql`select from pg_locks where relation = 'sessions'::regclass and not granted`;
      while ((await waiting.execute(holder)).rows.length === 0);

      assert.equal((await command.stop('SIGTERM')).status, 0);
      assert.equal(outcome(await answer), '500 internal_error');
    });
  });

  test('outlive the loss of their connections', async (t) => {
    const storage = await emptyPostgres(t);
    const api = await serveForTest(t, storage);
    const token = await api.register();
    await administerPostgres(
      'select pg_terminate_backend(pid, 5000) from pg_stat_activity where datname = $1',
      [new URL(storage.DATABASE_URL).pathname.slice(1)],
    );

    assert.deepEqual(await api.list(token), []);
    assert.match(api.logLines.join(''), /database connection lost/);
  });
});
