import { formatInstant } from '@cpr/content/dates';
import { describeChange } from '@cpr/content/session-changes';
import type { Notice } from '@cpr/core/bookings/booking';
import { idSchema } from '@cpr/core/staff/records';
import {
  AGE_BAND_WORDS,
  STATUS_WORDS,
  type Roster,
  type RosterEntry,
  type StaffNotice,
} from '@cpr/core/staff/sessions';
import { singaporeClock } from '@cpr/core/time';
import { SPREADSHEET_FORMATS, writeSpreadsheet, type Cell } from '../../platform/tables/spreadsheet';
import { translateInto } from '../../platform/translate';
import { sendDownload } from '../../staff/download';
import type { StaffRoutes } from '../../staff/guard';
import { found } from '../../staff/records';
import { openSession } from '../schedule/views';
import { readNotices, readSession } from '../sessions/queries';
import type { NoticeRow } from '../sessions/schema';
import { readCalls, readRoster } from './entries';

const config = { role: 'instructor' } as const;
const schema = { params: idSchema };

function toStaffNotice({ id, createdAt, text, change }: NoticeRow): StaffNotice {
  const changed = () =>
    describeChange(JSON.parse(change ?? '') as NonNullable<Notice['change']>, translateInto('en'), 'en');
  return { id, at: createdAt, isMessage: text !== null, text: text ?? changed().join(' ') };
}

interface Sheet {
  headings: string[];
  /** Nothing, for someone who is left out. */
  cellsOf: (entry: RosterEntry) => Cell[] | undefined;
}

const SHEETS: Record<string, Sheet> = {
  roster: {
    headings: ['Name', 'Number', 'E-mail', 'Age', 'Code', 'Status'],
    cellsOf: ({ fullName, mobile, email, ageBand, refCode, status }) => [
      fullName,
      mobile,
      email,
      ageBand && AGE_BAND_WORDS[ageBand],
      refCode,
      STATUS_WORDS[status],
    ],
  },
  // For a school or a company that organised the class. It leaves the centre, so it has no way to reach anyone.
  attendance: {
    headings: ['Name', 'Attendance'],
    cellsOf({ fullName, status }) {
      if (status === 'cancelled') return undefined;
      const mark =
        status === 'attended' ? 'Attended' : status === 'confirmed' ? 'Not marked' : 'Did not attend';
      return [fullName ?? 'Details erased', mark];
    },
  },
};

export const rosterRoutes: StaffRoutes = (app, context) => {
  const { db, now } = context;

  app.get('/sessions/:id/roster', { config, schema }, async ({ params: { id } }): Promise<Roster> => ({
    session: await openSession(context, db, id),
    ...(await readRoster(db, id, now())),
    notices: (await readNotices(db, [id])).map(toStaffNotice),
  }));

  app.get('/calls', { config }, () => readCalls(context));

  for (const [name, { headings, cellsOf }] of Object.entries(SHEETS)) {
    for (const format of SPREADSHEET_FORMATS) {
      app.get(`/sessions/:id/${name}.${format}`, { config, schema }, async ({ params: { id } }, reply) => {
        const { startsAt, venueName } = found(await readSession(db, id));
        const { date } = singaporeClock(startsAt);
        const session = [date, formatInstant(startsAt, 'time', 'en'), venueName];
        const people = (await readRoster(db, id, now())).entries
          .map(cellsOf)
          .filter((cells) => cells !== undefined);
        const rows = [
          [...headings, 'Date', 'Start time', 'Venue'],
          ...people.map((cells) => [...cells, ...session]),
        ];
        return sendDownload(
          reply,
          `${name} ${date} ${venueName}`,
          format,
          await writeSpreadsheet(format, rows),
        );
      });
    }
  }
};
