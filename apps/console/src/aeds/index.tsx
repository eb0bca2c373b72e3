import { aedName, streetOf } from '@cpr/core/aeds/describe';
import type { AedPin, StaffAed } from '@cpr/core/staff/aeds';
import MapIcon from '@mui/icons-material/MapOutlined';
import TableRows from '@mui/icons-material/TableRowsOutlined';
import { Button, Typography } from '@mui/material';
import { keepPreviousData } from '@tanstack/react-query';
import { useMemo } from 'react';
import { DataTable, useListContext, useStore } from 'react-admin';
import { useNavigate } from 'react-router-dom';
import { withQuery } from '../kit/api';
import { AddButton, ExportButton, ImportButton } from '../kit/buttons';
import { useColors } from '../kit/colors';
import { Select } from '../kit/inputs';
import { ListPage } from '../kit/ListPage';
import { Loaded } from '../kit/loading';
import { PinMap } from '../kit/PinMap';
import { useApi } from '../kit/queries';
import { RecordRoutes } from '../kit/RecordRoutes';
import { ownLineOnPhone, RowLink, Table } from '../kit/Table';
import { count } from '../kit/words';
import { AedEditor } from './AedEditor';
import { ServiceTag } from './ServiceTag';

const Col = DataTable.Col<StaffAed>;

const SHOWN = {
  outOfService: 'Out of service',
  approximate: 'Position approximate',
  noHours: 'Without hours',
  corrected: 'Corrected by staff',
};

function AedMap() {
  const colors = useColors();
  const navigate = useNavigate();
  const filters = useListContext().filterValues as Record<string, string>;
  const query = useApi<AedPin[]>(withQuery('/aed-pins', filters), { placeholderData: keepPreviousData });
  const pins = useMemo(
    () =>
      query.data?.map(([id, lat, lon, isOut]) => ({
        id,
        lat,
        lon,
        color: isOut ? colors.outline : colors.aed,
      })) ?? [],
    [query.data, colors],
  );
  return (
    <Loaded query={query}>
      {() => (
        <>
          <PinMap label="Map of AEDs" pins={pins} height="65vh" onPin={(id) => void navigate(id)} />
          <Typography role="status" color="textSecondary">
            {count(pins.length, 'AED')}. Click one to edit it. Grey ones are out of service.
          </Typography>
        </>
      )}
    </Loaded>
  );
}

const Hours = ({ hours }: StaffAed) =>
  (hours || 'Hours unknown').split(';').map((days, at) => <div key={at}>{days}</div>);

function ExportFound() {
  const search = useListContext().filterValues as Record<string, string>;
  return <ExportButton path="/exports/aeds" search={search} />;
}

function List() {
  const [isMap, setMap] = useStore('aeds.isMap', false);
  return (
    <ListPage
      title="AEDs"
      actions={
        <>
          <Button
            variant="outlined"
            startIcon={isMap ? <TableRows /> : <MapIcon />}
            onClick={() => setMap(!isMap)}
          >
            {isMap ? 'Table' : 'Map'}
          </Button>
          <ImportButton kind="aeds" />
          <ExportFound />
          <AddButton to="new">Add an AED</AddButton>
        </>
      }
      sort={{ field: 'postalCode', order: 'ASC' }}
      search="Search by building, block, road or postal code"
      filters={<Select source="show" label="Show" usual="All AEDs" choices={SHOWN} />}
    >
      {isMap ? (
        <AedMap />
      ) : (
        <Table empty="There are no AEDs yet. Import the registry, or add one." opensRecord>
          <Col
            source="building"
            label="Place"
            render={(aed) => <RowLink to={aed.id}>{aedName(aed)}</RowLink>}
          />
          <Col source="road" label="Address" render={streetOf} />
          <Col source="postalCode" label="Postal code" />
          <Col source="placement" label="Where it is" sx={ownLineOnPhone} disableSort />
          <Col source="hours" sx={{ minWidth: 200, maxWidth: 260 }} render={Hours} />
          <Col label="State" render={ServiceTag} />
        </Table>
      )}
    </ListPage>
  );
}

export default function Aeds() {
  return <RecordRoutes List={List} Editor={AedEditor} />;
}
