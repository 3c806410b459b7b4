import assert from 'node:assert/strict';
import { once } from 'node:events';
import { closeSync, existsSync, openSync, readFileSync, writeFileSync } from 'node:fs';
import { request } from 'node:http';
import { join } from 'node:path';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';

import { settingsSchema } from '../settings';
import { runCommand } from './support/command';
import { emptySqlite, temporaryFolder } from './support/databases';
import { outcome, SAM, serveForTest } from './support/runningServer';

test('--help describes every setting, even when one is set wrongly', async (t) => {
  const { status, stdout } = await runCommand(t, { args: ['--help'], env: { PORT: 'x' } }).ended;
  assert.equal(status, 0);
  for (const name of Object.keys(settingsSchema.shape))
    assert.ok(stdout.includes(`  ${name}`), name);
  assert.match(stdout, /HOST \(default: 127\.0\.0\.1\)/);
  assert.doesNotMatch(stdout, /undefined/);
});

test("--version is the package's", async (t) => {
  const { stdout } = await runCommand(t, { args: ['--version'] }).ended;
  assert.equal(stdout.trim(), JSON.parse(readFileSync('package.json', 'utf8')).version);
});

test('what stops it from starting is named, with no stack trace or secret', async (t) => {
  const file = join(await temporaryFolder(t), 'file');
  writeFileSync(file, '');
  const readOnly = await emptySqlite(t);
  await (await serveForTest(t, readOnly)).close();
  // Root ignores permissions, so the file is made read-only by its header's write version.
  const database = join(readOnly.DATA_DIR, 'marine-weather.sqlite');
  writeFileSync(database, readFileSync(database).fill(3, 18, 19));
  const busyPort = new URL((await serveForTest(t, await emptySqlite(t))).url).port;

  for (const [options, cause] of [
    [{ args: ['--port=1'] }, /Unknown option '--port'/],
    [{ env: { PORT: 'eighty' } }, /^PORT must be a whole number/],
    [{ env: { ...(await emptySqlite(t)), PORT: busyPort } }, /PORT \d+.*already in use/],
    [{ env: { DATA_DIR: file } }, /database in DATA_DIR/],
    [{ env: readOnly }, /DATA_DIR.*readonly/],
    [
      { env: { DATABASE_URL: 'postgres://sam:hunter2@127.0.0.1:1/x' } },
      /DATABASE_URL.*ECONNREFUSED/,
    ],
  ]) {
    const { status, stderr } = await runCommand(t, options).ended;
    assert.equal(status, 1);
    assert.match(stderr, cause);
    assert.doesNotMatch(stderr, /hunter2|^\s+at /m);
  }
});

test('with no providers in reach it says so, points to the demo and still serves', async (t) => {
  const command = runCommand(t, { env: await emptySqlite(t) });
  await command.says(/cannot be reached: Open-Meteo weather.*npm run demo/s);
  const health = await fetch(`${await command.address()}/health`);
  assert.deepEqual(await health.json(), { status: 'ok', sampleData: false });
});

test('SIGTERM lets a request finish, then exits cleanly with only JSON on standard output', async (t) => {
  const command = runCommand(t, { env: await emptySqlite(t) });
  const url = await command.address();
  const signUp = request(`${url}/auth/register`, {
    method: 'POST',
    headers: { Expect: '100-continue' },
  });
  await once(signUp, 'continue');

  const ended = command.stop('SIGTERM');
  const stillListening = () =>
    fetch(`${url}/health`).then(
      () => true,
      () => false,
    );
  while (await stillListening());
  const [response] = await once(signUp.end(JSON.stringify(SAM)), 'response');
  assert.equal(response.resume().statusCode, 200);

  const { status, stdout } = await ended;
  assert.equal(status, 0);
  assert.equal(
    stdout
      .trim()
      .split('\n')
      .map((line) => JSON.parse(line).msg)
      .at(-1),
    'stopped',
  );
});

const NEEDS_FULL_DEVICE = { skip: !existsSync('/dev/full'), timeout: 60_000 };

test("with the log's disk full it serves on, and still stops", NEEDS_FULL_DEVICE, async (t) => {
  // The command cannot print its address, so it takes over the port of a server that has stopped.
  const storage = await emptySqlite(t);
  const api = await serveForTest(t, storage);
  await api.close();
  const outputTo = openSync('/dev/full', 'w');
  const command = runCommand(t, { env: { ...storage, PORT: new URL(api.url).port }, outputTo });
  closeSync(outputTo);
  while (!(await api.call('GET', '/health').catch(() => {})))
    await sleep(100, null, { signal: t.signal });

  assert.equal(outcome(await api.call('GET', '/nothing')), '404 not_found');
  assert.deepEqual(await api.list(await api.register()), []);
  assert.equal((await command.stop('SIGTERM')).status, 0);
});

test(
  'with a log that nobody reads it serves on, and still stops',
  { timeout: 60_000 },
  async (t) => {
    const { child, address } = runCommand(t, { env: await emptySqlite(t) });
    child.stdout.pause();
    const url = await address();
    // Each is logged with its path: together, more than the pipe and the server's own queue hold.
    for (let count = 0; count < 200; count++) {
      const response = await fetch(`${url}/${'x'.repeat(10_000)}`);
      assert.equal((await response.json()).error.code, 'not_found');
    }

    child.kill('SIGTERM');
    assert.deepEqual(await once(child, 'exit'), [0, null]);
  },
);
