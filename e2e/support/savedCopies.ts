import { sourcesIn } from '../../packages/core/src/sources/table';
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

/** Every source that the screen asks for is on disk, so the page may be left. */
export async function expectSaved(page, spotId = 'shelter-cove') {
  const isOutlook = /^\/spot\/[^/]+$/.test(new URL(page.url()).pathname);
  const unasked = isOutlook ? [] : sourcesIn('forecaster');
  const asked = (key, value) => (unasked.includes(key) ? undefined : value);
  await expect
    .poll(async () => {
      const text = await savedText(page, spotId);
      return text !== '' && !JSON.stringify(JSON.parse(text), asked).includes('"attempt":null');
    })
    .toBe(true);
}
