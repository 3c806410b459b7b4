import { z } from 'zod';

/** Unchecked, as it was stored: a migration must expect a missing field or a damaged record. */
export type StoredData = Record<string, unknown>;

export type StoredFormat = {
  version: number;
  /** Each is listed under the version that it makes, and takes the data of the version before. */
  migrations?: Record<number, (data: StoredData) => StoredData>;
};

const envelopeSchema = z.object({ version: z.int(), data: z.record(z.string(), z.unknown()) });

export const toStoredText = ({ version }: StoredFormat, data: object): string =>
  JSON.stringify({ version, data });

/** The data of a stored text, migrated to today's version. Throws if it is damaged or too new. */
export function fromStoredText(format: StoredFormat, text: string): StoredData {
  let { version, data } = envelopeSchema.parse(JSON.parse(text));
  while (version !== format.version) {
    const migrate = format.migrations?.[++version];
    if (!migrate) throw new Error(`No migration leads to version ${version}.`);
    data = migrate(data);
  }
  return data;
}

/** A migration that changes each record of one list, and leaves damaged ones for the schema to find. */
export const migrateEach =
  (list: string, change: (record: StoredData) => StoredData) =>
  (data: StoredData): StoredData => {
    const records = data[list];
    if (!Array.isArray(records)) return data;
    const isRecord = (record: unknown): record is StoredData =>
      typeof record === 'object' && record !== null;
    return { ...data, [list]: records.map((one) => (isRecord(one) ? change(one) : one)) };
  };
