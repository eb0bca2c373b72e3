import { createHash, hash } from 'node:crypto';
import { setImmediate } from 'node:timers/promises';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';
import { negotiate } from '@fastify/accept-negotiator';
import { limitAsync } from 'es-toolkit';
import type { FastifyReply, FastifyRequest } from 'fastify';

type Encoding = 'br' | 'gzip' | 'identity';

/** A body that many will ask for: hashed once, and compressed at most once for each encoding. */
export interface PreparedReply {
  type: string;
  etag: string;
  encoded: (encoding: Encoding) => Promise<Buffer>;
}

export const JSON_TYPE = 'application/json; charset=utf-8';
/** How long a list is worked on before other requests get a turn. */
const SLICE_MS = 3;

/** Quality 11 saves a tenth more than 9, but takes seconds on a list of every AED. */
const LEVELS = { kept: 9, sentOnce: 3 };
export type Lifetime = keyof typeof LEVELS;

const compressors: Record<Encoding, (body: Buffer, level: number) => Promise<Buffer>> = {
  br: (body, level) =>
    promisify(brotliCompress)(body, { params: { [constants.BROTLI_PARAM_QUALITY]: level } }),
  gzip: (body, level) => promisify(gzip)(body, { level }),
  identity: (body) => Promise.resolve(body),
};

function withEncodings(body: Buffer, type: string, digest: string, lifetime: Lifetime): PreparedReply {
  const bodies: Partial<Record<Encoding, Promise<Buffer>>> = {};
  return {
    type,
    // Weak, because one tag stands for every encoding.
    etag: `W/"${digest.slice(0, 22)}"`,
    encoded: (encoding) => (bodies[encoding] ??= compressors[encoding](body, LEVELS[lifetime])),
  };
}

export function prepareReply(content: string | Uint8Array, type: string): PreparedReply {
  const body = Buffer.from(content);
  return withEncodings(body, type, hash('sha256', body, 'base64url'), 'kept');
}

/** One slice for each round of the event loop, however many lists are being made. */
const inSlice = limitAsync(async (work: (isOver: () => boolean) => void) => {
  await setImmediate();
  const endsAt = performance.now() + SLICE_MS;
  work(() => performance.now() > endsAt);
}, 1);

/** Gives the bytes of `prepareJson(items.map(present))`, a slice at a time, for a list that may be long. */
export async function prepareJsonList<Item>(
  items: Item[],
  present: (item: Item) => unknown,
  lifetime: Lifetime = 'kept',
): Promise<PreparedReply> {
  const [digest, parts] = [createHash('sha256'), [] as Buffer[]];
  function add(text: string) {
    const part = Buffer.from(text);
    digest.update(part);
    parts.push(part);
  }
  add('[');
  for (let index = 0; index < items.length;) {
    await inSlice((isOver) => {
      let text = '';
      do text += (index > 0 ? ',' : '') + JSON.stringify(present(items[index] as Item));
      while (++index < items.length && !isOver());
      add(text);
    });
  }
  add(']');
  return withEncodings(Buffer.concat(parts), JSON_TYPE, digest.digest('base64url'), lifetime);
}

export function prepareJson(value: unknown): PreparedReply {
  return prepareReply(JSON.stringify(value), JSON_TYPE);
}

/** Devices ask each time and mostly get a 304; a CDN may answer for a minute. */
export const PUBLIC_CONTENT = 'public, max-age=0, s-maxage=60, must-revalidate';

export async function sendPrepared(
  request: FastifyRequest,
  reply: FastifyReply,
  prepared: PreparedReply,
  cacheControl = PUBLIC_CONTENT,
): Promise<FastifyReply> {
  reply.headers({ etag: prepared.etag, 'cache-control': cacheControl, vary: 'accept-encoding' });
  if (request.headers['if-none-match']?.includes(prepared.etag.slice(2))) return reply.code(304).send();

  const accepted = request.headers['accept-encoding'] ?? '';
  const encoding = negotiate(accepted, ['br', 'gzip'] satisfies Encoding[]) ?? 'identity';
  if (encoding !== 'identity') reply.header('content-encoding', encoding);
  return reply.type(prepared.type).send(await prepared.encoded(encoding));
}
