import { writeInstructors } from '@cpr/core/courses/instructors';
import { writeMoment } from '@cpr/core/imports/dates';
import type { ExportFormat } from '@cpr/core/imports/report';
import { SESSION_COLUMNS, type SessionColumn } from '@cpr/core/imports/session-rows';
import { memoize } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { sheetOf, writeExport } from '../../staff/imports/export';
import { readStaff } from '../schedule/instructors';
import { detailsOf, toSession } from '../sessions/queries';

const SESSION_SHEET = [
  'id', 'title', 'date', 'startsAt', 'endsAt', 'endDate', 'venueName', 'venueAddress', 'area', 'lat', 'lon', 'language',
  'capacity', 'seatsTaken', 'status', 'contactPhone', 'description', 'audience', 'room', 'private', 'instructors',
] satisfies SessionColumn[]; // prettier-ignore

export async function exportSessions({ db }: Context, { format }: { format: ExportFormat }) {
  const rows = await db
    .selectFrom('sessions')
    .selectAll()
    .where('sample', '=', 0)
    .orderBy('startsAt')
    .orderBy('id')
    .execute();
  const staff = await readStaff(db);
  const namesOf = memoize((ids: string) => writeInstructors(JSON.parse(ids) as string[], staff));
  const toRow = (row: (typeof rows)[number]) => {
    const [start, end] = [writeMoment(row.startsAt), writeMoment(row.endsAt)];
    const endDate = end.date === start.date ? '' : end.date;
    const isPrivate = row.accessKey ? 'Yes' : 'No';
    return {
      ...toSession(row),
      private: isPrivate,
      instructors: namesOf(row.instructors),
      date: start.date,
      startsAt: start.time,
      endsAt: end.time,
      endDate,
    };
  };
  return writeExport(format, {
    records: rows.map((row) => ({
      ...toSession(row),
      ...detailsOf(row),
      instructors: namesOf(row.instructors),
      accessKey: undefined,
    })),
    sheet: () => sheetOf(SESSION_COLUMNS, SESSION_SHEET, rows.map(toRow)),
  });
}
