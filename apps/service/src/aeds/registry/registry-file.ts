import { AED_COLUMNS } from '@cpr/core/imports/aed-rows';
import type { KnownAed } from '@cpr/core/imports/corrections';
import { planAeds } from '@cpr/core/imports/plan-aeds';
import { tableOfJson } from '../../platform/tables/json';
import { decode } from '../../platform/tables/read-table';
import { hashText } from '../../staff/imports/hash';

/** SCDF's Public Access AEDs, read as an import into an empty table. A row with no date of its own is given `accessedAt`. */
export function parseRegistry(file: Uint8Array, accessedAt: number) {
  const entries = planAeds(tableOfJson(AED_COLUMNS, decode(file)).rows, {
    source: 'publisher',
    known: [],
    waiting: new Set(),
    reviewed: new Map(),
    lookUp: () => undefined,
    hash: hashText,
    now: accessedAt,
  });
  const aeds: KnownAed[] = [];
  const faults: string[] = [];
  for (const { outcome, row, note, after } of entries) {
    if (outcome === 'added' && after) aeds.push(after);
    else faults.push(`Row ${row}: ${note}`);
  }
  return { aeds, datedAt: aeds.reduce((latest, { updatedAt }) => Math.max(latest, updatedAt), 0), faults };
}
