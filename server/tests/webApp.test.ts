import assert from 'node:assert/strict';
import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';

import { precompress } from '../../scripts/build/precompress';
import { emptySqlite, temporaryFolder } from './support/databases';
import { outcome, serveForTest } from './support/runningServer';

const PAGE = '<!doctype html><title>App</title>';
const SCRIPT = `/entry-${'0123456789abcdef'.repeat(2)}.js`;
const NAVIGATION = { Accept: 'text/html,application/xhtml+xml,*/*;q=0.8' };

async function serveWebApp(t) {
  const folder = await temporaryFolder(t);
  const webDir = join(folder, 'web');
  mkdirSync(webDir);
  writeFileSync(join(folder, 'outside.txt'), 'private');
  writeFileSync(join(webDir, 'index.html'), PAGE);
  writeFileSync(join(webDir, SCRIPT), 'start();');
  writeFileSync(join(webDir, 'sw.js'), 'keep();');
  await precompress(webDir);
  const api = await serveForTest(t, await emptySqlite(t), { webDir });
  return { ...api, get: (path, headers) => fetch(api.url + path, { headers }) };
}

test('a hashed file is cached for good, and sent in the best encoding accepted', async (t) => {
  const { get } = await serveWebApp(t);
  for (const [accepted, sent] of [
    ['gzip, br', 'br'],
    ['gzip', 'gzip'],
    ['identity', null],
  ]) {
    const response = await get(SCRIPT, { 'Accept-Encoding': accepted });
    assert.equal(await response.text(), 'start();');
    assert.equal(response.headers.get('Content-Encoding'), sent);
    assert.equal(response.headers.get('Vary'), 'Accept-Encoding');
    assert.match(response.headers.get('Cache-Control'), /immutable/);
  }
});

test('the page and the service worker are checked on every use', async (t) => {
  const { get } = await serveWebApp(t);
  for (const path of ['/', '/index.html', '/sw.js']) {
    const { status, headers } = await get(path);
    assert.deepEqual([status, headers.get('Cache-Control')], [200, 'no-cache']);
    assert.equal(headers.get('Vary'), 'Accept-Encoding');
  }
});

test("a browser's navigation to any screen gets the page", async (t) => {
  const { get } = await serveWebApp(t);
  const goneScript = SCRIPT.replace('entry', 'gone');
  for (const path of [
    '/spot/at_37.812_-122.457',
    '/spot/%E6%B9%BE/windows',
    '/account',
    goneScript,
  ]) {
    const response = await get(path, NAVIGATION);
    assert.equal(await response.text(), PAGE, path);
    assert.equal(response.headers.get('Cache-Control'), 'no-cache');
  }
});

test('a page that only a navigation gets is cached apart from the 404', async (t) => {
  const { get } = await serveWebApp(t);
  assert.equal((await get('/account', NAVIGATION)).headers.get('Vary'), 'Accept-Encoding, Accept');
});

test("a spot's link gets the page whatever the caller accepts", async (t) => {
  const { get } = await serveWebApp(t);
  assert.equal(await (await get('/spot/baker-beach/windows')).text(), PAGE);
});

test('anything else that is missing gets a JSON 404', async (t) => {
  const { call } = await serveWebApp(t);
  for (const path of ['/forcast', SCRIPT.replace('entry', 'gone'), '/..%2Foutside.txt', '/%00']) {
    assert.equal(outcome(await call('GET', path)), '404 not_found', path);
  }
  assert.equal(outcome(await call('POST', '/spot/x', { headers: NAVIGATION })), '404 not_found');
  assert.equal(
    outcome(await call('DELETE', '/account', { headers: NAVIGATION })),
    '401 unauthorized',
  );
});

test('HEAD gets the headers of the page', async (t) => {
  const { url } = await serveWebApp(t);
  const { status, headers } = await fetch(url, { method: 'HEAD' });
  assert.deepEqual([status, headers.get('Content-Type')], [200, 'text/html; charset=utf-8']);
});

test('the page may run only its own scripts, and works over plain http', async (t) => {
  const { headers } = await (await serveWebApp(t)).get('/spot/morro-bay', NAVIGATION);
  const policy = headers.get('Content-Security-Policy');
  assert.match(policy, /default-src 'self';.*frame-ancestors 'none'/);
  assert.doesNotMatch(policy, /script-src|upgrade-insecure-requests/);
  assert.equal(headers.get('Strict-Transport-Security'), null);
});

test('with no web app built, the log says so and the API is served', async (t) => {
  const api = await serveForTest(t, await emptySqlite(t), { webDir: await temporaryFolder(t) });
  assert.match(api.logLines[0], /no web app is built/);
  assert.equal(outcome(await api.call('GET', '/', { headers: NAVIGATION })), '404 not_found');
  assert.equal(outcome(await api.call('GET', '/health')), '200 ok');
});
