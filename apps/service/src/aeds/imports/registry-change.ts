import { readStamp, type AedColumn } from '@cpr/core/imports/aed-rows';
import type { FileRow } from '@cpr/core/imports/columns';
import type { ImportRow } from '../../staff/imports/schema';
import type { RegistryDates } from '../registry/queries';

/** What an import's `registryDates` holds. */
export interface RegistryChange {
  before?: RegistryDates;
  after: RegistryDates;
}

export const registryChangeOf = ({ registryDates }: ImportRow) =>
  registryDates ? (JSON.parse(registryDates) as RegistryChange) : undefined;

/** The latest of the dates that SCDF puts on each row, if the file has them. */
export function dateOfList(rows: FileRow<AedColumn>[], now: number): number | undefined {
  const stamps = [...new Set(rows.map(({ cells }) => cells.registryDate))].map(
    (text) => readStamp(text) ?? 0,
  );
  return stamps.reduce((latest, stamp) => (stamp > latest && stamp <= now ? stamp : latest), 0) || undefined;
}
