import { APP_VERSION_HEADER } from '@cpr/core/app-version';
import { problemSchema, type Problem } from '@cpr/core/problem';
import { readList } from '@cpr/core/read-list';
import { ZodArray, type ZodType } from 'zod';
import { appVersion } from '@/device/system/app-version';
import { exchange } from './exchange';

export type Failure =
  /** No whole answer came, or a Wi-Fi sign-in page came in its place. The service may still have acted. */
  | { kind: 'unanswered' }
  /** The answer is not one that this release understands. The service may still have acted. */
  | { kind: 'bad-data' }
  /** The service said no, and why. */
  | { kind: 'refused'; problem: Problem };

export interface Answer<Data> {
  data: Data;
  etag?: string;
  /** How many items of a list this release could not understand. */
  skipped?: number;
}

export type Reply<Data> = ({ kind: 'ok' } & Answer<Data>) | Failure;

export interface RequestOptions<Data> {
  method?: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  body?: unknown;
  /** Checks the answer. A list is checked item by item. */
  schema: ZodType<Data>;
  /** What we already have, which comes back if the service says that it is unchanged. */
  cached?: { data: Data; etag?: string };
}

function readAnswer<Data>(schema: ZodType<Data>, answer: unknown, etag?: string): Reply<Data> {
  const whole = schema.safeParse(answer);
  if (whole.success) return { kind: 'ok', data: whole.data, etag };
  if (!(schema instanceof ZodArray && Array.isArray(answer))) return { kind: 'bad-data' };
  const { items, skipped } = readList(schema.element as ZodType, answer);
  // With no ETag, so that after an update the app is sent the list again and reads all of it.
  return items.length > 0 ? { kind: 'ok', data: items as Data, skipped } : { kind: 'bad-data' };
}

const readJson = async (response: Response): Promise<unknown> =>
  response.status === 204 ? undefined : response.json();

/** One call to our service, such as `/api/config`. It never throws and never retries. */
export async function request<Data>(path: string, options: RequestOptions<Data>): Promise<Reply<Data>> {
  const { method, body, schema, cached } = options;
  const headers = { [APP_VERSION_HEADER]: appVersion ?? '' };
  try {
    const answer = await exchange(path, { method, body, headers, etag: cached?.etag }, readJson);
    if (!answer)
      return cached ? { kind: 'ok', data: cached.data, etag: cached.etag } : { kind: 'unanswered' };
    return answer.ok
      ? readAnswer(schema, answer.content, answer.etag)
      : { kind: 'refused', problem: problemSchema.parse(answer.content) };
  } catch {
    return { kind: 'unanswered' };
  }
}
