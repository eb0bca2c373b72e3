import type { RosterEntry } from '@cpr/core/staff/sessions';
import { Box } from '@mui/material';
import { groupBy, isEqual } from 'es-toolkit';
import { memo } from 'react';
import { partyOf } from './entries';
import { RosterRow } from './RosterRow';

interface RosterListProps {
  label: string;
  shown: RosterEntry[];
  /** Before any search, so that a row still knows its party. */
  all: RosterEntry[];
  isMarking?: boolean;
  isOver?: boolean;
}

/** A school's class has hundreds of rows, and a mark or a keystroke changes few of them. */
const Row = memo(RosterRow, isEqual);

export function RosterList({ label, shown, all, isMarking = false, isOver }: RosterListProps) {
  const parties = groupBy(all, partyOf);
  const line = all.filter(({ status, partyId }) => status === 'waiting' && !partyId);
  return (
    <Box component="ul" aria-label={label} m={0} p={0}>
      {shown.map((entry) => (
        <Row
          key={entry.id}
          entry={entry}
          party={parties[partyOf(entry)] ?? []}
          isMarking={isMarking}
          isOver={isOver}
          place={line.indexOf(entry) + 1 || undefined}
        />
      ))}
    </Box>
  );
}
