import type { SnapshotName } from '@cpr/core/snapshot';
import { DAY, MINUTE } from '@cpr/core/time';
import { useEffect } from 'react';
import { createStore, useStore } from 'zustand';
import { smallStore } from '@/device/storage/small-store';
import { keep, readKept, readFallback } from '@/device/storage/snapshot-files';
import { exchange } from './exchange';

const DOWNLOAD_TIMEOUT = 2 * MINUTE;

interface SnapshotOptions<Value> {
  name: SnapshotName;
  /** Throws unless the bytes are sound and hold something. */
  read: (bytes: Uint8Array) => Value;
  /** Made-up data never replaces real data, and is always stale. */
  isSample?: (value: Value) => boolean;
  /** How long a copy stands before the service is asked again. A day, unless given. */
  freshMs?: number;
  /** Updates the device's copy incrementally. If it fails or returns nothing, the whole snapshot is downloaded. */
  downloadChanges?: (held: Value, etag?: string) => Promise<Download | undefined>;
}

/** When the service last confirmed the downloaded copy. The fallback copy has no receipt, so it counts as stale. */
interface Receipt {
  fetchedAt?: number;
  etag?: string;
}

export interface SnapshotState<Value> extends Receipt {
  value?: Value;
  status: 'loading' | 'ready' | 'missing';
  refreshing: boolean;
}

export type Snapshot<Value> = ReturnType<typeof defineSnapshot<Value>>;

export const pathOfSnapshot = (name: SnapshotName) => `/api/snapshots/${name}`;
export const receiptKeyOf = (name: SnapshotName) => `receipt.${name}`;

/** No `bytes` means that the device's copy with that ETag is still current. */
export interface Download {
  bytes?: Uint8Array<ArrayBuffer>;
  etag?: string;
}

export async function download(path: string, etag?: string): Promise<Download> {
  const readBytes = (response: Response) => response.arrayBuffer();
  const answer = await exchange(path, { etag, bodyTimeoutMs: DOWNLOAD_TIMEOUT }, readBytes);
  if (!answer) return { etag };
  if (!answer.ok) throw new Error(`The service has no ${path}`);
  return { bytes: new Uint8Array(answer.content), etag: answer.etag ?? '' };
}

/** Data that must be there with no network: the downloaded copy, or else a fallback, renewed from the service. */
export function defineSnapshot<Value>(options: SnapshotOptions<Value>) {
  const { name, read, isSample = () => false, freshMs = DAY, downloadChanges } = options;
  const store = createStore<SnapshotState<Value>>(() => ({ status: 'loading', refreshing: false }));
  const path = pathOfSnapshot(name);
  const receiptKey = receiptKeyOf(name);
  let loading: Promise<void> | undefined;
  let refreshing: Promise<boolean> | undefined;

  const soundCopy = async (from: typeof readKept) => {
    try {
      const bytes = await from(name);
      return bytes && read(bytes);
    } catch {
      return undefined;
    }
  };

  async function readReceipt(): Promise<Receipt> {
    const text = await smallStore.getItem(receiptKey).catch(() => null);
    const [, fetchedAt, etag] = /^1 (\d{13}) ([!-~]*)$/.exec(text ?? '') ?? [];
    return fetchedAt ? { fetchedAt: Number(fetchedAt), etag } : {};
  }

  async function load() {
    const [kept, receipt] = await Promise.all([soundCopy(readKept), readReceipt()]);
    const value = kept ?? (await soundCopy(readFallback));
    if (value) store.setState({ value, status: 'ready', ...(kept && receipt) });
  }

  async function renew() {
    const before = store.getState();
    const changed =
      before.value && (await downloadChanges?.(before.value, before.etag).catch(() => undefined));
    const { bytes, etag } = changed ?? (await download(path, before.etag));
    const value = bytes ? read(bytes) : before.value;
    if (value && before.value && isSample(value) && !isSample(before.value)) return false;
    const fetchedAt = Date.now();
    store.setState({ value, status: 'ready', fetchedAt, etag: undefined });
    try {
      if (bytes) await keep(name, bytes);
      // The ETag is stored only once its bytes are, or a later 304 would mark an older copy as fresh.
      store.setState({ etag });
      await smallStore.setItem(receiptKey, `1 ${fetchedAt} ${etag}`);
    } catch {
      // The new list still serves until the app closes.
    }
    return true;
  }

  /** Asks the service now, and resolves to whether the list is current. A failure keeps what there was. */
  async function refresh(): Promise<boolean> {
    await (loading ??= load());
    const statusUnless = (otherwise: 'loading' | 'missing') => (store.getState().value ? 'ready' : otherwise);
    store.setState({ refreshing: true, status: statusUnless('loading') });
    return (refreshing ??= renew()
      .catch(() => false)
      .finally(() => {
        refreshing = undefined;
        store.setState({ refreshing: false, status: statusUnless('missing') });
      }));
  }

  /** Reads the device once, and refreshes if what it has is stale. */
  async function sync(): Promise<void> {
    await (loading ??= load());
    const { value, fetchedAt = 0 } = store.getState();
    // A clock that was once set ahead must not keep a list fresh for ever.
    if (!value || isSample(value) || Math.abs(Date.now() - fetchedAt) > freshMs) await refresh();
  }

  return { store, sync, refresh };
}

export function useSnapshot<Value>({ store, sync }: Snapshot<Value>): SnapshotState<Value> {
  useEffect(() => void sync(), [sync]);
  return useStore(store);
}
