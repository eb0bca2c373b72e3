import { holidaySchema } from '@cpr/core/aeds/holiday-list';
import type { Holiday } from '@cpr/core/aeds/holidays';
import { catchFault, cellFault, checked, RowFault } from '@cpr/core/imports/cells';
import type { Cells } from '@cpr/core/imports/columns';
import { readMoment } from '@cpr/core/imports/dates';
import { DataError } from '../../platform/data-error';
import { readCsv } from '../../platform/tables/csv';
import { findHeadings, tableOfGrid } from '../../platform/tables/grid';
import { decode } from '../../platform/tables/read-table';

const COLUMNS = { date: ['Date'], day: ['Day'], name: ['Holiday'] } as const;

function readRow({ date, day = '', name = '' }: Cells<keyof typeof COLUMNS>): Holiday {
  if (!date) throw cellFault('Date', '', 'is empty');
  // With its weekday, a date that was saved month first is noticed.
  return checked(holidaySchema, { date: readMoment('Date', `${day} ${date}`.trim()).date, name }, COLUMNS);
}

/** The Ministry of Manpower's CSV. A holiday left out would call locked AEDs open, so one bad row refuses the file. */
export function parseHolidays(file: Uint8Array): Holiday[] {
  const grid = readCsv(decode(file), (sample) => findHeadings(COLUMNS, sample).known);
  const { rows } = tableOfGrid(COLUMNS, grid);
  if (rows.length === 0) throw new DataError('The file holds no holidays.');
  return rows.map(({ row, cells, fault }) => {
    const holiday = fault ? new RowFault(fault) : catchFault(() => readRow(cells));
    if (holiday instanceof RowFault) throw new DataError(`Row ${row}: ${holiday.message}`);
    return holiday;
  });
}
