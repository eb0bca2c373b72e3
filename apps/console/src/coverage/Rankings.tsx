import { ROUND_TRIPS, type CoverageReport, type RankedSite } from '@cpr/core/streets/coverage-report';
import { Box, Stack, Typography } from '@mui/material';
import { sumBy } from 'es-toolkit';
import type { ReactNode } from 'react';
import { Empty, ListRow } from '../kit/layout';
import { RowLink } from '../kit/Table';
import { formatNumber } from '../kit/words';
import { ExportablePanel } from './ExportablePanel';
import { percent } from './figures';

interface RankingProps<Site> {
  report: CoverageReport;
  sites: Site[];
  empty: string;
  describe: (site: Site) => [title: ReactNode, detail: string];
}

function Ranking<Site extends RankedSite>({
  report: { total, query },
  sites,
  empty,
  describe,
}: RankingProps<Site>) {
  if (sites.length === 0) return <Empty>{empty}</Empty>;
  const gained = sumBy(sites, (site) => site.gained);
  const before = total.within[ROUND_TRIPS.indexOf(query.minutes)] ?? 0;
  return (
    <>
      <Typography color="textSecondary">
        Together these take the share within {query.minutes} min from {percent(before, total.addresses)} to{' '}
        {percent(before + gained, total.addresses)}. Each counts only the addresses that those above it leave
        out.
      </Typography>
      <Stack component="ol" m={0} p={0}>
        {sites.map((site, at) => {
          const [title, detail] = describe(site);
          return (
            <ListRow key={at} sx={{ gap: 1.5, py: 1, flexWrap: 'nowrap' }}>
              <Typography fontWeight={700} minWidth="2ch" textAlign="right">
                {at + 1}
              </Typography>
              <Box flex={1} minWidth={0} sx={{ overflowWrap: 'anywhere' }}>
                <Typography fontWeight={600}>{title}</Typography>
                <Typography variant="body2" color="textSecondary">
                  {detail}
                </Typography>
              </Box>
              <Box textAlign="right">
                <Typography fontWeight={700}>+{formatNumber(site.gained)}</Typography>
                <Typography variant="body2" color="textSecondary">
                  {site.gained === 1 ? 'address' : 'addresses'}
                </Typography>
              </Box>
            </ListRow>
          );
        })}
      </Stack>
    </>
  );
}

export function NewSites({ report }: { report: CoverageReport }) {
  return (
    <ExportablePanel title="Where to put new AEDs" sheet="sites" query={report.query}>
      <Ranking
        report={report}
        sites={report.sites}
        empty={`Every address is within ${report.query.minutes} min already.`}
        describe={({ address, area }) => [address, area]}
      />
    </ExportablePanel>
  );
}

export function LockedAeds({ report }: { report: CoverageReport }) {
  return (
    <ExportablePanel title="AEDs to move outside" sheet="locked" query={report.query}>
      <Ranking
        report={report}
        sites={report.locked}
        empty="No AED that may be locked at this hour would reach another address from outside its door."
        describe={({ id, name, area, hours }) => [
          <RowLink to={`/aeds/${id}`}>{name}</RowLink>,
          `${area} · ${hours || 'Hours unknown'}`,
        ]}
      />
    </ExportablePanel>
  );
}
