import { randomUUID } from 'node:crypto';
import type { Identity } from '@cpr/core/staff/members';
import type { FieldChange } from '@cpr/core/staff/records';
import type { Context } from '../platform/context';
import type { Database } from '../platform/db/database';
import { claimWrite, type Write } from './idempotency/claim';

export const COMMAND_LINE = 'Command line';

export type Actor = (Pick<Identity, 'name' | 'email'> & { write?: Write }) | typeof COMMAND_LINE;

/** No part of it may hold a learner's name, number or address: the log outlives their erasure. */
export interface NewAuditEntry {
  resource: string;
  recordId?: string;
  summary: string;
  changes?: FieldChange[];
}

export type Audit = (...entries: NewAuditEntry[]) => Promise<void>;

let entriesWritten = 0;

export async function writeAudit(
  tx: Database,
  actor: Actor,
  at: number,
  ...entries: NewAuditEntry[]
): Promise<void> {
  if (entries.length === 0) return;
  // Every change by staff writes an entry in its transaction, so this is where a repeat of it is stopped.
  if (actor !== COMMAND_LINE && actor.write) await claimWrite(tx, actor.write, at);
  const rows = entries.map((entry) => ({
    // The count keeps the entries of one millisecond in order.
    id: `${String(entriesWritten++).padStart(10, '0')}-${randomUUID()}`,
    at,
    actor: actor === COMMAND_LINE ? actor : `${actor.name} (${actor.email})`,
    resource: entry.resource,
    recordId: entry.recordId ?? null,
    summary: entry.summary,
    changes: JSON.stringify(entry.changes ?? []),
  }));
  await tx.insertInto('auditLog').values(rows).execute();
}

/** Runs a change in one transaction with its entries in the audit log, so that neither exists alone. */
export function audited<Result>(
  { db, now }: Context,
  actor: Actor,
  change: (tx: Database, audit: Audit) => Promise<Result>,
): Promise<Result> {
  return db
    .transaction()
    .execute((tx) => change(tx, (...entries) => writeAudit(tx, actor, now(), ...entries)));
}
