import { existsSync } from 'node:fs';
import { join } from 'node:path';

import { serveStatic } from '@hono/node-server/serve-static';
import { Hono } from 'hono';
import { secureHeaders } from 'hono/secure-headers';
import type { Logger } from 'pino';

import { HASHED_FILE } from './hashedFile';

const pageHeaders = secureHeaders({
  // No upgrade-insecure-requests and no HSTS: plain http on a LAN must work, and TLS is the proxy's job.
  strictTransportSecurity: false,
  xFrameOptions: 'DENY',
  contentSecurityPolicy: {
    defaultSrc: ["'self'"],
    // react-native-web and Leaflet write styles at run time.
    styleSrc: ["'self'", "'unsafe-inline'"],
    imgSrc: ["'self'", 'data:', 'blob:'],
    objectSrc: ["'none'"],
    baseUri: ["'none'"],
    formAction: ["'self'"],
    frameAncestors: ["'none'"],
  },
});

/** Answers with a file of the exported web app, or with nothing where it has none. */
export function createWebAppHandler(
  root: string,
  log: Logger,
): (request: Request) => Promise<Response | undefined> {
  if (!existsSync(join(root, 'index.html'))) {
    log.warn({ webDir: root }, 'no web app is built, so only the API is served');
    return async () => undefined;
  }

  const page = serveStatic({ root, path: 'index.html', precompressed: true });
  const app = new Hono<{ Variables: { byAccept: boolean } }>();
  app.use(pageHeaders, async (c, next) => {
    await next();
    const hashed =
      HASHED_FILE.test(c.req.path) && !c.res.headers.get('Content-Type')?.includes('html');
    c.header('Cache-Control', hashed ? 'public, max-age=31536000, immutable' : 'no-cache');
    // A file that varied by Accept would not be found in the service worker's cache.
    c.header('Vary', c.var.byAccept ? 'Accept-Encoding, Accept' : 'Accept-Encoding');
  });
  app.get('*', serveStatic({ root, precompressed: true }));
  // Shared links are also fetched by programs that accept anything.
  app.get('/spot/*', page);
  // Elsewhere, only a browser's navigation gets the page, so that a mistyped endpoint is a 404.
  app.get('*', (c, next) => {
    c.set('byAccept', true);
    return c.req.header('Accept')?.includes('text/html') ? page(c, next) : next();
  });

  return async (request) => {
    const response = await app.fetch(request);
    return response.status === 404 ? undefined : response;
  };
}
