import { once } from 'node:events';
import { createServer } from 'node:http';

import { BUNDLED_SPOTS } from '@marine/core/catalogue/spots';

/** A loopback origin. `answer(url, headers)` gives a body, or a status, a body and any headers. */
export async function startScriptedProvider(t, answer) {
  const server = createServer(async (request, response) => {
    const reply = await answer(new URL(request.url, 'http://127.0.0.1'), request.headers);
    const [status, body, headers] = Array.isArray(reply) ? reply : [200, reply];
    response.writeHead(status, headers).end(body);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  t.after(() => server.close().closeAllConnections());
  return `http://127.0.0.1:${server.address().port}`;
}

const ZONE_IDS = new Set(BUNDLED_SPOTS.flatMap((spot) => spot.alertZoneIds));
const features = [...ZONE_IDS].map((id) => ({ properties: { id, type: 'public' } }));

/** An NWS whose alerts are scripted, and which lists every bundled spot's zones. */
export const startScriptedAlerts = (t, answer) =>
  startScriptedProvider(t, (url, headers) =>
    url.pathname === '/zones' ? JSON.stringify({ features }) : answer(url, headers),
  );
