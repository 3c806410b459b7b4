import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { parse } from 'csv-parse/sync';

export function readCsv<Column extends string>(folder: string, name: string) {
  return parse<Record<Column, string>>(readFileSync(join(folder, name)), { columns: true });
}

/** Makes a look-up of each station's harmonic constituents. */
export function readConstituents(folder: string, name: string, amplitude: `amplitude_${string}`) {
  const rows = readCsv<'station_id' | 'constituent' | 'phase_deg' | typeof amplitude>(folder, name);
  return (stationId: string) =>
    rows
      .filter((row) => row.station_id === stationId)
      .map((row) => ({
        name: row.constituent,
        amplitude: Number(row[amplitude]),
        phase: Number(row.phase_deg),
      }));
}

export function readJson<Content>(path: string): Content {
  return JSON.parse(readFileSync(path, 'utf8'));
}

/** Writes a JSON array with one row per line, so that a rebuild gives a readable diff. */
export function writeRows(path: string, rows: readonly unknown[]): void {
  writeFileSync(path, `[\n${rows.map((row) => JSON.stringify(row)).join(',\n')}\n]\n`);
}
