import type { SnapshotName } from '@cpr/core/snapshot';
import { get, set } from 'idb-keyval';

const SPARES = 'snapshots';

export function readKept(name: SnapshotName): Promise<Uint8Array | undefined> {
  return get<Uint8Array>(`snapshot.${name}`);
}

/** A web app bundles no data, so its spare is a second copy in a different store. */
export async function readSpare(name: SnapshotName): Promise<Uint8Array | undefined> {
  const response = await caches.match(`/${SPARES}/${name}`, { cacheName: SPARES });
  return response && new Uint8Array(await response.arrayBuffer());
}

async function keepSpare(name: SnapshotName, bytes: Uint8Array<ArrayBuffer>) {
  await (await caches.open(SPARES)).put(`/${SPARES}/${name}`, new Response(bytes));
}

export async function keep(name: SnapshotName, bytes: Uint8Array<ArrayBuffer>): Promise<void> {
  // A page served over plain HTTP has no Cache Storage.
  await keepSpare(name, bytes).catch(() => undefined);
  await set(`snapshot.${name}`, bytes);
}
