import { splitPlacement } from '@cpr/core/aeds/hours';
import { AED_COLUMNS, readStamp } from '@cpr/core/imports/aed-rows';
import { layoutOf } from '@cpr/core/imports/columns';
import { planAeds, type KnownAed } from '@cpr/core/imports/plan-aeds';
import { SESSION_COLUMNS } from '@cpr/core/imports/session-rows';
import { AEDS_REVISION, readAeds, readRegistryDates } from '../registry/queries';
import type { Context } from '../../platform/context';
import { readRevision } from '../../platform/db/revisions';
import { DataError } from '../../platform/data-error';
import { loadPostalCodeLookup } from '../places/lookup';
import { readTable } from '../../platform/tables/read-table';
import { hashText } from '../../staff/imports/hash';
import type { Plan } from '../../staff/imports/kind';
import type { RegistryChange } from './registry-change';

/** The app's snapshot has room for 65,536, and the registry has under 200. */
const MOST_HOURS_TEXTS = 60_000;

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
  const needsGazetteer = rows.some(({ cells }) => !cells.lat || !cells.road);
  const lookUp = needsGazetteer ? await loadPostalCodeLookup(context) : undefined;

  // First, so that a change made while the rest is read makes the preview stale.
  const basis = String(await readRevision(db, AEDS_REVISION));
  const known = await readAeds(db);
  const held = await db.selectFrom('heldAeds').select(['id', 'settled', 'aedId']).execute();
  const entries = planAeds(rows, {
    known,
    waiting: new Set(held.flatMap(({ id, settled }) => (settled ? [] : id))),
    reviewed: new Map(held.flatMap(({ id, settled, aedId }) => (settled ? [[id, aedId]] : []))),
    lookUp: lookUp ?? (() => undefined),
    hash: hashText,
    now,
  });
  refuseTooManyHours([...known, ...entries.flatMap(({ after }) => after ?? [])]);

  const before = await readRegistryDates(db);
  const stamps = [...new Set(rows.map(({ cells }) => cells.registryDate))].map(
    (text) => readStamp(text) ?? 0,
  );
  const datedAt = stamps.reduce((latest, stamp) => (stamp > latest && stamp <= now ? stamp : latest), 0);
  const change: RegistryChange = {
    before,
    after: { datedAt: datedAt || (before?.datedAt ?? 0), accessedAt: now },
  };
  const isNewer = isDownload || datedAt > (before?.datedAt ?? 0);
  return { entries, ignoredColumns, basis, registryDates: isNewer ? JSON.stringify(change) : null };
}
