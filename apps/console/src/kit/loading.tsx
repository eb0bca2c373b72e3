import { Alert, Button, CircularProgress } from '@mui/material';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import { useResourceContext } from 'react-admin';
import { ApiError } from './api';
import { DeadEnd, Page } from './Page';
import { useLeaveIfSignedOut } from './queries';

export function Waiting() {
  return <CircularProgress aria-label="Loading" sx={{ display: 'block', m: '48px auto' }} />;
}

export function Failure({ error, retry }: { error: Error; retry: () => unknown }) {
  useLeaveIfSignedOut(error);
  return (
    <Alert
      severity="error"
      action={
        <Button color="inherit" onClick={() => void retry()}>
          Try again
        </Button>
      }
    >
      {error.message}
    </Alert>
  );
}

interface LoadedProps<Data> {
  query: UseQueryResult<Data>;
  children: (data: Data) => ReactNode;
}

/** What was read last stays on the page when reading it again fails. */
export function Loaded<Data>({ query: { data, error, refetch }, children }: LoadedProps<Data>) {
  if (data !== undefined) return children(data);
  return error ? <Failure error={error} retry={refetch} /> : <Waiting />;
}

/** For a whole page, whose title is not known until its record is read. */
export function LoadedPage<Data>(props: LoadedProps<Data>) {
  const list = `/${useResourceContext()}`;
  const { data, error } = props.query;
  if (data !== undefined || !error) return <Loaded {...props} />;
  return error instanceof ApiError && error.status === 404 ? (
    <DeadEnd title="Not found" exit={{ to: list, label: 'Go to the list' }}>
      {error.message}
    </DeadEnd>
  ) : (
    <Page title="Not loaded">
      <Loaded {...props} />
    </Page>
  );
}
