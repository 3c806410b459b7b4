import { answerSchemas, FEED_NAMES } from '@marine/core/shapes/answers';
import { z } from 'zod';

import { readFile, removeFile, writeFile } from '@/platform/files';
import { openLineToOtherTabs } from '@/platform/otherTabs';
import type { Shelf } from '@/platform/shelf';
import { reportStorageProblem } from '@/platform/storageProblems';

const VERSION = 1;

const savedFeed = <Answer extends z.ZodType>(answer: Answer) =>
  z.object({
    answer: answer.nullable(),
    etag: z.string().nullable(),
    failed: z.boolean(),
    lastAttemptAt: z.number().nullable(),
  });

const copySchema = z.object({
  forecast: savedFeed(answerSchemas.forecast),
  tides: savedFeed(answerSchemas.tides),
  buoys: savedFeed(answerSchemas.buoys),
  alerts: savedFeed(answerSchemas.alerts),
  lastAnswerAt: z.number().nullable(),
});
const fileSchema = z.object({ version: z.literal(VERSION), data: copySchema });

/** One spot's four answers, as kept on disk. An offline pack is one of these on the `packs` shelf. */
export type SavedCopy = z.infer<typeof copySchema>;

const changeListeners = new Set<(spotId: string) => void>();
const tellListeners = (spotId: string) => changeListeners.forEach((listener) => listener(spotId));
const tellOtherTabs = openLineToOtherTabs('saved-copies', tellListeners);

/** Calls `listener` whenever a copy has been written or removed, by this tab or another. */
export const onCopyChanged = (listener: (spotId: string) => void): void =>
  void changeListeners.add(listener);

function announceChange(spotId: string): void {
  tellListeners(spotId);
  tellOtherTabs(spotId);
}

export async function writeCopy(shelf: Shelf, spotId: string, data: SavedCopy): Promise<void> {
  await writeFile(shelf, spotId, JSON.stringify({ version: VERSION, data }));
  announceChange(spotId);
}

async function setAside(shelf: Shelf, spotId: string, text: string): Promise<null> {
  reportStorageProblem('damaged');
  await writeFile(shelf, `${spotId}.damaged`, text);
  await removeFile(shelf, spotId);
  return null;
}

/** Null when there is none. Rejects when the disk cannot be read. */
export async function readCopy(shelf: Shelf, spotId: string): Promise<SavedCopy | null> {
  const text = await readFile(shelf, spotId);
  if (text === null) return null;
  try {
    return fileSchema.parse(JSON.parse(text)).data;
  } catch {
    return setAside(shelf, spotId, text);
  }
}

export const isSampleCopy = (copy: SavedCopy): boolean =>
  FEED_NAMES.some((name) => copy[name].answer?.sampleData);

/** With any damaged copy that was set aside. */
export async function removeCopy(shelf: Shelf, spotId: string): Promise<void> {
  await Promise.all([spotId, `${spotId}.damaged`].map((name) => removeFile(shelf, name)));
  announceChange(spotId);
}
