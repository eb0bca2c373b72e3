import { AGE_BAND_WORDS, STATUS_WORDS, type RosterEntry } from '@cpr/core/staff/sessions';
import Check from '@mui/icons-material/Check';
import Close from '@mui/icons-material/Close';
import PersonRemove from '@mui/icons-material/PersonRemoveOutlined';
import { Box, Button, IconButton, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import { api } from '../kit/api';
import { Confirm } from '../kit/dialogs';
import { ListRow } from '../kit/layout';
import { useAction } from '../kit/queries';
import { PhoneLink } from './PhoneLink';
import { StatusTag } from './StatusTag';

type Mark = Exclude<RosterEntry['status'], 'cancelled'>;

export const nameOf = ({ fullName }: RosterEntry) => fullName ?? 'Details erased';

export const markAs = ({ id, version }: RosterEntry, status: Mark) =>
  api('POST', `/bookings/${id}/attendance`, { status, version });

const MARKS = [
  { mark: 'attended', color: 'success', icon: <Check /> },
  { mark: 'noShow', color: 'warning', icon: <Close /> },
] as const;

/** Pressing a mark again clears it. */
function Marks({ entry }: { entry: RosterEntry }) {
  const { mutate, isPending, variables } = useAction((status: Mark) => markAs(entry, status));
  const shown = isPending ? variables : entry.status;
  return MARKS.map(({ mark, color, icon }) => (
    <Button
      key={mark}
      variant={shown === mark ? 'contained' : 'outlined'}
      color={shown === mark ? color : 'inherit'}
      startIcon={shown === mark && icon}
      aria-pressed={shown === mark}
      aria-label={`${STATUS_WORDS[mark]}: ${nameOf(entry)}`}
      onClick={() => isPending || mutate(shown === mark ? 'confirmed' : mark)}
      sx={{ flex: '1 1 0', px: 1, whiteSpace: 'nowrap' }}
    >
      {STATUS_WORDS[mark]}
    </Button>
  ));
}

function CancelBooking({ entry }: { entry: RosterEntry }) {
  const { id, version, status } = entry;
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
        sx={{ visibility: status === 'confirmed' ? 'visible' : 'hidden' }}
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
          <Typography>
            The seat goes to whoever books next.{entry.email && ' They are told by e-mail.'}
          </Typography>
        </Confirm>
      )}
    </>
  );
}

export function RosterRow({ entry, isMarking }: { entry: RosterEntry; isMarking: boolean }) {
  const hasMarks = isMarking && entry.status !== 'cancelled';
  return (
    <ListRow sx={{ rowGap: 0.5, py: 1.25, pl: 2, pr: 0.5 }}>
      <Box flex={hasMarks ? '999 1 220px' : '1 1 0'} minWidth={0}>
        <Typography fontWeight={700}>{nameOf(entry)}</Typography>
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
          <PhoneLink mobile={entry.mobile} />
          {entry.ageBand && <span>{AGE_BAND_WORDS[entry.ageBand]}</span>}
        </Box>
      </Box>
      <Stack direction="row" gap={1} alignItems="center" flex={hasMarks ? '1 1 320px' : 'none'}>
        {hasMarks ? <Marks entry={entry} /> : entry.status !== 'confirmed' && <StatusTag {...entry} />}
        {entry.status === 'cancelled' ? <span /> : <CancelBooking entry={entry} />}
      </Stack>
    </ListRow>
  );
}
