import { firstAdministratorSchema } from '@cpr/core/staff/members';
import { Alert, Button, Typography } from '@mui/material';
import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { Link, useNavigate, useSearchParams } from 'react-router-dom';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Form } from '../kit/Form';
import { Text } from '../kit/inputs';
import { Waiting } from '../kit/loading';
import { CodeStep } from './CodeStep';
import { SignInFrame } from './SignInFrame';
import { Email, NewPassword } from './passwords';

/** Null when the link makes the first administrator. */
type Invited = { name: string; email: string } | null;

interface WelcomeFormProps {
  token: string;
  member: Invited;
  onPasswordTaken: (needsCode: boolean) => unknown;
}

function WelcomeForm({ token, member, onPasswordTaken }: WelcomeFormProps) {
  const form = useCheckedForm(
    { schema: firstAdministratorSchema },
    { name: '', email: '', password: '', ...member },
  );

  async function send(values: object) {
    await api('POST', `/welcome/${member ? 'password' : 'administrator'}`, { ...values, token });
    const { needsCode } = await api<{ needsCode: boolean }>('POST', '/sign-in', values);
    await onPasswordTaken(needsCode);
  }

  return (
    <Form form={form} onSubmit={send} submit={member ? 'Save and sign in' : 'Make my account'}>
      {member ? (
        <Typography>Choose a password for {member.email}.</Typography>
      ) : (
        <>
          <Typography>
            You are the first administrator. You can add the rest of the staff afterwards.
          </Typography>
          <Text source="name" label="Your name" autoComplete="name" />
          <Email />
        </>
      )}
      <NewPassword source="password" />
    </Form>
  );
}

/** Where a one-time link leads. */
export function Welcome() {
  const token = useSearchParams()[0].get('token') ?? '';
  const { data, error } = useQuery({
    queryKey: ['welcome', token],
    queryFn: () => api<{ member: Invited }>('POST', '/welcome', { token }),
    staleTime: Infinity,
  });
  const navigate = useNavigate();
  const queries = useQueryClient();
  const [needsCode, setNeedsCode] = useState(false);
  async function enter() {
    queries.clear();
    await navigate('/', { replace: true });
  }
  const toSignIn = (
    <Button component={Link} to="/login">
      Go to sign-in
    </Button>
  );

  if (needsCode) {
    return (
      <CodeStep onSignedIn={enter} beside={toSignIn}>
        <Alert severity="success">Your new password is saved.</Alert>
      </CodeStep>
    );
  }
  return (
    <SignInFrame title="Welcome">
      {data && (
        <WelcomeForm
          token={token}
          member={data.member}
          onPasswordTaken={(isAsked) => (isAsked ? setNeedsCode(true) : enter())}
        />
      )}
      {!data && !error && <Waiting />}
      {error && (
        <>
          <Alert severity="error">{error.message}</Alert>
          {toSignIn}
        </>
      )}
    </SignInFrame>
  );
}
