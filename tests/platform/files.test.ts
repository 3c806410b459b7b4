import { File } from 'expo-file-system';

import { readFile, removeFile, writeFile } from '@/platform/files';

afterEach(() => jest.restoreAllMocks());

test('each folder keeps its own file until it is removed', async () => {
  await writeFile('packs', 'cove', 'old');
  await writeFile('packs', 'cove', '新');
  expect([await readFile('packs', 'cove'), await readFile('recent', 'cove')]).toEqual(['新', null]);
  await removeFile('packs', 'cove');
  expect(await readFile('packs', 'cove')).toBeNull();
});

test('a write that stops halfway leaves the old file', async () => {
  await writeFile('packs', 'bay', 'old');
  const { write } = File.prototype;
  jest.spyOn(File.prototype, 'write').mockImplementation(function (text) {
    write.call(this, text.slice(0, 2));
    throw new Error('No space left');
  });
  await expect(writeFile('packs', 'bay', 'brand new')).rejects.toThrow('No space left');
  expect(await readFile('packs', 'bay')).toBe('old');
});

test('stopping after the old file is deleted leaves the whole new one', async () => {
  await writeFile('packs', 'point', 'old');
  const { moveSync } = File.prototype;
  jest.spyOn(File.prototype, 'moveSync').mockImplementation(function (target, options) {
    if (!target.name.endsWith('.json')) return moveSync.call(this, target, options);
    target.delete();
    throw new Error('Killed');
  });
  await expect(writeFile('packs', 'point', 'new')).rejects.toThrow('Killed');
  expect(await readFile('packs', 'point')).toBe('new');
});
