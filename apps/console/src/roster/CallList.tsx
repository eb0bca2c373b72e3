import type { FoundBooking, NewsKind, RingReason, RosterEntry } from '@cpr/core/staff/sessions';
import { SECOND } from '@cpr/core/time';
import { Alert, Box, Stack, Typography } from '@mui/material';
import { groupBy } from 'es-toolkit';
import type { ReactNode } from 'react';
import { api } from '../kit/api';
import { Tick } from '../kit/inputs';
import { Empty, Row } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { Page } from '../kit/Page';
import { useAction, useLiveApi } from '../kit/queries';
import { RowLink } from '../kit/Table';
import { when } from '../kit/times';
import { count } from '../kit/words';
import { PhoneLink } from './PhoneLink';

const NEWS: Record<NewsKind, string> = {
  moved: 'The session has moved.',
  changed: 'The session has changed.',
  message: 'The class was sent a message.',
  promoted: 'They now have a seat, from the waiting list.',
  sessionCancelled: 'The session is cancelled.',
};

const REASONS: Record<RingReason, string> = {
  noMail: 'No e-mail goes to them.',
  mailFailed: 'Their e-mail has not arrived.',
  checkedIn: 'They had checked in.',
};

function Call({ entry: { id, version, fullName, mobile, call } }: { entry: RosterEntry }) {
  const tick = useAction((isDone: boolean) => api('POST', `/bookings/${id}/rung`, { version, isDone }));
  if (!call) return null;
  return (
    <li>
      <Row sx={{ rowGap: 0 }}>
        <Tick
          label={fullName ?? ''}
          checked={tick.isPending ? tick.variables : call.isDone}
          onChange={(isDone) => tick.isPending || tick.mutate(isDone)}
        />
        <PhoneLink mobile={mobile} />
        <Typography variant="body2">
          {NEWS[call.about]} {REASONS[call.reason]}
        </Typography>
      </Row>
    </li>
  );
}

/** The people whom staff must phone about one session. Ticks are saved, so colleagues can share the calls. */
export function CallList({ entries, about }: { entries: RosterEntry[]; about?: ReactNode }) {
  const calls = entries.filter(({ call }) => call);
  const left = calls.filter(({ mustRing }) => mustRing).length;
  if (calls.length === 0) return null;
  return (
    <Alert severity={left > 0 ? 'warning' : 'success'} icon={false}>
      <Typography variant="h2">
        {left > 0 ? `Ring ${count(left, 'person', 'people')}` : 'Everyone has been rung'}
      </Typography>
      {about} {left > 0 && 'Tick each one off once they know.'}
      <Box component="ul" m={0} mt={1} p={0} sx={{ listStyle: 'none' }}>
        {calls.map((entry) => (
          <Call key={entry.id} entry={entry} />
        ))}
      </Box>
    </Alert>
  );
}

const useCalls = () => useLiveApi<FoundBooking[]>('/calls', 10 * SECOND);

function BySession({ calls }: { calls: FoundBooking[] }) {
  return (
    <Stack gap={2}>
      {Object.entries(groupBy(calls, ({ sessionId }) => `/sessions/${sessionId}`)).map(([path, entries]) => {
        const [first] = entries;
        const name = first && `${first.title}, ${first.venueName}, ${when(first.startsAt, 'dayAndTime')}`;
        return (
          <CallList
            key={path}
            entries={entries}
            about={
              <div>
                <RowLink to={path}>{name}</RowLink>
              </div>
            }
          />
        );
      })}
    </Stack>
  );
}

/** For a page that has just changed some sessions. */
export function CallsAbout({ sessionIds }: { sessionIds: string[] }) {
  const calls = useCalls().data?.filter(({ sessionId }) => sessionIds.includes(sessionId)) ?? [];
  return calls.length > 0 && <BySession calls={calls} />;
}

export function AllCalls() {
  return (
    <Page
      title="People to ring"
      about="They have news of their session that e-mail cannot be trusted to bring."
      back={{ to: '/', label: 'Today' }}
    >
      <Loaded query={useCalls()}>
        {(calls) =>
          calls.length > 0 ? <BySession calls={calls} /> : <Empty>Nobody needs to be rung.</Empty>
        }
      </Loaded>
    </Page>
  );
}
