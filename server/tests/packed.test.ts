import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import { mkdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { dirname, join, resolve } from 'node:path';
import { test } from 'node:test';

import { bundleServer } from '../../scripts/build/server';
import { runCommand } from './support/command';
import { temporaryFolder } from './support/databases';
import { OUTLOOK_PATHS, standInsForTest } from './support/providers';
import { apiClient, outcome } from './support/runningServer';

const manifest = JSON.parse(readFileSync('package.json', 'utf8'));
// Expo exports images under a node_modules folder, a name that npm treats specially.
const WEB_FILES = ['index.html', 'assets/node_modules/expo-router/icon.txt'];

function withFolder(path) {
  mkdirSync(dirname(path), { recursive: true });
  return path;
}

/** Packs the real server bundle with a token web app, and links only `dependencies` beside it. */
async function installTarball(t) {
  const [source, home] = [await temporaryFolder(t), await temporaryFolder(t)];
  writeFileSync(join(source, 'package.json'), JSON.stringify({ ...manifest, scripts: {} }));
  for (const file of WEB_FILES) writeFileSync(withFolder(join(source, 'dist/web', file)), file);
  await bundleServer(join(source, 'dist/server'));

  const tarball = execSync(`npm pack --silent "${source}"`, { cwd: home, encoding: 'utf8' });
  execSync(`tar -xzf ${tarball.trim()}`, { cwd: home });
  for (const name of Object.keys(manifest.dependencies)) {
    symlinkSync(resolve('node_modules', name), withFolder(join(home, 'node_modules', name)));
  }
  return home;
}

test("the packed command serves the web app, accounts and a spot's outlook outside the checkout", async (t) => {
  const home = await installTarball(t);
  const bin = join(home, 'package', manifest.bin['marine-weather']);
  const { env, setFault } = await standInsForTest(t);
  const url = await runCommand(t, { program: [bin], cwd: home, env }).address();
  const api = apiClient(url);

  assert.match(readFileSync(bin, 'utf8'), /^#!\/usr\/bin\/env node\n/);
  for (const file of WEB_FILES) assert.equal(await (await fetch(`${url}/${file}`)).text(), file);
  for (const path of OUTLOOK_PATHS) assert.equal(outcome(await api.call('GET', path)), '200 ok');
  assert.deepEqual(await api.list(await api.register()), []);

  await t.test('and checks the providers, with no database and its port taken', async (t) => {
    const unusable = {
      PORT: new URL(url).port,
      DATABASE_URL: 'postgres://sam:hunter2@127.0.0.1:1/x',
    };
    const run = (...args) =>
      runCommand(t, { program: [bin], cwd: home, args, env: { ...env, ...unusable } }).ended;
    const [healthy, help, mistyped] = await Promise.all([
      run('check'),
      run('check', '--help'),
      run('chek'),
    ]);
    setFault('coops', 'error-200');
    const faulty = await run('check');

    assert.deepEqual(
      [healthy, help, mistyped, faulty].map(({ status }) => status),
      [0, 0, 1, 1],
    );
    assert.match(healthy.stdout, /All is well\.\n$/);
    assert.match(help.stdout, /^Usage: marine-weather \[check\]/);
    assert.match(mistyped.stderr, /^Unknown command 'chek'/);
    assert.match(faulty.stdout, /Look at COOPS_URL/);
    assert.doesNotMatch(faulty.stdout + faulty.stderr, /hunter2/);
  });
});

test("an install fetches the server's native addons, and no library of the app", () => {
  const { dependencies } = JSON.parse(readFileSync('server/package.json', 'utf8'));
  assert.deepEqual(manifest.dependencies, {
    '@node-rs/argon2': dependencies['@node-rs/argon2'],
    'better-sqlite3': dependencies['better-sqlite3'],
  });
});
