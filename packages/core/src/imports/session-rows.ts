import { z } from 'zod';
import { sessionIdSchema } from '../courses/session';
import type { SessionDetails } from '../courses/session-details';
import { iso, singaporeInstant } from '../time';
import {
  cellFault,
  checked,
  readPosition,
  readPostalCode,
  readWhole,
  readYesNo,
  RowFault,
  splitAddress,
  withoutBlanks,
} from './cells';
import type { Cells, Columns, FileRow } from './columns';
import { isMonthFirst, readMoment, readsBothWays, splitTimeSpan } from './dates';

export const SESSION_COLUMNS = {
  id: ['Session ID'],
  title: ['Title', 'Course', 'Course title', 'Course name', 'Session', 'Class', 'Name'],
  date: ['Date', 'Start date', 'Session date', 'Course date'],
  startsAt: ['Start time', 'Starts', 'Start', 'From', 'Time start'],
  endsAt: ['End time', 'Ends', 'End', 'To', 'Until', 'Time end', 'Finish'],
  endDate: ['End date'],
  venueName: ['Venue', 'Community club', 'Location', 'Place'],
  venueAddress: ['Address'],
  area: ['Area', 'Planning area', 'Town'],
  lat: ['Latitude'],
  lon: ['Longitude', 'Lng', 'Long'],
  language: ['Language'],
  capacity: ['Capacity', 'Seats', 'Places', 'Class size', 'Max pax', 'Pax'],
  seatsTaken: ['Seats taken', 'Booked'],
  status: ['Status'],
  contactPhone: ['Contact phone', 'Contact number', 'Contact no', 'Phone', 'Telephone', 'Tel'],
  description: ['Description'],
  audience: ['Who it is for', 'For', 'Audience', 'Suitable for'],
  room: ['Room', 'Room note', 'Hall'],
  private: ['Private', 'Private class', 'Unlisted'],
  instructors: ['Instructors', 'Instructor', 'Trainers', 'Trainer', 'Taught by'],
  time: ['Time', 'Timing'],
  postalCode: ['Postal code', 'Postcode', 'Postal', 'Zip code', 'Zip'],
  sample: ['Sample'],
} satisfies Columns<string>;

export type SessionColumn = keyof typeof SESSION_COLUMNS;

const stateSchema = z.object({
  id: sessionIdSchema.optional(),
  status: z
    .string()
    .toLowerCase()
    .pipe(z.enum(['open', 'full', 'cancelled', 'canceled'], 'Give open, full or cancelled'))
    .default('open'),
});

export interface SessionFileRow {
  id?: string;
  /** Only what the row says, and not yet checked as a whole. */
  fields: Partial<SessionDetails>;
  postalCode?: string;
  cancelled: boolean;
  full: boolean;
  seatsTaken: number;
  sample: boolean;
}

const datedCells = ({ date, startsAt, endDate, endsAt }: Cells<SessionColumn>) => [date, startsAt, endDate, endsAt]; // prettier-ignore

/** One date with the month first casts doubt on every other that can be read both ways. */
export function doubtDateOrder(rows: FileRow<SessionColumn>[]): FileRow<SessionColumn>[] {
  const witness = rows.find(({ cells }) => datedCells(cells).some(isMonthFirst));
  if (!witness) return rows;
  return rows.map((row) => {
    const date = datedCells(row.cells).find(readsBothWays);
    const problem = `may have the month first, as row ${witness.row} has. Put the day first in every row`;
    return date ? { ...row, fault: cellFault('Date', date, problem).message } : row;
  });
}

function readTimes(cells: Cells<SessionColumn>): Partial<SessionDetails> {
  const [from, to] = cells.time ? splitTimeSpan(cells.time) : [];
  const day = readMoment('Date', cells.date);
  const start = readMoment('Start time', cells.startsAt || from);
  const lastDay = readMoment('End date', cells.endDate);
  const end = readMoment('End time', cells.endsAt || to);
  if (day.date && start.date && day.date !== start.date) {
    throw new RowFault('Date and Start time name different days');
  }
  const date = day.date ?? start.date;
  const [startTime, endTime] = [start.time ?? day.time, end.time ?? lastDay.time];
  if (!date && startTime === undefined && endTime === undefined) return {};
  if (!date) throw new RowFault('Date: Give one, as in 6 Mar 2027');
  if (startTime === undefined) throw new RowFault('Start time: Give a time of day, as in 19:00');
  if (endTime === undefined) throw new RowFault('End time: Give a time of day, as in 21:00');
  return {
    startsAt: iso(singaporeInstant(date) + startTime),
    endsAt: iso(singaporeInstant(end.date ?? lastDay.date ?? date) + endTime),
  };
}

/** Throws a `RowFault`. */
export function readSessionRow(cells: Cells<SessionColumn>): SessionFileRow {
  const { title, venueName, venueAddress, area, language, description, audience, room, contactPhone } = cells;
  const state = withoutBlanks({ id: cells.id, status: cells.status });
  const { id, status } = checked(stateSchema, state, SESSION_COLUMNS);
  const capacity = readWhole('Capacity', cells.capacity);
  return {
    id,
    fields: {
      ...withoutBlanks({
        title,
        venueName,
        venueAddress,
        area,
        language,
        capacity,
        private: readYesNo('Private', cells.private),
      }),
      ...readTimes(cells),
      ...readPosition(cells),
      // These may be emptied.
      ...(description !== undefined && { description }),
      ...(audience !== undefined && { audience }),
      ...(room !== undefined && { room }),
      ...(contactPhone !== undefined && { contactPhone: contactPhone.replace(/\.00?$/, '') || undefined }),
    },
    postalCode: readPostalCode(cells.postalCode) ?? splitAddress(venueAddress ?? '').postalCode,
    cancelled: status.startsWith('cancel'),
    full: status === 'full',
    seatsTaken: readWhole('Seats taken', cells.seatsTaken) ?? 0,
    sample: readYesNo('Sample', cells.sample) ?? false,
  };
}
