import { problemSchema, type Problem } from '@cpr/core/problem';
import type { ZodType } from 'zod';
import { serviceUrl } from '@/device/network/service-url';
import { ANSWER_TIMEOUT_MS } from '@/device/network/timeouts';

export type Failure =
  /** No whole, well-formed answer came. The service may still have acted. */
  | { kind: 'unanswered' }
  /** The service said no, and why. */
  | { kind: 'refused'; problem: Problem };

export type Reply<Data> = { kind: 'ok'; data: Data; etag?: string } | Failure;

export interface RequestOptions<Data> {
  method?: 'GET' | 'POST' | 'PUT' | 'DELETE';
  body?: unknown;
  /** Checks the answer, so that a Wi-Fi sign-in page is never taken for data. */
  schema: ZodType<Data>;
  /** What we already have, which comes back if the service says that it is unchanged. */
  cached?: { data: Data; etag?: string };
}

/** Runs `work` with a signal that aborts it after the time. */
export async function withTimeout<Result>(
  work: (signal: AbortSignal) => Promise<Result>,
  timeoutMs = ANSWER_TIMEOUT_MS,
): Promise<Result> {
  const controller = new AbortController();
  const timer = setTimeout(() => controller.abort(), timeoutMs);
  return work(controller.signal).finally(() => clearTimeout(timer));
}

/** One call to our service, such as `/api/config`. It never throws and never retries. */
export function request<Data>(path: string, options: RequestOptions<Data>): Promise<Reply<Data>> {
  const { method, body, schema, cached } = options;
  return withTimeout<Reply<Data>>(async (signal) => {
    const response = await fetch(serviceUrl(path), {
      method,
      signal,
      body: body === undefined ? undefined : JSON.stringify(body),
      headers: {
        ...(body !== undefined && { 'content-type': 'application/json' }),
        ...(cached?.etag && { 'if-none-match': cached.etag }),
      },
    });
    if (response.status === 304 && cached) return { kind: 'ok', data: cached.data, etag: cached.etag };
    const answer: unknown = response.status === 204 ? undefined : await response.json();
    return response.ok
      ? { kind: 'ok', data: schema.parse(answer), etag: response.headers.get('etag') ?? undefined }
      : { kind: 'refused', problem: problemSchema.parse(answer) };
  }).catch(() => ({ kind: 'unanswered' }));
}
