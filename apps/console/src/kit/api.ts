import type { Problem } from '@cpr/core/problem';

export const STAFF_API = '/api/staff';

/** Its message is a sentence fit to show. */
export class ApiError extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    message: string,
    readonly errors: Problem['errors'] = [],
  ) {
    super(message);
  }
}

export const hasCode = (error: unknown, code: string): error is ApiError =>
  error instanceof ApiError && error.code === code;

const UNREACHABLE = 'The service did not answer. Check the connection and try again.';

export interface Sending {
  signal?: AbortSignal;
  /** With the share of the body that has been sent, from 0 to 1. */
  onProgress?: (share: number) => void;
}

/** Calls a route under `/api/staff`. A file is sent as it is, and anything else as JSON. */
export function api<Reply>(
  method: string,
  path: string,
  body?: object,
  { signal, onProgress }: Sending = {},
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
      const { code, detail, errors } = request.response as Problem;
      reject(new ApiError(status, code, detail, errors));
    };
    signal?.addEventListener('abort', () => request.abort());

    const isFile = body instanceof Blob;
    if (body)
      request.setRequestHeader('content-type', isFile ? 'application/octet-stream' : 'application/json');
    request.send(isFile ? body : JSON.stringify(body));
  });
}

export function withQuery(path: string, query: Record<string, string | number | undefined>): string {
  const given = Object.entries(query).flatMap(([name, value]) => (value ? [[name, String(value)]] : []));
  return `${path}?${new URLSearchParams(given)}`;
}
