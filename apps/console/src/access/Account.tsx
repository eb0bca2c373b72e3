import { passwordChangeSchema } from '@cpr/core/staff/members';
import { Typography } from '@mui/material';
import { useLogout, useNotify } from 'react-admin';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Form } from '../kit/Form';
import { useIdentity } from '../kit/identity';
import { Columns, Panel } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { Page } from '../kit/Page';
import { inWords } from '../kit/words';
import { CurrentPassword, NewPassword } from './passwords';
import { TwoStep } from './TwoStep';

export default function Account() {
  const logout = useLogout();
  const notify = useNotify();
  const form = useCheckedForm({ schema: passwordChangeSchema }, { password: '', newPassword: '' });

  async function changePassword(values: object) {
    await api('POST', '/account/password', values);
    await logout({}, '/login', false);
    notify('Your password is changed. Sign in with the new one.');
  }

  return (
    <Loaded query={useIdentity()}>
      {({ name, email, role, twoStep }) => (
        <Page title="My account" about={`${name} · ${email} · ${inWords(role)}`}>
          <Columns>
            <Panel title="Password">
              <Typography>Changing it signs you out on every device.</Typography>
              <Form form={form} onSubmit={changePassword} submit="Change password">
                <CurrentPassword label="Current password" />
                <NewPassword source="newPassword" />
              </Form>
            </Panel>
            <Panel title="Two-step sign-in">
              <TwoStep key={String(twoStep)} isOn={twoStep} />
            </Panel>
          </Columns>
        </Page>
      )}
    </Loaded>
  );
}
