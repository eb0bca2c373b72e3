import { ROUND_TRIPS, type CoverageReport, type CoverageRow } from '@cpr/core/streets/coverage-report';
import { Box, Table, TableBody, TableCell, TableHead, TableRow, TableSortLabel } from '@mui/material';
import { orderBy } from 'es-toolkit';
import { useState } from 'react';
import { RowLink } from '../kit/Table';
import { formatNumber } from '../kit/words';
import { ExportablePanel } from './ExportablePanel';
import { percent, searchOf } from './figures';

const COLUMNS: { heading: string; sortBy: (row: CoverageRow) => string | number }[] = [
  { heading: 'Planning area', sortBy: ({ area }) => area },
  { heading: 'Addresses', sortBy: ({ addresses }) => addresses },
  ...ROUND_TRIPS.map((minutes, at) => ({
    heading: `Within ${minutes} min`,
    sortBy: ({ within, addresses }: CoverageRow) => (within[at] ?? 0) / addresses,
  })),
];

export function AreaTable({ report: { areas, query } }: { report: CoverageReport }) {
  const [sort, setSort] = useState<{ column: number; order: 'asc' | 'desc' }>({ column: 0, order: 'asc' });
  const rows = orderBy(areas, [COLUMNS[sort.column]?.sortBy ?? 'area'], [sort.order]);
  const sortOn = (column: number) => () =>
    setSort({ column, order: column === sort.column && sort.order === 'asc' ? 'desc' : 'asc' });

  return (
    <ExportablePanel title="By planning area" sheet="areas" query={query}>
      <Box role="region" aria-label="Coverage by planning area" tabIndex={0} overflow="auto">
        <Table size="small">
          <TableHead>
            <TableRow>
              {COLUMNS.map(({ heading }, column) => (
                <TableCell
                  key={heading}
                  align={column > 0 ? 'right' : 'left'}
                  sortDirection={column === sort.column && sort.order}
                >
                  <TableSortLabel
                    active={column === sort.column}
                    direction={sort.order}
                    onClick={sortOn(column)}
                  >
                    {heading}
                  </TableSortLabel>
                </TableCell>
              ))}
            </TableRow>
          </TableHead>
          <TableBody>
            {rows.map(({ area, addresses, within }) => (
              <TableRow key={area}>
                <TableCell component="th" scope="row">
                  <RowLink to={`/coverage?${new URLSearchParams(searchOf({ ...query, area }))}`}>
                    {area}
                  </RowLink>
                </TableCell>
                <TableCell align="right">{formatNumber(addresses)}</TableCell>
                {within.map((inReach, at) => (
                  <TableCell key={at} align="right">
                    {percent(inReach, addresses)}
                  </TableCell>
                ))}
              </TableRow>
            ))}
          </TableBody>
        </Table>
      </Box>
    </ExportablePanel>
  );
}
