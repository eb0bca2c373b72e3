import { serviceUrl } from '@/device/network/service-url';
import { ANSWER_TIMEOUT_MS } from '@/device/network/timeouts';

interface ExchangeOptions {
  method?: string;
  /** Sent as JSON. */
  body?: unknown;
  headers?: Record<string, string>;
  /** The ETag of the copy that the device has. */
  etag?: string;
  /** For a large body, which on a slow link may take its time once the service has answered. */
  bodyTimeoutMs?: number;
}

/**
 * One request to our service, with its time limit and ETag, for JSON and snapshots alike. Gives nothing if the
 * device's copy is current. It needs no library, so that the web's first load can use it.
 */
export async function exchange<Content>(
  path: string,
  { method, body, headers, etag, bodyTimeoutMs }: ExchangeOptions,
  read: (response: Response) => Promise<Content>,
): Promise<{ content: Content; ok: boolean; etag?: string } | undefined> {
  const controller = new AbortController();
  const abortAfter = (ms: number) => setTimeout(() => controller.abort(), ms);
  let timer = abortAfter(ANSWER_TIMEOUT_MS);
  try {
    const response = await fetch(serviceUrl(path), {
      method,
      signal: controller.signal,
      body: body === undefined ? undefined : JSON.stringify(body),
      headers: {
        ...headers,
        ...(body !== undefined && { 'content-type': 'application/json' }),
        ...(etag && { 'if-none-match': etag }),
      },
    });
    if (response.status === 304 && etag) return undefined;
    if (bodyTimeoutMs) {
      clearTimeout(timer);
      timer = abortAfter(bodyTimeoutMs);
    }
    return {
      content: await read(response),
      ok: response.ok,
      etag: response.headers.get('etag') ?? undefined,
    };
  } finally {
    clearTimeout(timer);
  }
}
