import { writeMoment } from '@cpr/core/imports/dates';
import type { ExportFormat } from '@cpr/core/imports/report';
import { SESSION_COLUMNS, type SessionColumn } from '@cpr/core/imports/session-rows';
import type { Context } from '../../platform/context';
import { sheetOf, writeExport } from '../../staff/imports/export';
import { detailsOf, toSession } from '../sessions/queries';

const SESSION_SHEET = [
  'id', 'title', 'date', 'startsAt', 'endsAt', 'endDate', 'venueName', 'venueAddress', 'area', 'lat', 'lon', 'language',
  'capacity', 'seatsTaken', 'status', 'contactPhone', 'description', 'audience', 'room', 'private',
] satisfies SessionColumn[]; // prettier-ignore

export async function exportSessions({ db }: Context, { format }: { format: ExportFormat }) {
  const rows = await db
    .selectFrom('sessions')
    .selectAll()
    .where('sample', '=', 0)
    .orderBy('startsAt')
    .orderBy('id')
    .execute();
  const toRow = (row: (typeof rows)[number]) => {
    const [start, end] = [writeMoment(row.startsAt), writeMoment(row.endsAt)];
    const endDate = end.date === start.date ? '' : end.date;
    const isPrivate = row.accessKey ? 'Yes' : 'No';
    return {
      ...toSession(row),
      private: isPrivate,
      date: start.date,
      startsAt: start.time,
      endsAt: end.time,
      endDate,
    };
  };
  return writeExport(format, {
    records: rows.map((row) => ({ ...toSession(row), ...detailsOf(row), key: undefined })),
    sheet: () => sheetOf(SESSION_COLUMNS, SESSION_SHEET, rows.map(toRow)),
  });
}
