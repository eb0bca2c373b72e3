import { Button, Typography } from '@mui/material';
import { useBeforeUnload, useBlocker } from 'react-router-dom';
import { Modal } from './dialogs';

/**
 * Asks before the page is left. The router takes one of these at a time. React-admin's own lets any address
 * below the form's through, and stops asking after the first save.
 */
export function LeaveWarning({ when }: { when: boolean }) {
  const blocker = useBlocker(
    ({ currentLocation, nextLocation }) => when && nextLocation.pathname !== currentLocation.pathname,
  );
  useBeforeUnload((event) => when && event.preventDefault());
  if (blocker.state !== 'blocked') return null;
  const actions = (
    <>
      <Button color="error" onClick={() => blocker.proceed()}>
        Leave
      </Button>
      <Button variant="contained" onClick={() => blocker.reset()}>
        Stay here
      </Button>
    </>
  );
  return (
    <Modal title="Leave without saving?" onClose={() => blocker.reset()} actions={actions}>
      <Typography>What you changed on this page will be lost.</Typography>
    </Modal>
  );
}
