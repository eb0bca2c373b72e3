import { AGE_BAND_WORDS, staffCorrectionSchema, type RosterEntry } from '@cpr/core/staff/sessions';
import { Button } from '@mui/material';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useNotify } from 'react-admin';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Modal } from '../kit/dialogs';
import { Form } from '../kit/Form';
import { Select, Text } from '../kit/inputs';
import { faultInWords } from './faults';

const toValues = ({ fullName, mobile, email, ageBand }: RosterEntry) => ({
  fullName: fullName ?? '',
  mobile: mobile ?? '',
  email: email ?? '',
  ageBand: ageBand ?? '',
});

/** Edits a person's details. The booking keeps its seat and its reference code. */
export function CorrectBooking({ entry, onClose }: { entry: RosterEntry; onClose: () => void }) {
  const [queries, notify] = [useQueryClient(), useNotify()];
  // The roster keeps itself up to date, but a save must be checked against what this form was filled from.
  const [opened] = useState(entry);
  const toBody = ({ fullName, mobile, email, ageBand }: ReturnType<typeof toValues>) => ({
    fullName,
    mobile: opened.mobile ? mobile : mobile.trim() || undefined,
    email: email.trim() || null,
    ageBand: ageBand || undefined,
  });
  const form = useCheckedForm(
    { schema: staffCorrectionSchema, toBody, inWords: faultInWords },
    toValues(opened),
  );

  async function save(values: ReturnType<typeof toValues>) {
    const body = { ...toBody(values), version: opened.version };
    await api('PUT', `/bookings/${opened.id}`, body).finally(() => void queries.invalidateQueries());
    notify('Saved');
    onClose();
  }

  return (
    <Modal title={`Correct booking ${opened.refCode}`} onClose={onClose}>
      <Form form={form} onSubmit={save} submit="Save" beside={<Button onClick={onClose}>Go back</Button>}>
        <Text source="fullName" label="Name" autoComplete="off" autoFocus />
        {!opened.partyId && (
          <>
            <Text source="mobile" type="tel" label="Phone number" autoComplete="off" />
            <Text
              source="email"
              type="email"
              label="E-mail address"
              autoComplete="off"
              helperText="A new address is sent the confirmation, and links sent to the old one stop working."
            />
          </>
        )}
        <Select
          source="ageBand"
          label="Age"
          usual={opened.ageBand ? 'As it was' : 'Not given'}
          choices={AGE_BAND_WORDS}
        />
      </Form>
    </Modal>
  );
}
