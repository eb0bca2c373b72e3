import { bookingFormSchema, formErrors, type BookingForm, type Person } from '@cpr/core/bookings/form';
import { useEffect } from 'react';
import { set, useForm, type FieldErrors, type Resolver } from 'react-hook-form';
import type { Draft } from './shared/store';

export type Typed = Draft & { consent: boolean };

/** Those who are booked already keep their ids, so that a corrected name is still the same person. */
export type Details = Omit<BookingForm, 'others'> & { others?: (Person & { id?: string })[] };

/** Each error's `type` is its code. */
const resolver: Resolver<Typed, unknown, Details> = (typed) => {
  const faults = Object.entries(formErrors(typed));
  if (faults.length === 0) {
    const checked = bookingFormSchema.parse(typed);
    const others = checked.others?.map((person, at) => ({ ...person, id: typed.others?.[at]?.personId }));
    return { values: { ...checked, others }, errors: {} };
  }
  const errors: FieldErrors<Typed> = {};
  for (const [field, type] of faults) set(errors, field, { type });
  return { values: {}, errors };
};

/** The form's state, checked by the service's own schema. `keep` is given it as it is typed. */
export function useDetailsForm(draft: Draft, keep: (typed: Draft) => unknown) {
  // Validate on submit, not on blur: an error that appears on blur shifts the next field just as it is tapped.
  const form = useForm({ resolver, defaultValues: { others: [], ...draft, consent: false } });
  const { subscribe } = form;
  useEffect(
    () =>
      subscribe({
        formState: { values: true },
        callback: ({ values: { consent, ...typed }, name }) => name && void keep(typed),
      }),
    [subscribe, keep],
  );
  return form;
}

export type DetailsFormState = ReturnType<typeof useDetailsForm>;
