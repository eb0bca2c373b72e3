import type { OpenedSession, StaffSession } from '@cpr/core/staff/sessions';
import CalendarViewWeek from '@mui/icons-material/CalendarViewWeekOutlined';
import { Box, Button } from '@mui/material';
import { DataTable } from 'react-admin';
import { Link, Route, Routes } from 'react-router-dom';
import { AddButton, ExportButton, ImportButton } from '../kit/buttons';
import { useHasRole } from '../kit/identity';
import { Select } from '../kit/inputs';
import { ListPage } from '../kit/ListPage';
import { WithRecord } from '../kit/RecordRoutes';
import { notOnPhone, ownLineOnPhone, RowLink, Table, unbroken } from '../kit/Table';
import { dayAndDate, timeSpan } from '../kit/times';
import { Translations, TRANSLATIONS_ROUTE } from '../kit/Translations';
import { AllCalls } from '../roster/CallList';
import { Roster } from '../roster/Roster';
import { SessionEditor } from './SessionEditor';
import { Seats, SessionTags } from './SessionFacts';
import { Week } from './Week';

const Col = DataTable.Col<StaffSession>;
const SHOWN = {
  past: 'Past, latest first',
  mine: 'My classes',
  private: 'Private classes',
  cancelled: 'Cancelled',
  all: 'All',
};

function When(session: StaffSession) {
  return (
    <Box display="flex" flexDirection={{ sm: 'column' }} flexWrap="wrap" alignItems="start" columnGap={1.5}>
      <RowLink to={session.id}>{dayAndDate(session.startsAt)}</RowLink>
      <div>{timeSpan(session)}</div>
    </Box>
  );
}

function Venue({ venueName, title, audience }: StaffSession) {
  return (
    <>
      {venueName}
      <Box typography="body2" color="text.secondary">
        {[title, audience].filter(Boolean).join(' · ')}
      </Box>
    </>
  );
}

function List() {
  const actions = (
    <>
      <Button variant="outlined" component={Link} to="week" startIcon={<CalendarViewWeek />}>
        Week
      </Button>
      {useHasRole('coordinator') && (
        <>
          <ImportButton kind="sessions" />
          <ExportButton path="/exports/sessions" />
          <AddButton to="new">Add a session</AddButton>
        </>
      )}
    </>
  );
  return (
    <ListPage
      title="Sessions"
      actions={actions}
      sort={{ field: 'startsAt', order: 'ASC' }}
      search="Search by venue, area, title or language"
      filters={<Select source="show" label="Show" usual="From today on" choices={SHOWN} />}
    >
      <Table empty="No session is planned. A coordinator can add or import some." opensRecord>
        <Col source="startsAt" label="When" sx={unbroken} render={When} />
        <Col source="venueName" label="Venue" sx={{ minWidth: 160, ...ownLineOnPhone }} render={Venue} />
        <Col source="area" sx={notOnPhone} />
        <Col source="language" />
        <Col source="seatsTaken" label="Seats taken" render={(session) => <Seats {...session} />} />
        <Col label="State" render={(session) => <SessionTags {...session} />} />
      </Table>
    </ListPage>
  );
}

export default function Sessions() {
  return (
    <Routes>
      <Route index element={<List />} />
      <Route path="new" element={<SessionEditor />} />
      <Route path="week" element={<Week />} />
      <Route path="calls" element={<AllCalls />} />
      <Route path=":id" element={<Roster />} />
      <Route
        path=":id/edit"
        element={<WithRecord<OpenedSession>>{(session) => <SessionEditor record={session} />}</WithRecord>}
      />
      <Route
        path=":id/copy"
        element={<WithRecord<OpenedSession>>{(session) => <SessionEditor like={session} />}</WithRecord>}
      />
      <Route path={TRANSLATIONS_ROUTE} element={<Translations />} />
    </Routes>
  );
}
