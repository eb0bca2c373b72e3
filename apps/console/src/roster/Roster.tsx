import { DOORS_OPEN_HOURS } from '@cpr/core/bookings/rules';
import { seatsLeft } from '@cpr/core/courses/session';
import { matchesSearch, type Roster as RosterData, type RosterEntry } from '@cpr/core/staff/sessions';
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
import { Empty, Panel, Row, screenOnly } from '../kit/layout';
import { LoadedPage } from '../kit/loading';
import { useNow } from '../kit/now';
import { Page } from '../kit/Page';
import { useAction, useLiveApi } from '../kit/queries';
import { dayAndDate, timeSpan, when } from '../kit/times';
import { count } from '../kit/words';
import { useInstructorNames } from '../sessions/instructors';
import { SessionTags } from '../sessions/SessionFacts';
import { BookCaller } from './BookCaller';
import { CallList } from './CallList';
import { MessageClass } from './MessageClass';
import { PrintedRoster } from './PrintedRoster';
import { PrivateClass } from './PrivateClass';
import { RosterList } from './RosterList';
import { markAs } from './RosterRow';
import { ScanTickets } from './ScanTickets';

const withStatus = (entries: RosterEntry[], wanted: RosterEntry['status']) =>
  entries.filter(({ status }) => status === wanted);

function Tools(roster: RosterData) {
  const { session, entries } = roster;
  const now = useNow();
  const isCoordinator = useHasRole('coordinator');
  const hasBegun = now >= Date.parse(session.startsAt);
  const isToCome = session.status !== 'cancelled' && now < Date.parse(session.endsAt);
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
      {isCoordinator && isToCome && session.seatsTaken > 0 && <MessageClass {...roster} />}
      <Button variant="outlined" startIcon={<Print />} onClick={() => print()}>
        Print
      </Button>
      <ExportButton path={`/sessions/${session.id}/roster`} />
      {isCoordinator && (
        <Button variant="outlined" component={Link} to="copy" startIcon={<ContentCopy />}>
          Repeat
        </Button>
      )}
    </Row>
  );
}

/** A party shows one code at the door, so finding the one who booked finds them all. */
function withParties(entries: RosterEntry[], search: string): RosterEntry[] {
  const found = new Set(entries.filter((entry) => matchesSearch(entry, search)).map(({ id }) => id));
  return entries.filter(({ id, partyId }) => found.has(id) || found.has(partyId ?? id));
}

function People(roster: RosterData) {
  const { session, entries, waitingList } = roster;
  const [search, setSearch] = useState('');
  const now = useNow();
  const isMarking =
    now >= Date.parse(session.startsAt) - DOORS_OPEN_HOURS * HOUR && session.status !== 'cancelled';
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
              label="Search by name, number or code"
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

function Notices({ notices }: RosterData) {
  if (notices.length === 0) return null;
  return (
    <Panel title="What the class was told">
      {notices.toReversed().map(({ id, at, isMessage, text }) => (
        <div key={id}>
          <Typography variant="body2" color="textSecondary">
            {isMessage ? 'Message' : 'Change'}, {when(at, 'dayAndTime')}
          </Typography>
          <Typography whiteSpace="pre-line">{text}</Typography>
        </div>
      ))}
    </Panel>
  );
}

function RosterPage({ isStale, ...roster }: RosterData & { isStale: boolean }) {
  const { session, entries } = roster;
  const [isBooking, setBooking] = useState(false);
  const now = useNow();
  const taughtBy = useInstructorNames()(session.instructors);
  const isOver = now > Date.parse(session.endsAt);
  // Once check-in opens, the roster goes above the private class's panel.
  const isBeforeDoors = now < Date.parse(session.startsAt) - DOORS_OPEN_HOURS * HOUR;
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
        disabled={session.status === 'cancelled'}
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
      <div>
        {[session.audience && `For: ${session.audience}`, session.room, taughtBy && `Taught by ${taughtBy}`]
          .filter(Boolean)
          .join(' · ')}
      </div>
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
        {!isOver && <CallList entries={entries} />}
        {session.link && isBeforeDoors && <PrivateClass session={session} link={session.link} />}
        <People {...roster} />
        <Tools {...roster} />
        {session.link && !isBeforeDoors && <PrivateClass session={session} link={session.link} />}
        <Notices {...roster} />
      </Stack>
      <PrintedRoster entries={entries} />
      {isBooking && <BookCaller roster={roster} onClose={() => setBooking(false)} />}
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
