import type { AedChecks } from '@cpr/core/reports/review';
import { Typography } from '@mui/material';
import { useApi } from '../kit/queries';
import { RowLink } from '../kit/Table';
import { when } from '../kit/times';

export function Findings({ id }: { id: string }) {
  const { data } = useApi<AedChecks>(`/aeds/${id}/checks`);
  if (!data) return null;
  const { seenAt, restockFor, restockSince } = data;
  return (
    <Typography>
      {seenAt ? `Last seen on ${when(seenAt, 'date')}.` : 'Nobody has reported seeing it.'}
      {restockSince && (
        <>
          {' '}
          It was reported {restockFor} on {when(restockSince, 'date')}, and is{' '}
          <RowLink to="/reports/restock">waiting to be restocked</RowLink>.
        </>
      )}
    </Typography>
  );
}
