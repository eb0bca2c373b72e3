import type { OpenedSession } from '@cpr/core/staff/sessions';
import FileDownload from '@mui/icons-material/FileDownloadOutlined';
import LinkIcon from '@mui/icons-material/Link';
import { Button, TextField } from '@mui/material';
import { useNotify } from 'react-admin';
import { STAFF_API } from '../kit/api';
import { useHasRole } from '../kit/identity';
import { Panel, Row } from '../kit/layout';
import { AddNames } from './AddNames';

/** The two ways in which a private class is booked, and the sheet that its organiser gets afterwards. */
export function PrivateClass({ session, link }: { session: OpenedSession; link: string }) {
  const notify = useNotify();
  async function copy() {
    try {
      await navigator.clipboard.writeText(link);
      notify('The link is copied');
    } catch {
      notify('This browser would not copy it. Select the link, and copy it yourself.', { type: 'warning' });
    }
  }
  return (
    <Panel title="Private class">
      <TextField
        label="Link for booking"
        value={link}
        helperText="The class is in no list. Anyone who has this link can book it."
        slotProps={{ htmlInput: { readOnly: true } }}
        onFocus={({ target }) => target.select()}
      />
      <Row>
        <Button variant="outlined" startIcon={<LinkIcon />} onClick={() => void copy()}>
          Copy the link
        </Button>
        {useHasRole('coordinator') && session.status !== 'cancelled' && <AddNames session={session} />}
        <Button
          variant="outlined"
          startIcon={<FileDownload />}
          href={`${STAFF_API}/sessions/${session.id}/attendance.xlsx`}
          download
        >
          Attendance for the organiser
        </Button>
      </Row>
    </Panel>
  );
}
