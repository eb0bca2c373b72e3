import { setImmediate } from 'node:timers/promises';
import { formatInstant } from '@cpr/content/dates';
import { AGE_BANDS } from '@cpr/core/bookings/form';
import type { Counts, YearTotals } from '@cpr/core/courses/totals';
import { AGE_BAND_WORDS } from '@cpr/core/staff/sessions';
import { singaporeInstant } from '@cpr/core/time';
import { groupBy, mapValues, rangeRight, range, sortBy } from 'es-toolkit';
import type { Context } from '../../platform/context';
import { heldBetween, shownSessions } from '../sessions/queries';
import { addUp, countsAnyone, countsOf, yearOf } from './counts';

/** Month 12 is the next January. */
const startOfMonth = (year: number, month: number) =>
  singaporeInstant(new Date(Date.UTC(year, month)).toISOString().slice(0, 10));

async function readMonth(context: Context, year: number, month: number) {
  const facts = ['area', 'sessions.language', 'sample', 'ageBand', 'status', 'cancelledBy'] as const;
  const rows = await heldBetween(context, startOfMonth(year, month), startOfMonth(year, month + 1))
    .innerJoin('bookings', 'bookings.sessionId', 'sessions.id')
    .select(({ fn }) => [...facts, fn.countAll<number>().as('people')])
    .groupBy(facts)
    .execute();
  return rows.map((row) => ({ ...row, ...countsOf(row, row.people) })).filter(countsAnyone);
}

async function readYears(context: Context, asked: number): Promise<number[]> {
  const { first, last } = await shownSessions(context)
    .select(({ fn }) => [
      fn.min<number | null>('startsAt').as('first'),
      fn.max<number | null>('startsAt').as('last'),
    ])
    .executeTakeFirstOrThrow();
  const years = [asked, ...[first, last, null].map((instant) => yearOf(instant ?? context.now()))];
  return rangeRight(Math.min(...years), Math.max(...years) + 1);
}

/** The busiest first. */
function breakDown<Row extends Counts>(rows: Row[], labelOf: (row: Row) => string) {
  const groups = Object.entries(groupBy(rows, labelOf)).map(([label, group]) => ({ label, ...addUp(group) }));
  return sortBy(groups, [({ booked }) => -booked, 'label']);
}

export async function readYear(context: Context, year = yearOf(context.now())): Promise<YearTotals> {
  const months = [];
  for (const month of range(12)) {
    months.push(await readMonth(context, year, month));
    // SQLite answers on this thread, so other requests get a turn between months.
    await setImmediate();
  }
  const rows = months.flat();
  const total = addUp(rows);

  const forgotten = await context.db.selectFrom('ageTotals').selectAll().where('year', '=', year).execute();
  const ages = AGE_BANDS.map((band) => ({
    label: AGE_BAND_WORDS[band],
    ...addUp([...rows, ...forgotten].filter(({ ageBand }) => ageBand === band)),
  }));
  const withAge = addUp(ages);
  const withoutAge = mapValues(total, (people, measure) => Math.max(0, people - withAge[measure]));

  return {
    year,
    years: await readYears(context, year),
    hasSamples: rows.some(({ sample }) => sample),
    total,
    by: {
      month: months.map((some, month) => ({
        label: formatInstant(startOfMonth(year, month), 'month', 'en'),
        ...addUp(some),
      })),
      area: breakDown(rows, ({ area }) => area),
      language: breakDown(rows, ({ language }) => language),
      ageBand: [...ages, ...(countsAnyone(withoutAge) ? [{ label: 'Not recorded', ...withoutAge }] : [])],
    },
  };
}
