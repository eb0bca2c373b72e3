import { DOORS_OPEN_HOURS } from '@cpr/core/bookings/rules';
import { seatsLeft } from '@cpr/core/courses/session';
import { matchesSearch, type RosterEntry, type StaffSession } from '@cpr/core/staff/sessions';
import { HOUR, SECOND } from '@cpr/core/time';
import ContentCopy from '@mui/icons-material/ContentCopy';
import Edit from '@mui/icons-material/EditOutlined';
import PersonAdd from '@mui/icons-material/PersonAddAlt';
import Print from '@mui/icons-material/PrintOutlined';
import { Alert, Box, Button, Paper, Stack, TextField, Typography } from '@mui/material';
import { useState } from 'react';
import { Link, useParams } from 'react-router-dom';
import { ExportButton } from '../kit/buttons';
import { ConfirmButton } from '../kit/dialogs';
import { useHasRole } from '../kit/identity';
import { Empty, Row, screenOnly } from '../kit/layout';
import { LoadedPage } from '../kit/loading';
import { useNow } from '../kit/now';
import { Page } from '../kit/Page';
import { useAction, useLiveApi } from '../kit/queries';
import { dayAndDate, timeSpan } from '../kit/times';
import { count } from '../kit/words';
import { SessionTags } from '../sessions/SessionFacts';
import { BookCaller } from './BookCaller';
import { PrintedRoster } from './PrintedRoster';
import { markAs, RosterRow } from './RosterRow';
import { ToRing } from './ToRing';

interface RosterData {
  session: StaffSession;
  entries: RosterEntry[];
}

const withStatus = (entries: RosterEntry[], wanted: RosterEntry['status']) =>
  entries.filter(({ status }) => status === wanted);

function Tools({ session, entries }: RosterData) {
  const hasBegun = useNow() >= Date.parse(session.startsAt);
  const unmarked = withStatus(entries, 'confirmed');
  const markRest = useAction(async () => {
    for (const entry of unmarked) await markAs(entry, 'noShow');
  });
  return (
    <Row>
      {hasBegun && unmarked.length > 0 && (
        <ConfirmButton
          color="primary"
          question={`Mark ${count(unmarked.length, 'person', 'people')} as no-show?`}
          yes="Mark the rest as no-show"
          onYes={markRest.mutate}
        >
          <Typography>You can still change each one afterwards.</Typography>
        </ConfirmButton>
      )}
      <Button variant="outlined" startIcon={<Print />} onClick={() => print()}>
        Print
      </Button>
      <ExportButton path={`/sessions/${session.id}/roster`} />
      {useHasRole('coordinator') && (
        <Button variant="outlined" component={Link} to="copy" startIcon={<ContentCopy />}>
          Repeat
        </Button>
      )}
    </Row>
  );
}

function People({ session, entries }: RosterData) {
  const [search, setSearch] = useState('');
  const isMarking =
    useNow() >= Date.parse(session.startsAt) - DOORS_OPEN_HOURS * HOUR && session.status !== 'cancelled';
  const matching = entries.filter((entry) => matchesSearch(entry, search));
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
          <TextField
            type="search"
            label="Search by name, number or code"
            autoComplete="off"
            value={search}
            // The next person's name types over the last one's.
            onFocus={({ target }) => target.select()}
            onChange={({ target }) => setSearch(target.value)}
          />
        )}
        <Typography role="status" fontWeight={600}>
          {session.status === 'cancelled'
            ? 'This session is cancelled'
            : `${tally} · ${count(seatsLeft(session), 'seat')} free`}
        </Typography>
      </Stack>
      <Paper variant="outlined">
        {inOrder.length > 0 ? (
          <Box component="ul" aria-label="Roster" m={0} p={0}>
            {inOrder.map((entry) => (
              <RosterRow key={entry.id} entry={entry} isMarking={isMarking} />
            ))}
          </Box>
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
    </Box>
  );
}

function RosterPage({ isStale, ...roster }: RosterData & { isStale: boolean }) {
  const { session, entries } = roster;
  const [isBooking, setBooking] = useState(false);
  const isOver = useNow() > Date.parse(session.endsAt);
  const actions = (
    <>
      {useHasRole('coordinator') && session.status !== 'cancelled' && (
        <Button variant="outlined" component={Link} to="edit" startIcon={<Edit />}>
          Edit
        </Button>
      )}
      <Button
        variant="contained"
        startIcon={<PersonAdd />}
        disabled={session.status !== 'open'}
        onClick={() => setBooking(true)}
      >
        Book someone
      </Button>
    </>
  );
  const about = (
    <>
      <div>
        {dayAndDate(session.startsAt)},{' '}
        <Box component="span" whiteSpace="nowrap">
          {timeSpan(session)}
        </Box>
      </div>
      <Row>
        {session.title}, in {session.language} <SessionTags {...session} />
      </Row>
    </>
  );
  return (
    <Page
      title={session.venueName}
      about={about}
      back={{ to: '/sessions', label: 'Sessions' }}
      actions={actions}
    >
      <Stack gap={2} sx={screenOnly}>
        {isStale && (
          <Alert severity="warning">The service is not answering, so this may be out of date.</Alert>
        )}
        {!isOver && <ToRing {...roster} />}
        <People {...roster} />
        <Tools {...roster} />
      </Stack>
      <PrintedRoster entries={entries} />
      {isBooking && <BookCaller sessionId={session.id} onClose={() => setBooking(false)} />}
    </Page>
  );
}

/** Made for a phone at the door. It keeps itself up to date, so two people can work one queue. */
export function Roster() {
  const query = useLiveApi<RosterData>(`/sessions/${useParams().id}/roster`, 10 * SECOND);
  return (
    <LoadedPage query={query}>{(roster) => <RosterPage {...roster} isStale={query.isError} />}</LoadedPage>
  );
}
