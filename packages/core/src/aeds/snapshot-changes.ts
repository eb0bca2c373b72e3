/**
 * How a device gets only what has changed, from any copy, with no history kept anywhere. Each AED falls in a bucket
 * by its id, and a snapshot holds a digest of each bucket. The device fetches the service's digests, then the buckets
 * whose digests differ from its own, and writes the snapshot again. It believes the result only if the checksum is
 * that of the service's snapshot.
 */
import type { Steps } from '../steps';
import type { AedRecord } from './aed';
import type { AedRegistry } from './registry';
import { ROWS_PER_PAGE } from './snapshot-format';
import { writeAedSnapshotInSteps } from './write-snapshot';

export const BUCKETS = 1024;
/** Beyond this many, the device fetches the whole snapshot, which the service has cached. */
export const MOST_BUCKETS_ASKED = 100;

/** FNV-1a, folded to 16 bits. */
function hash(text: string): number {
  let value = 0x811c9dc5;
  for (let at = 0; at < text.length; at++) value = Math.imul(value ^ text.charCodeAt(at), 0x01000193);
  return (value >>> 16) ^ (value & 0xffff);
}

export const bucketOf = ({ id }: AedRecord) => hash(id) % BUCKETS;

/** The same AEDs give the same digests, in whatever order they come. */
export function digestsOf(aeds: AedRecord[]): Uint16Array {
  const digests = new Uint16Array(BUCKETS);
  for (const aed of aeds) {
    const bucket = bucketOf(aed);
    digests[bucket] = (digests[bucket] ?? 0) + hash(JSON.stringify(aed));
  }
  return digests;
}

export function checksumOf({ buffer, byteOffset }: Uint8Array): number[] {
  const view = new DataView(buffer, byteOffset);
  return [view.getInt32(0, true), view.getInt32(Int32Array.BYTES_PER_ELEMENT, true)];
}

/** Undefined if the whole snapshot would be better. */
export function changedBuckets(held: AedRegistry, summary: AedRegistry): number[] | undefined {
  if (held.digests.length !== BUCKETS || summary.digests.length !== BUCKETS) return undefined;
  const changed = [...summary.digests.keys()].filter((at) => held.digests[at] !== summary.digests[at]);
  return changed.length <= MOST_BUCKETS_ASKED ? changed : undefined;
}

/** The service's snapshot, byte for byte. Undefined if it changed again meanwhile, or a digest hid a change. */
export function* withChanges(
  held: AedRegistry,
  summary: AedRegistry,
  buckets: number[],
  changes: AedRegistry,
): Steps<Uint8Array<ArrayBuffer> | undefined> {
  const replaced = new Set(buckets);
  const aeds: AedRecord[] = [];
  for (const source of [held, changes]) {
    for (let row = 0; row < source.count; row++) {
      const aed = source.recordAt(row);
      if (source === changes || !replaced.has(bucketOf(aed))) aeds.push(aed);
      if (row % ROWS_PER_PAGE === 0) yield;
    }
  }
  const bytes = yield* writeAedSnapshotInSteps(aeds, { ...summary, excerptOf: undefined });
  return checksumOf(bytes).join() === summary.excerptOf?.join() ? bytes : undefined;
}
