import type { FieldChange } from '@cpr/core/staff/records';
import { Box } from '@mui/material';
import { describeValue, nameOfField } from './words';

export function ChangeList({ changes }: { changes: FieldChange[] }) {
  return (
    <Box component="ul" my={1} sx={{ overflowWrap: 'anywhere' }}>
      {changes.map(({ field, from, to }) => (
        <li key={field}>
          {nameOfField(field)}: from <del>{describeValue(from)}</del> to <b>{describeValue(to)}</b>
        </li>
      ))}
    </Box>
  );
}
