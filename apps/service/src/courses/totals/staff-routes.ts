import {
  BREAKDOWNS,
  MEASURES,
  totalsQuerySchema,
  type Breakdown,
  type Counts,
  type Measure,
  type YearTotals,
} from '@cpr/core/courses/totals';
import { SPREADSHEET_FORMATS, writeSpreadsheet } from '../../platform/tables/spreadsheet';
import { sendDownload } from '../../staff/download';
import type { StaffRoutes } from '../../staff/guard';
import { readYear } from './read-year';

const options = { config: { role: 'coordinator' }, schema: { querystring: totalsQuerySchema } } as const;

function sheetOf({ year, total, by, hasSamples }: YearTotals) {
  const figures = (counts: Counts) => (Object.keys(MEASURES) as Measure[]).map((measure) => counts[measure]);
  return [
    ['By', 'Group', ...Object.values(MEASURES)],
    ['Year', hasSamples ? `${year}, with sample classes` : String(year), ...figures(total)],
    ...(Object.keys(BREAKDOWNS) as Breakdown[]).flatMap((name) =>
      by[name].map((row) => [BREAKDOWNS[name], row.label, ...figures(row)]),
    ),
  ];
}

export const totalsRoutes: StaffRoutes = (app, context) => {
  app.get('/totals', options, ({ query }) => readYear(context, query.year));
  for (const format of SPREADSHEET_FORMATS) {
    app.get(`/totals.${format}`, options, async ({ query }, reply) => {
      const totals = await readYear(context, query.year);
      return sendDownload(
        reply,
        `classes ${totals.year}`,
        format,
        await writeSpreadsheet(format, sheetOf(totals)),
      );
    });
  }
};
