import { DOORS_OPEN_HOURS } from '@cpr/core/bookings/rules';
import { seatsLeft } from '@cpr/core/courses/session';
import { matchesSearch, type Roster, type RosterEntry, type StaffSession } from '@cpr/core/staff/sessions';
import { HOUR } from '@cpr/core/time';
import { Box, Paper, Stack, TextField, Typography } from '@mui/material';
import { useState } from 'react';
import { Empty } from '../kit/layout';
import { useNow } from '../kit/now';
import { count } from '../kit/words';
import { partyOf, withStatus } from './entries';
import { RosterList } from './RosterList';
import { ScanTickets } from './ScanTickets';

export const doorsOpenAt = ({ startsAt }: StaffSession) => Date.parse(startsAt) - DOORS_OPEN_HOURS * HOUR;

/** A party shows one code at the door, so finding the one who booked finds them all. */
function withParties(entries: RosterEntry[], search: string): RosterEntry[] {
  const found = new Set(entries.filter((entry) => matchesSearch(entry, search)).map(({ id }) => id));
  return entries.filter((entry) => found.has(entry.id) || found.has(partyOf(entry)));
}

/** Who is booked and who is waiting, under a search box that stays in view. */
export function People(roster: Roster) {
  const { session, entries, waitingList } = roster;
  const [search, setSearch] = useState('');
  const now = useNow();
  const isMarking = now >= doorsOpenAt(session) && session.status !== 'cancelled';
  const matching = withParties(entries, search);
  const matchingInLine = withParties(waitingList, search);
  const inOrder = [
    ...matching.filter(({ status }) => status !== 'cancelled'),
    ...withStatus(matching, 'cancelled'),
  ];
  const tally = isMarking
    ? `${withStatus(entries, 'attended').length} of ${session.seatsTaken} attended`
    : `${session.seatsTaken} booked`;

  return (
    <Box>
      <Stack position="sticky" top={0} zIndex={1} bgcolor="background.default" py={1} gap={1}>
        {entries.length > 0 && (
          <Stack direction="row" gap={1} alignItems="end">
            <TextField
              type="search"
              label="Name, number or code"
              autoComplete="off"
              value={search}
              // Selects the last search, so that typing the next name replaces it.
              onFocus={({ target }) => target.select()}
              onChange={({ target }) => setSearch(target.value)}
            />
            {isMarking && <ScanTickets {...roster} />}
          </Stack>
        )}
        <Typography role="status" fontWeight={600}>
          {session.status === 'cancelled'
            ? 'This session is cancelled'
            : `${tally} · ${count(seatsLeft(session), 'seat')} free${session.waiting > 0 ? ` · ${session.waiting} waiting` : ''}`}
        </Typography>
      </Stack>
      <Paper variant="outlined">
        {inOrder.length > 0 ? (
          <RosterList
            label="Roster"
            shown={inOrder}
            all={entries}
            isMarking={isMarking}
            isOver={now >= Date.parse(session.endsAt)}
          />
        ) : (
          <Empty>
            {search
              ? 'Nobody matches. Try part of the name, or the last digits of the number.'
              : 'Nobody has booked yet.'}
          </Empty>
        )}
      </Paper>
      {!isMarking && session.status !== 'cancelled' && entries.length > 0 && (
        <Typography variant="body2" color="textSecondary" mt={1}>
          Attendance can be marked from {DOORS_OPEN_HOURS} hours before the start.
        </Typography>
      )}
      {matchingInLine.length > 0 && (
        <>
          <Typography variant="h2" mt={3} mb={1}>
            Waiting list
          </Typography>
          <Paper variant="outlined">
            <RosterList label="Waiting list" shown={matchingInLine} all={waitingList} />
          </Paper>
        </>
      )}
    </Box>
  );
}
