import proxyAddr from 'proxy-addr';
import { z } from 'zod';

import { weatherSettingsSchema } from './weather/settings';

export type Env = Record<string, string | undefined>;

const wholeNumber = (min: number, max: number) => {
  const error = `must be a whole number from ${min} to ${max}`;
  return z.coerce.number(error).int(error).min(min, error).max(max, error);
};

const LOG_LEVELS = ['debug', 'info', 'warn', 'error', 'silent'] as const;

const trustedProxiesSchema = z.string().transform((text, context) => {
  const ranges = text.split(/[\s,]+/).filter(Boolean);
  try {
    // A bare number parses as an IPv4 address, but is meant as a count of hops.
    if (!ranges.some((range) => /^\d+$/.test(range))) return proxyAddr.compile(ranges);
  } catch {
    // Reported below.
  }
  context.addIssue('must be addresses or ranges separated by commas, such as loopback,10.0.0.0/8');
  return z.NEVER;
});

export const settingsSchema = z.object({
  PORT: wholeNumber(0, 65_535).prefault(8080).describe('Port to listen on; 0 takes a free one'),
  HOST: z
    .string()
    .prefault('127.0.0.1')
    .describe('Address to listen on; 0.0.0.0 lets other machines in'),
  DATA_DIR: z.string().prefault('data').describe('Folder for the SQLite database'),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must be like postgres://user:password@host/database')
    .optional()
    .describe('PostgreSQL address, used in place of SQLite'),
  TRUSTED_PROXIES: trustedProxiesSchema
    .prefault('')
    .describe('Reverse proxies whose X-Forwarded-For is believed, such as loopback,10.0.0.0/8'),
  SIGN_UPS_PER_HOUR: wholeNumber(1, 1_000_000)
    .prefault(60)
    .describe('Attempts to create an account allowed from one address'),
  LOG_LEVEL: z
    .string()
    .toLowerCase()
    .pipe(z.enum(LOG_LEVELS, `must be one of ${LOG_LEVELS.join(', ')}`))
    .prefault('info')
    .describe(`One of ${LOG_LEVELS.join(', ')}; debug logs every request`),
  ...weatherSettingsSchema.shape,
});

export type Settings = z.infer<typeof settingsSchema>;

/** Docker's --env-file and Windows' `set` pass quotes on as part of the value. */
const QUOTED = /^["'“‘].*["'”’]$/s;

/** A blank setting counts as unset. Errors never quote a value, which may be a secret. */
export function readSettings(env: Env): Settings {
  const names = Object.keys(settingsSchema.shape);
  const given = Object.fromEntries(names.map((name) => [name, env[name]?.trim() || undefined]));
  const result = settingsSchema.safeParse(given);
  const problems = names.flatMap((name) => {
    const problem = QUOTED.test(given[name] ?? '')
      ? 'must not have quotes around it: they arrived as part of its value'
      : result.error?.issues.find(({ path }) => path[0] === name)?.message;
    return problem ? `${name} ${problem}.` : [];
  });
  if (result.success && problems.length === 0) return result.data;
  throw new Error(problems.join('\n'));
}

function describeSetting([name, schema]: [string, z.ZodType]): string {
  const fallback = schema instanceof z.ZodPrefault ? schema.def.defaultValue : '';
  return `  ${name}${fallback ? ` (default: ${fallback})` : ''}\n      ${schema.description}`;
}

export const HELP = `Usage: marine-weather [check] [--help] [--version]

Serves the marine weather API and web app until it is interrupted.
Logs go to standard output as JSON lines.

With check, it instead asks each weather provider about a few spots, prints
what it finds, and exits with 1 if anything needs changing.

Settings are environment variables:

${Object.entries(settingsSchema.shape).map(describeSetting).join('\n')}`;
