import type { FieldChange } from '@cpr/core/staff/records';
import { Box } from '@mui/material';
import { describeValue, nameOfField } from './words';

/** Of a text with several lines, only those that differ. */
function Difference({ from, to }: FieldChange) {
  const [before, after] = [from, to].map((value) => describeValue(value).split(/\n+/)) as [
    string[],
    string[],
  ];
  const removed = before.filter((line) => !after.includes(line)).join(' … ');
  const added = after.filter((line) => !before.includes(line)).join(' … ');
  if (!removed && !added) return 'the order or spacing of its lines';
  return (
    <>
      {removed && (added ? 'from ' : 'removed ')}
      {removed && <del>{removed}</del>}
      {added && (removed ? ' to ' : 'added ')}
      {added && <b>{added}</b>}
    </>
  );
}

interface ChangeListProps {
  changes: FieldChange[];
  nameOf?: (field: string) => string;
}

export function ChangeList({ changes, nameOf = nameOfField }: ChangeListProps) {
  return (
    <Box component="ul" my={1} pl={3} sx={{ overflowWrap: 'anywhere' }}>
      {changes.map((change) => (
        <li key={change.field}>
          {nameOf(change.field)}: <Difference {...change} />
        </li>
      ))}
    </Box>
  );
}
