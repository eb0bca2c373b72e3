import { z } from 'zod';
import { phoneSchema } from '../courses/phone';
import { oneLine } from '../one-line';
import { findRepeatedName, holdsWebAddress } from './names';

export const AGE_BANDS = ['under18', '18to39', '40to59', '60plus'] as const;
export type AgeBand = (typeof AGE_BANDS)[number];

export const NAME_LENGTH = { min: 2, max: 80 } as const;
/** Those whom one booking may name, besides the person who makes it. */
export const MOST_OTHERS = 4;
const LONGEST_EMAIL = 254;

/** The message of each of the form's errors is one of these, for the app or the console to put into words. */
export type FormError =
  | 'nameMissing'
  | 'nameTooShort'
  | 'nameTooLong'
  | 'nameHasAddress'
  | 'nameRepeated'
  | 'tooManyPeople'
  | 'mobileMissing'
  | 'mobileNotDigits'
  | 'mobileNotLocal'
  | 'mobileDigitMissing'
  | 'mobileTooShort'
  | 'mobileTooLong'
  | 'mobileFirstDigit'
  | 'emailMissing'
  | 'emailInvalid'
  | 'ageBandMissing'
  | 'consentMissing';

const code = (error: FormError) => error;

function checkedText(tidy: (typed: string) => string, faultOf: (text: string) => FormError | undefined) {
  return z
    .string(faultOf(''))
    .overwrite(tidy)
    .superRefine((text, context) => {
      const fault = faultOf(text);
      if (fault) context.addIssue(fault);
    });
}

/** Joiners stay, as some scripts need them; marks that reverse the text around a name do not. */
const INVISIBLE = /[\u200b\u200e\u200f\u202a-\u202e\u2066-\u2069]/g;

const fullName = checkedText(
  (typed) => oneLine(typed.replace(INVISIBLE, '')).normalize(),
  (name) => {
    // Rarer Chinese characters are two code units each.
    const { length } = Array.from(name);
    if (length === 0) return 'nameMissing';
    if (length < NAME_LENGTH.min) return 'nameTooShort';
    if (length > NAME_LENGTH.max) return 'nameTooLong';
    return holdsWebAddress(name) ? 'nameHasAddress' : undefined;
  },
);

const EMAIL =
  /^[\w!#$%&'*+/=?^`{|}~-]+(\.[\w!#$%&'*+/=?^`{|}~-]+)*@([a-z\d]([a-z\d-]*[a-z\d])?\.)+[a-z][a-z\d-]+$/i;

const email = checkedText(
  (typed) => typed.normalize('NFKC').replace(INVISIBLE, '').trim(),
  (address) => {
    if (address === '') return 'emailMissing';
    return address.length <= LONGEST_EMAIL && EMAIL.test(address) ? undefined : 'emailInvalid';
  },
);

const ageBand = z.enum(AGE_BANDS, code('ageBandMissing'));

export const personSchema = z.object({ fullName, ageBand });
export type Person = z.infer<typeof personSchema>;

/** Of a list of names, or of a caller's party, staff may not know the ages. */
export const listedPersonSchema = personSchema.partial({ ageBand: true });
export type ListedPerson = z.infer<typeof listedPersonSchema>;

const partyOf = <Each extends z.ZodType>(person: Each) =>
  z.array(person).max(MOST_OTHERS, code('tooManyPeople')).optional();

export const bookingFormSchema = z.object({
  fullName,
  mobile: phoneSchema({
    missing: code('mobileMissing'),
    notDigits: code('mobileNotDigits'),
    notLocal: code('mobileNotLocal'),
    digitMissing: code('mobileDigitMissing'),
    tooShort: code('mobileTooShort'),
    tooLong: code('mobileTooLong'),
    firstDigit: code('mobileFirstDigit'),
  }),
  email,
  ageBand,
  /** All get seats, or none does. */
  others: partyOf(personSchema),
  /** Under 18, it is a parent's or guardian's. */
  consent: z.literal(true, code('consentMissing')),
});

export type BookingForm = z.infer<typeof bookingFormSchema>;

/** What is left out stays as it is. `others` is the whole party as it should be, so sending it twice is harmless. */
export const correctionSchema = bookingFormSchema
  .omit({ consent: true })
  .extend({ others: partyOf(personSchema.extend({ id: z.string().max(64).optional() })) })
  .partial();
export type Correction = z.infer<typeof correctionSchema>;

/** For someone who rings up, a name, a number and their consent are enough. */
export const staffBookingFormSchema = bookingFormSchema.partial({ email: true, ageBand: true }).extend({
  others: partyOf(listedPersonSchema),
  /** If the session is full, they join its waiting list. */
  orWait: z.boolean().optional(),
});
export type StaffBookingForm = z.infer<typeof staffBookingFormSchema>;

interface Typed extends Partial<Record<keyof BookingForm, unknown>> {
  fullName?: string;
  others?: { fullName: string }[];
}

/** The error of each field that has one, by its path, such as `mobile` or `others.0.fullName`. */
export function formErrors(typed: Typed): Record<string, FormError> {
  const issues = bookingFormSchema.safeParse(typed).error?.issues ?? [];
  const repeated = findRepeatedName([typed, ...(typed.others ?? [])].map((person) => person.fullName ?? ''));
  return {
    ...(repeated > 0 && { [`others.${repeated - 1}.fullName`]: code('nameRepeated') }),
    ...Object.fromEntries(issues.map(({ path, message }) => [path.join('.'), message as FormError])),
  };
}
