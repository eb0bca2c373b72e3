import { setTimeout as sleep } from 'node:timers/promises';
import { dataSources, type Dataset } from '@cpr/content/data-sources';
import type { DataSourceId } from '@cpr/core/places/data-sources';
import { z } from 'zod';
import type { Settings } from '../../platform/settings';
import { DataError } from '../../platform/data-error';
import { downloadTiles } from './download-tiles';
import { HEADERS, readBody } from './read-body';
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
  const { dataset, site } = dataSources[id];
  let bytes = 0;
  const onBytes = (added: number, totalBytes?: number) =>
    onProgress?.({ stage: 'downloading', bytes: (bytes += added), totalBytes });

  async function download() {
    if (id === 'map-tiles') return downloadTiles(settings.MAP_TILES_URL, signal, onBytes);
    const url = dataset ? await pollForLink(settings, dataset, pace, signal) : settings.POSTAL_CODES_URL;
    return readBody(await fetch(url, { headers: HEADERS, signal }), onBytes);
  }

  let file: Buffer;
  try {
    onProgress?.({ stage: 'waiting' });
    file = await download();
  } catch (error) {
    if (error instanceof DataError) throw error;
    throw new DataError(`The download from ${site} failed (${describeFailure(error)}). Try again later.`);
  }
  if (countRows(id, file) === 0)
    throw new DataError(`The download holds no rows of ${dataSources[id].title}.`);
  if (id === 'map-tiles') (await import('../streets/check-network')).checkNetwork(file);
  return file;
}

async function pollForLink(settings: Settings, dataset: Dataset, pace: Pace, signal: AbortSignal) {
  const { DATA_GOV_URL: base, DATA_GOV_API_KEY: key } = settings;
  let isPrepared = !dataset.isTable;
  for (let poll = 0; poll < MOST_POLLS; poll++) {
    await pace(signal);
    const call = isPrepared ? 'poll-download' : 'initiate-download';
    const response = await fetch(`${base}/v1/public/api/datasets/${dataset.id}/${call}`, {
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
    isPrepared = true;
  }
  throw new DataError(`data.gov.sg is busy: it gave no link in ${MOST_POLLS} tries. Try again later.`);
}

/** `fetch` says only "fetch failed", and keeps the reason in `cause`. */
function describeFailure(error: unknown): string {
  const reason = error instanceof Error && error.cause instanceof Error ? error.cause : error;
  return reason instanceof Error ? reason.message || reason.name : String(reason);
}
