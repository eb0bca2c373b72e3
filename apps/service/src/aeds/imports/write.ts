import type { AedEntry } from '@cpr/core/imports/plan-aeds';
import { singaporeInstant } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import type { Writer } from '../../staff/imports/kind';
import { pagesOf, toReport } from '../../staff/imports/store';
import { AEDS_REVISION, countAedEdits, deleteAeds, putAeds, writeRegistryDates } from '../registry/queries';
import { registryChangeOf } from './registry-change';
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

  async apply(tx, plan, { removeMissing, dated }) {
    for await (const entries of pagesOf<AedEntry>(tx, plan.id, ['added', 'changed'])) {
      await putAeds(
        tx,
        entries.flatMap(({ after }) => after ?? []),
      );
    }
    for await (const entries of pagesOf<AedEntry>(tx, plan.id, ['held'])) await hold(tx, plan.id, entries);
    for await (const entries of pagesOf<AedEntry>(tx, plan.id, removeMissing ? ['missing'] : [])) {
      await deleteAeds(
        tx,
        entries.flatMap(({ before }) => before ?? []),
      );
    }
    const dates = registryChangeOf(plan);
    const datedAt = dated && toReport(plan).needsDate ? singaporeInstant(dated) : undefined;
    if (dates) await writeRegistryDates(tx, { ...dates.after, datedAt: datedAt ?? dates.after.datedAt });
    return [];
  },

  undo: async (tx, done) => ({ left: await undoAedImport(tx, done), toRing: [] }),
};
