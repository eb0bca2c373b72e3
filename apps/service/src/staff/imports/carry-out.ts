import {
  describeCounts,
  type ImportChoices,
  type ImportResult,
  type ImportTotals,
  type PersonToRing,
} from '@cpr/core/imports/report';
import { singaporeInstant } from '@cpr/core/time';
import { z } from 'zod';
import type { Context } from '../../platform/context';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';
import { audited, COMMAND_LINE, writeAudit, type Actor } from '../audit';
import { runTask } from '../../platform/tasks/run';
import type { ExportRequest, Importer } from './kind';
import type { ImportRow } from './schema';
import { readImport, toReport, writeEntries } from './store';

const nameOf = (actor: Actor) => (actor === COMMAND_LINE ? actor : actor.name);

/** Updates an import only if its status is still `from`, so that of two people who try at once, one is refused. */
async function advance(tx: Database, id: string, from: ImportRow['status'], change: Partial<ImportRow>) {
  const row = await tx
    .updateTable('imports')
    .set(change)
    .where('id', '=', id)
    .where('status', '=', from)
    .returningAll()
    .executeTakeFirst();
  if (row) return row;
  const { status } = toReport(await readImport(tx, id));
  const state = { preview: 'has not been carried out', done: 'is already done', undone: 'has been undone' };
  throw new Refusal(409, 'wrong-status', `This import ${state[status]}.`);
}

async function finish(tx: Database, row: ImportRow, change: Partial<ImportTotals>, toRing: PersonToRing[]) {
  const report = { ...toReport(row), ...change };
  const totals = JSON.stringify({ ...(JSON.parse(row.totals) as ImportTotals), ...change });
  await tx.updateTable('imports').set({ totals }).where('id', '=', row.id).execute();
  return { ...report, toRing };
}

/** Does just what the preview showed, all of it or none. */
export function applyImport(
  context: Context,
  actor: Actor,
  { writer }: Importer,
  id: string,
  choices: ImportChoices,
): Promise<ImportResult> {
  return audited(context, actor, async (tx, audit) => {
    const now = context.now();
    const row = await advance(tx, id, 'preview', { status: 'done', actor: nameOf(actor), at: now });
    const { counts, removable } = toReport(row);
    if (counts.invalid && !choices.skipInvalid) {
      throw new Refusal(
        422,
        'invalid-rows',
        'Some rows have faults. Mend them, or choose to leave them out.',
      );
    }
    if (
      choices.dated &&
      !(z.iso.date().safeParse(choices.dated).success && singaporeInstant(choices.dated) <= now)
    ) {
      throw new Refusal(
        422,
        'invalid',
        'Give the date of the list as a day that has come, such as 2024-12-31.',
      );
    }
    if ((await writer.lock(tx)) !== row.basis) {
      throw new Refusal(
        409,
        'stale',
        'The records have changed since this preview. Nothing was imported. Start again with the same file.',
      );
    }
    const toRing = await writer.apply(tx, row, choices, now);
    const result = await finish(tx, row, { removed: choices.removeMissing ? removable : 0 }, toRing);
    await audit({ resource: row.kind, summary: `Imported ${row.fileName}: ${describeCounts(result)}` });
    return result;
  });
}

/** Takes back what it can. Whatever has been edited or booked since stays, and is listed. */
export function undoImport(
  context: Context,
  actor: Actor,
  { writer }: Importer,
  id: string,
): Promise<ImportResult> {
  return audited(context, actor, async (tx, audit) => {
    const row = await advance(tx, id, 'done', { status: 'undone' });
    await writer.lock(tx);
    const { left, toRing } = await writer.undo(tx, row, context.now());
    await writeEntries(tx, id, left);
    const but = left.length > 0 ? `, but for ${left.length} changed since` : '';
    await audit({ resource: row.kind, summary: `Undid the import of ${row.fileName}${but}` });
    return finish(tx, row, { counts: { ...toReport(row).counts, left: left.length } }, toRing);
  });
}

export async function exportRecords(
  context: Context,
  actor: Actor,
  importer: Importer,
  request: ExportRequest,
) {
  const file = await runTask(context, importer.export, request);
  const which = Object.values(request.search).some(Boolean) ? 'those of a search' : 'them all';
  await writeAudit(context.db, actor, context.now(), {
    resource: importer.kind,
    summary: `Exported ${which} as ${request.format}`,
  });
  return file;
}
