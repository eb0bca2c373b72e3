import { STATUS_CODES } from 'node:http';
import { problemSchema, type Problem } from '@cpr/core/problem';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { hasZodFastifySchemaValidationErrors } from 'fastify-type-provider-zod';
import type { HttpContext } from '../context';
import { noteFull } from '../db/disk-space';
import { isAnswering, troubleOf, type Trouble } from '../db/trouble';

const PROBLEM_TYPE = 'application/problem+json';

/** Thrown anywhere under a route to answer with that error. `detail` is sent, so it holds nothing private. */
export class Refusal extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    detail: string,
    readonly extra: { errors?: Problem['errors']; retryAfterSeconds?: number; saved?: unknown } = {},
  ) {
    super(detail);
  }
}

/** For a route's `response` schema: `...problems(404, 409)`. */
export function problems(...statuses: number[]) {
  const content = { [PROBLEM_TYPE]: { schema: problemSchema } };
  return Object.fromEntries(
    statuses.map((status) => [status, { description: STATUS_CODES[status], content }]),
  );
}

export const troubleRefusals: Record<Trouble, Refusal> = {
  away: new Refusal(503, 'database-unavailable', 'The service cannot reach its database. Try again soon.', {
    retryAfterSeconds: 5,
  }),
  full: new Refusal(503, 'storage-full', 'The service has no room to save this. Try again later.', {
    retryAfterSeconds: 60,
  }),
  'unfit value': new Refusal(
    422,
    'invalid',
    'Some text holds a character that is not text, or a number is too large.',
  ),
};
const OUR_FAULT = new Refusal(500, 'internal', 'Something went wrong on our side. Try again.');

function asRefusal(error: FastifyError): Refusal | undefined {
  if (error instanceof Refusal) return error;
  if (hasZodFastifySchemaValidationErrors(error)) {
    const errors = error.validation.map(({ instancePath, message = '' }) => ({
      field: instancePath.slice(1).replaceAll('/', '.'),
      message,
    }));
    return new Refusal(422, 'invalid', 'Some fields are not valid.', { errors });
  }
  const status = error.statusCode ?? 500;
  if (status >= 500) return undefined;
  const title = STATUS_CODES[status] ?? 'Bad Request';
  return new Refusal(status, title.toLowerCase().replaceAll(' ', '-'), error.message);
}

async function refusalForFailure(
  { db }: HttpContext,
  err: FastifyError,
  request: FastifyRequest,
): Promise<Refusal> {
  if (err === request.raw.errored) return new Refusal(400, 'bad-request', 'The request was cut short.');
  // Some libraries swallow the cause, so the database is asked too.
  const trouble = troubleOf(err) ?? (!db || (await isAnswering(db)) ? undefined : 'away');
  if (db && trouble === 'full') noteFull(db);
  // The database's words for a value would quote it.
  if (trouble !== 'unfit value')
    request.log.error({ err, route: request.routeOptions.url }, 'Request failed');
  return trouble ? troubleRefusals[trouble] : OUR_FAULT;
}

export function problemSender(context: HttpContext) {
  return async (error: FastifyError, request: FastifyRequest, reply: FastifyReply) => {
    const {
      status,
      code,
      message: detail,
      extra,
    } = asRefusal(error) ?? (await refusalForFailure(context, error, request));
    const problem: Problem = {
      title: STATUS_CODES[status] ?? 'Error',
      status,
      code,
      detail,
      errors: extra.errors,
    };
    if (extra.retryAfterSeconds) reply.header('retry-after', extra.retryAfterSeconds);
    return reply
      .code(status)
      .type(PROBLEM_TYPE)
      .header('cache-control', 'no-store')
      .send(JSON.stringify({ ...problem, saved: extra.saved }));
  };
}
