import { readAedSnapshot, type AedRegistry } from '@cpr/core/aeds/registry';
import { MINUTE } from '@cpr/core/time';
import { defineSnapshot, download, type Download } from '@/data/snapshots';
import { loadLater } from '@/ui/load-later';

async function downloadChanges(held: AedRegistry, heldEtag?: string): Promise<Download | undefined> {
  const { bytes: summary, etag } = await download('/api/snapshots/aeds/summary', heldEtag);
  if (!summary) return { etag };
  const { applyChanges } = await loadLater(() => import('../apply-changes'));
  const bytes = await applyChanges(held, summary);
  return bytes && { bytes, etag };
}

/** `useSnapshot(aedsSnapshot)` gives every AED, with the registry's dates and when this device got it. */
export const aedsSnapshot = defineSnapshot({
  name: 'aeds',
  read: readAedSnapshot,
  isSample: ({ sample }) => sample,
  freshMs: 5 * MINUTE,
  downloadChanges,
});
