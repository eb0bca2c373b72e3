import { SESSION_LANGUAGES } from '@cpr/core/courses/session';
import { isMove, sessionDetailsSchema } from '@cpr/core/courses/session-details';
import { MOST_WEEKS, newSessionsSchema, type StaffSession } from '@cpr/core/staff/sessions';
import { WEEK } from '@cpr/core/time';
import { Alert, Stack, Typography } from '@mui/material';
import { useWatch } from 'react-hook-form';
import { useNavigate } from 'react-router-dom';
import { api } from '../kit/api';
import { DeleteButton } from '../kit/DeleteButton';
import { ConfirmButton } from '../kit/dialogs';
import { Amount, Text } from '../kit/inputs';
import { Columns, Panel } from '../kit/layout';
import { Page } from '../kit/Page';
import { positionFaults } from '../kit/PositionInput';
import { useAction } from '../kit/queries';
import { RecordForm } from '../kit/RecordForm';
import { fromInputs, when } from '../kit/times';
import { TranslateButton } from '../kit/Translations';
import { count } from '../kit/words';
import { blankFaults, toBody, toValues, type SessionValues } from './values';
import { VenueInput } from './VenueInput';

function WhenInputs({ isNew }: { isNew: boolean }) {
  const [date, weeks] = useWatch<SessionValues, ['date', 'weeks']>({ name: ['date', 'weeks'] });
  const first = fromInputs(date, '12:00');
  const last = first && weeks > 1 && weeks <= MOST_WEEKS && Date.parse(first) + (weeks - 1) * WEEK;
  return (
    <Panel title="When, in Singapore time">
      <Text source="date" type="date" label="Date" helperText={first ? when(first, 'fullDate') : false} />
      <Columns least={130}>
        <Text source="startsAt" type="time" label="Start time" />
        <Text source="endsAt" type="time" label="End time" />
      </Columns>
      {isNew && (
        <Amount
          source="weeks"
          label="Repeat weekly, for this many weeks"
          helperText={
            last
              ? `${weeks} sessions. The last is on ${when(last, 'fullDate')}.`
              : 'Leave it at 1 for a single session.'
          }
        />
      )}
    </Panel>
  );
}

function MoveWarning({ session }: { session: StaffSession }) {
  const values = { ...toValues(session), ...useWatch<SessionValues>() };
  const { data: wanted } = sessionDetailsSchema.safeParse(toBody(values, session));
  if (!wanted || session.seatsTaken === 0 || !isMove(session, wanted)) return null;
  return (
    <Alert severity="warning">
      This moves the session. Saving tells the {count(session.seatsTaken, 'person', 'people')} booked, and
      lists anyone whom you must ring.
    </Alert>
  );
}

function Endings({ session }: { session: StaffSession }) {
  const navigate = useNavigate();
  const { id, version, seatsTaken } = session;
  const cancel = useAction(
    () => api('POST', `/sessions/${id}/cancel`, { version }).then(() => navigate(`/sessions/${id}`)),
    'The session is cancelled',
  );
  return (
    <>
      <ConfirmButton question="Cancel this session?" yes="Cancel the session" onYes={cancel.mutate}>
        <Typography>
          This cancels {count(seatsTaken, 'booking')} and cannot be undone. People are told by e-mail and in
          the app, and you get a list of those who must be rung.
        </Typography>
      </ConfirmButton>
      {seatsTaken === 0 && (
        <DeleteButton record={session} question="Delete this session?">
          <Typography>For one made by mistake, which nobody has ever booked.</Typography>
        </DeleteButton>
      )}
    </>
  );
}

/** Edits `record`, or adds sessions, which start out as copies of `like`. */
export function SessionEditor({ record, like }: { record?: StaffSession; like?: StaffSession }) {
  const navigate = useNavigate();
  return (
    <Page
      title={record ? 'Edit the session' : 'Add a session'}
      actions={record && <TranslateButton id={record.id} />}
      back={
        record ? { to: `/sessions/${record.id}`, label: 'Roster' } : { to: '/sessions', label: 'Sessions' }
      }
    >
      <RecordForm
        record={record}
        schema={newSessionsSchema}
        toValues={(session) => (session ? toValues(session) : { ...toValues(like), date: '' })}
        toBody={(values) => toBody(values, record ?? like)}
        check={(values) => ({ ...blankFaults(values), ...positionFaults(values) })}
        onSaved={record && (() => navigate(`/sessions/${record.id}`))}
        beside={record && <Endings session={record} />}
      >
        <Columns>
          <Stack gap={2}>
            <Panel title="Where">
              <VenueInput />
            </Panel>
            <WhenInputs isNew={!record} />
          </Stack>
          <Panel title="The class">
            <Text source="title" label="Title" />
            <Columns least={130}>
              <Text source="language" label="Language" slotProps={{ htmlInput: { list: 'languages' } }} />
              <Amount source="capacity" label="Seats" helperText={record && `${record.seatsTaken} taken`} />
            </Columns>
            <datalist id="languages">
              {SESSION_LANGUAGES.map((language) => (
                <option key={language} value={language} />
              ))}
            </datalist>
            <Text
              source="contactPhone"
              type="tel"
              label="Number to ring (optional)"
              helperText="Shown to people who need to contact the centre."
            />
            <Text
              source="description"
              label="Anything to add (optional)"
              multiline
              minRows={3}
              helperText="Such as which room, or what to wear."
            />
          </Panel>
        </Columns>
        {record && <MoveWarning session={record} />}
      </RecordForm>
    </Page>
  );
}
