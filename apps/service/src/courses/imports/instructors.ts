import { findClashes, readInstructors } from '@cpr/core/courses/instructors';
import { shortened } from '@cpr/core/imports/cells';
import { compact } from 'es-toolkit';
import { withNames, type Staff } from '../schedule/instructors';
import { nameOfSession } from '../schedule/views';
import { detailsOf } from '../sessions/queries';
import type { SessionRow } from '../sessions/schema';
import type { SessionEntry } from './records';

/** A name that is not on the staff is no fault, since a centre's own timetable lists outside trainers too. */
export function instructorsIn(
  cell: string | undefined,
  staff: Staff,
): { instructors?: string[]; note?: string } {
  if (cell === undefined) return {};
  const { ids, unknown } = readInstructors(cell, staff);
  if (unknown.length === 0) return { instructors: ids };
  const note = `Not assigned: "${shortened(unknown.join(', '))}" is not one person on the staff. Give their e-mail address, or invite them first`;
  return ids.length > 0 ? { instructors: ids, note } : { note };
}

/** Puts names in place of ids, and warns where the file would have someone teach two classes at once. */
export function describeInstructors(
  entries: SessionEntry[],
  current: SessionRow[],
  staff: Staff,
): SessionEntry[] {
  const sessions = new Map(
    current
      .filter(({ instructors }) => instructors !== '[]')
      .map((row) => [row.id, { id: row.id, ...detailsOf(row) }]),
  );
  for (const { after } of entries) {
    if (after?.cancelled) sessions.delete(after.id);
    else if (after) sessions.set(after.id, after);
  }
  const clashes = findClashes([...sessions.values()]);
  return entries.map((entry) => {
    const warnings = (clashes.get(entry.after?.id ?? '') ?? []).flatMap(({ instructorId, other }) =>
      staff
        .filter(({ id }) => id === instructorId)
        .map(({ name }) => `Clash: ${name} also teaches ${nameOfSession(other)}`),
    );
    return {
      ...entry,
      note: compact([entry.note, ...warnings]).join('. ') || undefined,
      changes: entry.changes && withNames(entry.changes, staff),
      kept: entry.kept && withNames(entry.kept, staff),
    };
  });
}
