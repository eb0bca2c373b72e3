import type { StaffBookingForm } from '@cpr/core/bookings/form';
import { changedFields } from '@cpr/core/staff/records';
import { AGE_BAND_WORDS, type Roster, type RosterEntry } from '@cpr/core/staff/sessions';
import type { Amendment } from '../kit/adding';
import { api } from '../kit/api';
import { hasEnded } from './entries';

/** A caller's booking, and those who come with them. */
export type Party = RosterEntry & { others: Pick<RosterEntry, 'fullName'>[] };

const shownFields = ({ fullName, mobile, email, ageBand, others }: Party | StaffBookingForm) => ({
  name: fullName,
  phoneNumber: mobile,
  email,
  age: ageBand && AGE_BAND_WORDS[ageBand],
  others: others?.map((other) => other.fullName).sort(),
});

/** Corrects a booking that an earlier try made. It keeps its seat and its code. */
export async function amendBooking(
  { id, sessionId }: RosterEntry,
  wanted: StaffBookingForm,
): Promise<Amendment<Party> | undefined> {
  const { entries, waitingList } = await api<Roster>('GET', `/sessions/${sessionId}/roster`);
  const everyone = [...entries, ...waitingList].filter((entry) => !hasEnded(entry));
  const holder = everyone.find((entry) => entry.id === id);
  if (!holder) return undefined;
  const current = { ...holder, others: everyone.filter(({ partyId }) => partyId === id) };
  const changes = changedFields(shownFields(current), shownFields({ others: [], ...wanted }));
  const { fullName, mobile, email = null, ageBand } = wanted;
  const correction = { fullName, mobile, email, ageBand, version: holder.version };
  return {
    current,
    changes,
    note: changes.some(({ field }) => field === 'others')
      ? 'The others stay as they were saved. Book, correct or cancel each of them on the roster.'
      : undefined,
    apply: async () => ({ ...current, ...(await api<RosterEntry>('PUT', `/bookings/${id}`, correction)) }),
  };
}
