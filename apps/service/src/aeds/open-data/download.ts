import { setTimeout as sleep } from 'node:timers/promises';
import { dataSources } from '@cpr/content/data-sources';
import type { DataSourceId } from '@cpr/core/places/data-sources';
import { z } from 'zod';
import type { Settings } from '../../platform/settings';
import { DataError } from '../../platform/data-error';
import { countRows } from './sets';

export type Progress = { stage: 'waiting' } | { stage: 'downloading'; bytes: number; totalBytes?: number };

export interface DownloadOptions {
  signal?: AbortSignal;
  onProgress?: (progress: Progress) => void;
  /** Share one between downloads, so that together they keep to the rate. */
  pace?: Pace;
}

/** Resolves when data.gov.sg may be asked again. */
export type Pace = (signal: AbortSignal) => Promise<void>;

/** data.gov.sg allows five calls a minute without a key. */
const POLL_INTERVAL_MS = 12_500;
const MOST_POLLS = 10;
const RATE_LIMITED = 24;
const LONGEST_DOWNLOAD_MS = 10 * 60_000;
const LONGEST_POLL_MS = 30_000;
/** The largest set is 7 MB. */
const LARGEST_DOWNLOAD_BYTES = 100_000_000;
const HEADERS = { 'user-agent': 'cpr-training (CPR Companion open data download)' };

const pollSchema = z.object({
  code: z.number(),
  data: z.object({ url: z.string().nullish() }).nullish(),
  errorMsg: z.string().nullish(),
  errMsg: z.string().nullish(),
});

export function createPace(intervalMs = POLL_INTERVAL_MS): Pace {
  let nextAt = 0;
  return async (signal) => {
    const waitMs = Math.max(0, nextAt - performance.now());
    nextAt = performance.now() + waitMs + intervalMs;
    await sleep(waitMs, undefined, { signal });
  };
}

/** Downloads a set and checks that it is that set. Nothing is stored. Every failure is a `DataError`. */
export async function downloadSet(
  settings: Settings,
  id: DataSourceId,
  { signal: stop, onProgress, pace = createPace() }: DownloadOptions = {},
): Promise<Buffer> {
  const timeout = AbortSignal.timeout(LONGEST_DOWNLOAD_MS);
  const signal = stop ? AbortSignal.any([stop, timeout]) : timeout;
  const { datasetId, site } = dataSources[id];
  let file: Buffer;
  try {
    onProgress?.({ stage: 'waiting' });
    const url = datasetId ? await pollForLink(settings, datasetId, pace, signal) : settings.POSTAL_CODES_URL;
    file = await readLink(url, signal, onProgress);
  } catch (error) {
    if (error instanceof DataError) throw error;
    throw new DataError(`The download from ${site} failed (${describeFailure(error)}). Try again later.`);
  }
  if (countRows(id, file) === 0)
    throw new DataError(`The download holds no rows of ${dataSources[id].title}.`);
  return file;
}

async function pollForLink(settings: Settings, datasetId: string, pace: Pace, signal: AbortSignal) {
  const { DATA_GOV_URL: base, DATA_GOV_API_KEY: key } = settings;
  for (let poll = 0; poll < MOST_POLLS; poll++) {
    await pace(signal);
    const response = await fetch(`${base}/v1/public/api/datasets/${datasetId}/poll-download`, {
      headers: key ? { ...HEADERS, 'x-api-key': key } : HEADERS,
      // A redirect would carry the key to another host.
      redirect: 'error',
      signal: AbortSignal.any([signal, AbortSignal.timeout(LONGEST_POLL_MS)]),
    });
    const answer = pollSchema.safeParse(await response.json().catch(() => undefined)).data;
    if (response.status === 429 || response.status >= 500 || answer?.code === RATE_LIMITED) continue;
    if (!answer)
      throw new DataError(`data.gov.sg gave an answer that is not its API's (HTTP ${response.status}).`);
    if (answer.code !== 0) {
      const reason = answer.errorMsg || answer.errMsg || 'no reason given';
      throw new DataError(`data.gov.sg refused with code ${answer.code}: ${reason.slice(0, 200)}`);
    }
    if (answer.data?.url) return answer.data.url;
  }
  throw new DataError(`data.gov.sg is busy: it gave no link in ${MOST_POLLS} tries. Try again later.`);
}

async function readLink(url: string, signal: AbortSignal, onProgress: DownloadOptions['onProgress']) {
  const { ok, status, body, headers } = await fetch(url, { headers: HEADERS, signal });
  if (!ok || !body) throw new DataError(`The download link answered HTTP ${status}. Try again later.`);

  // The length of a compressed answer says nothing of the file's.
  const totalBytes = headers.has('content-encoding')
    ? undefined
    : Number(headers.get('content-length')) || undefined;
  const chunks: Uint8Array[] = [];
  let bytes = 0;
  const collect = new WritableStream<Uint8Array>({
    write(chunk) {
      bytes += chunk.length;
      if (Math.max(bytes, totalBytes ?? 0) > LARGEST_DOWNLOAD_BYTES) {
        throw new DataError('The download is larger than 100 MB.');
      }
      chunks.push(chunk);
      onProgress?.({ stage: 'downloading', bytes, totalBytes });
    },
  });
  await body.pipeTo(collect);
  return Buffer.concat(chunks);
}

/** `fetch` says only "fetch failed", and keeps the reason in `cause`. */
function describeFailure(error: unknown): string {
  const reason = error instanceof Error && error.cause instanceof Error ? error.cause : error;
  return reason instanceof Error ? reason.message || reason.name : String(reason);
}
