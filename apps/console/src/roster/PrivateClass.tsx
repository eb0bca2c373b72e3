import type { OpenedSession } from '@cpr/core/staff/sessions';
import FileDownload from '@mui/icons-material/FileDownloadOutlined';
import { Button, TextField } from '@mui/material';
import { STAFF_API } from '../kit/api';
import { CopyLinkButton } from '../kit/buttons';
import { useHasRole } from '../kit/identity';
import { Panel, Row } from '../kit/layout';
import { AddNames } from './AddNames';

/** The two ways in which a private class is booked, and the sheet that its organiser gets afterwards. */
export function PrivateClass({ session, link }: { session: OpenedSession; link: string }) {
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
        <CopyLinkButton link={link} />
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
