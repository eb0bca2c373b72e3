import { AGE_BAND_WORDS, STATUS_WORDS, type RosterEntry } from '@cpr/core/staff/sessions';
import Check from '@mui/icons-material/Check';
import Close from '@mui/icons-material/Close';
import Edit from '@mui/icons-material/EditOutlined';
import PersonRemove from '@mui/icons-material/PersonRemoveOutlined';
import { Box, Button, IconButton, Link, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import { api, STAFF_API } from '../kit/api';
import { Confirm } from '../kit/dialogs';
import { ListRow, PHONE } from '../kit/layout';
import { useAction } from '../kit/queries';
import { count } from '../kit/words';
import { CorrectBooking } from './CorrectBooking';
import { hasEnded, markAs, nameOf, type Mark } from './entries';
import { PhoneLink } from './PhoneLink';
import { StatusTag } from './StatusTag';

const MARKS = [
  { mark: 'attended', color: 'success', icon: <Check /> },
  { mark: 'noShow', color: 'warning', icon: <Close /> },
] as const;

/** Pressing a mark again clears it. */
function Marks({ entry }: { entry: RosterEntry }) {
  const { mutate, isPending, variables } = useAction((status: Mark) => markAs(entry, status));
  const shown = isPending ? variables : entry.status === 'replaced' ? 'noShow' : entry.status;
  return MARKS.map(({ mark, color, icon }) => (
    <Button
      key={mark}
      variant={shown === mark ? 'contained' : 'outlined'}
      color={shown === mark ? color : 'inherit'}
      startIcon={shown === mark && icon}
      aria-pressed={shown === mark}
      aria-label={`${STATUS_WORDS[mark]}: ${nameOf(entry)}`}
      onClick={() => isPending || mutate(shown === mark ? 'confirmed' : mark)}
      sx={{ flex: '1 1 0', minWidth: 'max-content', px: 1 }}
    >
      {STATUS_WORDS[mark]}
    </Button>
  ));
}

interface RowProps {
  entry: RosterEntry;
  /** Everyone on the same booking, the one who made it first. */
  party: RosterEntry[];
}

function CancelBooking({ entry, party }: RowProps) {
  const { id, version, status } = entry;
  const others = entry.partyId ? [] : party.filter((other) => other.partyId && other.status === status);
  const [isAsking, setAsking] = useState(false);
  const cancel = useAction(
    () => api('POST', `/bookings/${id}/cancel`, { version }),
    'The booking is cancelled',
  );
  return (
    <>
      <IconButton
        aria-label={`Cancel the booking of ${nameOf(entry)}`}
        title="Cancel the booking"
        onClick={() => setAsking(true)}
        sx={{ visibility: status === 'confirmed' || status === 'waiting' ? 'visible' : 'hidden' }}
      >
        <PersonRemove />
      </IconButton>
      {isAsking && (
        <Confirm
          question={`Cancel the booking of ${nameOf(entry)}?`}
          yes="Cancel the booking"
          onYes={cancel.mutate}
          onClose={() => setAsking(false)}
        >
          {others.length > 0 && (
            <Typography>
              This also cancels the {count(others.length, 'person', 'people')} with them:{' '}
              {others.map(nameOf).join(', ')}.
            </Typography>
          )}
          <Typography>
            {status === 'waiting'
              ? 'They lose their place in line.'
              : 'The seat goes to the waiting list, or else to whoever books next.'}
            {entry.isMailed && ' They are told by e-mail.'}
          </Typography>
        </Confirm>
      )}
    </>
  );
}

function Correct({ entry }: { entry: RosterEntry }) {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <IconButton
        aria-label={`Correct the details of ${nameOf(entry)}`}
        title="Correct the details"
        disabled={entry.fullName === null}
        onClick={() => setOpen(true)}
      >
        <Edit />
      </IconButton>
      {isOpen && <CorrectBooking entry={entry} onClose={() => setOpen(false)} />}
    </>
  );
}

interface RosterRowProps extends RowProps {
  isMarking: boolean;
  isOver?: boolean;
  /** In line, for someone on the waiting list. */
  place?: number;
}

/** On a phone the marks have a line of their own, as wide as the row. */
const marksLayout = { flex: '0 0 276px', px: 1, [PHONE]: { order: 1, flex: '1 1 100%', pl: 0, pr: 1.5 } };

export function RosterRow({ entry, party, isMarking, isOver, place }: RosterRowProps) {
  const first = entry.partyId ? party[0] : undefined;
  const hasMarks = isMarking && entry.status !== 'cancelled';
  return (
    <ListRow sx={{ rowGap: 0.5, py: 1.25, pl: first ? 4 : 2, pr: hasEnded(entry) ? 2 : 0.5 }}>
      <Box flex="1 1 0" minWidth={0}>
        <Typography fontWeight={700}>
          {place && `${place}. `}
          {nameOf(entry)}
        </Typography>
        <Box
          display="flex"
          flexWrap="wrap"
          alignItems="center"
          columnGap={1.5}
          typography="body2"
          color="text.secondary"
        >
          <Box component="code" fontWeight={700}>
            {entry.refCode}
          </Box>
          {first ? <span>With {nameOf(first)}</span> : <PhoneLink mobile={entry.mobile} />}
          {entry.ageBand && <span>{AGE_BAND_WORDS[entry.ageBand]}</span>}
          {hasMarks && entry.status === 'replaced' && <span>Seat given away</span>}
          {isOver && entry.status === 'attended' && entry.fullName && (
            <Link
              href={`${STAFF_API}/bookings/${entry.id}/record`}
              target="_blank"
              aria-label={`Record of ${entry.fullName}`}
            >
              Record
            </Link>
          )}
        </Box>
      </Box>
      {hasMarks ? (
        <Stack direction="row" gap={1} sx={marksLayout}>
          <Marks entry={entry} />
        </Stack>
      ) : (
        entry.status !== 'confirmed' && entry.status !== 'waiting' && <StatusTag {...entry} />
      )}
      {!hasEnded(entry) && (
        <Stack direction="row">
          <Correct entry={entry} />
          <CancelBooking entry={entry} party={party} />
        </Stack>
      )}
    </ListRow>
  );
}
