import { readAedExcerpt, type AedRegistry } from '@cpr/core/aeds/registry';
import { changedBuckets, withChanges } from '@cpr/core/aeds/snapshot-changes';
import { inSlices } from '@/data/in-slices';
import { download } from '@/data/snapshots';

/** Rebuilds the latest snapshot from the device's copy and the changed buckets. Undefined if that cannot be done. */
export async function applyChanges(held: AedRegistry, summaryBytes: Uint8Array) {
  const summary = readAedExcerpt(summaryBytes);
  const buckets = changedBuckets(held, summary);
  if (!buckets) return undefined;
  // Where only the dates or the holidays have changed, the summary has it all.
  const { bytes = summaryBytes } =
    buckets.length > 0 ? await download(`/api/snapshots/aeds/buckets?only=${buckets.join()}`) : {};
  return inSlices(withChanges(held, summary, buckets, readAedExcerpt(bytes)));
}
