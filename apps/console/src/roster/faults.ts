import { MOST_OTHERS, type FormError } from '@cpr/core/bookings/form';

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
  nameHasAddress: 'Enter only the name, with no web address',
  nameRepeated: 'This name is here twice',
  tooManyPeople: `One booking takes up to ${MOST_OTHERS} more people`,
} satisfies Record<FormError, string>;

/** The booking form's errors are codes, which the app and the console each put into their own words. */
export const faultInWords = (code: string) => FAULTS[code] ?? code;
