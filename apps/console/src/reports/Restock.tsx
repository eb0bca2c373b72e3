import { aedAddress, aedName } from '@cpr/core/aeds/describe';
import type { AedToRestock } from '@cpr/core/reports/review';
import { aedLabel } from '@cpr/core/staff/aeds';
import { Typography } from '@mui/material';
import { DataTable } from 'react-admin';
import { ServiceTag } from '../aeds/ServiceTag';
import { api } from '../kit/api';
import { ConfirmButton } from '../kit/dialogs';
import { ListPage } from '../kit/ListPage';
import { useAction } from '../kit/queries';
import { ownLineOnPhone, RowLink, Table, unbroken } from '../kit/Table';
import { dateAndTime } from '../kit/times';
import { KINDS } from './labels';

const Col = DataTable.Col<AedToRestock>;

function MarkRestocked({ aed }: { aed: AedToRestock }) {
  const done = useAction(
    () => api('POST', `/restocks/${aed.id}/done`, { version: aed.version }),
    'Marked restocked',
  );
  return (
    <ConfirmButton
      color="primary"
      question="Is this AED ready for use?"
      yes="Mark restocked"
      onYes={done.mutate}
    >
      <Typography>{aedLabel(aed)}</Typography>
      <Typography>
        It leaves this list{aed.outOfService && ', goes back in service,'} and the app shows it as seen today.
      </Typography>
    </ConfirmButton>
  );
}

function Place(aed: AedToRestock) {
  return (
    <>
      <RowLink to={`/aeds/${aed.id}`}>{aedName(aed)}</RowLink>
      <Typography variant="body2" color="textSecondary">
        {aed.building ? aedAddress(aed) : aed.postalCode}
      </Typography>
    </>
  );
}

export function Restock() {
  return (
    <ListPage
      resource="restocks"
      title="AEDs to restock"
      about="Each was reported used or damaged, and stays here until someone has seen to it."
      back={{ to: '/reports', label: 'AED reports' }}
      sort={{ field: 'restockSince', order: 'ASC' }}
      search="Search by building, block, road or postal code"
    >
      <Table empty="No AED needs restocking.">
        <Col source="building" label="Place" sx={{ minWidth: 180 }} render={Place} />
        <Col source="placement" label="Where it is" sx={ownLineOnPhone} disableSort />
        <Col source="restockFor" label="Why" render={({ restockFor }) => restockFor && KINDS[restockFor]} />
        <Col
          source="restockSince"
          label="Since"
          render={({ restockSince }) => restockSince && dateAndTime(restockSince)}
        />
        <Col label="State" render={ServiceTag} />
        <Col label="Done" sx={unbroken} render={(aed) => <MarkRestocked aed={aed} />} />
      </Table>
    </ListPage>
  );
}
