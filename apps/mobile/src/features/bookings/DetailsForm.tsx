import type { Booking } from '@cpr/core/bookings/booking';
import { AGE_BANDS, NAME_LENGTH, type BookingForm, type FormError } from '@cpr/core/bookings/form';
import { formatPhone } from '@cpr/core/courses/phone';
import type { Session } from '@cpr/core/courses/session';
import { mdiAccountCheckOutline } from '@mdi/js';
import { useState } from 'react';
import { Controller, useWatch, type FieldError as FieldFault } from 'react-hook-form';
import type { TextInputProps } from 'react-native';
import { useRecord } from '@/data/record';
import { Button } from '@/ui/Button';
import { ChoiceField } from '@/ui/ChoiceField';
import { Checkbox } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { FieldError, TextField } from '@/ui/TextField';
import { PrivacyNotice } from './PrivacyNotice';
import type { Refusal } from './requests';
import { bookingsResource, type Draft } from './shared/store';
import { SubmitBooking } from './SubmitBooking';
import { useDetailsForm } from './use-details-form';

const keyboards = {
  fullName: { autoComplete: 'name', autoCapitalize: 'words' },
  mobile: { autoComplete: 'tel', inputMode: 'tel' },
  email: { autoComplete: 'email', inputMode: 'email', autoCapitalize: 'none' },
} satisfies Record<string, TextInputProps>;

type TextName = keyof typeof keyboards;

interface DetailsFormProps {
  session: Session;
  draft: Draft;
  sending: boolean;
  refusal?: Refusal;
  onSubmit: (details: BookingForm) => void;
}

export function DetailsForm({ session, draft, sending, refusal, onSubmit }: DetailsFormProps) {
  const { t } = useWords();
  const { control, handleSubmit, setFocus, setValue, formState } = useDetailsForm(draft);
  const isMinor = useWatch({ control, name: 'ageBand' }) === 'under18';
  // As it was on opening, so that the fields do not jump at the first letter.
  const [wasBlank] = useState(!draft.fullName && !draft.mobile && !draft.email);
  const lastBooking = useLastBooking();
  const wordsFor = (fault: FieldFault) => t(`bookings.errors.${fault.type as FormError}`, NAME_LENGTH);

  function fillFrom({ fullName, mobile, email, ageBand }: Booking) {
    const options = { shouldValidate: true };
    setValue('fullName', fullName, options);
    setValue('mobile', formatPhone(mobile), options);
    setValue('email', email, options);
    setValue('ageBand', ageBand, options);
    setValue('consent', false);
    setFocus('consent');
  }

  const textField = (name: TextName, next?: TextName) => (
    <Controller
      control={control}
      name={name}
      render={({ field, fieldState: { error } }) => (
        <TextField
          {...keyboards[name]}
          ref={field.ref}
          label={t(`bookings.form.${name}.label`)}
          hint={t(`bookings.form.${name}.hint`)}
          error={error && wordsFor(error)}
          value={field.value}
          onChangeText={field.onChange}
          autoCorrect={false}
          spellCheck={false}
          enterKeyHint={next ? 'next' : 'done'}
          blurOnSubmit={!next}
          onSubmitEditing={next && (() => setFocus(next))}
        />
      )}
    />
  );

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
      {textField('fullName', 'mobile')}
      {textField('mobile', 'email')}
      {textField('email')}
      <Controller
        control={control}
        name="ageBand"
        render={({ field, fieldState: { error } }) => (
          <ChoiceField
            ref={field.ref}
            label={t('bookings.form.ageBand')}
            options={AGE_BANDS.map((value) => ({ value, label: t(`bookings.ageBands.${value}`) }))}
            value={field.value}
            error={error && wordsFor(error)}
            onChange={(band) => {
              // The one who agreed is no longer the one who must.
              if ((band === 'under18') !== isMinor) setValue('consent', false);
              field.onChange(band);
            }}
          />
        )}
      />
      <PrivacyNotice />
      <Controller
        control={control}
        name="consent"
        render={({ field, fieldState: { error } }) => (
          <Column gap="xs">
            <Checkbox
              ref={field.ref}
              label={t(isMinor ? 'bookings.form.guardianConsent' : 'bookings.form.consent')}
              checked={field.value}
              onChange={field.onChange}
            />
            {error && (
              <FieldError text={isMinor ? t('bookings.errors.guardianConsentMissing') : wordsFor(error)} />
            )}
          </Column>
        )}
      />
      {/* On a small phone they may be out of sight, and Book would seem to do nothing. */}
      {Object.keys(formState.errors).some((name) => name !== 'consent') && (
        <Banner tone="danger" text={t('bookings.form.checkAbove')} />
      )}
      <SubmitBooking
        session={session}
        sending={sending}
        refusal={refusal}
        onPress={() => void handleSubmit(onSubmit)()}
      />
    </>
  );
}

function useLastBooking(): Booking | undefined {
  const bookings = useRecord(bookingsResource.copy).value?.data ?? [];
  return [...bookings].sort((a, b) => Date.parse(b.createdAt) - Date.parse(a.createdAt))[0];
}
