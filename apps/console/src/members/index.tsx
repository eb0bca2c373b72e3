import { LINK_DAYS, memberFieldsSchema, type Member } from '@cpr/core/staff/members';
import type { Role } from '@cpr/core/staff/roles';
import { Button, TextField, Typography } from '@mui/material';
import { useState } from 'react';
import { DataTable } from 'react-admin';
import { useNavigate } from 'react-router-dom';
import { api } from '../kit/api';
import { AddButton, CopyLinkButton } from '../kit/buttons';
import { ConfirmButton, Modal } from '../kit/dialogs';
import { useIdentity } from '../kit/identity';
import { Choice, Text, Tick } from '../kit/inputs';
import { Columns, Panel } from '../kit/layout';
import { useLeaveForm } from '../kit/LeaveWarning';
import { ListPage } from '../kit/ListPage';
import { Page } from '../kit/Page';
import { useAction } from '../kit/queries';
import { RecordForm } from '../kit/RecordForm';
import { RecordRoutes } from '../kit/RecordRoutes';
import { RowLink, Table } from '../kit/Table';
import { Tag } from '../kit/Tag';
import { inWords } from '../kit/words';

const Col = DataTable.Col<Member>;

const ROLE_CHOICES: Record<Role, string> = {
  instructor: 'Instructor: rosters and attendance',
  coordinator: 'Coordinator: sessions and rosters',
  administrator: 'Administrator: everything',
};

function SignInTag({ hasPassword, twoStep }: Member) {
  if (!hasPassword) return <Tag tone="caution">No password yet</Tag>;
  return twoStep ? <Tag tone="good">Two-step</Tag> : <Tag>Password</Tag>;
}

function List() {
  return (
    <ListPage
      title="Staff"
      actions={<AddButton to="new">Add a person</AddButton>}
      sort={{ field: 'name', order: 'ASC' }}
      search="Search by name or address"
    >
      <Table empty="Nobody is on the staff." opensRecord>
        <Col source="name" render={({ id, name }) => <RowLink to={id}>{name}</RowLink>} />
        <Col source="email" label="E-mail address" />
        <Col source="role" render={({ role }) => inWords(role)} />
        <Col label="Sign-in" render={SignInTag} />
      </Table>
    </ListPage>
  );
}

function LinkDialog({ link }: { link: string }) {
  const navigate = useNavigate();
  const address = location.origin + link;
  const close = () => void navigate('/members');
  const actions = (
    <>
      <CopyLinkButton link={address} />
      <Button variant="contained" onClick={close}>
        Done
      </Button>
    </>
  );
  return (
    <Modal title="Give them this link" onClose={close} actions={actions}>
      <Typography>
        They choose their own password with it. It works once, for {LINK_DAYS} days, and is not shown again.
      </Typography>
      <TextField label="Link" value={address} multiline slotProps={{ input: { readOnly: true } }} />
    </Modal>
  );
}

function AccessButtons({ member, onLink }: { member: Member; onLink: (link: string) => void }) {
  const leave = useLeaveForm();
  const [twoStep, setTwoStep] = useState(false);
  const path = `/members/${member.id}`;
  const reset = useAction(async () =>
    onLink((await api<{ link: string }>('POST', `${path}/reset`, { twoStep })).link),
  );
  const remove = useAction(() => api('DELETE', path).then(() => leave('/members')), 'Removed');
  return (
    <>
      <ConfirmButton
        color="primary"
        question={`Reset the password of ${member.name}?`}
        yes="Reset password"
        onYes={reset.mutate}
      >
        <Typography>They are signed out, and you get a link with which they choose a new one.</Typography>
        {member.twoStep && (
          <Tick
            label="They lost their phone: turn off two-step sign-in too"
            checked={twoStep}
            onChange={setTwoStep}
          />
        )}
      </ConfirmButton>
      <ConfirmButton question={`Remove ${member.name}?`} yes="Remove" onYes={remove.mutate}>
        <Typography>They are signed out at once. What they did stays in the audit log.</Typography>
      </ConfirmButton>
    </>
  );
}

function Editor({ record }: { record?: Member & { link?: string } }) {
  const [link, setLink] = useState<string>();
  const isOwn = useIdentity().data?.id === record?.id;
  return (
    <Page title={record?.name ?? 'Add a person'} back={{ to: '/members', label: 'Staff' }}>
      <RecordForm
        record={record}
        schema={memberFieldsSchema}
        toValues={(member) => ({
          name: member?.name ?? '',
          email: member?.email ?? '',
          role: member?.role ?? 'instructor',
        })}
        onSaved={record ? undefined : (added) => setLink(added.link)}
        beside={record && !isOwn && <AccessButtons member={record} onLink={setLink} />}
      >
        <Panel>
          <Columns>
            <Text source="name" label="Name" autoComplete="off" />
            <Text source="email" type="email" label="E-mail address" autoComplete="off" />
          </Columns>
          <Choice source="role" label="Role" choices={ROLE_CHOICES} row={false} />
        </Panel>
      </RecordForm>
      {link && <LinkDialog link={link} />}
    </Page>
  );
}

export default function Members() {
  return <RecordRoutes List={List} Editor={Editor} />;
}
