import type { Entry, ImportChoices } from '@cpr/core/imports/report';
import type { RegistryDates } from '../../aeds/registry/queries';
import type { BookingRow } from '../../courses/bookings/schema';
import type { Database } from '../../platform/db/database';
import type { ImportRow } from './schema';

/** What `registryDates` holds. */
export interface RegistryChange {
  before?: RegistryDates;
  after: RegistryDates;
}

/** What a file would do. */
export interface Plan extends Pick<ImportRow, 'basis' | 'registryDates'> {
  entries: Entry[];
  ignoredColumns: string[];
}

/** How the plans for one kind of record are carried out and undone, inside a transaction. */
export interface Writer {
  /** Makes other writers wait, and gives the state that the records are in. */
  lock: (tx: Database) => Promise<string>;
  /** Gives the bookings of the people who must be rung. */
  apply: (tx: Database, plan: ImportRow, choices: ImportChoices, now: number) => Promise<BookingRow[]>;
  /** `left` is what has changed since, and so stays as it is. */
  undo: (tx: Database, done: ImportRow, now: number) => Promise<{ left: Entry[]; toRing: BookingRow[] }>;
}

export const leftEntry = ({ row, id, label }: Entry, note: string): Entry => ({
  outcome: 'left',
  row,
  id,
  label,
  note,
});
