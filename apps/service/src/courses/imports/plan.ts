import {
  sessionDetailsSchema,
  usualLanguageName,
  type SessionDetails,
} from '@cpr/core/courses/session-details';
import { changedFacts } from '@cpr/core/courses/changes';
import { checked, RowFault, shortened } from '@cpr/core/imports/cells';
import type { FileRow } from '@cpr/core/imports/columns';
import { writeMoment } from '@cpr/core/imports/dates';
import { mergeSession } from '@cpr/core/imports/merge-session';
import {
  doubtDateOrder,
  readSessionRow,
  SESSION_COLUMNS,
  type SessionColumn,
  type SessionFileRow,
} from '@cpr/core/imports/session-rows';
import { chunk, compact, memoize } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { bookedSessions, planChange, type SessionToSave } from '../schedule/changes';
import { idsOf } from '../seats/queries';
import { detailsOf } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import { ROWS_PER_STATEMENT } from '../../platform/db/sql';
import { Refusal } from '../../platform/http/problem';
import { DataError } from '../../platform/data-error';
import { readTable } from '../../platform/tables/read-table';
import { hashText } from '../../staff/imports/hash';
import type { Plan } from '../../staff/imports/kind';
import { sessionsState, type SessionEntry } from './records';
import { readStaff } from '../schedule/instructors';
import { describeInstructors, instructorsIn } from './instructors';
import { areaName, venueFinder, venueKey } from './venues';

/** All that an undo needs. The key is kept, since a private class's link has been handed out. */
const restorable = (row: SessionRow) => ({
  id: row.id,
  ...detailsOf(row),
  formerKey: row.accessKey ?? undefined,
});

/** For one file, since each taken seat becomes a placeholder row in `bookings`. */
const MOST_SEATS_TAKEN = 1_000_000;

function labelOf({ title, venueName, startsAt }: SessionDetails): string {
  const { date, time } = writeMoment(Date.parse(startsAt));
  return `${title}, ${venueName}, ${date} ${time}`;
}

/** What tells one session from another where a row has no id. */
const slotOf = ({ venueName, startsAt = '', language = '' }: Partial<SessionDetails>) =>
  [venueKey(venueName), startsAt.slice(0, 16), usualLanguageName(language).toLowerCase()].join('|');

function outcomeOf(stored: SessionRow | undefined, session: SessionToSave, now: number) {
  const outcome = planChange(stored, session, now);
  if (outcome instanceof Refusal) throw new RowFault(outcome.message);
  return outcome;
}

function addedEntry(id: string, row: SessionFileRow, given: SessionDetails, now: number): SessionEntry {
  const { cancelled, sample, full } = row;
  const after = {
    id,
    ...given,
    cancelled,
    sample,
    seatsTaken: Math.max(row.seatsTaken, full ? given.capacity : 0),
  };
  const note = Date.parse(given.startsAt) < now ? 'It is in the past' : undefined;
  return { outcome: outcomeOf(undefined, after, now), label: labelOf(given), note, after };
}

function knownEntry(
  stored: SessionRow,
  given: SessionDetails & { lastGiven?: SessionDetails },
  cancelled: boolean,
  now: number,
): SessionEntry {
  const { lastGiven, ...details } = given;
  const before = restorable(stored);
  const { merged, changes, kept } = mergeSession(before, details, lastGiven);
  const after = { id: stored.id, ...merged, cancelled };
  const [outcome, label] = [outcomeOf(stored, after, now), labelOf(before)];
  if (stored.cancelledAt !== null && !cancelled) {
    const note = 'It was cancelled earlier, and stays so. To hold it after all, give it a new id';
    return { outcome: 'kept', label, note };
  }
  if (outcome === 'unchanged') return kept.length > 0 ? { outcome: 'kept', label, kept } : { outcome, label };
  const isNews = outcome === 'cancelled' || changedFacts(before, after).length > 0;
  const isTold = isNews && stored.seatsTaken > 0 && Date.parse(after.endsAt) > now;
  const note = isTold
    ? `Those who have booked (${stored.seatsTaken}) are told, if they gave a way to reach them`
    : undefined;
  return { outcome, label, note, ...(outcome !== 'cancelled' && { changes, kept }), before, after };
}

