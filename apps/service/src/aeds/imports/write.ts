import type { KnownAed } from '@cpr/core/imports/corrections';
import { aedLabel, type AedEntry } from '@cpr/core/imports/plan-aeds';
import { ENTRIES_PER_PAGE, type Entry } from '@cpr/core/imports/report';
import { singaporeInstant } from '@cpr/core/time';
import { chunk, isEqual } from 'es-toolkit';
import {
  AEDS_REVISION,
  countAedEdits,
  deleteAeds,
  putAeds,
  readAeds,
  readRegistryDates,
  writeRegistryDates,
} from '../registry/queries';
import type { Database, Tables } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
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

/** Left out of the comparison, so that undoing a later import opens the way to undoing an earlier one. */
const BOOKKEEPING = { version: 0, updatedAt: 0, former: [] };

const isUntouched = (stored?: KnownAed, imported?: KnownAed) =>
  isEqual({ ...stored, ...BOOKKEEPING }, { ...imported, ...BOOKKEEPING });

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
    else if (before) {
      // An import by 0.2.0 holds no former values, and must not erase those recovered since.
      const { former } = after?.former ? before : (current ?? before);
      restored.push({ ...before, former, version: (current ?? before).version + 1 });
    } else if (current) dropped.push(current);
  }
  await putAeds(tx, restored);
  await deleteAeds(tx, dropped);
  return left;
}

/** An answer that 0.2.0 saved left no note of what it replaced. */
function effectOf({ id, aed, aedId, effect }: Tables['heldAeds']): AedEntry {
  if (effect) return JSON.parse(effect) as AedEntry;
  const held = JSON.parse(aed) as KnownAed;
  const entry = { id: aedId ?? id, label: aedLabel(held) };
  return aedId === id
    ? { outcome: 'added', ...entry, after: held }
    : { outcome: 'left', ...entry, note: 'Its held row was answered before answers could be undone' };
}

/** The import's held rows go, and so does what staff's answers to them did. */
async function undoAnswers(tx: Database, importId: string): Promise<Entry[]> {
  const rows = await tx.deleteFrom('heldAeds').where('importId', '=', importId).returningAll().execute();
  const answered = rows.filter(({ aedId }) => aedId !== null);
  const left: Entry[] = [];
  for (const some of chunk(answered, ENTRIES_PER_PAGE)) {
    const effects = some.map(effectOf);
    const staying = [
      ...effects.filter(({ outcome }) => outcome === 'left'),
      ...(await undoPage(tx, effects)),
    ];
    // Later imports must still know which row such an AED is.
    const remembered = some.filter(({ aedId }) => staying.some(({ id }) => id === aedId));
    if (remembered.length > 0) await tx.insertInto('heldAeds').values(remembered).execute();
    left.push(...staying);
  }
  return left;
}

export const aedWriter: Writer = {
  async lock(tx) {
    await bumpRevision(tx, AEDS_REVISION);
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

  async undo(tx, done) {
    const left = await undoAnswers(tx, done.id);
    const removal = toReport(done).removed > 0 ? (['missing'] as const) : [];
    for await (const entries of pagesOf<AedEntry>(tx, done.id, ['added', 'changed', ...removal])) {
      left.push(...(await undoPage(tx, entries)));
    }

    const dates = registryChangeOf(done);
    if (dates && (await readRegistryDates(tx))?.accessedAt === dates.after.accessedAt) {
      await (dates.before ? writeRegistryDates(tx, dates.before) : tx.deleteFrom('aedRegistry').execute());
    }
    return { left, toRing: [] };
  },
};
