import { Directory, File, Paths } from 'expo-file-system';

/** The system may clear `recent` when space runs short; it never clears `packs`. */
export type Folder = 'recent' | 'packs';

const directoryOf = (folder: Folder): Directory =>
  new Directory(folder === 'packs' ? Paths.document : Paths.cache, folder);

// A move over a file deletes it first, so a whole new copy waits under `.next` until it is in place.
function filesOf(folder: Folder, name: string) {
  const named = (ending: string) => new File(directoryOf(folder), `${name}.${ending}`);
  return { current: named('json'), next: named('next'), partial: named('partial') };
}

export async function readFile(folder: Folder, name: string): Promise<string | null> {
  const { current, next } = filesOf(folder, name);
  return [next, current].find((file) => file.exists)?.text() ?? null;
}

/** Rejects on a full disk, and leaves the old file whole. */
export async function writeFile(folder: Folder, name: string, text: string): Promise<void> {
  directoryOf(folder).create({ idempotent: true, intermediates: true });
  const { current, next, partial } = filesOf(folder, name);
  partial.write(text);
  partial.moveSync(next, { overwrite: true });
  next.moveSync(current, { overwrite: true });
}

export async function removeFile(folder: Folder, name: string): Promise<void> {
  for (const file of Object.values(filesOf(folder, name))) if (file.exists) file.delete();
}

export async function fileSizeBytes(folder: Folder, name: string): Promise<number> {
  return filesOf(folder, name).current.size;
}

/** The names that `readFile` would find, without reading any. */
export async function listFiles(folder: Folder): Promise<string[]> {
  const directory = directoryOf(folder);
  const files = directory.exists ? directory.list() : [];
  return files.flatMap(({ name }) => /^(.+)\.(json|next)$/.exec(name)?.[1] ?? []);
}
