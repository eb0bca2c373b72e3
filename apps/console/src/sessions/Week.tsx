import { findClashes } from '@cpr/core/courses/instructors';
import type { StaffSession } from '@cpr/core/staff/sessions';
import { DAY, MINUTE, singaporeClock, singaporeInstant, startOfDay, WEEK } from '@cpr/core/time';
import ChevronLeft from '@mui/icons-material/ChevronLeft';
import ChevronRight from '@mui/icons-material/ChevronRight';
import {
  Box,
  Button,
  ButtonBase,
  IconButton,
  MenuItem,
  Paper,
  Stack,
  TextField,
  Typography,
} from '@mui/material';
import { range } from 'es-toolkit';
import { Link, useSearchParams } from 'react-router-dom';
import { useIdentity } from '../kit/identity';
import { Row } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { useNow } from '../kit/now';
import { Page } from '../kit/Page';
import { useLiveApi } from '../kit/queries';
import { Tag } from '../kit/Tag';
import { timeSpan, when } from '../kit/times';
import { useInstructorNames, useInstructors } from './instructors';

const mondayOf = (instant: number) => startOfDay(instant) - singaporeClock(instant).weekday * DAY;

function ClassCard({ session, hasClash }: { session: StaffSession; hasClash: boolean }) {
  const names = useInstructorNames()(session.instructors);
  const isOwn = session.instructors.includes(useIdentity().data?.id ?? '');
  const card = {
    height: '100%',
    p: 1.5,
    overflowWrap: 'anywhere',
    ...(isOwn && { borderColor: 'primary.main' }),
  } as const;
  return (
    <ButtonBase component={Link} to={`/sessions/${session.id}`} focusRipple sx={{ display: 'block' }}>
      <Paper variant="outlined" sx={card}>
        <Typography variant="body2" fontWeight={700}>
          {timeSpan(session)}
        </Typography>
        <Typography variant="body2">{session.venueName}</Typography>
        <Typography variant="body2" color="textSecondary">
          {names || 'No instructor'} · {session.seatsTaken} of {session.capacity}
        </Typography>
        <Row sx={{ gap: 0.5, mt: 0.5 }}>
          {isOwn && <Tag tone="good">Yours</Tag>}
          {hasClash && <Tag tone="caution">Clash</Tag>}
          {session.accessKey && <Tag>Private</Tag>}
          {session.sample && <Tag tone="caution">Sample</Tag>}
        </Row>
      </Paper>
    </ButtonBase>
  );
}

function Days({
  monday,
  sessions,
  instructor,
}: {
  monday: number;
  sessions: StaffSession[];
  instructor: string;
}) {
  const today = startOfDay(useNow());
  const clashes = findClashes(sessions);
  const shown = sessions.filter(({ instructors }) => !instructor || instructors.includes(instructor));
  return (
    <div>
      {range(7).map((offset) => {
        const day = monday + offset * DAY;
        const classes = shown.filter(({ startsAt }) => startOfDay(Date.parse(startsAt)) === day);
        return (
          <Stack
            key={day}
            component="section"
            direction={{ sm: 'row' }}
            gap={1}
            py={1.5}
            borderTop={1}
            borderColor="divider"
          >
            <Box width={130} flexShrink={0}>
              <Typography variant="h3" component="h2">
                {when(day, 'weekday')}, {when(day, 'dayAndMonth')}
              </Typography>
              {day === today && (
                <Typography variant="body2" color="primary">
                  Today
                </Typography>
              )}
            </Box>
            <Box flex={1} display="grid" gridTemplateColumns="repeat(auto-fill, minmax(240px, 1fr))" gap={1}>
              {classes.map((session) => (
                <ClassCard key={session.id} session={session} hasClash={clashes.has(session.id)} />
              ))}
              {classes.length === 0 && <Typography color="textSecondary">No class</Typography>}
            </Box>
          </Stack>
        );
      })}
    </div>
  );
}

/** Who teaches what, a week at a time. The week and the instructor are in the address, so it can be passed on. */
export function Week() {
  const now = useNow();
  const staff = useInstructors() ?? [];
  const [params, setParams] = useSearchParams();
  const monday = mondayOf(singaporeInstant(params.get('from') ?? '') || now);
  const from = singaporeClock(monday).date;
  const instructor = staff.find(({ id }) => id === params.get('instructor'))?.id ?? '';
  const show = (change: Record<string, string>) =>
    setParams({ from, instructor, ...change }, { replace: true });
  const showWeekOf = (instant: number) => show({ from: singaporeClock(instant).date });

  const actions = (
    <>
      <TextField
        select
        label="Instructor"
        value={instructor}
        onChange={({ target }) => show({ instructor: target.value })}
        slotProps={{ select: { displayEmpty: true }, inputLabel: { shrink: true } }}
        sx={{ width: 200, m: 0 }}
      >
        <MenuItem value="">Everyone</MenuItem>
        {staff.map(({ id, name }) => (
          <MenuItem key={id} value={id}>
            {name}
          </MenuItem>
        ))}
      </TextField>
      <div>
        <IconButton aria-label="Earlier week" onClick={() => showWeekOf(monday - WEEK)}>
          <ChevronLeft />
        </IconButton>
        <Button onClick={() => showWeekOf(now)}>This week</Button>
        <IconButton aria-label="Later week" onClick={() => showWeekOf(monday + WEEK)}>
          <ChevronRight />
        </IconButton>
      </div>
    </>
  );
  return (
    <Page
      title={`Week of ${when(monday, 'date')}`}
      back={{ to: '/sessions', label: 'Sessions' }}
      actions={actions}
    >
      <Loaded query={useLiveApi<StaffSession[]>(`/week?from=${from}`, MINUTE)}>
        {(sessions) => <Days monday={monday} sessions={sessions} instructor={instructor} />}
      </Loaded>
    </Page>
  );
}
