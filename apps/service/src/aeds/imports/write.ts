import type { AedEntry, KnownAed } from '@cpr/core/imports/plan-aeds';
import type { Entry } from '@cpr/core/imports/report';
import { isEqual } from 'es-toolkit';
import {
  AEDS_REVISION,
  deleteAeds,
  putAeds,
  readAeds,
  readRegistryDates,
  writeRegistryDates,
} from '../registry/queries';
import type { Database } from '../../platform/db/database';
import { bumpRevision, readRevision } from '../../platform/db/revisions';
import { leftEntry, type Writer } from '../../staff/imports/kind';
import type { ImportRow } from '../../staff/imports/schema';
import { pagesOf, toReport } from '../../staff/imports/store';
import type { RegistryChange } from './registry-change';

const registryChangeOf = ({ registryDates }: ImportRow) =>
  registryDates ? (JSON.parse(registryDates) as RegistryChange) : undefined;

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
  // A row is held again when the AED that it was settled as has since been removed.
  const ids = rows.map(({ id }) => id);
  await tx.deleteFrom('heldAeds').where('id', 'in', ids).execute();
  await tx.insertInto('heldAeds').values(rows).execute();
}

/** The version is left out, so that undoing a later import opens the way to undoing an earlier one. */
const isUntouched = (stored?: KnownAed, imported?: KnownAed) =>
  isEqual({ ...stored, version: 0 }, { ...imported, version: 0 });

async function undoPage(tx: Database, entries: AedEntry[]): Promise<Entry[]> {
  const ids = entries.flatMap(({ id }) => id ?? []);
  const stored = new Map((await readAeds(tx, ['id', ids])).map((aed) => [aed.id, aed]));
  const left: Entry[] = [];
  const restored: KnownAed[] = [];
  const dropped: KnownAed[] = [];
  for (const entry of entries) {
    const { before, after } = entry;
    const current = stored.get(entry.id ?? '');
    if (!before && !(after && current)) continue;
    if (!isUntouched(current, after)) left.push(leftEntry(entry, 'It has changed since'));
    else if (before) restored.push({ ...before, version: (current ?? before).version + 1 });
    else if (current) dropped.push(current);
  }
  await putAeds(tx, restored);
  await deleteAeds(tx, dropped);
  return left;
}

export const aedWriter: Writer = {
  async lock(tx) {
    await bumpRevision(tx, AEDS_REVISION);
    return String((await readRevision(tx, AEDS_REVISION)) - 1);
  },

  async apply(tx, plan, { removeMissing }) {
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
    if (dates) await writeRegistryDates(tx, dates.after);
    return [];
  },

  async undo(tx, done) {
    const left: Entry[] = [];
    const removal = toReport(done).removed > 0 ? (['missing'] as const) : [];
    for await (const entries of pagesOf<AedEntry>(tx, done.id, ['added', 'changed', ...removal])) {
      left.push(...(await undoPage(tx, entries)));
    }
    await tx.deleteFrom('heldAeds').where('importId', '=', done.id).where('settled', '=', 0).execute();

    const dates = registryChangeOf(done);
    if (dates && isEqual({ ...(await readRegistryDates(tx)) }, dates.after)) {
      await (dates.before ? writeRegistryDates(tx, dates.before) : tx.deleteFrom('aedRegistry').execute());
    }
    return { left, toRing: [] };
  },
};
