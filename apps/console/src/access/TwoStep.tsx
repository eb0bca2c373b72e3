import { codeSchema, passwordChangeSchema } from '@cpr/core/staff/members';
import { Box, Typography } from '@mui/material';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { renderSVG } from 'uqr';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Form } from '../kit/Form';
import { Columns, Row } from '../kit/layout';
import { Tag } from '../kit/Tag';
import { Code, CurrentPassword } from './passwords';

interface Enrolment {
  totpURI: string;
  backupCodes: string[];
}

const passwordSchema = passwordChangeSchema.pick({ password: true });

export function TwoStep({ isOn }: { isOn: boolean }) {
  const queries = useQueryClient();
  const [enrolment, setEnrolment] = useState<Enrolment>();
  const passwordForm = useCheckedForm({ schema: passwordSchema }, { password: '' });
  const codeForm = useCheckedForm({ schema: codeSchema }, { code: '' });

  const begin = async (values: object) => setEnrolment(await api('POST', '/account/two-step/begin', values));
  const turn = (state: 'on' | 'off') => async (values: object) => {
    await api('POST', `/account/two-step/${state}`, values);
    await queries.invalidateQueries();
  };

  if (enrolment) {
    const picture = `data:image/svg+xml,${encodeURIComponent(renderSVG(enrolment.totpURI, { border: 4 }))}`;
    return (
      <Form key="code" form={codeForm} onSubmit={turn('on')} submit="Turn on">
        <Typography>1. Scan this with an authenticator app, or type the key into it.</Typography>
        <Box component="img" src={picture} alt="QR code of the key" width={220} borderRadius={1} />
        <Box component="code" sx={{ overflowWrap: 'anywhere' }}>
          {new URL(enrolment.totpURI).searchParams.get('secret')}
        </Box>
        <Typography>
          2. Keep these spare codes somewhere safe. Each signs you in once without your phone.
        </Typography>
        <Columns least={120}>
          {enrolment.backupCodes.map((code) => (
            <code key={code}>{code}</code>
          ))}
        </Columns>
        <Typography>3. Enter the code that the app shows.</Typography>
        <Code hint="Six digits." />
      </Form>
    );
  }
  return (
    <Form form={passwordForm} onSubmit={isOn ? turn('off') : begin} submit={isOn ? 'Turn off' : 'Set up'}>
      <Row>{isOn ? <Tag tone="good">On</Tag> : <Tag>Off</Tag>}</Row>
      <Typography>
        With it, signing in takes your password and a code from an authenticator app on your phone.
      </Typography>
      <CurrentPassword label="Your password" />
    </Form>
  );
}
