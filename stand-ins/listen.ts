import { once } from 'node:events';
import { createServer, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';

import {
  ORIGIN_SETTINGS,
  PROVIDER_NAMES,
  type Incoming,
  type ProviderEnv,
  type ProviderName,
  type Reply,
} from './exchange';

type Handler = (provider: ProviderName, incoming: Incoming) => Reply | Promise<Reply>;

const compress = promisify(gzip);

// A buoy file is sent many times over, and compressing it costs more than the rest together.
const compressed = new WeakMap<Reply, Promise<Buffer>>();

function gzipped(reply: Reply): Promise<Buffer> {
  if (!compressed.has(reply)) compressed.set(reply, compress(reply.body));
  return compressed.get(reply)!;
}

async function send(reply: Reply, request: IncomingMessage, response: ServerResponse) {
  const wantsGzip = request.headers['accept-encoding']?.includes('gzip');
  const bytes = wantsGzip ? await gzipped(reply) : Buffer.from(reply.body);
  response.writeHead(reply.status, {
    'content-type': reply.type,
    'content-length': bytes.length,
    ...(wantsGzip && { 'content-encoding': 'gzip' }),
  });
  if (reply.cutOff) response.write(bytes.subarray(0, bytes.length / 2), () => response.destroy());
  else response.end(bytes);
}

/** One loopback origin per provider. Closing also ends the requests that are still waiting. */
export async function listenAsProviders(handle: Handler) {
  const env = {} as ProviderEnv;
  const servers = await Promise.all(
    PROVIDER_NAMES.map(async (provider) => {
      const setting = ORIGIN_SETTINGS[provider];
      const server = createServer(async (request, response) => {
        try {
          const url = new URL(request.url!, env[setting]);
          await send(await handle(provider, { url, headers: request.headers }), request, response);
        } catch (error) {
          console.error(`The ${provider} stand-in failed on ${request.url}`, error);
          response.destroy();
        }
      });
      // Longer than a client's keep-alive, so that no request is sent on a closing socket.
      server.keepAliveTimeout = 60_000;
      await once(server.listen(0, '127.0.0.1'), 'listening');
      env[setting] = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
      return server;
    }),
  );

  async function close(): Promise<void> {
    const closed = servers.map((server) => once(server.close(), 'close'));
    for (const server of servers) server.closeAllConnections();
    await Promise.all(closed);
  }

  return { env, close };
}
