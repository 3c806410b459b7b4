import pino, { type DestinationStream, type Logger } from 'pino';

import type { Settings } from './settings';

/** Lines wait in memory while they cannot be written. Beyond this they are dropped. */
const MAX_WAITING_BYTES = 1_000_000;

/** A latitude or longitude in California, but no part of an IP address. */
const COORDINATE = /(?<![\d.])(3[2-9]|4[0-2]|11[7-9]|12[0-5])\.\d+(?!\.?\d)/g;

/** A provider's error may quote the request, and so a custom spot's position. */
const hidePosition = (text: unknown) =>
  typeof text === 'string' ? text.replace(COORDINATE, '[position]') : text;

/** A custom spot's id is its position. A mistyped address can hold one in any part, in any form. */
const hideSpot = (url: string): string =>
  url
    .replace(/\?.*/s, '')
    .split('/')
    .map((part, index, parts) => (/\d/.test(part) || parts[index - 1] === 'spot' ? ':id' : part))
    .join('/');

let standardOutput: DestinationStream | undefined;

/** Outlasts a full disk, and writes again once there is room. */
function openStandardOutput(): DestinationStream {
  const output = pino.destination({ dest: 1, sync: false, maxLength: MAX_WAITING_BYTES });
  let failing = false;
  output.on('error', () => (failing = true));
  output.on('write', () => (failing = false));
  // Only a line that is accepted makes it try again.
  output.on('drop', () => output.write(''));
  // At exit, pino would retry the waiting lines for ever.
  process.prependListener('exit', () => failing && output.destroy());
  return output;
}

/** JSON lines, on standard output unless told otherwise. */
export function createLog(settings: Settings, destination?: DestinationStream): Logger {
  const key = settings.OPEN_METEO_API_KEY;
  return pino(
    {
      level: settings.LOG_LEVEL,
      timestamp: pino.stdTimeFunctions.isoTime,
      formatters: { level: (level) => ({ level }) },
      serializers: {
        path: hideSpot,
        msg: hidePosition,
        detail: hidePosition,
        reason: hidePosition,
        // An error's other fields may hold a whole request or database row.
        err: (error?: Error) => ({
          type: error?.name,
          message: hidePosition(error?.message),
          stack: hidePosition(error?.stack),
        }),
      },
      // The key travels in Open-Meteo's URLs, which errors quote.
      hooks: key ? { streamWrite: (line) => line.replaceAll(key, '[key]') } : {},
    },
    destination ?? (standardOutput ??= openStandardOutput()),
  );
}
