import { hash } from 'node:crypto';
import { promisify } from 'node:util';
import { brotliCompress, constants, gzip } from 'node:zlib';
import { negotiate } from '@fastify/accept-negotiator';
import type { FastifyReply, FastifyRequest } from 'fastify';

type Encoding = 'br' | 'gzip' | 'identity';

/** A body that many will ask for: hashed once, and compressed at most once for each encoding. */
export interface PreparedReply {
  type: string;
  etag: string;
  encoded: (encoding: Encoding) => Promise<Buffer>;
}

const compressors: Record<Encoding, (body: Buffer) => Promise<Buffer>> = {
  // Quality 11 saves a tenth more, but takes seconds on a list of every AED.
  br: (body) => promisify(brotliCompress)(body, { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } }),
  gzip: (body) => promisify(gzip)(body, { level: 9 }),
  identity: (body) => Promise.resolve(body),
};

export function prepareReply(content: string | Uint8Array, type: string): PreparedReply {
  const body = Buffer.from(content);
  const bodies: Partial<Record<Encoding, Promise<Buffer>>> = {};
  return {
    type,
    // Weak, because one tag stands for every encoding.
    etag: `W/"${hash('sha256', body, 'base64url').slice(0, 22)}"`,
    encoded: (encoding) => (bodies[encoding] ??= compressors[encoding](body)),
  };
}

export function prepareJson(value: unknown): PreparedReply {
  return prepareReply(JSON.stringify(value), 'application/json; charset=utf-8');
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
