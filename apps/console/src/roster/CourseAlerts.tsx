import type { Burst, CourseAlerts as Alerts, Hold } from '@cpr/core/staff/sessions';
import { Alert, Button, Link as TextLink, Typography } from '@mui/material';
import { useNotify } from 'react-admin';
import { Link } from 'react-router-dom';
import { api } from '../kit/api';
import { useHasRole } from '../kit/identity';
import { Row } from '../kit/layout';
import { useAction } from '../kit/queries';
import { when } from '../kit/times';
import { count } from '../kit/words';

function BurstAlert({ id, from, to, seats, sessions, numbers, names }: Burst) {
  const stop = useAction(
    () => api<{ cancelled: number }>('POST', `/bursts/${id}/stop`),
    ({ cancelled }) => `Cancelled ${count(cancelled, 'seat')}`,
  );
  const accept = useAction(() => api('POST', `/bursts/${id}/accept`), 'The bookings stay');
  const isBusy = stop.isPending || accept.isPending;
  return (
    <Alert severity="warning" role="note">
      <b>One network took {count(seats, 'seat')} in a burst.</b> They are in {count(sessions, 'session')},
      under {count(numbers, 'phone number')}, booked from {when(from, 'dayAndTime')} to {when(to, 'time')}.
      <Typography variant="body2">Among the names: {names.join(', ')}.</Typography>
      {useHasRole('coordinator') && (
        <Row sx={{ mt: 1 }}>
          <Button variant="outlined" color="error" disabled={isBusy} onClick={() => stop.mutate()}>
            Cancel them and hold off the network
          </Button>
          <Button disabled={isBusy} onClick={() => accept.mutate()}>
            They are genuine
          </Button>
        </Row>
      )}
    </Alert>
  );
}

function HoldAlert({ id, seats, until }: Hold) {
  const notify = useNotify();
  const undo = useAction(async () => {
    const { restored, lost } = await api<{ restored: number; lost: number }>('POST', `/holds/${id}/undo`);
    const but = lost > 0 ? ` ${lost} could not be, as the seats were taken or the bookings had changed.` : '';
    notify(`The network can book again. Seats given back: ${restored}.${but}`, { autoHideDuration: 10_000 });
  });
  const action = useHasRole('coordinator') && (
    <Button color="inherit" disabled={undo.isPending} onClick={() => undo.mutate()}>
      Undo
    </Button>
  );
  return (
    <Alert severity="info" role="note" action={action}>
      <b>A burst of {count(seats, 'seat')} was cancelled.</b> Its network cannot book public classes until{' '}
      {when(until, 'dayAndTime')}.
    </Alert>
  );
}

/** The alerts about bookings in the "Needs attention" panel of the Today page. */
export function CourseAlerts({ toRing, bursts, holds }: Alerts) {
  return (
    <>
      {bursts.map((burst) => (
        <BurstAlert key={burst.id} {...burst} />
      ))}
      {holds.map((hold) => (
        <HoldAlert key={hold.id} {...hold} />
      ))}
      {toRing > 0 && (
        <Alert severity="warning" role="note">
          <b>{count(toRing, 'person', 'people')} must be rung.</b>{' '}
          <TextLink component={Link} to="/sessions/calls" fontWeight={600}>
            See whom to ring
          </TextLink>
        </Alert>
      )}
    </>
  );
}
