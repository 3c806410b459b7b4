import { hash } from 'node:crypto';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';

import type { Context } from 'hono';
import { accepts } from 'hono/accepts';
import { LRUCache } from 'lru-cache';

export type Draft<Body = object> = {
  /** Differs whenever the result of `build` would. Without one the answer is not kept. */
  version?: string;
  build: () => Body;
};

type Encoded = {
  etag: string;
  bytes: Uint8Array<ArrayBuffer>;
  headers: Record<string, string>;
};

const MAX_CACHED_BYTES = 16_000_000;
const ENTRY_OVERHEAD_BYTES = 2000;
/** Below this, compression saves less than it costs. */
const MIN_COMPRESSED_BYTES = 600;

const BROTLI_PARAMS = { [constants.BROTLI_PARAM_QUALITY]: 6, [constants.BROTLI_PARAM_LGWIN]: 18 };
const COMPRESSORS: Record<string, (json: Buffer) => Promise<Buffer>> = {
  br: (json) => promisify(brotliCompress)(json, { params: BROTLI_PARAMS }),
  gzip: promisify(gzip),
};

const validators = (etag: string) => ({
  ETag: etag,
  'Cache-Control': 'no-cache',
  Vary: 'Accept-Encoding',
});

/** Brotli if the caller accepts it. Browsers list gzip first without meaning to prefer it. */
const chooseEncoding = (c: Context): string =>
  accepts(c, {
    header: 'Accept-Encoding',
    supports: Object.keys(COMPRESSORS),
    default: 'identity',
    match: (offers, { supports }) =>
      supports.find((name) => offers.some(({ type, q }) => type === name && q > 0)) ?? 'identity',
  });

async function encode(body: object, encoding: string): Promise<Encoded> {
  const json = Buffer.from(JSON.stringify(body));
  // Weak, since the same tag stands for every encoding.
  const etag = `W/"${hash('sha256', json, 'base64url').slice(0, 22)}"`;
  const compress = json.length >= MIN_COMPRESSED_BYTES ? COMPRESSORS[encoding] : undefined;
  return {
    etag,
    // A copy, because a small Buffer keeps the whole pool that it was cut from alive.
    bytes: new Uint8Array(compress ? await compress(json) : json),
    headers: {
      ...validators(etag),
      'Content-Type': 'application/json; charset=utf-8',
      ...(compress && { 'Content-Encoding': encoding }),
    },
  };
}

/** Serialises and compresses JSON once per version. */
export function createAnswerEncoder(): (c: Context, draft: Draft) => Encoded | Promise<Encoded> {
  const answers = new LRUCache<string, Encoded, () => Promise<Encoded>>({
    maxSize: MAX_CACHED_BYTES,
    sizeCalculation: ({ bytes }) => ENTRY_OVERHEAD_BYTES + bytes.length,
    fetchMethod: (_key, _old, { context }) => context(),
    ignoreFetchAbort: true,
  });

  return (c, { version, build }) => {
    const encoding = chooseEncoding(c);
    const context = () => encode(build(), encoding);
    if (version === undefined) return context();
    const key = `${c.req.path} ${encoding} ${version}`;
    return answers.get(key) ?? answers.forceFetch(key, { context });
  };
}

/** The answer, or a 304 when the caller has it. */
export function sendAnswer(c: Context, answer: Encoded, extra?: Record<string, string>): Response {
  const { etag, bytes, headers } = answer;
  return c.req.header('If-None-Match')?.includes(etag.slice('W/'.length))
    ? new Response(null, { status: 304, headers: { ...validators(etag), ...extra } })
    : new Response(bytes, { headers: { ...headers, ...extra } });
}
