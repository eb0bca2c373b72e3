import { codeSchema, signInSchema } from '@cpr/core/staff/members';
import { Alert, Button, Typography } from '@mui/material';
import { useState } from 'react';
import { useLogin } from 'react-admin';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Form } from '../kit/Form';
import { useApi } from '../kit/queries';
import { Door } from './Door';
import { Code, CurrentPassword, Email } from './passwords';

export function SignIn() {
  const enter = useLogin();
  const { data: service } = useApi<{ isSetUp: boolean }>('/sign-in');
  const [needsCode, setNeedsCode] = useState(false);
  const passwordForm = useCheckedForm({ schema: signInSchema }, { email: '', password: '' });
  const codeForm = useCheckedForm({ schema: codeSchema }, { code: '' });

  async function sendPassword(values: object) {
    const reply = await api<{ needsCode: boolean }>('POST', '/sign-in', values);
    if (reply.needsCode) setNeedsCode(true);
    else await enter({});
  }

  async function sendCode(values: object) {
    await api('POST', '/sign-in/code', values);
    await enter({});
  }

  if (needsCode) {
    const startAgain = <Button onClick={() => setNeedsCode(false)}>Start again</Button>;
    return (
      <Door key="code" title="One more step">
        <Form form={codeForm} onSubmit={sendCode} submit="Sign in" beside={startAgain}>
          <Code hint="The six digits in your authenticator app, or one of your spare codes." />
        </Form>
      </Door>
    );
  }
  return (
    <Door title="Sign in">
      {service?.isSetUp === false && (
        <Alert severity="info">
          Nobody has an account yet. Open the link that the service printed when it started, to make the first
          administrator.
        </Alert>
      )}
      <Form form={passwordForm} onSubmit={sendPassword} submit="Sign in">
        <Email />
        <CurrentPassword />
      </Form>
      <Typography variant="body2" color="textSecondary">
        Forgot your password? An administrator can give you a link to choose a new one.
      </Typography>
    </Door>
  );
}
