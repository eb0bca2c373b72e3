import type { OpenedSession } from '@cpr/core/staff/sessions';
import { Typography } from '@mui/material';
import { useNotify } from 'react-admin';
import { api } from '../kit/api';
import { DeleteButton } from '../kit/DeleteButton';
import { ConfirmButton } from '../kit/dialogs';
import { useLeaveForm } from '../kit/LeaveWarning';
import { useNow } from '../kit/now';
import { useAction } from '../kit/queries';
import { count } from '../kit/words';
import { WholeClass } from './ChangeWarning';

function DeleteSeries({ id, version, series }: OpenedSession) {
  const [leave, notify] = [useLeaveForm(), useNotify()];
  const remove = useAction(async () => {
    const { deleted, kept } = await api<{ deleted: number; kept: number }>(
      'DELETE',
      `/sessions/${id}/series`,
      { version },
    );
    notify(`Deleted ${count(deleted, 'session')}${kept > 0 ? `, and kept ${kept} with bookings` : ''}`);
    await leave('/sessions');
  });
  if (!series?.deletable) return null;
  const booked = series.upcoming - series.deletable;
  return (
    <ConfirmButton
      question={`Delete ${count(series.deletable, 'session')} of this series?`}
      yes="Delete the series"
      onYes={remove.mutate}
    >
      <Typography>
        This deletes those of its weekly repeats that are still to come and that nobody has ever booked.
        {booked > 0 && ` ${count(booked, 'has', 'have')} been booked, and can only be cancelled.`}
      </Typography>
    </ConfirmButton>
  );
}

/** The ways to be rid of a session. Each is offered only where the service would allow it. */
export function Endings({ session }: { session: OpenedSession }) {
  const leave = useLeaveForm();
  const { id, version } = session;
  const cancel = useAction(
    () => api('POST', `/sessions/${id}/cancel`, { version }).then(() => leave(`/sessions/${id}`)),
    'The session is cancelled',
  );
  const isOver = useNow() >= Date.parse(session.endsAt);
  return (
    <>
      <ConfirmButton question="Cancel this session?" yes="Cancel the session" onYes={cancel.mutate}>
        <Typography>
          This cancels its bookings, and cannot be undone.{isOver && ' It is over, so nobody is told.'}
        </Typography>
        {!isOver && <WholeClass sessionId={id} />}
      </ConfirmButton>
      {session.isDeletable && (
        <DeleteButton record={session} question="Delete this session?">
          <Typography>For one made by mistake, which nobody has ever booked.</Typography>
        </DeleteButton>
      )}
      <DeleteSeries {...session} />
    </>
  );
}
