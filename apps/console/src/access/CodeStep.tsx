import { codeSchema } from '@cpr/core/staff/members';
import type { ReactNode } from 'react';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Form } from '../kit/Form';
import { SignInFrame } from './SignInFrame';
import { Code } from './passwords';

interface CodeStepProps {
  onSignedIn: () => Promise<unknown>;
  /** The way out, for when the wait for a code has run out. */
  beside: ReactNode;
  children?: ReactNode;
}

/** The second step of signing in, once the password has been taken. */
export function CodeStep({ onSignedIn, beside, children }: CodeStepProps) {
  const form = useCheckedForm({ schema: codeSchema }, { code: '' });
  const send = (values: object) => api('POST', '/sign-in/code', values).then(onSignedIn);
  return (
    <SignInFrame title="One more step">
      {children}
      <Form form={form} onSubmit={send} submit="Sign in" beside={beside}>
        <Code hint="The six digits in your authenticator app, or one of your spare codes." />
      </Form>
    </SignInFrame>
  );
}
