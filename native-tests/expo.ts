import { execFile } from 'node:child_process';
import { resolve } from 'node:path';
import { promisify } from 'node:util';

const SETTING = /^(GOOGLE_|EXPO_PUBLIC_|RELEASE_BUILD$|SUPPORT_URL$|NODE_ENV$)/;

/** Runs one of Expo's commands offline, with these settings and none of the developer's own. */
export function runExpo(args, { settings = {}, program = 'cli', cwd = '.' } = {}) {
  const inherited = Object.entries(process.env).filter(([name]) => !SETTING.test(name));
  const quiet = { CI: '1', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', EXPO_NO_DOTENV: '1' };
  return promisify(execFile)(
    process.execPath,
    [resolve('node_modules/expo/bin', program), ...args],
    {
      cwd,
      env: { ...Object.fromEntries(inherited), ...quiet, ...settings },
    },
  );
}
