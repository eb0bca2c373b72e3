import type { AedEntry } from '@cpr/core/imports/plan-aeds';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import type { Writer } from '../../staff/imports/kind';
import { pagesOf } from '../../staff/imports/store';
import { AEDS_REVISION, countAedEdits, deleteAeds, putAeds, writeRegistryDates } from '../registry/queries';
import { datesAfter } from './registry-change';
import { undoAedImport } from './undo';

async function hold(tx: Database, importId: string, entries: AedEntry[]): Promise<void> {
  const rows = entries.flatMap(({ after, candidates = [] }) =>
    after
      ? {
          id: after.id,
          importId,
          aed: JSON.stringify(after),
          candidates: JSON.stringify(candidates),
          settled: 0 as const,
        }
      : [],
  );
  if (rows.length === 0) return;
  // A row is held again when the AED that it was matched to has since been removed.
  const ids = rows.map(({ id }) => id);
  await tx.deleteFrom('heldAeds').where('id', 'in', ids).execute();
  await tx.insertInto('heldAeds').values(rows).execute();
}

export const aedWriter: Writer = {
  async lock(tx) {
    await bumpRevision(tx, AEDS_REVISION);
    // Less the bump just made.
    return String((await countAedEdits(tx)) - 1);
  },

  async apply(tx, plan, choices) {
    const dates = datesAfter(plan, choices);
    for await (const entries of pagesOf<AedEntry>(tx, plan.id, ['added', 'changed'])) {
      await putAeds(
        tx,
        entries.flatMap(({ after }) => after ?? []),
      );
    }
    for await (const entries of pagesOf<AedEntry>(tx, plan.id, ['held'])) await hold(tx, plan.id, entries);
    for await (const entries of pagesOf<AedEntry>(tx, plan.id, choices.removeMissing ? ['missing'] : [])) {
      await deleteAeds(
        tx,
        entries.flatMap(({ before }) => before ?? []),
      );
    }
    if (dates) await writeRegistryDates(tx, dates);
    return [];
  },

  undo: async (tx, done) => ({ left: await undoAedImport(tx, done), toRing: [] }),
};
