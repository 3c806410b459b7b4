import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { parse } from 'csv-parse/sync';

const folder = process.env.UPSTREAM_SAMPLES;

/** Options for a suite that reads captured provider responses. */
export const WITH_SAMPLES = { skip: !folder && 'UPSTREAM_SAMPLES names no folder of captures' };

export const sample = (path) => readFileSync(join(folder, path), 'utf8');

const geodata = process.env.GEODATA;

export const WITH_GEODATA = { skip: !geodata && 'GEODATA names no folder of source data' };

export const geodataRows = (name) => parse(readFileSync(join(geodata, name)), { columns: true });
