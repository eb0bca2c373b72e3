import type { AuditEntry } from '@cpr/core/staff/records';
import { Box } from '@mui/material';
import { DataTable } from 'react-admin';
import { ChangeList } from '../kit/ChangeList';
import { Select } from '../kit/inputs';
import { ListPage } from '../kit/ListPage';
import { notOnPhone, ownLineOnPhone, Table, unbroken } from '../kit/Table';
import { dateAndTime } from '../kit/times';
import { count, inWords } from '../kit/words';
import { sectionGroups } from '../shell/sections';

const Col = DataTable.Col<AuditEntry>;

const AREAS: Record<string, string> = {
  ...Object.fromEntries(
    sectionGroups
      .flat()
      .flatMap(({ name, label }) => (['overview', 'audit', 'account'].includes(name) ? [] : [[name, label]])),
  ),
  bookings: 'Bookings',
  uploads: 'Uploads',
  'sign-ins': 'Sign-ins',
};

function Summary({ summary, changes }: AuditEntry) {
  if (changes.length === 0) return summary;
  return (
    <details>
      <Box component="summary" sx={{ cursor: 'pointer', minHeight: 24 }}>
        {summary} ({count(changes.length, 'field')})
      </Box>
      <ChangeList changes={changes} />
    </details>
  );
}

export default function AuditLog() {
  return (
    <ListPage
      title="Audit log"
      about="Every change, and who made it. Learners appear only by their booking codes."
      sort={{ field: 'at', order: 'DESC' }}
      search="Search by person, place or code"
      filters={<Select source="resource" label="Area" usual="All areas" choices={AREAS} />}
    >
      <Table empty="Nothing has been changed yet.">
        <Col source="at" label="When" sx={unbroken} render={({ at }) => dateAndTime(at)} />
        <Col label="What" sx={{ minWidth: 260, ...ownLineOnPhone }} render={Summary} />
        <Col source="actor" label="Who" />
        <Col
          source="resource"
          label="Area"
          sx={notOnPhone}
          render={({ resource }) => AREAS[resource] ?? inWords(resource)}
        />
      </Table>
    </ListPage>
  );
}
