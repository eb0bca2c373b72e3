import { Button, Typography } from '@mui/material';
import { NavigationType, useBeforeUnload, useBlocker, useNavigate } from 'react-router-dom';
import { Modal } from './dialogs';

const WITHOUT_ASKING = 'without asking';

/** Leaves a form whose record has just been deleted or replaced, so that nothing is left to save. */
export function useLeaveForm() {
  const navigate = useNavigate();
  return (to: string) => navigate(to, { state: WITHOUT_ASKING });
}

/**
 * Asks before the page is left. A page can have only one, as the router allows one blocker. React-admin's own lets any address
 * below the form's through, and stops asking after the first save.
 */
export function LeaveWarning({ when }: { when: boolean }) {
  const blocker = useBlocker(({ currentLocation, nextLocation, historyAction }) => {
    // An entry in the history keeps its state, and Back may lead to it from another form.
    const isExcused = nextLocation.state === WITHOUT_ASKING && historyAction === NavigationType.Push;
    return when && !isExcused && nextLocation.pathname !== currentLocation.pathname;
  });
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
