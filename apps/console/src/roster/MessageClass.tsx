import { classMessageSchema, type Roster } from '@cpr/core/staff/sessions';
import Chat from '@mui/icons-material/ChatOutlined';
import { Button } from '@mui/material';
import { useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useNotify } from 'react-admin';
import { api } from '../kit/api';
import { useCheckedForm } from '../kit/checked-form';
import { Modal } from '../kit/dialogs';
import { Form } from '../kit/Form';
import { Text } from '../kit/inputs';
import { WhoIsTold } from './WhoIsTold';

export function MessageClass({ session, entries }: Roster) {
  const [queries, notify] = [useQueryClient(), useNotify()];
  const [isOpen, setOpen] = useState(false);
  // Held outside the dialog, so that going back loses no words.
  const form = useCheckedForm({ schema: classMessageSchema }, { text: '' });
  const close = () => setOpen(false);

  async function send(message: { text: string }) {
    await api('POST', `/sessions/${session.id}/messages`, message).finally(
      () => void queries.invalidateQueries(),
    );
    notify('The message is on its way');
    form.reset();
    close();
  }

  return (
    <>
      <Button variant="outlined" startIcon={<Chat />} onClick={() => setOpen(true)}>
        Message this class
      </Button>
      {isOpen && (
        <Modal title="Message this class" onClose={close}>
          <Form form={form} onSubmit={send} submit="Send" beside={<Button onClick={close}>Go back</Button>}>
            <Text
              source="text"
              label="Message"
              multiline
              minRows={4}
              autoFocus
              helperText={`It goes as you write it, so write it for a class in ${session.language}. Its start may show on a locked phone. Those who book later see it in the app.`}
            />
            <WhoIsTold entries={entries} />
          </Form>
        </Modal>
      )}
    </>
  );
}
