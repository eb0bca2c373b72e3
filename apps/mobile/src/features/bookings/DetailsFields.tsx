import { AGE_BANDS, MOST_OTHERS, NAME_LENGTH, type FormError } from '@cpr/core/bookings/form';
import { mdiAccountPlusOutline, mdiClose } from '@mdi/js';
import {
  Controller,
  useFieldArray,
  useFormState,
  useWatch,
  type FieldError as FieldFault,
} from 'react-hook-form';
import type { TextInputProps } from 'react-native';
import { Button } from '@/ui/Button';
import { ChoiceField } from '@/ui/ChoiceField';
import { Checkbox } from '@/ui/choices';
import { useWords } from '@/ui/i18n';
import { Column, Panel } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { FieldError, TextField } from '@/ui/TextField';
import { PrivacyNotice } from './PrivacyNotice';
import type { DetailsFormState } from './use-details-form';

export const keyboards = {
  fullName: { autoComplete: 'name', autoCapitalize: 'words' },
  mobile: { autoComplete: 'tel', inputMode: 'tel' },
  email: { autoComplete: 'email', inputMode: 'email', autoCapitalize: 'none' },
} satisfies Record<string, TextInputProps>;

type OwnText = keyof typeof keyboards;

interface FieldProps<Name> {
  form: DetailsFormState;
  name: Name;
  label: string;
}

function useFaultWords() {
  const { t } = useWords();
  return (fault?: FieldFault) => fault && t(`bookings.errors.${fault.type as FormError}`, NAME_LENGTH);
}

type TextProps = FieldProps<OwnText | `others.${number}.fullName`> &
  TextInputProps & { hint?: string; next?: OwnText };

function TextInputField({ form, name, next, ...input }: TextProps) {
  const wordsFor = useFaultWords();
  return (
    <Controller
      control={form.control}
      name={name}
      render={({ field, fieldState: { error } }) => (
        <TextField
          {...input}
          ref={field.ref}
          error={wordsFor(error)}
          value={field.value}
          onChangeText={field.onChange}
          autoCorrect={false}
          spellCheck={false}
          enterKeyHint={next ? 'next' : 'done'}
          blurOnSubmit={!next}
          onSubmitEditing={next && (() => form.setFocus(next))}
        />
      )}
    />
  );
}

function AgeField({ form, name, label }: FieldProps<'ageBand' | `others.${number}.ageBand`>) {
  const { t } = useWords();
  const wordsFor = useFaultWords();
  return (
    <Controller
      control={form.control}
      name={name}
      render={({ field, fieldState: { error } }) => (
        <ChoiceField
          ref={field.ref}
          label={label}
          options={AGE_BANDS.map((value) => ({ value, label: t(`bookings.ageBands.${value}`) }))}
          value={field.value}
          error={wordsFor(error)}
          onChange={(band) => {
            // A guardian must consent for someone under 18, so crossing that age asks for consent again.
            if ((band === 'under18') !== (field.value === 'under18')) form.setValue('consent', false);
            field.onChange(band);
          }}
        />
      )}
    />
  );
}

function Others({ form }: { form: DetailsFormState }) {
  const { t } = useWords();
  const { fields, append, remove } = useFieldArray({ control: form.control, name: 'others' });
  function add() {
    form.setValue('consent', false);
    append({ fullName: '' });
  }
  return (
    <>
      {fields.map(({ id }, at) => {
        const number = at + 2;
        return (
          <Panel key={id}>
            <TextInputField
              form={form}
              name={`others.${at}.fullName`}
              label={t('bookings.others.name', { number })}
              autoComplete="off"
              autoCapitalize="words"
            />
            <AgeField
              form={form}
              name={`others.${at}.ageBand`}
              label={t('bookings.others.age', { number })}
            />
            <Button
              kind="quiet"
              icon={mdiClose}
              label={t('bookings.others.remove', { number })}
              onPress={() => remove(at)}
            />
          </Panel>
        );
      })}
      {fields.length < MOST_OTHERS ? (
        <Button
          kind="secondary"
          icon={mdiAccountPlusOutline}
          label={t('bookings.others.add')}
          onPress={add}
        />
      ) : (
        <Text variant="small" color="muted">
          {t('bookings.others.most', { most: MOST_OTHERS + 1 })}
        </Text>
      )}
    </>
  );
}

function Consent({ form: { control } }: { form: DetailsFormState }) {
  const { t } = useWords();
  const [ageBand, others] = useWatch({ control, name: ['ageBand', 'others'] });
  const words = others?.length ? 'partyConsent' : ageBand === 'under18' ? 'guardianConsent' : 'consent';
  return (
    <Controller
      control={control}
      name="consent"
      render={({ field, fieldState: { error } }) => (
        <Column gap="xs">
          <Checkbox
            ref={field.ref}
            label={t(`bookings.form.${words}`)}
            checked={field.value}
            onChange={field.onChange}
          />
          {error && (
            <FieldError
              text={t(`bookings.errors.${words === 'guardianConsent' ? words : 'consent'}Missing`)}
            />
          )}
        </Column>
      )}
    />
  );
}

/** Everyone's details and their consent, for a new booking and for a change to one. */
export function DetailsFields({ form }: { form: DetailsFormState }) {
  const { t } = useWords();
  const { errors } = useFormState({ control: form.control });
  const ownField = (name: OwnText, next?: OwnText) => (
    <TextInputField
      {...keyboards[name]}
      {...{ form, name, next }}
      label={t(`bookings.form.${name}.label`)}
      hint={t(`bookings.form.${name}.hint`)}
    />
  );
  return (
    <>
      {ownField('fullName', 'mobile')}
      {ownField('mobile', 'email')}
      {ownField('email')}
      <AgeField form={form} name="ageBand" label={t('bookings.form.ageBand')} />
      <Others form={form} />
      <PrivacyNotice />
      <Consent form={form} />
      {/* On a small phone the errors may be off screen, and the button would seem to do nothing. */}
      {Object.keys(errors).some((name) => name !== 'consent') && (
        <Banner tone="danger" text={t('bookings.form.checkAbove')} />
      )}
    </>
  );
}
