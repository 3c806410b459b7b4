import assert from 'node:assert/strict';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';

import { runExpo } from './expo';

test('the iOS and Android bundles export, with the phone’s code and not the browser’s', async (t) => {
  const folder = mkdtempSync(join(tmpdir(), 'marine-native-'));
  t.after(() => rmSync(folder, { recursive: true }));
  // React Native has no Hermes compiler for Linux on Arm.
  const bytecode = process.arch.startsWith('arm') ? ['--no-bytecode'] : [];
  await runExpo(['export', '-p', 'ios', '-p', 'android', '--output-dir', folder, ...bytecode]);

  const { fileMetadata } = JSON.parse(readFileSync(join(folder, 'metadata.json'), 'utf8'));
  for (const platform of ['ios', 'android']) {
    const bundle = readFileSync(join(folder, fileMetadata[platform].bundle));
    for (const text of ['refresh-reminders', 'trip-reminders', './spot/[id]/index.tsx']) {
      assert.ok(bundle.includes(text), `${platform} lacks ${text}`);
    }
    for (const text of ['leaflet-container', 'keyval-store']) {
      assert.ok(!bundle.includes(text), `${platform} holds ${text}`);
    }
  }
});
