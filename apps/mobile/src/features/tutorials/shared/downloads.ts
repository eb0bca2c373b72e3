import type { Tutorial } from '@cpr/core/learning/tutorial';
import { SECOND } from '@cpr/core/time';
import { sum } from 'es-toolkit/math';
import { useEffect } from 'react';
import { create } from 'zustand';
import { savedVideos } from '@/device/storage/saved-videos';
import type { OpenVideo } from '@/device/storage/saved-videos-types';
import { serviceUrl } from '@/device/network/service-url';

const LONGEST_SILENCE_MS = 30 * SECOND;

type Film = Pick<Tutorial, 'videoUrl' | 'bytes'>;
type Transfer = { state: 'downloading'; percent: number } | { state: 'failed' };
export type Download = Transfer | { state: 'none' } | { state: 'saved' };

interface Downloads {
  /** Bytes by file name. Always read afresh from the device, since the system may delete files at any time. */
  sizes: Record<string, number>;
  transfers: Partial<Record<string, Transfer>>;
}

const useDownloads = create<Downloads>(() => ({ sizes: {}, transfers: {} }));
const underWay = new Map<string, { cancel: () => void; ended: Promise<void> }>();

const fileName = ({ videoUrl }: Film) => `${videoUrl.replace(/\W+/g, '-')}.mp4`;

async function readSizes(): Promise<Downloads['sizes']> {
  const sizes = await savedVideos.sizes().catch(() => ({}));
  useDownloads.setState({ sizes });
  return sizes;
}

function setTransfer(name: string, transfer: Transfer | undefined) {
  useDownloads.setState(({ transfers }) => ({ transfers: { ...transfers, [name]: transfer } }));
}

/** Resolves to false if it broke or stalled. Being cancelled is no failure. */
async function transfer(film: Film, controller: AbortController): Promise<boolean> {
  const name = fileName(film);
  const { signal } = controller;
  let silence: ReturnType<typeof setTimeout> | undefined;
  let stalled = false;
  let shown = 0;
  function onProgress(bytesSoFar: number) {
    if (signal.aborted) return;
    clearTimeout(silence);
    silence = setTimeout(() => {
      stalled = true;
      controller.abort();
    }, LONGEST_SILENCE_MS);
    const percent = Math.min(100, Math.floor((bytesSoFar * 100) / film.bytes));
    if (percent !== shown) setTransfer(name, { state: 'downloading', percent: (shown = percent) });
  }

  try {
    onProgress(0);
    await savedVideos.save(name, {
      address: serviceUrl(film.videoUrl),
      bytes: film.bytes,
      signal,
      onProgress,
    });
    return true;
  } catch {
    return signal.aborted && !stalled;
  } finally {
    // A phone may still report progress after the end.
    controller.abort();
    clearTimeout(silence);
  }
}

/**
 * Resolves when it has ended, in whatever way, and goes on if the screen closes.
 * Downloads take turns: together they would use up a browser's connections, and those left waiting would seem stalled.
 */
export function download(film: Film): Promise<void> {
  const name = fileName(film);
  const begun = underWay.get(name);
  if (begun) return begun.ended;

  const controller = new AbortController();
  const turn = Promise.all([...underWay.values()].map(({ ended }) => ended));
  const cancelled = new Promise((resolve) => controller.signal.addEventListener('abort', resolve));
  const ended = Promise.race([turn, cancelled]).then(async () => {
    const wentWell = controller.signal.aborted || (await transfer(film, controller));
    await readSizes();
    underWay.delete(name);
    setTransfer(name, wentWell ? undefined : { state: 'failed' });
  });
  underWay.set(name, { cancel: () => controller.abort(), ended });
  setTransfer(name, { state: 'downloading', percent: 0 });
  return ended;
}

/** Stops and deletes every download whose file name passes the test. Resolves to false if the device refused. */
async function removeWhere(isUnwanted: (name: string) => boolean): Promise<boolean> {
  const jobs = [...underWay].filter(([name]) => isUnwanted(name)).map(([, job]) => job);
  jobs.forEach(({ cancel }) => cancel());
  await Promise.all(jobs.map(({ ended }) => ended));
  const names = Object.keys(await readSizes()).filter(isUnwanted);
  const results = await Promise.allSettled(names.map(savedVideos.remove));
  await readSizes();
  return results.every(({ status }) => status === 'fulfilled');
}

export const removeDownload = (film: Film) => removeWhere((name) => name === fileName(film));

export const clearDownloads = () => removeWhere(() => true);

/** A built-in lesson's renders differ only in the `?v=` of their address. */
const withoutRender = (name: string) => name.replace(/-v-\d+\.mp4$/, '');

/** Frees the space of videos that have gone from the list, and downloads again any saved lesson that was redrawn. */
export async function matchDownloadsTo(films: Film[]): Promise<void> {
  const listed = new Set(films.map((film) => withoutRender(fileName(film))));
  await removeWhere((name) => !listed.has(withoutRender(name)));
  for (const film of films) {
    const current = fileName(film);
    const isOlderRender = (name: string) =>
      name !== current && withoutRender(name) === withoutRender(current);
    const { sizes } = useDownloads.getState();
    if (!Object.keys(sizes).some(isOlderRender)) continue;
    if (sizes[current] !== film.bytes) await download(film);
    // Keep the old file if the download failed: it is the only sign that this lesson should be downloaded again.
    if (useDownloads.getState().transfers[current]?.state !== 'failed') await removeWhere(isOlderRender);
  }
}

/** The copy on this device, if it has a whole one. */
export async function openDownload(film: Film): Promise<OpenVideo | undefined> {
  if ((await readSizes())[fileName(film)] !== film.bytes) return undefined;
  return savedVideos.open(fileName(film)).catch(() => undefined);
}

function useFreshDownloads(): Downloads {
  useEffect(() => void readSizes(), []);
  return useDownloads();
}

export function useDownloadOf(): (film: Film) => Download {
  const { sizes, transfers } = useFreshDownloads();
  return (film) =>
    sizes[fileName(film)] === film.bytes
      ? { state: 'saved' }
      : (transfers[fileName(film)] ?? { state: 'none' });
}

export function useDownloadedBytes(): number {
  return sum(Object.values(useFreshDownloads().sizes));
}
