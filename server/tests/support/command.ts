import { spawn } from 'node:child_process';
import { once } from 'node:events';

import { cleanUp } from './databases';
import { CLOSED_PROVIDERS } from './runningServer';

const FROM_SOURCE = ['--import', 'tsx', 'server/main.ts'];

/** Runs the marine-weather command in a process of its own. */
export function runCommand(
  t,
  { args = [], env, program = FROM_SOURCE, cwd, outputTo = 'pipe' } = {},
) {
  const child = spawn(process.execPath, [...program, ...args], {
    cwd,
    stdio: ['ignore', outputTo, outputTo],
    env: { PATH: process.env.PATH, PORT: '0', ...CLOSED_PROVIDERS, ...env },
  });
  const output = { stdout: '', stderr: '' };
  child.stdout?.on('data', (chunk) => (output.stdout += chunk));
  child.stderr?.on('data', (chunk) => (output.stderr += chunk));
  const ended = once(child, 'close').then(([status]) => ({ status, ...output }));
  const stop = (signal) => (child.kill(signal), ended);
  cleanUp(t, () => stop('SIGKILL'));

  /** Waits for standard error to match, and fails if the command ends first. */
  async function says(pattern) {
    while (!pattern.test(output.stderr)) {
      const result = await Promise.race([once(child.stderr, 'data'), ended]);
      if ('status' in result) throw new Error(`The command ended early:\n${output.stderr}`);
    }
    return pattern.exec(output.stderr);
  }

  return { child, ended, stop, says, address: async () => (await says(/running at (\S+)\n/))[1] };
}
