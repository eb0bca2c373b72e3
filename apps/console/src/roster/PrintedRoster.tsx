import { formatPhone } from '@cpr/core/courses/phone';
import { STATUS_WORDS, type RosterEntry } from '@cpr/core/staff/sessions';
import { Box } from '@mui/material';
import { nameOf } from './entries';

const paperOnly = {
  display: 'none',
  '@media print': { display: 'table' },
  width: '100%',
  overflowWrap: 'anywhere',
  borderCollapse: 'collapse',
  '& tr': { breakInside: 'avoid' },
  '& th, & td': { border: '1px solid', p: 1, textAlign: 'left' },
};

export function PrintedRoster({ entries }: { entries: RosterEntry[] }) {
  const coming = entries.filter(
    ({ status, cancelledBy }) => status !== 'cancelled' || cancelledBy === 'session',
  );
  return (
    <Box component="table" sx={paperOnly}>
      <thead>
        <tr>
          {['No.', 'Name', 'Number', 'Code', 'Attendance'].map((heading) => (
            <th key={heading}>{heading}</th>
          ))}
        </tr>
      </thead>
      <tbody>
        {coming.map((entry, index) => (
          <tr key={entry.id}>
            <td>{index + 1}</td>
            <td>{nameOf(entry)}</td>
            <td>{entry.mobile && formatPhone(entry.mobile)}</td>
            <td>{entry.refCode}</td>
            <td>{entry.status !== 'confirmed' && STATUS_WORDS[entry.status]}</td>
          </tr>
        ))}
      </tbody>
    </Box>
  );
}
