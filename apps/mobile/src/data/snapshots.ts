import type { SnapshotName } from '@cpr/core/snapshot';
import { DAY, MINUTE } from '@cpr/core/time';
import { useEffect } from 'react';
import { createStore, useStore } from 'zustand';
import { serviceUrl } from '@/device/network/service-url';
import { smallStore } from '@/device/storage/small-store';
import { keep, readKept, readFallback } from '@/device/storage/snapshot-files';
import { ANSWER_TIMEOUT_MS } from '@/device/network/timeouts';

const FRESH_FOR = DAY;
/** Once the service has answered, a slow link may take its time. */
const DOWNLOAD_TIMEOUT = 2 * MINUTE;

interface SnapshotOptions<Value> {
  name: SnapshotName;
  /** Throws unless the bytes are sound and hold something. */
  read: (bytes: Uint8Array) => Value;
  /** Made-up data never replaces real data, and is always stale. */
  isSample?: (value: Value) => boolean;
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

async function download(path: string, etag?: string) {
  const controller = new AbortController();
  let timer = setTimeout(() => controller.abort(), ANSWER_TIMEOUT_MS);
  try {
    const response = await fetch(serviceUrl(path), {
      signal: controller.signal,
      headers: etag ? { 'if-none-match': etag } : {},
    });
    if (response.status === 304 && etag) return { etag };
    if (!response.ok) throw new Error(`The service has no ${path}`);
    clearTimeout(timer);
    timer = setTimeout(() => controller.abort(), DOWNLOAD_TIMEOUT);
    return { bytes: new Uint8Array(await response.arrayBuffer()), etag: response.headers.get('etag') ?? '' };
  } finally {
    clearTimeout(timer);
  }
}

/** Data that must be there with no network: the downloaded copy, or else a fallback, renewed from the service each day. */
export function defineSnapshot<Value>({ name, read, isSample = () => false }: SnapshotOptions<Value>) {
  const store = createStore<SnapshotState<Value>>(() => ({ status: 'loading', refreshing: false }));
  const path = `/api/snapshots/${name}`;
  const receiptKey = `receipt.${name}`;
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
    const { bytes, etag } = await download(path, before.etag);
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
    if (!value || isSample(value) || Math.abs(Date.now() - fetchedAt) > FRESH_FOR) await refresh();
  }

  return { path, receiptKey, store, sync, refresh };
}

export function useSnapshot<Value>({ store, sync }: Snapshot<Value>): SnapshotState<Value> {
  useEffect(() => void sync(), [sync]);
  return useStore(store);
}
