import { LONGEST_PAGE } from '@cpr/core/staff/records';
import { Box, Paper } from '@mui/material';
import type { ReactNode } from 'react';
import {
  FilterLiveForm,
  ListBase,
  Pagination,
  TextInput,
  useListContext,
  type SortPayload,
} from 'react-admin';
import { Empty } from './layout';
import { Failure, Waiting } from './loading';
import { Page, type PageProps } from './Page';

interface ListPageProps extends PageProps {
  /** The list's route under `/api/staff`, where it is not the section's name. */
  resource?: string;
  sort: SortPayload;
  /** The label of the search box. */
  search?: string;
  /** Inputs beside it, whose sources are the list route's query. */
  filters?: ReactNode;
  /** Keeps the search out of the address, and so out of the browser's history. */
  isPersonal?: boolean;
}

/** A page that searches the section's records. Its children show them, most often in a `Table`. */
export function ListPage({ resource, sort, search, filters, isPersonal, children, ...page }: ListPageProps) {
  return (
    <ListBase
      resource={resource}
      sort={sort}
      perPage={25}
      debounce={0}
      disableSyncWithLocation={isPersonal}
      queryOptions={{ onError: () => undefined }}
    >
      <Page {...page}>
        {search && (
          <FilterLiveForm debounce={250}>
            <Box
              role="search"
              display="flex"
              flexWrap="wrap"
              gap="8px 16px"
              sx={{ '& > *': { flex: { xs: '1 1 140px', sm: '1 1 200px' } } }}
            >
              <TextInput
                source="q"
                type="search"
                label={search}
                helperText={false}
                sx={{ flex: '9 1 280px !important' }}
              />
              {filters}
            </Box>
          </FilterLiveForm>
        )}
        {children}
      </Page>
    </ListBase>
  );
}

interface ListingProps {
  /** What to do when there are no records at all. */
  empty: string;
  children: ReactNode;
}

/** The section's list in its loading, failed and empty states, and otherwise its children above the pages. */
export function Listing({ empty, children }: ListingProps) {
  const list = useListContext();
  if (list.error) return <Failure error={list.error} retry={list.refetch} />;
  if (list.isPending) return <Waiting />;
  const isFiltered = Object.keys(list.filterValues as object).length > 0;
  return (
    <Paper variant="outlined" sx={{ overflow: 'hidden' }}>
      {list.total === 0 ? (
        <Empty>{isFiltered ? 'Nothing matches. Try another search.' : empty}</Empty>
      ) : (
        <>
          {children}
          <Pagination rowsPerPageOptions={[25, 100, LONGEST_PAGE]} />
        </>
      )}
    </Paper>
  );
}
