import { staffBookingFormSchema, type FormError } from '@cpr/core/bookings/form';
import { AGE_BAND_WORDS, type RosterEntry } from '@cpr/core/staff/sessions';
import { Button, Typography } from '@mui/material';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Modal } from '../kit/dialogs';
import { Form } from '../kit/Form';
import { Select, Text, Toggle } from '../kit/inputs';

const EIGHT_DIGITS = 'Enter a Singapore number of 8 digits';

const FAULTS: Record<string, string> = {
  nameMissing: 'Enter their name',
  nameTooShort: 'This name is too short',
  nameTooLong: 'This name is too long',
  mobileMissing: 'Enter their number',
  mobileNotDigits: EIGHT_DIGITS,
  mobileNotLocal: EIGHT_DIGITS,
  mobileTooShort: EIGHT_DIGITS,
  mobileDigitMissing: 'A digit is missing',
  mobileTooLong: 'There are more than 8 digits',
  mobileFirstDigit: 'A Singapore number starts with 3, 6, 8 or 9',
  emailMissing: 'Enter an address, or leave this empty',
  emailInvalid: 'This does not look like an e-mail address',
  ageBandMissing: 'Choose an age',
  consentMissing: 'Ask them first. Without it there is no booking',
} satisfies Record<FormError, string>;

const blank = { fullName: '', mobile: '', email: '', ageBand: '', consent: false };

const toBody = (values: typeof blank) => ({
  ...values,
  email: values.email.trim() || undefined,
  ageBand: values.ageBand || undefined,
});

/** For someone who rings up or walks in. */
export function BookCaller({ sessionId, onClose }: { sessionId: string; onClose: () => void }) {
  const queries = useQueryClient();
  const [booked, setBooked] = useState<RosterEntry>();
  const form = useCheckedForm(
    { schema: staffBookingFormSchema, toBody, inWords: (code) => FAULTS[code] ?? code },
    blank,
  );

  async function book(values: typeof blank) {
    const booking = api<RosterEntry>('POST', `/sessions/${sessionId}/bookings`, toBody(values));
    setBooked(await booking.finally(() => void queries.invalidateQueries()));
  }

  if (booked) {
    const done = (
      <Button variant="contained" autoFocus onClick={onClose}>
        Done
      </Button>
    );
    return (
      <Modal title={`${booked.fullName} is booked`} onClose={onClose} actions={done}>
        <Typography>Give them this code. Their name or number is enough at the door too.</Typography>
        <Typography
          component="code"
          fontSize="2.5rem"
          fontWeight={800}
          letterSpacing="0.15em"
          textAlign="center"
        >
          {booked.refCode}
        </Typography>
      </Modal>
    );
  }
  return (
    <Modal title="Book someone" onClose={onClose}>
      <Form form={form} onSubmit={book} submit="Book" beside={<Button onClick={onClose}>Go back</Button>}>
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
        <Toggle
          source="consent"
          label="They agree that we keep these details to run the course"
          helperText="Under 18, a parent or guardian must agree."
        />
      </Form>
    </Modal>
  );
}
