import { accessOf } from '@cpr/core/aeds/hours';
import { MINUTES_PER_DAY, type DayHours, type Span } from '@cpr/core/aeds/parse-hours';
import type { AedEdit } from '@cpr/core/staff/aeds';
import { Alert, Table, TableBody, TableCell, TableRow, Typography } from '@mui/material';
import { useWatch } from 'react-hook-form';
import { Row } from '../kit/layout';
import { Tag } from '../kit/Tag';
import { clockTime } from '../kit/times';

const DAYS = ['Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday', 'Sunday'];

function describeSpan({ from, to }: Span): string {
  if (from === 0 && to >= MINUTES_PER_DAY) return 'All day';
  const end = to > MINUTES_PER_DAY ? `${clockTime(to - MINUTES_PER_DAY)} next day` : clockTime(to);
  return `${clockTime(from)} to ${end}`;
}

function Day({ day, restricted }: { day?: DayHours; restricted: boolean }) {
  if (!day) return <Tag tone="caution">Hours unknown</Tag>;
  if (day.spans.length === 0) return <Tag>Closed</Tag>;
  return (
    <Row>
      {day.spans.map(describeSpan).map((span) => (
        <Tag key={span} tone={restricted ? 'caution' : 'good'}>
          {span}
        </Tag>
      ))}
      {day.doubtfulFrom !== undefined &&
        `May be locked from ${clockTime(day.doubtfulFrom % MINUTES_PER_DAY)}`}
    </Row>
  );
}

/** The same reading that the app makes, as the clerk types. */
export function HoursPreview() {
  const [text, placement] = useWatch<AedEdit, ['hours', 'placement']>({ name: ['hours', 'placement'] });
  const { hours, restricted } = accessOf({ hours: text, placement });
  if (!text.trim())
    return <Typography color="textSecondary">Without hours, the app says “Hours unknown”.</Typography>;
  return (
    <>
      <Typography variant="h3" id="hours-preview">
        How the app understands it
      </Typography>
      <Table
        size="small"
        aria-labelledby="hours-preview"
        sx={{ '& th': { pl: 0, pr: 1 }, '& td': { px: 0 } }}
      >
        <TableBody>
          {[...hours.days, ...(hours.holiday ? [hours.holiday] : [])].map((day, index) => (
            <TableRow key={index}>
              <TableCell component="th" scope="row" width="25%">
                {DAYS[index] ?? 'Public holidays'}
              </TableCell>
              <TableCell>
                <Day day={day} restricted={restricted} />
              </TableCell>
            </TableRow>
          ))}
        </TableBody>
      </Table>
      {restricted && (
        <Alert severity="warning">
          Because of the note under “Where it is”, the app says “May be locked” in these hours.
        </Alert>
      )}
      {hours.notes.length > 0 && <Alert severity="info">Shown as written: {hours.notes.join(' ')}</Alert>}
    </>
  );
}
