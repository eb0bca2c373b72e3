import type { FoundBooking } from '@cpr/core/staff/sessions';
import { Typography } from '@mui/material';
import { DataTable } from 'react-admin';
import { api } from '../kit/api';
import { ConfirmButton } from '../kit/dialogs';
import { useHasRole } from '../kit/identity';
import { ListPage } from '../kit/ListPage';
import { useAction } from '../kit/queries';
import { ownLineOnPhone, RowLink, Table, unbroken } from '../kit/Table';
import { when } from '../kit/times';
import { count } from '../kit/words';
import { nameOf } from './entries';
import { PhoneLink } from './PhoneLink';
import { StatusTag } from './StatusTag';

const Col = DataTable.Col<FoundBooking>;

function Erase({ id, fullName, mobile }: FoundBooking) {
  const erase = useAction(
    () => api<{ erased: number }>('POST', `/bookings/${id}/erase`),
    ({ erased }) => `Erased from ${count(erased, 'booking')}`,
  );
  if (fullName === null) return null;
  return (
    <ConfirmButton
      variant="text"
      question={`Erase the details of ${fullName}?`}
      yes="Erase"
      onYes={erase.mutate}
    >
      <Typography>
        For someone who asks us to forget them. Their name, number, e-mail address and age go from{' '}
        {mobile ? 'every booking with this name and number' : 'this booking'}, along with those of anyone whom
        they booked for, and cannot be brought back.
      </Typography>
      <Typography>A seat that they hold is given up, and no message is sent.</Typography>
    </ConfirmButton>
  );
}

export default function FindBooking() {
  const mayErase = useHasRole('coordinator');
  return (
    <ListPage
      title="Find a booking"
      isPersonal
      about="In every session, the latest first."
      sort={{ field: 'startsAt', order: 'DESC' }}
      search="Search by name, number, e-mail or code"
    >
      <Table empty="Type part of a name, a number, an e-mail address or a booking code.">
        <Col
          source="fullName"
          label="Name"
          sx={{ minWidth: 150 }}
          render={(booking) => <RowLink to={`/sessions/${booking.sessionId}`}>{nameOf(booking)}</RowLink>}
        />
        <Col
          source="startsAt"
          label="When"
          sx={unbroken}
          render={({ startsAt }) => when(startsAt, 'dayAndTime')}
        />
        <Col source="venueName" label="Venue" sx={ownLineOnPhone} />
        <Col label="Number" render={({ mobile }) => <PhoneLink mobile={mobile} />} />
        <Col source="refCode" label="Code" disableSort />
        <Col label="State" render={StatusTag} />
        {mayErase && (
          <Col label="On request" sx={{ ml: 'auto' }} render={(booking) => <Erase {...booking} />} />
        )}
      </Table>
    </ListPage>
  );
}
