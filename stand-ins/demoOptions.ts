import { parseArgs } from 'node:util';

import { SCENARIOS, type ScenarioName } from './climate/scenarios';
import { FAULT_TARGETS, FAULTS, LATE_FAULTS } from './exchange';

export const DEMO_PORT = '3001';
const DEFAULT_FAULT = '500';
const FAULT_NAMES = [...FAULTS, ...LATE_FAULTS];
const SCENARIO_NAMES = Object.keys(SCENARIOS) as ScenarioName[];

export const DEMO_HELP = `Runs the app on sample data from local stand-in providers, with no network.

Usage: npm run demo -- [--scenario NAME] [--fail PROVIDER[:FAULT]]...

  --scenario NAME           ${SCENARIO_NAMES.join(', ')} (default typical)
  --fail PROVIDER[:FAULT]   Makes a provider fail; may be repeated
      PROVIDER              ${FAULT_TARGETS.join(', ')}
      FAULT                 ${FAULT_NAMES.join(', ')} (default ${DEFAULT_FAULT})
  -h, --help                Shows this text

Settings: PORT (default ${DEMO_PORT}), HOST, LOG_LEVEL. All others are ignored.`;

function oneOf<Name extends string>(names: readonly Name[], kind: string, typed: string): Name {
  const name = names.find((known) => known === typed.trim().toLowerCase());
  if (!name) throw new Error(`Unknown ${kind} "${typed}". Choose from ${names.join(', ')}.`);
  return name;
}

export function readDemoOptions(args: string[]) {
  const { values } = parseArgs({
    args,
    options: {
      scenario: { type: 'string', default: 'typical' },
      fail: { type: 'string', multiple: true, default: [] },
      help: { type: 'boolean', short: 'h', default: false },
    },
  });
  return {
    help: values.help,
    scenario: oneOf(SCENARIO_NAMES, 'scenario', values.scenario),
    failures: values.fail
      .flatMap((list) => list.split(','))
      .map((failure) => {
        const [provider = '', fault = DEFAULT_FAULT] = failure.split(':');
        return {
          provider: oneOf(FAULT_TARGETS, 'provider', provider),
          fault: oneOf(FAULT_NAMES, 'fault', fault),
        };
      }),
  };
}
