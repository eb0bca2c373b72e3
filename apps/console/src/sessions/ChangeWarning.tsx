import { changedFacts, isMove, type ChangedFact } from '@cpr/core/courses/changes';
import { sessionDetailsSchema } from '@cpr/core/courses/session-details';
import type { Roster, StaffSession } from '@cpr/core/staff/sessions';
import { Alert } from '@mui/material';
import { useWatch } from 'react-hook-form';
import { ROOMY } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { useNow } from '../kit/now';
import { useApi } from '../kit/queries';
import { WhoIsTold } from '../roster/WhoIsTold';
import { toBody, toValues, type SessionValues } from './values';

const FACTS: Record<ChangedFact, string> = {
  start: 'start',
  end: 'end time',
  venue: 'venue',
  address: 'address',
  pin: 'place on the map',
  room: 'room',
  language: 'language',
  title: 'title',
};

/** Where the window has room, the form's buttons stay in view, so this must too. */
const aboveSave = { [ROOMY]: { position: 'sticky', bottom: 76, zIndex: 1 } };

const listOf = new Intl.ListFormat('en-GB');

/** Everyone who is booked or waiting, by how they would hear. */
export function WholeClass({ sessionId }: { sessionId: string }) {
  return (
    <Loaded query={useApi<Roster>(`/sessions/${sessionId}/roster`)}>
      {({ entries, waitingList }) => <WhoIsTold entries={[...entries, ...waitingList]} />}
    </Loaded>
  );
}

/** Says, while the form is being filled in, whom saving it would tell, and of what. */
export function ChangeWarning({ session }: { session: StaffSession }) {
  const now = useNow();
  const values = { ...toValues(session), ...useWatch<SessionValues>() };
  const { data: wanted } = sessionDetailsSchema.safeParse(toBody(values, session));
  if (!wanted || Date.parse(wanted.endsAt) <= now) return null;
  const facts = changedFacts(session, wanted).map((fact) => FACTS[fact]);
  if (facts.length === 0) return null;
  return (
    <Alert severity="warning" sx={aboveSave}>
      {isMove(session, wanted) && 'This moves the session. '}
      Saving tells the class of its new {listOf.format(facts)}.
      <WholeClass sessionId={session.id} />
    </Alert>
  );
}
