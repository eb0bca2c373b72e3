import { isSeated } from '@cpr/core/bookings/rules';
import type { RosterEntry } from '@cpr/core/staff/sessions';
import { Box, Typography } from '@mui/material';
import { count } from '../kit/words';
import { nameOf } from './entries';

const NAMES_SHOWN = 12;

function names(entries: RosterEntry[]): string {
  const more = entries.length - NAMES_SHOWN;
  return entries.slice(0, NAMES_SHOWN).map(nameOf).join(', ') + (more > 0 ? ` and ${more} more` : '');
}

/** Shown before staff do something that a class is told of. Those who came with someone hear through them. */
export function WhoIsTold({ entries }: { entries: RosterEntry[] }) {
  const told = entries.filter(
    ({ partyId, status }) => !partyId && (isSeated(status) || status === 'waiting'),
  );
  const needsCall = ({ email, mobile, status }: RosterEntry) =>
    Boolean(mobile) && status !== 'waiting' && (!email || status === 'attended');
  const groups = {
    'By e-mail': told.filter(({ email }) => email),
    'In the app': told.filter(({ isInApp }) => isInApp),
    'To be rung by you': told.filter(needsCall),
    'Not told, for lack of an address': told.filter((entry) => !entry.email && !needsCall(entry)),
  };
  if (told.length === 0) return <Typography>Nobody is booked, so nobody is told.</Typography>;
  return (
    <Box component="ul" aria-label="Who is told" m={0} pl={3}>
      {Object.entries(groups).map(
        ([how, people]) =>
          people.length > 0 && (
            <li key={how}>
              <b>
                {how}, {count(people.length, 'person', 'people')}:
              </b>{' '}
              {names(people)}
            </li>
          ),
      )}
    </Box>
  );
}
