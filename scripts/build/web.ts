import { execFileSync } from 'node:child_process';
import { existsSync, mkdirSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join, resolve } from 'node:path';

import { digest } from './digest';
import { precompress } from './precompress';

const SOURCES = ['src', 'packages/core/src', 'assets', 'public', 'server/web', 'scripts/build'];
const TOOLING = [
  'package.json',
  'package-lock.json',
  'tsconfig.json',
  'babel.config.js',
  'metro.config.js',
];
const STAMP = 'dist/web.stamp';

const env = {
  ...process.env,
  NODE_ENV: 'production' as const,
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
  CI: '1',
  // These are for phones. The web app talks to the server that serves it.
  EXPO_PUBLIC_API_URL: '',
  RELEASE_BUILD: '',
  GOOGLE_MAPS_API_KEY: '',
  GOOGLE_MAPS_IOS_API_KEY: '',
  GOOGLE_MAPS_ANDROID_API_KEY: '',
  GOOGLE_SERVICES_JSON: '',
  GOOGLE_SERVICES_PLIST: '',
};

/** Covers every value that Babel writes into the bundle. */
function digestSettings(): string {
  const inlined = Object.entries(env).filter(([name]) => /^(EXPO_PUBLIC_|SUPPORT_URL$)/.test(name));
  const envFiles = readdirSync('.').filter((name) => name.startsWith('.env'));
  return digest(['app.config.ts', ...envFiles], JSON.stringify(inlined.sort()));
}

/** Exports the web app, unless nothing that it is made from has changed. */
export async function buildWebApp(folder: string): Promise<void> {
  const settings = digestSettings();
  const stamp = digest([...SOURCES, ...TOOLING], settings);
  const built = existsSync(join(folder, 'index.html')) && existsSync(STAMP);
  if (built && readFileSync(STAMP, 'utf8') === stamp)
    return console.log('The web app is up to date.');

  // Metro keeps its cache in the temporary folder and would reuse old settings from it.
  const temporary = resolve('.expo/metro', settings);
  mkdirSync(temporary, { recursive: true });
  mkdirSync('dist', { recursive: true });
  writeFileSync(STAMP, 'unfinished');
  execFileSync(
    process.execPath,
    ['node_modules/expo/bin/cli', 'export', '--platform', 'web', '--output-dir', folder],
    { stdio: 'inherit', env: { ...env, TMPDIR: temporary, TEMP: temporary } },
  );

  // Workbox is slow to load, so a build with nothing to do does not load it.
  const { writeServiceWorker } = await import('./serviceWorker');
  await writeServiceWorker(folder);
  await precompress(folder);
  writeFileSync(STAMP, stamp);
}
