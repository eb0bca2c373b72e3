import type { SnapshotName } from '@cpr/core/snapshot';
import { get, set } from 'idb-keyval';

const FALLBACK_CACHE = 'snapshots';

export function readKept(name: SnapshotName): Promise<Uint8Array | undefined> {
  return get<Uint8Array>(`snapshot.${name}`);
}

/** A web app bundles no data, so its fallback is a second copy in a different store. */
export async function readFallback(name: SnapshotName): Promise<Uint8Array | undefined> {
  const response = await caches.match(`/${FALLBACK_CACHE}/${name}`, { cacheName: FALLBACK_CACHE });
  return response && new Uint8Array(await response.arrayBuffer());
}

async function keepFallback(name: SnapshotName, bytes: Uint8Array<ArrayBuffer>) {
  await (await caches.open(FALLBACK_CACHE)).put(`/${FALLBACK_CACHE}/${name}`, new Response(bytes));
}

export async function keep(name: SnapshotName, bytes: Uint8Array<ArrayBuffer>): Promise<void> {
  // A page served over plain HTTP has no Cache Storage.
  await keepFallback(name, bytes).catch(() => undefined);
  await set(`snapshot.${name}`, bytes);
}
