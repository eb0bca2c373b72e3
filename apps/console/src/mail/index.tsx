import type { UndeliveredMail } from '@cpr/core/staff/overview';
import { Button, Stack, Typography } from '@mui/material';
import { DataTable, useGetList } from 'react-admin';
import { api } from '../kit/api';
import { ConfirmButton } from '../kit/dialogs';
import { ListPage } from '../kit/ListPage';
import { useAction } from '../kit/queries';
import { RowLink, Table } from '../kit/Table';
import { Tag } from '../kit/Tag';
import { when } from '../kit/times';
import { inWords } from '../kit/words';
import { PhoneLink } from '../roster/PhoneLink';

const Col = DataTable.Col<UndeliveredMail>;

const NEWEST_FIRST = { field: 'createdAt', order: 'DESC' } as const;

const KINDS: Record<string, string> = {
  confirmed: 'Booking confirmed',
  cancelled: 'Booking cancelled',
  staffCancelled: 'Booking cancelled by staff',
  moved: 'Session moved',
  waiting: 'Joined the waiting list',
  promoted: 'Given a seat from the waiting list',
  listClosed: 'Waiting list closed',
  changed: 'Booking changed',
  message: 'Message from staff',
  recovery: 'Link to recover bookings',
};

function Person({ sessionId, fullName, email, mobile }: UndeliveredMail) {
  return (
    <Stack alignItems="start">
      <RowLink to={`/sessions/${sessionId}`}>{fullName}</RowLink>
      {email}
      <PhoneLink mobile={mobile} />
    </Stack>
  );
}

/** By the SMTP codes that begin `lastError`. */
const CAUSES: [RegExp, string][] = [
  [/^SMTP 53[045]|^EAUTH/, 'The mail server refused our sign-in. Tell whoever runs this service.'],
  [
    /^SMTP \d+ 5\.(1\.[078]|5\.2)$/,
    "The mail server refused the sender's address. Tell whoever runs this service.",
  ],
  [/^SMTP \d+ 5\.4\.5$/, "Today's allowance of mail is used up."],
  [/^SMTP \d+ [45]\.2\.2$/, 'Their mailbox is full.'],
  [/^E(SOCKET|CONNECTION|TIMEDOUT|DNS)/, 'The mail server could not be reached.'],
];

function causeOf({ dueAt, lastError }: UndeliveredMail): string {
  if (dueAt === null) return 'The address may be mistyped.';
  return CAUSES.find(([sign]) => sign.test(lastError ?? ''))?.[1] ?? 'The mail server did not take it.';
}

function Trouble(mail: UndeliveredMail) {
  const { dueAt, lastError } = mail;
  return (
    <Stack alignItems="start" gap={0.5}>
      {dueAt === null ? <Tag tone="danger">Refused</Tag> : <Tag tone="caution">Still trying</Tag>}
      {causeOf(mail)}
      <Typography variant="body2" color="textSecondary">
        {lastError}
      </Typography>
    </Stack>
  );
}

function Remedies({ id }: UndeliveredMail) {
  const retry = useAction(() => api('POST', `/mail/${id}/retry`), 'It is being tried again');
  const dismiss = useAction(() => api('DELETE', `/mail/${id}`), 'Dismissed');
  return (
    <Stack direction="row" gap={1} whiteSpace="nowrap">
      <Button variant="outlined" onClick={() => retry.mutate()}>
        Try again
      </Button>
      <ConfirmButton color="primary" question="Dismiss this message?" yes="Dismiss" onYes={dismiss.mutate}>
        <Typography>It will never be sent. Ring them first if they need to know.</Typography>
      </ConfirmButton>
    </Stack>
  );
}

function RetryAll() {
  const { total = 0 } = useGetList('mail', { pagination: { page: 1, perPage: 1 }, sort: NEWEST_FIRST });
  const retry = useAction(() => api('POST', '/mail/retry'), 'They are being tried again');
  if (total < 2) return null;
  return (
    <Button variant="contained" disabled={retry.isPending} onClick={() => retry.mutate()}>
      Try all {total} again
    </Button>
  );
}

export default function Mail() {
  return (
    <ListPage
      title="Undelivered mail"
      about="Anyone listed here has not had their message. Ring them if their session is soon."
      sort={NEWEST_FIRST}
      actions={<RetryAll />}
    >
      <Table empty="No message has failed.">
        <Col source="fullName" label="To" render={Person} />
        <Col source="kind" label="Message" render={({ kind }) => KINDS[kind] ?? inWords(kind)} />
        <Col source="createdAt" label="Since" render={({ createdAt }) => when(createdAt, 'dayAndTime')} />
        <Col label="What went wrong" render={Trouble} />
        <Col label="What to do" render={(mail) => <Remedies {...mail} />} />
      </Table>
    </ListPage>
  );
}
