import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, readdir, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createInterface } from 'node:readline';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';

import { readDemoOptions } from '../demoOptions';
import { json } from './support';

const DEMO = fileURLToPath(new URL('../demo.ts', import.meta.url));

test('options are read as people type them, and a wrong one lists the choices', () => {
  assert.deepEqual(readDemoOptions(['--scenario=Fog', '--fail', 'nws', '--fail', 'NDBC:hang']), {
    help: false,
    scenario: 'fog',
    failures: [
      { provider: 'nws', fault: '500' },
      { provider: 'ndbc', fault: 'hang' },
    ],
  });
  assert.throws(() => readDemoOptions(['--scenario', 'storm']), /"storm".*sea-breeze/);
  assert.throws(() => readDemoOptions(['--fail', 'tides']), /"tides".*coops/);
  assert.throws(() => readDemoOptions(['--fail', 'nws:sleepy']), /"sleepy".*hang/);
});

test('the demo marks its answers, keeps out of the live database and cleans up', async (t) => {
  const temp = await mkdtemp(join(tmpdir(), 'demo-test-'));
  t.after(() => rm(temp, { recursive: true }));
  const demo = spawn(process.execPath, ['--import', 'tsx', DEMO, '--fail', 'coops'], {
    env: { TMPDIR: temp, PORT: '0', DATA_DIR: join(temp, 'live'), DATABASE_URL: 'not an address' },
  });
  t.after(() => demo.kill());
  let url;
  for await (const line of createInterface(demo.stderr)) {
    if ((url = /running at (\S+)/.exec(line)?.[1])) break;
  }
  assert.ok(url, 'the demo did not start');

  const tides = await json(fetch(`${url}/tides?spotId=santa-barbara-harbor`));
  assert.deepEqual([tides.sampleData, tides.computed], [true, true]);

  const folders = async () => (await readdir(temp)).filter((name) => !name.startsWith('tsx'));
  assert.match((await folders()).join(), /^marine-weather-demo-\w+$/);
  demo.kill('SIGINT');
  assert.deepEqual(await once(demo, 'exit'), [0, null]);
  assert.deepEqual(await folders(), []);
});
