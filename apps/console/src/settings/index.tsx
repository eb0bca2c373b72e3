import { DEFAULT_EMERGENCY_NUMBER } from '@cpr/core/emergency';
import { numberProblem, settingsEditSchema, type SettingsEdit } from '@cpr/core/staff/settings';
import { Alert, Typography } from '@mui/material';
import { useWatch } from 'react-hook-form';
import { Text } from '../kit/inputs';
import { Columns, Panel } from '../kit/layout';
import { Page } from '../kit/Page';
import { RecordForm } from '../kit/RecordForm';
import { WithRecord } from '../kit/RecordRoutes';

type Settings = Omit<SettingsEdit, 'numberAgain'> & { id: string; version: number };

const digits = { htmlInput: { inputMode: 'numeric' } } as const;

function NumberInputs({ current }: { current: string }) {
  const number = useWatch<SettingsEdit, 'number'>({ name: 'number' });
  return (
    <>
      <Text source="number" label="Emergency number" autoComplete="off" slotProps={digits} />
      {number !== current && (
        <>
          <Alert severity="warning">
            Every phone will dial this number in an emergency, in place of {current}.
          </Alert>
          <Text source="numberAgain" label="The new number again" autoComplete="off" slotProps={digits} />
        </>
      )}
    </>
  );
}

function toValues(settings?: Settings): SettingsEdit {
  const { number = '', responderAndroidUrl = '', responderIosUrl = '' } = settings ?? {};
  return { number, numberAgain: '', responderAndroidUrl, responderIosUrl };
}

function Editor({ settings }: { settings: Settings }) {
  return (
    <Page title="App settings" about="Phones pick these up the next time they reach the service.">
      <RecordForm
        record={settings}
        schema={settingsEditSchema}
        toValues={toValues}
        check={(values) => ({ numberAgain: numberProblem(settings.number, values) })}
      >
        <Columns>
          <Panel title="Call emergency">
            <Typography>
              If you change it, the app still offers {DEFAULT_EMERGENCY_NUMBER} beneath the new number.
            </Typography>
            <NumberInputs current={settings.number} />
          </Panel>
          <Panel title="The responder app">
            <Typography>Where “Get the responder app” leads.</Typography>
            <Text source="responderAndroidUrl" type="url" label="Google Play link" />
            <Text source="responderIosUrl" type="url" label="App Store link" />
          </Panel>
        </Columns>
      </RecordForm>
    </Page>
  );
}

export default function AppSettings() {
  return <WithRecord<Settings> id="app">{(settings) => <Editor settings={settings} />}</WithRecord>;
}
