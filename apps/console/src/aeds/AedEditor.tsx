import { aedAddress, aedName } from '@cpr/core/aeds/describe';
import {
  aedEditSchema,
  BLANK_TEXT,
  hasLocalId,
  NO_PLACE,
  type AedEdit,
  type StaffAed,
} from '@cpr/core/staff/aeds';
import { Stack, Typography } from '@mui/material';
import { useFormContext, useWatch } from 'react-hook-form';
import { useColors } from '../kit/colors';
import { DeleteButton } from '../kit/DeleteButton';
import { Text, Toggle } from '../kit/inputs';
import { Columns, Panel } from '../kit/layout';
import { Page } from '../kit/Page';
import { positionFaults, PositionInput } from '../kit/PositionInput';
import { RecordForm } from '../kit/RecordForm';
import { Findings } from './Findings';
import { HoursPreview } from './HoursPreview';

export const blankAed = { ...BLANK_TEXT, lat: null, lon: null, approximate: false, outOfService: false };

export const fieldsOf = ({ id, version, updatedAt, ...fields }: StaffAed): AedEdit => fields;

const toValues = (aed?: StaffAed) => (aed ? fieldsOf(aed) : blankAed);

/** The schema looks at the place only once there is a position, and a blank form should show both faults. */
export const aedFaults = (values: ReturnType<typeof toValues>) => ({
  building: !(values.building + values.road).trim() && NO_PLACE,
  ...positionFaults(values),
});

function Position() {
  const { setValue } = useFormContext<AedEdit>();
  return (
    <Panel title="Position">
      <PositionInput
        color={useColors().aed}
        postalCode={useWatch<AedEdit, 'postalCode'>({ name: 'postalCode' })}
        onMoved={(isFromPostalCode) => setValue('approximate', isFromPostalCode, { shouldDirty: true })}
      />
      <Toggle source="approximate" label="This position is approximate" />
    </Panel>
  );
}

/** With the `id` of a listed AED, it also shows when it was last seen and whether it needs restocking. */
export function AedFields({ id }: { id?: string }) {
  return (
    <Columns>
      <Stack gap={2}>
        <Panel title="Place">
          <Text source="building" label="Building" />
          <Text source="road" label="Road" />
          <Columns least={100}>
            <Text source="block" label="Block" />
            <Text source="unit" label="Unit" />
            <Text source="floor" label="Floor" />
            <Text
              source="postalCode"
              label="Postal code"
              slotProps={{ htmlInput: { inputMode: 'numeric' } }}
            />
          </Columns>
          <Text
            source="placement"
            label="Where it is"
            multiline
            helperText="Such as: Level 1, beside the lift."
          />
        </Panel>
        <Position />
      </Stack>
      <Stack gap={2}>
        <Panel title="Service">
          <Toggle
            source="outOfService"
            label="Out of service"
            helperText="The app stops showing it, and its details are kept here."
          />
          {id && <Findings id={id} />}
        </Panel>
        <Panel title="Opening hours">
          <Text
            source="hours"
            label="Hours"
            multiline
            helperText="Such as: Mon - Fri 08:00-18:00; Sat - Sun Closed"
          />
          <HoursPreview />
        </Panel>
      </Stack>
    </Columns>
  );
}

export function AedEditor({ record }: { record?: StaffAed }) {
  const deletion = record && hasLocalId(record) && (
    <DeleteButton record={record} question="Delete this AED?">
      <Typography>
        It cannot be brought back, not even by an import. To hide it for a while, take it out of service
        instead.
      </Typography>
    </DeleteButton>
  );
  return (
    <Page
      title={record ? aedName(record) : 'Add an AED'}
      about={record && aedAddress(record)}
      back={{ to: '/aeds', label: 'AEDs' }}
    >
      <RecordForm
        record={record}
        schema={aedEditSchema}
        toValues={toValues}
        check={aedFaults}
        beside={deletion}
      >
        <AedFields id={record?.id} />
      </RecordForm>
    </Page>
  );
}
