import {
  coverageQuerySchema,
  timeOfQuery,
  type CoverageQuery,
  type CoverageReport,
} from '@cpr/core/streets/coverage-report';
import type { Context } from '../../platform/context';
import { readRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { SPREADSHEET_FORMATS, writeSpreadsheet } from '../../platform/tables/spreadsheet';
import { runTask } from '../../platform/tasks/run';
import { sendDownload } from '../../staff/download';
import type { StaffRoutes } from '../../staff/guard';
import { refuseAs } from '../../staff/imports/routes';
import { AEDS_REVISION } from '../registry/queries';
import { loadStreetMap } from '../streets/street-map';
import { SHEETS } from './sheets';
import { coverageTask } from './tasks';

/** So that an export, or going back to the last question, does not work it all out again. */
const REPORTS_KEPT = 6;
/** Reports are computed one at a time, and each takes seconds. */
const MOST_UNDER_WAY = 3;

async function measure(context: Context, query: CoverageQuery): Promise<CoverageReport> {
  const map = await loadStreetMap(context);
  if (!map) {
    const remedy = 'Whoever runs the service can get it with "cpr-training data fetch", and then restart.';
    throw new Refusal(503, 'no-data', `Coverage needs the street map. ${remedy}`);
  }
  return runTask(context, coverageTask, { query, streets: map.streets }).catch(refuseAs(422, 'invalid'));
}

/** A report stands until an AED changes. */
function rememberReports(context: Context) {
  const reports = new Map<string, Promise<CoverageReport>>();
  let underWay = 0;
  return async (query: CoverageQuery) => {
    const key = JSON.stringify([await readRevision(context.db, AEDS_REVISION), query]);
    const known = reports.get(key);
    if (known) return known;
    if (underWay >= MOST_UNDER_WAY) {
      throw new Refusal(
        429,
        'too-many-requests',
        'Other coverage is being worked out. Try again in a moment.',
      );
    }
    underWay++;
    const report = measure(context, query).finally(() => underWay--);
    reports.set(key, report);
    report.catch(() => reports.delete(key));
    for (const old of [...reports.keys()].slice(0, -REPORTS_KEPT)) reports.delete(old);
    return report;
  };
}

export const coverageRoutes: StaffRoutes = (app, context) => {
  const reportFor = rememberReports(context);
  const options = { schema: { querystring: coverageQuerySchema } };
  app.get('/coverage', options, ({ query }) => reportFor(query));

  for (const [name, sheetOf] of Object.entries(SHEETS)) {
    for (const format of SPREADSHEET_FORMATS) {
      app.get(`/coverage/${name}.${format}`, options, async ({ query }, reply) => {
        const report = await reportFor(query);
        const title = `coverage ${name} ${report.total.area} ${timeOfQuery(query).replace(':', '')}`;
        return sendDownload(reply, title, format, await writeSpreadsheet(format, sheetOf(report)));
      });
    }
  }
};
