import type { KnownAed } from '@cpr/core/imports/corrections';
import type { AedEntry } from '@cpr/core/imports/plan-aeds';
import { aedLabel } from '@cpr/core/staff/aeds';
import { ENTRIES_PER_PAGE, type Entry } from '@cpr/core/imports/report';
import { chunk, isEqual } from 'es-toolkit';
import type { Database, Tables } from '../../platform/db/database';
import { leftEntry } from '../../staff/imports/kind';
import type { ImportRow } from '../../staff/imports/schema';
import { pagesOf, toReport } from '../../staff/imports/store';
import { deleteAeds, putAeds, readAeds, readRegistryDates, writeRegistryDates } from '../registry/queries';
import { registryChangeOf } from './registry-change';

/** An undo changes these fields too. Ignoring them lets an earlier import be undone once a later one has been. */
const IGNORED = { version: 0, updatedAt: 0, former: [] };

/** The upgrade from 0.2.0 added `former` and `editedFields` to the AEDs that it had changed, but not to its entries. */
const predatesUpgrade = ({ before, after }: AedEntry) => Boolean(before && after && !after.former);

function isAsImported(current: KnownAed | undefined, entry: AedEntry): boolean {
  const ignored = predatesUpgrade(entry) ? { ...IGNORED, editedFields: [] } : IGNORED;
  return isEqual({ ...current, ...ignored }, { ...entry.after, ...ignored });
}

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
    if (!isAsImported(current, entry)) left.push(leftEntry(entry, 'It has changed since'));
    else if (before) {
      const { former } = predatesUpgrade(entry) && current ? current : before;
      restored.push({ ...before, former, version: (current ?? before).version + 1 });
    } else if (current) dropped.push(current);
  }
  await putAeds(tx, restored);
  await deleteAeds(tx, dropped);
  return left;
}

/** What the answer to a held row did. 0.2.0 did not record it, so of its answers only "a new AED" can be undone. */
function effectOf({ id, aed, aedId, effect }: Tables['heldAeds']): AedEntry {
  if (effect) return JSON.parse(effect) as AedEntry;
  const held = JSON.parse(aed) as KnownAed;
  const entry = { id: aedId ?? id, label: aedLabel(held) };
  return aedId === id
    ? { outcome: 'added', ...entry, after: held }
    : { outcome: 'left', ...entry, note: 'Its held row was answered before answers could be undone' };
}

/** Deletes the import's held rows, and reverts what the answers to them did. */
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
    // An answer that stays in effect is kept, so that later imports do not ask again.
    const remembered = some.filter(({ aedId }) => staying.some(({ id }) => id === aedId));
    if (remembered.length > 0) await tx.insertInto('heldAeds').values(remembered).execute();
    left.push(...staying);
  }
  return left;
}

/** Resolves to the AEDs that stay as they are, because they have changed since. */
export async function undoAedImport(tx: Database, done: ImportRow): Promise<Entry[]> {
  const left = await undoAnswers(tx, done.id);
  const removal = toReport(done).removed > 0 ? (['missing'] as const) : [];
  for await (const entries of pagesOf<AedEntry>(tx, done.id, ['added', 'changed', ...removal])) {
    left.push(...(await undoPage(tx, entries)));
  }

  const dates = registryChangeOf(done);
  if (dates && (await readRegistryDates(tx))?.accessedAt === dates.after.accessedAt) {
    await (dates.before ? writeRegistryDates(tx, dates.before) : tx.deleteFrom('aedRegistry').execute());
  }
  return left;
}