async function missingEntries({ db }: Context, sessions: SessionRow[], isInDoubt: boolean) {
  const entries: SessionEntry[] = [];
  for (const some of chunk(sessions, ROWS_PER_STATEMENT)) {
    const booked = await bookedSessions(db, idsOf(some));
    for (const session of some) {
      const before = restorable(session);
      const entry = { outcome: 'missing', id: session.id, label: labelOf(before) } as const;
      if (booked.has(session.id))
        entries.push({ ...entry, note: 'Stays: it has been booked. Cancel it instead' });
      else
        entries.push(
          isInDoubt ? { ...entry, note: 'Stays: a faulty row may be this session' } : { ...entry, before },
        );
    }
  }
  return entries;
}

export async function planSessionImport(context: Context, file: Uint8Array): Promise<Plan> {
  const { db } = context;
  const now = context.now();
  const { rows, ignoredColumns } = await readTable(SESSION_COLUMNS, file);
  const basis = await sessionsState(db);
  const sessions = await db.selectFrom('sessions').selectAll().orderBy('startsAt').orderBy('id').execute();
  const byId = new Map(sessions.map((session) => [session.id, session]));
  const current = sessions.filter(({ sample, cancelledAt }) => !sample && cancelledAt === null);
  const idBySlot = new Map(current.map((session) => [slotOf(detailsOf(session)), session.id]));
  const imported = await db.selectFrom('importedSessions').selectAll().execute();
  const lastGivenById = new Map(
    imported.map(({ id, details }) => [id, JSON.parse(details) as SessionDetails]),
  );
  // A row with no id is still the same session after staff have moved it.
  const idByOldSlot = new Map([...lastGivenById].map(([id, details]) => [slotOf(details), id]));
  const findVenue = venueFinder(context, sessions);
  const staff = await readStaff(db);
  // A timetable repeats a few cells many times.
  const assign = memoize((cell: string | undefined) => instructorsIn(cell, staff));
  const rowOfId = new Map<string, number>();

  async function entryOf({ row: number, cells, fault }: FileRow<SessionColumn>): Promise<SessionEntry> {
    if (fault) throw new RowFault(fault);
    const row = readSessionRow(cells);
    const slot = slotOf(row.fields);
    const id = row.id ?? idBySlot.get(slot) ?? idByOldSlot.get(slot) ?? `s-${hashText(slot).slice(0, 12)}`;
    const [stored, lastGiven] = [byId.get(id), lastGivenById.get(id)];
    if (row.fields.area) row.fields.area = areaName(row.fields.area, stored);
    // The row was matched by its venue. Keep the stored spelling, or another would count as a move.
    if (stored && !row.id && venueKey(stored.venueName) === venueKey(cells.venueName))
      delete row.fields.venueName;
    const { note, ...place } = await findVenue(row, stored);
    const { note: unassigned, ...assigned } = assign(cells.instructors);
    const given = checked(
      sessionDetailsSchema,
      { ...(stored && detailsOf(stored)), ...place, ...assigned, ...row.fields },
      SESSION_COLUMNS,
    );
    if (rowOfId.has(id)) {
      throw new RowFault(
        `Row ${rowOfId.get(id)} ${row.id ? `is also ${id}` : 'has the same venue, start and language'}`,
      );
    }
    rowOfId.set(id, number);
    const entry = stored
      ? knownEntry(stored, { ...given, lastGiven }, row.cancelled, now)
      : addedEntry(id, row, given, now);
    const notes = compact([entry.note, entry.after && note, unassigned]);
    return { ...entry, row: number, id, note: notes.join('. ') || undefined, given, lastGiven };
  }

  const entries: SessionEntry[] = [];
  for (const fileRow of doubtDateOrder(rows)) {
    try {
      entries.push(await entryOf(fileRow));
    } catch (error) {
      if (!(error instanceof RowFault)) throw error;
      const { id, title, venueName, date } = fileRow.cells;
      const label = shortened(compact([title ?? id, venueName, date]).join(', '));
      entries.push({ outcome: 'invalid', row: fileRow.row, id: id || undefined, label, note: error.message });
    }
  }
  if (entries.reduce((seats, { after }) => seats + (after?.seatsTaken ?? 0), 0) > MOST_SEATS_TAKEN) {
    throw new DataError('The new sessions have over a million seats taken. Split the file.');
  }

  const named = new Set(entries.map(({ id }) => id));
  const lacking = current.filter(({ id, startsAt }) => startsAt > now && !named.has(id));
  const missing = await missingEntries(context, lacking, named.has(undefined));
  return {
    entries: [...describeInstructors(entries, current, staff), ...missing],
    ignoredColumns,
    basis,
    registryDates: null,
  };
}
