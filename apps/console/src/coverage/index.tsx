import {
  coverageQuerySchema,
  timeOfQuery,
  type CoverageQuery,
  type CoverageReport,
} from '@cpr/core/streets/coverage-report';
import { Alert, LinearProgress, Stack, Typography } from '@mui/material';
import { useState } from 'react';
import { useSearchParams } from 'react-router-dom';
import { Columns } from '../kit/layout';
import { Failure } from '../kit/loading';
import { Page } from '../kit/Page';
import { useApi } from '../kit/queries';
import { AreaTable } from './AreaTable';
import { CoverageMap } from './CoverageMap';
import { searchOf } from './figures';
import { Question } from './Question';
import { LockedAeds, NewSites } from './Rankings';
import { Totals } from './Totals';

function Working({ query }: { query: CoverageQuery }) {
  return (
    <Stack role="status" gap={1} py={4}>
      <Typography>
        Working out the walk from every address in {query.area || 'Singapore'} on {timeOfQuery(query)}. This
        takes up to ten seconds.
      </Typography>
      <LinearProgress aria-label="Working" />
    </Stack>
  );
}

export default function Coverage() {
  // The question is in the address, so that an answer can be passed on and Back returns to the last one.
  const [params, setParams] = useSearchParams();
  const query =
    coverageQuerySchema.safeParse(Object.fromEntries(params)).data ?? coverageQuerySchema.parse({});
  const search = String(new URLSearchParams(searchOf(query)));
  const {
    data: report,
    error,
    refetch,
  } = useApi<CoverageReport>(`/coverage?${search}`, {
    refetchOnWindowFocus: false,
  });
  const [areaNames, setAreaNames] = useState<string[]>([]);
  if (report && areaNames.length === 0) setAreaNames(report.areaNames);
  const ask = (next: CoverageQuery) => setParams(searchOf(next));

  return (
    <Page
      title="Coverage"
      about="Which addresses are a short walk from an open AED, and where the next should go."
    >
      <Question key={search} asked={query} areaNames={areaNames} onAsk={ask} />
      {!report && (error ? <Failure error={error} retry={refetch} /> : <Working query={query} />)}
      {report && (
        <>
          <Totals report={report} />
          <Alert severity="info">
            This counts addresses, not people. A block of 200 flats is one postal code, and so is one house,
            so streets of houses rank high. Walks are measured on the map at 6 km/h, floors included, and were
            not checked on the ground.
          </Alert>
          <CoverageMap report={report} />
          <Columns>
            <NewSites report={report} />
            <LockedAeds report={report} />
          </Columns>
          <AreaTable report={report} />
        </>
      )}
    </Page>
  );
}
