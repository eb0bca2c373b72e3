import { splitPlacement } from '@cpr/core/aeds/hours';
import { originOf } from '@cpr/core/imports/aed-origin';
import { AED_COLUMNS } from '@cpr/core/imports/aed-rows';
import { shortened } from '@cpr/core/imports/cells';
import { layoutOf } from '@cpr/core/imports/columns';
import type { KnownAed } from '@cpr/core/imports/corrections';
import { planAeds, type AedEntry } from '@cpr/core/imports/plan-aeds';
import { SESSION_COLUMNS } from '@cpr/core/imports/session-rows';
import { compact } from 'es-toolkit';
import { countAedEdits, readAeds, readRegistryDates } from '../registry/queries';
import type { Context } from '../../platform/context';
import { DataError } from '../../platform/data-error';
import { loadPostalCodeLookup } from '../places/lookup';
import { readTable } from '../../platform/tables/read-table';
import { hashText } from '../../staff/imports/hash';
import type { Plan } from '../../staff/imports/kind';
import { ageOfList, dateOfList, type RegistryChange } from './registry-change';

/** The app's snapshot has room for 65,536, and the registry has under 200. */
const MOST_HOURS_TEXTS = 60_000;

const READ_AS = {
  staff:
    'Read as your own spreadsheet: what it changes counts as a correction, which SCDF’s lists then leave alone.',
  scdf: 'Read as a list from SCDF: it changes nothing that staff have corrected.',
};
const OUTDATED =
  'This list is older than the registry here. It removes nothing, and brings back nothing that has been replaced or removed since.';
const ONLY_PLACES =
  'Nothing in this file says that these places have AEDs: no column names an AED or its placement, and no row matches a known one.';

function overwriteWarning(entries: AedEntry[]): string | undefined {
  const rows = entries.filter(({ overwritesUnseen }) => overwritesUnseen).map(({ row }) => row);
  if (rows.length === 0) return undefined;
  return `This file replaces corrections that its writer may not have seen, in row ${shortened(rows.join(', '))}.`;
}

function refuseSessions(headings: string[]): void {
  const fields = layoutOf(SESSION_COLUMNS, headings).positions.map(([field]) => field);
  if (fields.includes('capacity')) throw new DataError('This file seems to hold sessions, not AEDs.');
}

function refuseTooManyHours(aeds: KnownAed[]): void {
  if (aeds.length <= MOST_HOURS_TEXTS) return;
  const texts = new Set(
    aeds.map(({ hours, placement }) => `${hours}|${splitPlacement(placement).accessNote}`),
  );
  if (texts.size > MOST_HOURS_TEXTS) {
    throw new DataError(
      `The AEDs would have over ${MOST_HOURS_TEXTS.toLocaleString('en')} different opening hours.`,
    );
  }
}

export async function planAedImport(
  context: Context,
  file: Uint8Array,
  { isDownload = false } = {},
): Promise<Plan> {
  const { db } = context;
  const now = context.now();
  const { rows, headings, ignoredColumns } = await readTable(AED_COLUMNS, file);
  refuseSessions(headings);
  const origin = isDownload ? 'scdf' : originOf(headings);
  if (origin === 'foreign') {
    throw new DataError('This file is a data set of other places: none of its columns speaks of AEDs.');
  }
  const needsGazetteer = rows.some(({ cells }) => !cells.lat || !cells.road);
  const lookUp = needsGazetteer ? await loadPostalCodeLookup(context) : undefined;

  // Read first, so that a change made while the rest is read makes the preview stale.
  const basis = String(await countAedEdits(db));
  const known = await readAeds(db);
  const held = await db.selectFrom('heldAeds').select(['id', 'settled', 'aedId']).execute();
  const before = await readRegistryDates(db);
  const datedAt = dateOfList(rows, now);
  const source = origin === 'scdf' ? ageOfList(datedAt, before) : 'staff';
  const isOutdated = source === 'outdated';
  const entries = planAeds(rows, {
    source,
    known,
    waiting: new Set(held.flatMap(({ id, settled }) => (settled ? [] : id))),
    reviewed: new Map(held.flatMap(({ id, settled, aedId }) => (settled ? [[id, aedId]] : []))),
    lookUp: lookUp ?? (() => undefined),
    hash: hashText,
    now,
  });
  refuseTooManyHours([...known, ...entries.flatMap(({ after }) => after ?? [])]);

  const lacking = entries.filter(({ outcome }) => outcome === 'missing').length;
  // Only a list of at least half of the AEDs sets the registry's date. One town's list does not.
  const isWhole = isDownload || (origin === 'scdf' && lacking <= known.length / 2);
  const change: RegistryChange | undefined =
    isWhole && !isOutdated ? { before, after: { datedAt: datedAt ?? now, accessedAt: now } } : undefined;
  const isDoubtful = origin === 'places' && lacking === known.length;
  return {
    entries,
    ignoredColumns,
    readAs: READ_AS[origin === 'scdf' ? 'scdf' : 'staff'],
    warnings: compact([isOutdated && OUTDATED, isDoubtful && ONLY_PLACES, overwriteWarning(entries)]),
    needsDate: change !== undefined && datedAt === undefined,
    basis,
    registryDates: change ? JSON.stringify(change) : null,
  };
}
