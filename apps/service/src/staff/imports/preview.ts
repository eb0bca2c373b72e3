import { randomBytes } from 'node:crypto';
import { shortened } from '@cpr/core/imports/cells';
import type { ImportKind, ImportReport, ImportTotals } from '@cpr/core/imports/report';
import { countBy } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { tidy } from '../../platform/tables/grid';
import type { Plan } from './kind';
import { toReport, writeEntries } from './store';

interface Source {
  kind: ImportKind;
  fileName: string;
  actor: string;
}

function totalsOf({ entries, ignoredColumns, readAs, warnings, needsDate }: Plan): ImportTotals {
  return {
    counts: countBy(entries, ({ outcome }) => outcome),
    removable: entries.filter(({ outcome, before }) => outcome === 'missing' && before).length,
    writes: entries.filter(({ after }) => after).length,
    ignoredColumns: ignoredColumns.map(shortened),
    readAs,
    warnings,
    needsDate,
    removed: 0,
  };
}

/** In the database, so that any process can show it, carry it out and undo it. */
export async function keepPreview({ db, now }: Context, source: Source, plan: Plan): Promise<ImportReport> {
  const row = {
    ...source,
    id: randomBytes(6).toString('hex'),
    fileName: shortened(tidy(source.fileName)),
    // The entries are written outside a transaction, so as not to block bookings. Until then it cannot be applied.
    status: 'reading' as const,
    at: now(),
    basis: plan.basis,
    totals: JSON.stringify(totalsOf(plan)),
    registryDates: plan.registryDates,
  };
  await db.insertInto('imports').values(row).execute();
  await writeEntries(db, row.id, plan.entries);
  await db.updateTable('imports').set({ status: 'preview' }).where('id', '=', row.id).execute();
  return toReport(row);
}
