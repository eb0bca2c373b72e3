import type { RosterEntry } from '@cpr/core/staff/sessions';
import { api } from '../kit/api';

export type Mark = 'attended' | 'noShow' | 'confirmed';

export const nameOf = ({ fullName }: RosterEntry) => fullName ?? 'Details erased';

/** The id of the booking that someone's party was made under, which may be their own. */
export const partyOf = ({ id, partyId }: RosterEntry) => partyId ?? id;

export const hasEnded = ({ status }: RosterEntry) => status === 'cancelled' || status === 'closed';

export const withStatus = (entries: RosterEntry[], wanted: RosterEntry['status']) =>
  entries.filter(({ status }) => status === wanted);

export const markAs = ({ id, version }: RosterEntry, status: Mark) =>
  api('POST', `/bookings/${id}/attendance`, { status, version });
