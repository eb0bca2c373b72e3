import { z } from 'zod';

export const MEASURES = {
  booked: 'Booked',
  attended: 'Attended',
  noShows: 'No-shows',
  unmet: 'Unmet demand',
} as const;

export const BREAKDOWNS = {
  month: 'Month',
  area: 'Area',
  language: 'Language',
  ageBand: 'Age band',
} as const;

export type Measure = keyof typeof MEASURES;
export type Breakdown = keyof typeof BREAKDOWNS;
/** In people. */
export type Counts = Record<Measure, number>;

export const totalsQuerySchema = z.object({ year: z.coerce.number().int().min(2000).max(2200).optional() });

/** A year of classes. The breakdowns are never crossed, so that no row can single a person out. */
export interface YearTotals {
  year: number;
  /** Every year from the first class to the last, the latest first. */
  years: number[];
  hasSamples: boolean;
  total: Counts;
  by: Record<Breakdown, (Counts & { label: string })[]>;
}
