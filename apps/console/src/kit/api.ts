import type { Problem } from '@cpr/core/problem';
import { keyFor } from './idempotency';

export const STAFF_API = '/api/staff';

/** Its message is a sentence fit to show. */
export class ApiError extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    message: string,
    readonly errors: Problem['errors'] = [],
    readonly saved?: unknown,
  ) {
    super(message);
  }
}

export const hasCode = (error: unknown, code: string): error is ApiError =>
  error instanceof ApiError && error.code === code;

/** The lost reply of an earlier try, if that try is why this one was refused. */
export const savedEarlier = <Reply>(error: unknown) =>
  hasCode(error, 'saved-before') ? (error.saved as Reply | undefined) : undefined;

const UNREACHABLE = 'The service did not answer. Check the connection and try again.';

export interface Sending {
  signal?: AbortSignal;
  /** With the share of the body that has been sent, from 0 to 1. */
  onProgress?: (share: number) => void;
}

function send<Reply>(
  method: string,
  path: string,
  body: Blob | string | undefined,
  { signal, onProgress, key }: Sending & { key?: string },
): Promise<Reply> {
  return new Promise((resolve, reject) => {
    // Unlike fetch, it tells how much of an upload has gone.
    const request = new XMLHttpRequest();
    request.open(method, STAFF_API + path);
    request.responseType = 'json';
    request.upload.onprogress = ({ loaded, total }) => onProgress?.(loaded / total);
    request.onloadend = () => {
      const { status } = request;
      if (request.response === null) return reject(new ApiError(status, 'unreachable', UNREACHABLE));
      if (status < 300) return resolve(request.response as Reply);
      const { code, detail, errors, saved } = request.response as Problem & { saved?: unknown };
      reject(new ApiError(status, code, detail, errors, saved));
    };
    signal?.addEventListener('abort', () => request.abort());

    if (key) request.setRequestHeader('idempotency-key', key);
    if (body) {
      const type = body instanceof Blob ? 'application/octet-stream' : 'application/json';
      request.setRequestHeader('content-type', type);
    }
    request.send(body);
  });
}

/**
 * Calls a route under `/api/staff`. A file is sent as it is, and anything else as JSON. A change whose answer
 * was lost is safe to send again.
 */
export async function api<Reply>(
  method: string,
  path: string,
  body?: object,
  sending: Sending = {},
): Promise<Reply> {
  if (body instanceof Blob) return send(method, path, body, sending);
  if (method === 'GET') return send(method, path, undefined, sending);
  const { key, forget } = keyFor(method, path);
  try {
    const reply = await send<Reply>(method, path, body && JSON.stringify(body), { ...sending, key });
    forget();
    return reply;
  } catch (error) {
    if (hasCode(error, 'saved-before')) forget();
    throw error;
  }
}

export function withQuery(path: string, query: Record<string, string | number | undefined>): string {
  const given = Object.entries(query).flatMap(([name, value]) => (value ? [[name, String(value)]] : []));
  return given.length > 0 ? `${path}?${new URLSearchParams(given)}` : path;
}
