import { BREAKDOWNS, MEASURES, type Measure, type YearTotals } from '@cpr/core/courses/totals';
import { MINUTE } from '@cpr/core/time';
import { Alert, Box, MenuItem, Stack, TextField, Typography } from '@mui/material';
import { useSearchParams } from 'react-router-dom';
import { withQuery } from '../kit/api';
import { ExportButton } from '../kit/buttons';
import { useColors } from '../kit/colors';
import { Columns, Empty, Panel, Row } from '../kit/layout';
import { LoadedPage } from '../kit/loading';
import { Page } from '../kit/Page';
import { useLiveApi } from '../kit/queries';
import { formatNumber } from '../kit/words';
import { BreakdownChart, SEGMENTS } from './BreakdownChart';

function Headline({ total }: YearTotals) {
  const colors = useColors();
  return (
    <Panel>
      <Columns least={110}>
        {(Object.keys(MEASURES) as Measure[]).map((measure) => (
          <Box key={measure} role="group" aria-label={MEASURES[measure]}>
            <Typography variant="h1" component="p">
              {formatNumber(total[measure])}
            </Typography>
            <Typography color="textSecondary">{MEASURES[measure]}</Typography>
          </Box>
        ))}
      </Columns>
      <Row sx={{ columnGap: 2 }}>
        {SEGMENTS.map(({ name, color }) => (
          <Stack key={name} direction="row" gap={0.75} alignItems="center" typography="body2">
            <Box width={12} height={12} borderRadius="3px" bgcolor={colors[color]} />
            {name}
          </Stack>
        ))}
      </Row>
    </Panel>
  );
}

function Year(totals: YearTotals) {
  const { year, years, total, by, hasSamples } = totals;
  const [, setSearch] = useSearchParams();
  const chart = (name: keyof typeof by) => <BreakdownChart name={BREAKDOWNS[name]} rows={by[name]} />;
  const actions = (
    <Stack direction="row" gap={1} alignItems="end">
      <TextField
        select
        size="small"
        label="Year"
        fullWidth={false}
        value={year}
        onChange={({ target }) => setSearch({ year: target.value })}
      >
        {years.map((each) => (
          <MenuItem key={each} value={each}>
            {each}
          </MenuItem>
        ))}
      </TextField>
      <ExportButton path="/totals" label="Export" search={{ year: String(year) }} />
    </Stack>
  );
  return (
    <Page
      title="The year’s numbers"
      about="People, by the date of their class. Unmet demand is those still waiting when a list closed. Cancelled bookings and classes are left out."
      actions={actions}
    >
      {hasSamples && <Alert severity="warning">These include bookings of sample classes.</Alert>}
      {total.booked + total.unmet === 0 ? (
        <Empty>Nobody has booked a class in {year}.</Empty>
      ) : (
        <>
          <Headline {...totals} />
          <Columns>
            {chart('month')}
            <Stack gap={2}>
              {chart('ageBand')}
              {chart('language')}
            </Stack>
          </Columns>
          {chart('area')}
        </>
      )}
    </Page>
  );
}

export default function Totals() {
  const [search] = useSearchParams();
  const query = useLiveApi<YearTotals>(withQuery('/totals', { year: search.get('year') ?? '' }), 10 * MINUTE);
  return <LoadedPage query={query}>{(totals) => <Year {...totals} />}</LoadedPage>;
}
