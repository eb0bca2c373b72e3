import type { Booking } from '@cpr/core/bookings/booking';
import { formatPhone } from '@cpr/core/courses/phone';
import type { Session } from '@cpr/core/courses/session';
import { mdiAccountCheckOutline } from '@mdi/js';
import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { useRecord } from '@/data/record';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { DetailsFields } from './DetailsFields';
import { bookingsResource, draftRecord, type Draft } from './shared/store';
import { SubmitBooking } from './SubmitBooking';
import type { useBook } from './use-book';
import { useDetailsForm } from './use-details-form';

interface DetailsFormProps {
  session: Session;
  draft: Draft;
  booking: ReturnType<typeof useBook>;
}

const keepDraft = (typed: Draft) => draftRecord.set(typed);

export function DetailsForm({ session, draft, booking }: DetailsFormProps) {
  const { t } = useWords();
  const form = useDetailsForm(draft, keepDraft);
  const { control, handleSubmit, setFocus, setValue } = form;
  const others = useWatch({ control, name: 'others' }) ?? [];
  // Fixed when the form opens, so that the button above the fields does not vanish at the first letter and shift them.
  const [wasBlank] = useState(!draft.fullName && !draft.mobile && !draft.email);
  const lastBooking = useLastBooking();

  function fillFrom({ fullName, mobile, email, ageBand }: Booking) {
    const options = { shouldValidate: true };
    setValue('fullName', fullName, options);
    setValue('mobile', formatPhone(mobile), options);
    setValue('email', email, options);
    setValue('ageBand', ageBand, options);
    setValue('consent', false);
    setFocus('consent');
  }

  return (
    <>
      {wasBlank && lastBooking && (
        <Button
          kind="secondary"
          icon={mdiAccountCheckOutline}
          label={t('bookings.form.again', { name: lastBooking.fullName })}
          onPress={() => fillFrom(lastBooking)}
        />
      )}
      <DetailsFields form={form} />
      <SubmitBooking
        session={session}
        seats={1 + others.length}
        sending={booking.isPending}
        refusal={booking.data}
        onAgree={booking.reset}
        onPress={(toWait) => void handleSubmit((details) => booking.mutate({ session, details, toWait }))()}
      />
    </>
  );
}

function useLastBooking(): Booking | undefined {
  const bookings = useRecord(bookingsResource.copy).value?.data ?? [];
  return [...bookings].sort((a, b) => Date.parse(b.createdAt) - Date.parse(a.createdAt))[0];
}
