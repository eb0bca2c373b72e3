import { setImmediate } from 'node:timers/promises';
import {
  ENTRIES_PER_PAGE,
  OUTCOMES,
  UNDO_DAYS,
  type Entry,
  type ImportKind,
  type ImportReport,
  type ImportTotals,
  type Outcome,
} from '@cpr/core/imports/report';
import { DAY, HOUR } from '@cpr/core/time';
import { chunk, groupBy } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { Refusal } from '../../platform/http/problem';
import type { Job } from '../../platform/jobs';
import type { ImportRow } from './schema';

const PAGES_PER_INSERT = 20;
const IMPORTS_LISTED = 50;

export function toReport({ id, kind, fileName, status, actor, at, totals }: ImportRow): ImportReport {
  const shown = status === 'reading' ? 'preview' : status;
  return { id, kind, fileName, status: shown, actor, at, ...(JSON.parse(totals) as ImportTotals) };
}

/** With a kind, an import of the other kind is not found, since another role may be needed for it. */
export async function readImport(db: Database, id: string, kind?: ImportKind): Promise<ImportRow> {
  const row = await db.selectFrom('imports').selectAll().where('id', '=', id).executeTakeFirst();
  if (row && row.kind === (kind ?? row.kind)) return row;
  const detail = `There is no such import. A preview is kept for a day, and an import for ${UNDO_DAYS} days.`;
  throw new Refusal(404, 'not-found', detail);
}

/** Those that were carried out, the latest first. */
export async function listImports(db: Database, kinds: readonly ImportKind[]): Promise<ImportReport[]> {
  const rows = await db
    .selectFrom('imports')
    .selectAll()
    .where('kind', 'in', kinds)
    .where('status', 'in', ['done', 'undone'])
    .orderBy('at', 'desc')
    .limit(IMPORTS_LISTED)
    .execute();
  return rows.map(toReport);
}

export async function writeEntries(db: Database, importId: string, entries: Entry[]): Promise<void> {
  const groups: Partial<Record<Outcome, Entry[]>> = groupBy(entries, ({ outcome }) => outcome);
  const pages = OUTCOMES.flatMap((outcome) =>
    chunk(groups[outcome] ?? [], ENTRIES_PER_PAGE).map((some, at) => ({ outcome, page: at + 1, some })),
  );
  for (const batch of chunk(pages, PAGES_PER_INSERT)) {
    const rows = batch.map(({ some, ...page }) => ({ importId, ...page, entries: JSON.stringify(some) }));
    await db.insertInto('importPages').values(rows).execute();
  }
}

export async function readEntries<Item extends Entry>(
  db: Database,
  id: string,
  outcome: Outcome,
  page: number,
) {
  const row = await db
    .selectFrom('importPages')
    .select('entries')
    .where((match) => match.and({ importId: id, outcome, page }))
    .executeTakeFirst();
  return row ? (JSON.parse(row.entries) as Item[]) : [];
}

/** A page at a time, with a turn for other requests between pages. */
export async function* pagesOf<Item extends Entry>(db: Database, id: string, outcomes: readonly Outcome[]) {
  for (const outcome of outcomes) {
    for (let page = 1; ; page++) {
      const entries = await readEntries<Item>(db, id, outcome, page);
      if (entries.length === 0) break;
      yield entries;
      await setImmediate();
    }
  }
}

export async function dropPreview(db: Database, id: string): Promise<void> {
  await db.deleteFrom('imports').where('id', '=', id).where('status', '=', 'preview').execute();
}

export const forgetOldImports: Job = {
  name: 'forget old imports',
  everyMs: HOUR,
  irreversible: true,
  run: ({ db, now }) =>
    db
      .deleteFrom('imports')
      .where('at', '<', now() - DAY)
      .where((row) => row('status', 'in', ['reading', 'preview']).or('at', '<', now() - UNDO_DAYS * DAY))
      .execute(),
};
