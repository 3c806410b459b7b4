import { execFile } from 'node:child_process';
import { resolve } from 'node:path';
import { promisify } from 'node:util';

const SETTING = /^(GOOGLE_|EXPO_PUBLIC_|RELEASE_BUILD$|SUPPORT_URL$|NODE_ENV$)/;

/** Offline, with these settings and none of the developer's own. */
export function environmentWith(settings) {
  const inherited = Object.entries(process.env).filter(([name]) => !SETTING.test(name));
  const quiet = { CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', EXPO_NO_DOTENV: '1' };
  return { ...Object.fromEntries(inherited), ...quiet, ...settings };
}

export function runExpo(args, { settings = {}, program = 'cli', cwd = '.' } = {}) {
  return promisify(execFile)(
    process.execPath,
    [resolve('node_modules/expo/bin', program), ...args],
    { cwd, env: environmentWith(settings) },
  );
}
