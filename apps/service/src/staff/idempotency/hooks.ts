import { hash, randomUUID } from 'node:crypto';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { Context } from '../../platform/context';
import type { App } from '../../platform/http/app';
import { Refusal } from '../../platform/http/problem';
import { savedBefore } from './claim';
import { seal, unseal } from './seal';

const HEADER = 'idempotency-key';
const KEY = /^[\w-]{32,200}$/;

interface StoredReply {
  /** What was asked, so that another change under the same key is not taken for a repeat. */
  request: string;
  status: number;
  body: string;
}

/**
 * A reply may hold a learner's name or an invitation link. It is encrypted with the key, which only the sender
 * has, so the database and its backups hold nothing that an erasure would have to reach.
 */
const derive = (purpose: 'lookup' | 'secret', { staff, headers }: FastifyRequest) =>
  hash('sha256', [purpose, staff.id, headers[HEADER]].join(' '), 'buffer');

const fingerprintOf = ({ method, url, body }: FastifyRequest) =>
  hash('sha256', JSON.stringify([method, url, body]));

/**
 * Makes every change by staff safe to send again under the same `Idempotency-Key`: it is saved once, and a repeat
 * gets the first reply. A route gets this by writing its audit entry as `request.staff`.
 */
export function answerRepeats(api: App, { db }: Context): void {
  /** Sends the reply of an earlier try, if one was saved. */
  async function replay(request: FastifyRequest, reply: FastifyReply, keyHash: string) {
    const earlier = await db
      .selectFrom('staffWrites')
      .select('reply')
      .where('keyHash', '=', keyHash)
      .executeTakeFirst();
    if (!earlier) return undefined;
    if (!earlier.reply) throw savedBefore();
    const stored = JSON.parse(unseal(derive('secret', request), earlier.reply)) as StoredReply;
    if (stored.request !== fingerprintOf(request)) throw savedBefore(JSON.parse(stored.body));
    return reply.code(stored.status).type('application/json').send(stored.body);
  }

  api.addHook('preHandler', async (request, reply) => {
    const key = request.headers[HEADER];
    if (key === undefined || request.method === 'GET' || request.routeOptions.config.role === 'anyone')
      return;
    if (!KEY.test(String(key))) {
      throw new Refusal(
        400,
        'bad-request',
        'An Idempotency-Key is 32 to 200 random letters, digits and dashes.',
      );
    }
    const keyHash = derive('lookup', request).toString('hex');
    request.staff.write = { keyHash, attempt: randomUUID() };
    return replay(request, reply, keyHash);
  });

  api.addHook('onSend', async (request, { statusCode: status }, body) => {
    const write = (request.staff as FastifyRequest['staff'] | undefined)?.write;
    if (!write || status >= 300 || typeof body !== 'string') return;
    const stored: StoredReply = { request: fingerprintOf(request), status, body };
    await db
      .updateTable('staffWrites')
      .set({ reply: seal(derive('secret', request), JSON.stringify(stored)) })
      .where('keyHash', '=', write.keyHash)
      .where('attempt', '=', write.attempt)
      .execute()
      // The change itself is saved, so the reply still goes out. A repeat would get `savedBefore`.
      .catch((err: unknown) => request.log.warn({ err }, 'Could not keep a reply for its repeat'));
  });
}
