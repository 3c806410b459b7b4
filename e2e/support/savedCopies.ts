import { expect } from './fixtures';

export const savedText = (page, spotId = 'shelter-cove') =>
  page.evaluate(async (key) => {
    // Opening the database before the app has would create it without its store.
    if ((await indexedDB.databases()).length === 0) return '';
    const result = (request) =>
      new Promise((done) => (request.onsuccess = () => done(request.result)));
    const files = (await result(indexedDB.open('keyval-store'))).transaction('keyval');
    return (await result(files.objectStore('keyval').get(key))) ?? '';
  }, `recent/${spotId}`);

/** Every source's record is on disk, so the page may be left. */
export async function expectSaved(page, spotId = 'shelter-cove') {
  await expect
    .poll(async () => {
      const text = await savedText(page, spotId);
      return text !== '' && !text.includes('"attempt":null');
    })
    .toBe(true);
}
