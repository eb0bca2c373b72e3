import { seatsLeft } from '@cpr/core/courses/session';
import type { NameListPreview, StaffSession } from '@cpr/core/staff/sessions';
import GroupAdd from '@mui/icons-material/GroupAddOutlined';
import { Alert, Box, Button, TextField, Typography } from '@mui/material';
import { useMutation, useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useNotify } from 'react-admin';
import { api, type Sending } from '../kit/api';
import { Modal } from '../kit/dialogs';
import { FileButton } from '../kit/FileButton';
import { Row } from '../kit/layout';
import { count, linesOf } from '../kit/words';

const FAULTS_SHOWN = 10;

function Preview({
  list: { people, known, faults, ignoredColumns },
  free,
}: {
  list: NameListPreview;
  free: number;
}) {
  const fresh = people.length - known;
  return (
    <>
      <Typography fontWeight={700} role="status">
        {count(fresh, 'new name')}
        {known > 0 && `, and ${known} on the roster already`}
      </Typography>
      {fresh > free && (
        <Alert severity="error">This session has {count(free, 'seat')} free. Add seats to it first.</Alert>
      )}
      {faults.length > 0 && (
        <Alert severity="warning">
          {count(faults.length, 'row has', 'rows have')} a fault, and would be left out.
          {faults.slice(0, FAULTS_SHOWN).map(({ row, message }) => (
            <div key={row}>
              Row {row}. {message}
            </div>
          ))}
        </Alert>
      )}
      <Box component="ol" aria-label="Names" tabIndex={0} m={0} pl={6} maxHeight={220} overflow="auto">
        {people.map(({ fullName }, at) => (
          <li key={at}>{fullName}</li>
        ))}
      </Box>
      {ignoredColumns.length > 0 && (
        <Typography variant="body2" color="textSecondary">
          Not read, and not kept: {ignoredColumns.join(', ')}.
        </Typography>
      )}
    </>
  );
}

function AddNamesDialog({ session, onClose }: { session: StaffSession; onClose: () => void }) {
  const [queries, notify] = [useQueryClient(), useNotify()];
  const [typed, setTyped] = useState('');
  const [list, setList] = useState<NameListPreview>();
  const path = `/sessions/${session.id}/names`;
  const read = async (file: Blob, sending?: Sending) =>
    setList(await api<NameListPreview>('POST', `${path}/preview`, file, sending));
  const names = linesOf(typed).map((fullName) => ({ fullName }));
  const reading = useMutation({ mutationFn: () => read(new Blob([JSON.stringify(names)])) });
  const adding = useMutation({
    mutationFn: () => api<{ added: number }>('POST', path, { people: list?.people }),
    onSuccess({ added }) {
      notify(`Booked ${count(added, 'person', 'people')}`);
      onClose();
    },
    onSettled: () => queries.invalidateQueries(),
  });
  const fresh = list ? list.people.length - list.known : 0;
  const free = seatsLeft(session);
  const error = (list ? adding : reading).error;

  const actions = list ? (
    <>
      <Button onClick={() => setList(undefined)}>Go back</Button>
      <Button
        variant="contained"
        disabled={fresh === 0 || fresh > free}
        loading={adding.isPending}
        onClick={() => adding.mutate()}
      >
        Book {count(fresh, 'person', 'people')}
      </Button>
    </>
  ) : (
    <>
      <Button onClick={onClose}>Go back</Button>
      <Button
        variant="contained"
        disabled={names.length === 0}
        loading={reading.isPending}
        onClick={() => reading.mutate()}
      >
        Check the names
      </Button>
    </>
  );
  return (
    <Modal title="Add a list of names" onClose={onClose} actions={actions}>
      {list ? (
        <Preview list={list} free={free} />
      ) : (
        <>
          <Typography>
            For a school or a company that has everyone’s consent. Nobody on the list is written to or rung,
            so tell the organiser of any change.
          </Typography>
          <Row>
            <FileButton label="Choose a spreadsheet" accept=".xlsx,.csv,.tsv,.txt" onFile={read} />
            <Typography variant="body2" color="textSecondary">
              With a column headed Name, and perhaps Age.
            </Typography>
          </Row>
          <TextField
            label="Or paste the names, one on each line"
            multiline
            minRows={5}
            maxRows={10}
            value={typed}
            onChange={({ target }) => setTyped(target.value)}
          />
        </>
      )}
      {error && <Alert severity="error">{error.message}</Alert>}
    </Modal>
  );
}

export function AddNames({ session }: { session: StaffSession }) {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button variant="outlined" startIcon={<GroupAdd />} onClick={() => setOpen(true)}>
        Add a list of names
      </Button>
      {isOpen && <AddNamesDialog session={session} onClose={() => setOpen(false)} />}
    </>
  );
}
