import { SESSION_LANGUAGES } from '@cpr/core/courses/session';
import { MOST_WEEKS, newSessionsSchema, type OpenedSession } from '@cpr/core/staff/sessions';
import { WEEK } from '@cpr/core/time';
import { phrasesOf, sessionIn } from '@cpr/core/translations';
import { Stack } from '@mui/material';
import { useWatch } from 'react-hook-form';
import { useNavigate } from 'react-router-dom';
import { Amount, Text, Toggle } from '../kit/inputs';
import { Columns, Panel } from '../kit/layout';
import { Page } from '../kit/Page';
import { positionFaults } from '../kit/PositionInput';
import { RecordForm } from '../kit/RecordForm';
import { fromInputs, when } from '../kit/times';
import { TranslateButton } from '../kit/Translations';
import { amendSeries } from './amend-series';
import { ChangeWarning } from './ChangeWarning';
import { Endings } from './Endings';
import { InstructorsInput } from './InstructorsInput';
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

/** Edits `record`, or adds sessions, which start out as copies of `like`. */
export function SessionEditor({ record, like }: { record?: OpenedSession; like?: OpenedSession }) {
  const navigate = useNavigate();
  const toNewValues = (saved?: OpenedSession) =>
    saved ? { ...toValues(saved), weeks: saved.series?.upcoming ?? 1 } : { ...toValues(like), date: '' };
  return (
    <Page
      title={record ? 'Edit the session' : 'Add a session'}
      actions={record && <TranslateButton id={record.id} />}
      back={
        record ? { to: `/sessions/${record.id}`, label: 'Roster' } : { to: '/sessions', label: 'Sessions' }
      }
    >
      <RecordForm<OpenedSession, SessionValues>
        record={record}
        schema={newSessionsSchema}
        toValues={record ? toValues : toNewValues}
        toBody={(values) => toBody(values, record ?? like)}
        check={(values) => ({ ...blankFaults(values), ...positionFaults(values) })}
        amend={(saved, values) => amendSeries(saved, toBody(values, like))}
        onSaved={record && (() => navigate(`/sessions/${record.id}`))}
        phrasesIn={(values) => phrasesOf(values, sessionIn)}
        beside={record && <Endings session={record} />}
      >
        <Columns>
          <Stack gap={2}>
            <Panel title="Where">
              <VenueInput />
              <Text source="room" label="Room (optional)" helperText="Such as: Dance studio, level 3." />
            </Panel>
            <WhenInputs isNew={!record} />
          </Stack>
          <Panel title="The class">
            <Text source="title" label="Title" />
            <Text
              source="audience"
              label="Who it is for (optional)"
              helperText="Such as: Parents of young children."
            />
            <Columns least={130}>
              <Text source="language" label="Language" slotProps={{ htmlInput: { list: 'languages' } }} />
              <Amount source="capacity" label="Seats" helperText={record && `${record.seatsTaken} taken`} />
            </Columns>
            <datalist id="languages">
              {SESSION_LANGUAGES.map((language) => (
                <option key={language} value={language} />
              ))}
            </datalist>
            <InstructorsInput record={record} />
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
              helperText="Such as what to wear. Changing this tells nobody."
            />
            <Toggle
              source="private"
              label="Private class"
              helperText="For a school or a company. It is unlisted, and is booked by its link or from a list of names."
            />
          </Panel>
        </Columns>
        {record && <ChangeWarning session={record} />}
      </RecordForm>
    </Page>
  );
}
