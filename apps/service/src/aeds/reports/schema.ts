import type { StaffReport } from '@cpr/core/reports/review';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface ReportTable extends Omit<StaffReport, 'position'> {
  reporterHash: string;
  lat: number | null;
  lon: number | null;
  accuracy: number | null;
  receivedAt: number;
}

declare module '../../platform/db/database' {
  interface Tables {
    aedReports: ReportTable;
  }
}

export const migrations: Migrations = {
  '0900-reports': {
    async up({ schema }) {
      await schema
        .createTable('aedReports')
        .addColumn('id', 'text', primaryKey)
        .addColumn('reporterHash', 'text', required)
        .addColumn('kind', 'text', required)
        // No foreign key: an import may remove the AED, and undoing the import may bring it back.
        .addColumn('aedId', 'text')
        .addColumn('place', 'text', required)
        .addColumn('note', 'text', required)
        .addColumn('lat', 'double precision')
        .addColumn('lon', 'double precision')
        .addColumn('accuracy', 'double precision')
        .addColumn('madeAt', 'bigint', required)
        .addColumn('receivedAt', 'bigint', required)
        .addColumn('status', 'text', required)
        .addColumn('decidedAt', 'bigint')
        .addColumn('decidedBy', 'text')
        .execute();
      for (const columns of [['reporterHash'], ['aedId'], ['status', 'madeAt']]) {
        await schema.createIndex(`aedReports_${columns[0]}`).on('aedReports').columns(columns).execute();
      }
    },
  },
  // Without it, SQLite looks for each report's repeats among all that are waiting.
  '1240-report-repeats': {
    up: ({ schema }) =>
      schema
        .createIndex('aedReportRepeats')
        .on('aedReports')
        .columns(['reporterHash', 'kind', 'status', 'madeAt'])
        .execute(),
  },
};
