import { formatPhone } from '@cpr/core/courses/phone';
import {
  describeCounts,
  KIND_NAMES,
  OUTCOME_WORDS,
  OUTCOMES,
  type Entry,
  type ImportResult,
} from '@cpr/core/imports/report';
import type { FieldChange } from '@cpr/core/staff/records';
import type { Database } from '../../platform/db/database';
import { pagesOf, readEntries } from './store';

const ENTRIES_SHOWN = 20;
const LISTED = OUTCOMES.filter((outcome) => outcome !== 'unchanged');

const quote = (value: unknown) => JSON.stringify(value ?? '');

function describeEntry({ row, label, note, changes = [], kept = [] }: Entry): string {
  const changed = ({ field, from, to }: FieldChange) => `${field} ${quote(from)} becomes ${quote(to)}`;
  const stays = ({ field, from, to }: FieldChange) => `${field} stays ${quote(from)}, not ${quote(to)}`;
  const facts = [label, note, ...changes.map(changed), ...kept.map(stays)].filter(Boolean);
  return `  ${row ? `Row ${row}: ` : ''}${facts.join('. ')}`;
}

/** An import that has been undone lists only what could not be. */
export async function asText(db: Database, result: ImportResult): Promise<string> {
  const { id, kind, status, counts, ignoredColumns, readAs, warnings = [], toRing } = result;
  const isUndone = status === 'undone';
  const lines = [
    isUndone ? `Undid the import of ${result.fileName}.` : `${KIND_NAMES[kind]}: ${describeCounts(result)}.`,
  ];
  if (!isUndone) lines.push(...warnings.map((warning) => `Warning: ${warning}`), ...(readAs ? [readAs] : []));
  if (!isUndone && ignoredColumns.length > 0) lines.push(`Columns not used: ${ignoredColumns.join(', ')}.`);
  for (const outcome of isUndone ? (['left'] as const) : LISTED) {
    const count = counts[outcome];
    if (!count) continue;
    const shown = (await readEntries(db, id, outcome, 1)).slice(0, ENTRIES_SHOWN);
    lines.push('', `${count.toLocaleString('en')} ${OUTCOME_WORDS[outcome]}:`, ...shown.map(describeEntry));
    if (count > shown.length) lines.push(`  and ${count - shown.length} more, which --json lists`);
  }
  const calls = toRing.map(
    ({ session, fullName, mobile }) => `Ring ${fullName} on ${formatPhone(mobile ?? '')} about ${session}.`,
  );
  return [...lines, '', ...calls].join('\n');
}

export async function asJson(db: Database, result: ImportResult): Promise<string> {
  const entries = [];
  for await (const page of pagesOf(db, result.id, result.status === 'undone' ? ['left'] : LISTED)) {
    for (const { outcome, row, id, label, note, changes, kept, after } of page) {
      entries.push({ outcome, row, id, label, note, changes, kept, record: after });
    }
  }
  return JSON.stringify({ version: 1, ...result, entries }, null, 2);
}
