import { MOST_OTHERS, staffBookingFormSchema } from '@cpr/core/bookings/form';
import { obstacleToWaiting } from '@cpr/core/bookings/rules';
import { seatsLeft } from '@cpr/core/courses/session';
import { AGE_BAND_WORDS, type Roster } from '@cpr/core/staff/sessions';
import { Alert, Button, Typography } from '@mui/material';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useAdding } from '../kit/adding';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Modal } from '../kit/dialogs';
import { Form } from '../kit/Form';
import { Select, Text, Toggle } from '../kit/inputs';
import { useNow } from '../kit/now';
import { count, linesOf } from '../kit/words';
import { amendBooking, type Party } from './amend-booking';
import { withStatus } from './entries';
import { faultInWords } from './faults';

const blank = { fullName: '', mobile: '', email: '', ageBand: '', others: '', consent: false };

const toBody = (values: typeof blank) => ({
  ...values,
  email: values.email.trim() || undefined,
  ageBand: values.ageBand || undefined,
  others: linesOf(values.others).map((fullName) => ({ fullName })),
});

/** Where a party's seats would come from. */
function sourceOfSeats({ session, entries }: Roster, seats: number, now: number) {
  const noShows = withStatus(entries, 'noShow').length;
  if (seats <= seatsLeft(session)) return 'free';
  if (seats <= seatsLeft(session) + noShows) return 'noShows';
  return obstacleToWaiting(session, now, { seats, waiting: session.waiting }) ? 'none' : 'waitingList';
}

const NOTES = {
  noShows: 'They get the seat of someone who is marked as a no-show.',
  waitingList: 'They can join the waiting list, and are booked as soon as there is room.',
  none: 'To take them, mark someone who has not come as a no-show, or add seats to the session.',
};

function Booked({ party, onClose }: { party: Party; onClose: () => void }) {
  const { fullName, status, email, refCode, others } = party;
  const done = (
    <Button variant="contained" autoFocus onClick={onClose}>
      Done
    </Button>
  );
  if (status === 'waiting') {
    return (
      <Modal title={`${fullName} is on the waiting list`} onClose={onClose} actions={done}>
        <Typography>
          They have no seat yet. If one comes free,{' '}
          {email ? 'they are told by e-mail' : 'they appear among those to ring'}.
        </Typography>
      </Modal>
    );
  }
  const company = others.length > 0 ? `, with ${count(others.length, 'other')}` : '';
  return (
    <Modal title={`${fullName} is booked${company}`} onClose={onClose} actions={done}>
      <Typography>Give them this code. Their name or number is enough at the door too.</Typography>
      <Typography
        component="code"
        fontSize="2.5rem"
        fontWeight={800}
        letterSpacing="0.15em"
        textAlign="center"
      >
        {refCode}
      </Typography>
    </Modal>
  );
}

/** For someone who rings up or walks in. */
export function BookCaller({ roster, onClose }: { roster: Roster; onClose: () => void }) {
  const queries = useQueryClient();
  const [booked, setBooked] = useState<Party>();
  const form = useCheckedForm({ schema: staffBookingFormSchema, toBody, inWords: faultInWords }, blank);
  const seats = 1 + linesOf(useWatch({ control: form.control, name: 'others' })).length;
  const source = sourceOfSeats(roster, seats, useNow());
  const orWait = source === 'waitingList';
  const free = seatsLeft(roster.session);

  const adding = useAdding(
    async (body: ReturnType<typeof toBody>) => ({
      ...(await api<Party>('POST', `/sessions/${roster.session.id}/bookings`, { ...body, orWait })),
      others: body.others,
    }),
    (saved: Party, body) => amendBooking(saved, staffBookingFormSchema.parse(body)),
  );
  async function book(values: typeof blank) {
    setBooked(await adding.add(toBody(values)).finally(() => void queries.invalidateQueries()));
  }

  if (booked) return <Booked party={booked} onClose={onClose} />;
  return (
    <Modal title="Book someone" onClose={onClose}>
      <Form
        form={form}
        onSubmit={book}
        submit={orWait ? 'Add to the waiting list' : 'Book'}
        beside={<Button onClick={onClose}>Go back</Button>}
      >
        <Text source="fullName" label="Name" autoComplete="off" autoFocus />
        <Text source="mobile" type="tel" label="Phone number" autoComplete="off" />
        <Text
          source="email"
          type="email"
          label="E-mail address (optional)"
          autoComplete="off"
          helperText="Without one, they must be rung if the session changes."
        />
        <Select source="ageBand" label="Age (optional)" usual="Not given" choices={AGE_BAND_WORDS} />
        <Text
          source="others"
          label="Others with them (optional)"
          multiline
          autoComplete="off"
          helperText={`One name on each line, up to ${MOST_OTHERS}.`}
        />
        {source !== 'free' && (
          <Alert severity={source === 'none' ? 'warning' : 'info'}>
            {free === 0 ? 'This session is full.' : `This session has only ${count(free, 'seat')} free.`}{' '}
            {NOTES[source]}
          </Alert>
        )}
        <Toggle
          source="consent"
          label="They agree that we keep these details to run the course"
          helperText="Under 18, a parent or guardian must agree."
        />
      </Form>
      {adding.dialog}
    </Modal>
  );
}
