import type { Spot } from '@marine/core/shapes/spot';
import { emptySpotData, sourceRecordsSchema, type SpotData } from '@marine/core/shapes/spotData';
import { mergeSpotData } from '@marine/core/sources/fold';
import { SOURCES } from '@marine/core/sources/table';

import { addEmptySources, splitIntoSources, splitOutSky } from '@/forecast/savedMigrations';
import { fromStoredText, toStoredText, type StoredData } from '@/platform/storedFormat';

const VERSION = 3;

/** The text of a recent copy or a pack. */
export const toSavedText = (data: SpotData): string =>
  toStoredText({ version: VERSION }, Object.fromEntries(SOURCES.map((name) => [name, data[name]])));

/** Throws if the text is damaged. */
export function fromSavedText(text: string, spot: Spot): SpotData {
  const migrations = {
    2: (old: StoredData) => splitIntoSources(old, spot),
    3: (old: StoredData) => addEmptySources(splitOutSky(old)),
  };
  const records = sourceRecordsSchema.parse(fromStoredText({ version: VERSION, migrations }, text));
  return mergeSpotData(emptySpotData(spot), records);
}
