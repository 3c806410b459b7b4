import { del, get, keys, set } from 'idb-keyval';

import type { Folder } from '@/platform/files';

export const readFile = async (folder: Folder, name: string): Promise<string | null> =>
  (await get<string>(`${folder}/${name}`)) ?? null;

export function writeFile(folder: Folder, name: string, text: string): Promise<void> {
  // Unless asked, a browser may clear a site's storage when space runs short.
  if (folder === 'packs') navigator.storage?.persist?.();
  return set(`${folder}/${name}`, text);
}

export const removeFile = (folder: Folder, name: string): Promise<void> => del(`${folder}/${name}`);

export const fileSizeBytes = async (folder: Folder, name: string): Promise<number> =>
  new Blob([(await readFile(folder, name)) ?? '']).size;

export const listFiles = async (folder: Folder): Promise<string[]> =>
  (await keys<string>()).flatMap((key) =>
    key.startsWith(`${folder}/`) ? key.slice(folder.length + 1) : [],
  );
