import pino, { type DestinationStream, type Logger } from 'pino';

import type { Settings } from './settings';

/** Lines wait in memory while a pipe is not read. Beyond this they are dropped. */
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

/** Survives a full disk or a stalled reader, either of which would hang pino's own stream at exit. */
function openStandardOutput(): DestinationStream {
  const output = process.stdout.on('error', () => {});
  return { write: (line) => output.writableLength < MAX_WAITING_BYTES && output.write(line) };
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
      // A provider's refusal may quote the key.
      hooks: key ? { streamWrite: (line) => line.replaceAll(key, '[key]') } : {},
    },
    destination ?? (standardOutput ??= openStandardOutput()),
  );
}
