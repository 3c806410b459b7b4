import { join } from 'node:path';

import { generateSW } from 'workbox-build';

import { HASHED_FILE } from '../../server/web/hashedFile';

/** Opened in a tab, these must reach the server and not the app's page. */
const API_PATHS =
  /^\/(forecast|tides|buoys|alerts|record|forecaster|spots|health|saved-spots)(\?|$)/;

/** Keeps the app's own files for offline use, and nothing else: the app saves and dates its forecasts. */
export async function writeServiceWorker(folder: string): Promise<void> {
  const { warnings } = await generateSW({
    swDest: join(folder, 'sw.js'),
    globDirectory: folder,
    globPatterns: ['**/*'],
    // The default would leave out the images under assets/node_modules.
    globIgnores: ['metadata.json'],
    dontCacheBustURLsMatching: HASHED_FILE,
    maximumFileSizeToCacheInBytes: 16 * 1024 * 1024,
    navigateFallback: '/index.html',
    navigateFallbackDenylist: [API_PATHS],
    importScripts: ['/notificationTap.js'],
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: 'production',
    skipWaiting: true,
    clientsClaim: true,
  });
  // A warning means that a file was left out, so the app would break offline.
  if (warnings.length > 0) throw new Error(warnings.join('\n'));
}
