import { Box, Link as TextLink } from '@mui/material';
import type { ReactNode } from 'react';
import { DataTable, useResourceContext } from 'react-admin';
import { Link } from 'react-router-dom';
import { PHONE } from './layout';
import { Listing } from './ListPage';

/** On a phone the columns would run off the screen, so each row's cells flow as lines under its first. */
const stackedOnPhone = {
  [PHONE]: {
    '& table, & tbody': { display: 'block' },
    '& thead, && td:empty': { display: 'none' },
    '& tr': {
      display: 'flex',
      flexWrap: 'wrap',
      alignItems: 'center',
      gap: '4px 12px',
      px: 2,
      py: 1.5,
      borderBottom: 1,
      borderColor: 'divider',
    },
    '&&& td': { minWidth: 0, maxWidth: '100%', p: 0, border: 0, overflowWrap: 'anywhere' },
    '& td:first-of-type': { width: '100%' },
  },
};

// For a column's `sx`.
export const unbroken = { whiteSpace: 'nowrap' };
export const ownLineOnPhone = { [PHONE]: { width: '100%' } };
export const notOnPhone = { [PHONE]: { display: 'none' } };

interface TableProps {
  empty: string;
  /** Whether a click on a row leads to that record's page. */
  opensRecord?: boolean;
  /** `DataTable.Col`s. */
  children: ReactNode;
}

/** The records of a `ListPage`. */
export function Table({ empty, opensRecord, children }: TableProps) {
  const resource = useResourceContext();
  return (
    <Listing empty={empty}>
      <Box role="region" aria-label="Results" tabIndex={0} overflow="auto" sx={stackedOnPhone}>
        <DataTable bulkActionButtons={false} rowClick={opensRecord ? (id) => `/${resource}/${id}` : false}>
          {children}
        </DataTable>
      </Box>
    </Listing>
  );
}

/** One cell of each row is a real link, for the keyboard and for a new tab. */
export function RowLink({ to, children }: { to: string; children: ReactNode }) {
  return (
    <TextLink
      component={Link}
      to={to}
      fontWeight={600}
      underline="hover"
      onClick={(event) => event.stopPropagation()}
    >
      {children}
    </TextLink>
  );
}
