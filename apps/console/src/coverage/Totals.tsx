import { ROUND_TRIPS, timeOfQuery, type CoverageReport } from '@cpr/core/streets/coverage-report';
import { Box, Typography } from '@mui/material';
import { Columns, Panel } from '../kit/layout';
import { formatNumber } from '../kit/words';
import { percent } from './figures';

export function Totals({ report: { total, query } }: { report: CoverageReport }) {
  return (
    <Panel title={`${total.area} on ${timeOfQuery(query)}`}>
      <Columns least={180}>
        {total.within.map((within, at) => (
          <Box key={at}>
            <Typography fontSize="2rem" fontWeight={700} lineHeight={1.2}>
              {percent(within, total.addresses)}
            </Typography>
            <Typography>within {ROUND_TRIPS[at]} min there and back</Typography>
            <Typography variant="body2" color="textSecondary">
              {formatNumber(within)} of {formatNumber(total.addresses)} addresses
            </Typography>
          </Box>
        ))}
      </Columns>
    </Panel>
  );
}
