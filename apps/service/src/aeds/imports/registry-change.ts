import { readStamp, type AedColumn } from '@cpr/core/imports/aed-rows';
import type { FileRow } from '@cpr/core/imports/columns';
import type { RegistryDates } from '../registry/queries';

/** What an import's `registryDates` holds. */
export interface RegistryChange {
  before?: RegistryDates;
  after: RegistryDates;
}

/** The latest of the publisher's own stamps, if the file has any. */
export function dateOfList(rows: FileRow<AedColumn>[], now: number): number | undefined {
  const stamps = [...new Set(rows.map(({ cells }) => cells.registryDate))].map(
    (text) => readStamp(text) ?? 0,
  );
  return stamps.reduce((latest, stamp) => (stamp > latest && stamp <= now ? stamp : latest), 0) || undefined;
}
