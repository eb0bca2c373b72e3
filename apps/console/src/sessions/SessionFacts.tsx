import type { StaffSession } from '@cpr/core/staff/sessions';
import { Box, Stack } from '@mui/material';
import { useColors } from '../kit/colors';
import { useNow } from '../kit/now';
import { Tag } from '../kit/Tag';

export function Seats({ seatsTaken, capacity, waiting }: StaffSession) {
  return (
    <Box width={88} flexShrink={0}>
      {seatsTaken} of {capacity}
      <Box height={6} mt={0.25} borderRadius={1} bgcolor={useColors().sunken} overflow="hidden">
        <Box height="100%" bgcolor="primary.main" style={{ width: `${(100 * seatsTaken) / capacity}%` }} />
      </Box>
      {waiting > 0 && <Box typography="body2">{waiting} waiting</Box>}
    </Box>
  );
}

function State({ status, endsAt }: StaffSession) {
  const now = useNow();
  if (status === 'cancelled') return <Tag tone="danger">Cancelled</Tag>;
  if (Date.parse(endsAt) < now) return <Tag>Over</Tag>;
  return status === 'full' ? <Tag>Full</Tag> : <Tag tone="good">Open</Tag>;
}

export function SessionTags(session: StaffSession) {
  return (
    <Stack component="span" direction="row" display="inline-flex" gap={0.5}>
      <State {...session} />
      {session.accessKey && <Tag>Private</Tag>}
      {session.sample && <Tag tone="caution">Sample</Tag>}
    </Stack>
  );
}
