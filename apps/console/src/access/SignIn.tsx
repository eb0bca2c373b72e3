import { signInSchema } from '@cpr/core/staff/members';
import { Alert, Button, Typography } from '@mui/material';
import { useState } from 'react';
import { useLogin } from 'react-admin';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Form } from '../kit/Form';
import { useApi } from '../kit/queries';
import { CodeStep } from './CodeStep';
import { SignInFrame } from './SignInFrame';
import { CurrentPassword, Email } from './passwords';

export function SignIn() {
  const enter = useLogin();
  const { data: service } = useApi<{ isSetUp: boolean }>('/sign-in');
  const [needsCode, setNeedsCode] = useState(false);
  const passwordForm = useCheckedForm({ schema: signInSchema }, { email: '', password: '' });

  async function sendPassword(values: object) {
    const reply = await api<{ needsCode: boolean }>('POST', '/sign-in', values);
    if (reply.needsCode) setNeedsCode(true);
    else await enter({});
  }

  if (needsCode) {
    const startAgain = <Button onClick={() => setNeedsCode(false)}>Start again</Button>;
    return <CodeStep onSignedIn={() => enter({})} beside={startAgain} />;
  }
  return (
    <SignInFrame title="Sign in">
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
    </SignInFrame>
  );
}
