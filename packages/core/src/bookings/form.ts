import { z } from 'zod';
import { phoneSchema } from '../courses/phone';
import { oneLine } from '../one-line';

export const AGE_BANDS = ['under18', '18to39', '40to59', '60plus'] as const;
export type AgeBand = (typeof AGE_BANDS)[number];

export const NAME_LENGTH = { min: 2, max: 80 } as const;
const LONGEST_EMAIL = 254;

/** The message of each of the form's errors is one of these, for the app or the console to put into words. */
export type FormError =
  | 'nameMissing'
  | 'nameTooShort'
  | 'nameTooLong'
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
    return length > NAME_LENGTH.max ? 'nameTooLong' : undefined;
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
  ageBand: z.enum(AGE_BANDS, code('ageBandMissing')),
  /** Under 18, it is a parent's or guardian's. */
  consent: z.literal(true, code('consentMissing')),
});

export type BookingForm = z.infer<typeof bookingFormSchema>;
export type FormErrors = Partial<Record<keyof BookingForm, FormError>>;

/** For someone who rings up, a name, a number and their consent are enough. */
export const staffBookingFormSchema = bookingFormSchema.partial({ email: true, ageBand: true });
export type StaffBookingForm = z.infer<typeof staffBookingFormSchema>;

/** The error of each field that has one. */
export function formErrors(typed: Partial<Record<keyof BookingForm, unknown>>): FormErrors {
  const issues = bookingFormSchema.safeParse(typed).error?.issues ?? [];
  return Object.fromEntries(issues.map(({ path, message }) => [String(path[0]), message]));
}
