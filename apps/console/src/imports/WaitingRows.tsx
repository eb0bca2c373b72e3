import type { Page } from '@cpr/core/staff/records';
import { Alert, Button } from '@mui/material';
import { Link } from 'react-router-dom';
import { useApi } from '../kit/queries';
import { count } from '../kit/words';

const HELD = '/imports/aeds/held';

export function WaitingRows() {
  const total = useApi<Page<unknown>>(`${HELD}?perPage=1`).data?.total;
  if (!total) return null;
  return (
    <Alert
      severity="info"
      action={
        <Button color="inherit" component={Link} to={HELD}>
          Review
        </Button>
      }
    >
      {count(total, 'row is', 'rows are')} held for review, and not in the app.
    </Alert>
  );
}
