import type { ColorName } from '@cpr/content/palette';
import { Box, Stack, Typography } from '@mui/material';
import { useColors } from '../kit/colors';
import { Panel } from '../kit/layout';
import { when } from '../kit/times';

interface RateChartProps {
  title: string;
  about: string;
  /** Shown until a week has a figure. */
  empty: string;
  color: ColorName;
  thisWeek: number;
  weeks: { from: number; part: number; whole: number }[];
}

/** Bars in a table, so that every figure can be read as well as seen. */
export function RateChart({ title, about, empty, color, thisWeek, weeks }: RateChartProps) {
  const colors = useColors();
  const first = weeks.findIndex(({ whole }) => whole > 0);
  if (first < 0)
    return (
      <Panel title={title}>
        <Typography color="textSecondary">{empty}</Typography>
      </Panel>
    );
  const cells = {
    '& th, & td': { py: 0.5, whiteSpace: 'nowrap' },
    '& th': { textAlign: 'left', pr: 1.5, fontWeight: 'inherit' },
  };
  return (
    <Panel title={title}>
      <Typography variant="body2" color="textSecondary" mt={-1.5}>
        {about}
      </Typography>
      <Box component="table" aria-label={title} typography="body2" sx={cells}>
        <tbody>
          {weeks.slice(first).map(({ from, part, whole }) => (
            <Box key={from} component="tr" fontWeight={from === thisWeek ? 700 : 400}>
              <th scope="row">{from === thisWeek ? 'This week' : when(from, 'dayAndMonth')}</th>
              <Box component="td" width="100%">
                <Stack direction="row" gap={1} alignItems="center">
                  <Box flex={1} height={20} borderRadius="5px" bgcolor={colors.sunken} overflow="hidden">
                    <Box
                      height="100%"
                      bgcolor={colors[color]}
                      style={{ width: `${whole && (100 * part) / whole}%` }}
                    />
                  </Box>
                  <Box width="3em" textAlign="right">
                    {whole > 0 ? `${Math.round((100 * part) / whole)}%` : 'None'}
                  </Box>
                </Stack>
              </Box>
              <Box
                component="td"
                display={{ xs: 'none', sm: 'table-cell' }}
                pl={1.5}
                textAlign="right"
                color="text.secondary"
              >
                {whole > 0 && `${part} of ${whole}`}
              </Box>
            </Box>
          ))}
        </tbody>
      </Box>
    </Panel>
  );
}
