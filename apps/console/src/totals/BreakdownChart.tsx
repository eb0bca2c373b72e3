import { MEASURES, type Counts, type Measure } from '@cpr/core/courses/totals';
import { Box } from '@mui/material';
import { useColors } from '../kit/colors';
import { Panel, PHONE } from '../kit/layout';
import { formatNumber } from '../kit/words';

/** The parts of a bar, which together are everyone who wanted a seat. */
export const SEGMENTS = [
  { name: MEASURES.attended, color: 'accent', size: ({ attended }: Counts) => attended },
  {
    name: 'Booked, not yet marked',
    color: 'outline',
    size: ({ booked, attended, noShows }: Counts) => booked - attended - noShows,
  },
  { name: MEASURES.noShows, color: 'caution', size: ({ noShows }: Counts) => noShows },
  { name: MEASURES.unmet, color: 'danger', size: ({ unmet }: Counts) => unmet },
] as const;

const measures = Object.keys(MEASURES) as Measure[];

const cells = {
  borderCollapse: 'collapse',
  fontVariantNumeric: 'tabular-nums',
  '& td, & thead th': { textAlign: 'right', verticalAlign: 'bottom', pl: { xs: 0.75, sm: 2 } },
  '& th:first-of-type': { textAlign: 'left', pl: 0, width: '100%' },
  '& tbody th': { fontWeight: 'inherit', overflowWrap: 'normal' },
  '& tbody th, & td': { pt: 1 },
  // On a phone, each name has a line of its own above its figures.
  [PHONE]: {
    '& tr': {
      display: 'grid',
      gridTemplateColumns: '7fr 9fr 7fr 9fr',
      alignItems: 'end',
    },
    '& th:first-of-type, & td[colspan]': { gridColumn: '1 / -1' },
    '& tbody th': { fontWeight: 600 },
    '& td': { pt: 0 },
    '& td, & thead th': { pl: 0, minWidth: 0 },
    '& thead th': { fontWeight: 400, overflowWrap: 'normal' },
  },
};

/** Bars in a table, so that every figure can be read as well as seen. */
export function BreakdownChart({ name, rows }: { name: string; rows: (Counts & { label: string })[] }) {
  const colors = useColors();
  const longest = Math.max(1, ...rows.map(({ booked, unmet }) => booked + unmet));
  const title = `By ${name.toLowerCase()}`;
  return (
    <Panel title={title}>
      <Box component="table" aria-label={title} typography="body2" sx={cells}>
        <Box component="thead" color="text.secondary" typography="caption">
          <tr>
            {[name, ...Object.values(MEASURES)].map((heading) => (
              <th key={heading} scope="col">
                {heading}
              </th>
            ))}
          </tr>
        </Box>
        {rows.map((row) => (
          <tbody key={row.label}>
            <tr>
              <th scope="row">{row.label}</th>
              {measures.map((measure) => (
                <td key={measure}>{formatNumber(row[measure])}</td>
              ))}
            </tr>
            <tr aria-hidden>
              <td colSpan={measures.length + 1} style={{ padding: '2px 0 0' }}>
                <Box display="flex" height={10} borderRadius="3px" overflow="hidden" bgcolor={colors.sunken}>
                  {SEGMENTS.map(({ color, size }) => (
                    <Box
                      key={color}
                      bgcolor={colors[color]}
                      style={{ width: `${(100 * size(row)) / longest}%` }}
                    />
                  ))}
                </Box>
              </td>
            </tr>
          </tbody>
        ))}
      </Box>
    </Panel>
  );
}
