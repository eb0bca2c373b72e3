import type { AuditEntry } from '@cpr/core/staff/records';
import { Box } from '@mui/material';
import { DataTable } from 'react-admin';
import { ChangeList } from '../kit/ChangeList';
import { Select } from '../kit/inputs';
import { ListPage } from '../kit/ListPage';
import { notOnPhone, ownLineOnPhone, RowLink, Table, unbroken } from '../kit/Table';
import { dateAndTime } from '../kit/times';
import { count, inWords } from '../kit/words';

const Col = DataTable.Col<AuditEntry>;

/** By the `resource` of an entry. */
const AREAS: Record<string, string> = {
  sessions: 'Sessions',
  bookings: 'Bookings',
  mail: 'Undelivered mail',
  aeds: 'AEDs',
  reports: 'AED reports',
  holidays: 'Public holidays',
  news: 'News',
  tutorials: 'Tutorials',
  questions: 'Quiz questions',
  uploads: 'Uploads',
  'sign-ins': 'Sign-ins',
  settings: 'App settings',
  members: 'Staff',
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

/** Several AEDs can share a building and even a placement, so each is named by its id too. */
function What(entry: AuditEntry) {
  const { resource, recordId } = entry;
  return (
    <>
      <Summary {...entry} />
      {resource === 'aeds' && recordId && (
        <div>
          <RowLink to={`/aeds/${recordId}`}>AED {recordId}</RowLink>
        </div>
      )}
    </>
  );
}

export default function AuditLog() {
  return (
    <ListPage
      title="Audit log"
      about="Every change, and who made it. Learners appear only by their booking codes."
      sort={{ field: 'at', order: 'DESC' }}
      search="Search by person, place, AED or code"
      filters={<Select source="resource" label="Area" usual="All areas" choices={AREAS} />}
    >
      <Table empty="Nothing has been changed yet.">
        <Col source="at" label="When" sx={unbroken} render={({ at }) => dateAndTime(at)} />
        <Col label="What" sx={{ minWidth: 260, ...ownLineOnPhone }} render={What} />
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
