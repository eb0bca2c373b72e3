import {
  ENTRIES_PER_PAGE,
  OUTCOME_WORDS,
  OUTCOMES,
  type Entry,
  type ImportReport,
  type Outcome,
} from '@cpr/core/imports/report';
import {
  Box,
  Chip,
  Pagination,
  Table,
  TableBody,
  TableCell,
  TableHead,
  TableRow,
  Typography,
} from '@mui/material';
import { useState } from 'react';
import { withQuery } from '../kit/api';
import { Panel, Row } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { useApi } from '../kit/queries';
import { describeValue, formatNumber, nameOfField } from '../kit/words';

function Details({ note, changes = [], kept = [] }: Entry) {
  return (
    <>
      {note}
      {changes.map(({ field, from, to }) => (
        <div key={field}>
          {nameOfField(field)}: {describeValue(from)} → <b>{describeValue(to)}</b>
        </div>
      ))}
      {kept.map(({ field, from, to }) => (
        <div key={field}>
          {nameOfField(field)} stays <b>{describeValue(from)}</b>. The file says {describeValue(to)}
        </div>
      ))}
    </>
  );
}

function EntryTable({ entries, name }: { entries: Entry[]; name: string }) {
  return (
    <Table
      size="small"
      aria-label={name}
      sx={{ '& td': { verticalAlign: 'top', overflowWrap: 'anywhere' }, '& td, & th': { px: 1 } }}
    >
      <TableHead>
        <TableRow>
          <TableCell sx={{ width: { sm: 72 } }}>Row</TableCell>
          <TableCell>Which</TableCell>
          <TableCell width="50%">Details</TableCell>
        </TableRow>
      </TableHead>
      <TableBody>
        {entries.map((entry) => (
          <TableRow key={entry.row ?? entry.id}>
            <TableCell sx={{ whiteSpace: 'nowrap' }}>{entry.row}</TableCell>
            <TableCell>{entry.label}</TableCell>
            <TableCell>
              <Details {...entry} />
            </TableCell>
          </TableRow>
        ))}
      </TableBody>
    </Table>
  );
}

/** Every row of an import, by what becomes of it. Faults come first. */
export function Entries({ kind, id, status, counts }: ImportReport) {
  const outcomes = OUTCOMES.filter((outcome) => counts[outcome]);
  const [{ outcome, page }, show] = useState({ outcome: outcomes[0] ?? 'unchanged', page: 1 });
  const query = useApi<Entry[]>(withQuery(`/imports/${kind}/${id}/entries`, { outcome, page }), {
    staleTime: Infinity,
  });
  const nameOf = (which: Outcome) => `${formatNumber(counts[which] ?? 0)} ${OUTCOME_WORDS[which]}`;
  const pages = Math.ceil((counts[outcome] ?? 0) / ENTRIES_PER_PAGE);
  return (
    <Panel title={status === 'undone' ? 'What it had done' : 'Row by row'}>
      <Row>
        {outcomes.map((which) => (
          <Chip
            key={which}
            label={nameOf(which)}
            color={which === outcome ? 'primary' : 'default'}
            variant={which === outcome ? 'filled' : 'outlined'}
            aria-pressed={which === outcome}
            onClick={() => show({ outcome: which, page: 1 })}
          />
        ))}
      </Row>
      {outcome === 'held' && status === 'preview' && (
        <Typography color="textSecondary">
          Each may be a known AED in other words, so none is added until you review it, after the import.
        </Typography>
      )}
      {pages > 1 && (
        <Pagination count={pages} page={page} onChange={(_event, next) => show({ outcome, page: next })} />
      )}
      <Box mx={-1}>
        <Loaded query={query}>{(entries) => <EntryTable entries={entries} name={nameOf(outcome)} />}</Loaded>
      </Box>
    </Panel>
  );
}
