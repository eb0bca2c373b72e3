import type { Roster as RosterData } from '@cpr/core/staff/sessions';
import { SECOND } from '@cpr/core/time';
import ContentCopy from '@mui/icons-material/ContentCopy';
import Edit from '@mui/icons-material/EditOutlined';
import PersonAdd from '@mui/icons-material/PersonAddAlt';
import Print from '@mui/icons-material/PrintOutlined';
import { Alert, Box, Button, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import { Link, useParams } from 'react-router-dom';
import { ExportButton } from '../kit/buttons';
import { ConfirmButton } from '../kit/dialogs';
import { useHasRole } from '../kit/identity';
import { Panel, Row, screenOnly } from '../kit/layout';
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
import { markAs, withStatus } from './entries';
import { MessageClass } from './MessageClass';
import { doorsOpenAt, People } from './People';
import { PrintedRoster } from './PrintedRoster';
import { PrivateClass } from './PrivateClass';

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
  const isBeforeDoors = now < doorsOpenAt(session);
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
