import { readStamp, type AedColumn } from '@cpr/core/imports/aed-rows';
import type { FileRow } from '@cpr/core/imports/columns';
import type { ImportChoices } from '@cpr/core/imports/report';
import { singaporeClock, singaporeInstant, startOfDay } from '@cpr/core/time';
import { Refusal } from '../../platform/http/problem';
import type { ImportRow } from '../../staff/imports/schema';
import { toReport } from '../../staff/imports/store';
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

/** Only a list that is known to be newer than the registry may bring back a value that has been replaced. */
export function ageOfList(datedAt: number | undefined, registry: RegistryDates | undefined) {
  if (datedAt === undefined) return 'maybeOutdated';
  if (!registry || datedAt > registry.datedAt) return 'publisher';
  return datedAt < startOfDay(registry.datedAt) ? 'outdated' : 'maybeOutdated';
}

/**
 * The registry's dates after an import, or undefined if they stay. A list with no date of its own was previewed
 * before its age was known, so this refuses what would be wrong for an old one.
 */
export function datesAfter(
  plan: ImportRow,
  { dated, removeMissing }: ImportChoices,
): RegistryDates | undefined {
  const change = registryChangeOf(plan);
  const { needsDate, removable } = toReport(plan);
  if (!change || !needsDate) return change?.after;
  const refusal = (problem: string) => new Refusal(422, 'invalid', `${problem} Nothing was imported.`);
  if (!dated) {
    if (!removeMissing || removable === 0) return undefined;
    throw refusal(
      'This list holds no date, so the AEDs that it lacks may be newer. To remove them, give its date.',
    );
  }
  const { before, after } = change;
  const datedAt = singaporeInstant(dated);
  // A registry whose own file held no date has that of its download, which says nothing of its age.
  if (before && before.datedAt !== before.accessedAt && datedAt < startOfDay(before.datedAt)) {
    throw refusal(
      `This list is older than the registry here, which is dated ${singaporeClock(before.datedAt).date}.`,
    );
  }
  return { ...after, datedAt };
}
