import { findRepeatedName, isSameName } from '@cpr/core/bookings/names';
import type { BookingRow } from './schema';

type Identity = Pick<BookingRow, 'fullName' | 'mobile'>;

/** Relatives share a number, and strangers a name, so it takes both. */
export function isSamePerson(one: Identity, other: Identity): boolean {
  return (
    one.mobile !== null && one.mobile === other.mobile && isSameName(one.fullName ?? '', other.fullName ?? '')
  );
}

/** Whether a party names someone twice, or someone who is among `present`. */
export function repeatsSomeone(party: Identity[], present: Identity[]): boolean {
  return (
    findRepeatedName(party.map(({ fullName }) => fullName ?? '')) >= 0 ||
    party.some((person) => present.some((other) => isSamePerson(person, other)))
  );
}

export const isSameDevice = (one: BookingRow, other: BookingRow) =>
  one.deviceHash !== null && one.deviceHash === other.deviceHash;

/** Whether the party's device, or one of its people, is among `present`. */
export const isAmong = (party: BookingRow[], present: BookingRow[]) =>
  party.some((person) => present.some((other) => isSameDevice(person, other) || isSamePerson(person, other)));
