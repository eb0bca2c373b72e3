import type { Overview } from '@cpr/core/staff/overview';
import type { Page as ListPage } from '@cpr/core/staff/records';
import type { StaffSession } from '@cpr/core/staff/sessions';
import { MINUTE } from '@cpr/core/time';
import ChevronRight from '@mui/icons-material/ChevronRight';
import { Box, ButtonBase, Stack, Typography } from '@mui/material';
import { Link } from 'react-router-dom';
import { Columns, Panel } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { useNow } from '../kit/now';
import { Page } from '../kit/Page';
import { useLiveApi } from '../kit/queries';
import { timeSpan, when } from '../kit/times';
import { Seats } from '../sessions/SessionFacts';
import { Attention } from './Attention';
import { RateChart } from './RateChart';

interface SessionLinksProps {
  sessions: StaffSession[];
  timeOf: (session: StaffSession) => string;
}

function SessionLinks({ sessions, timeOf }: SessionLinksProps) {
  const row = {
    gap: 1,
    py: 1.25,
    textAlign: 'left',
    borderTop: 1,
    borderColor: 'divider',
    '&:hover': { color: 'primary.main' },
  };
  return (
    <Stack>
      {sessions.map((session) => (
        <ButtonBase key={session.id} component={Link} to={`/sessions/${session.id}`} sx={row}>
          <Stack direction="row" flexWrap="wrap" alignItems="center" gap="4px 12px" flex={1} minWidth={0}>
            <Box flex="1 1 220px" minWidth={0}>
              <Typography fontWeight={700}>{session.venueName}</Typography>
              <Typography variant="body2" color="textSecondary">
                {timeOf(session)} · {session.language}
                {session.sample && ' · Sample'}
              </Typography>
            </Box>
            <Seats {...session} />
          </Stack>
          <ChevronRight />
        </ButtonBase>
      ))}
    </Stack>
  );
}

/** An instructor's own classes come first. */
function OwnClasses() {
  const sessions =
    useLiveApi<ListPage<StaffSession>>('/sessions?show=mine&perPage=5', MINUTE).data?.data ?? [];
  if (sessions.length === 0) return null;
  return (
    <Panel title="Your next classes">
      <SessionLinks sessions={sessions} timeOf={({ startsAt }) => when(startsAt, 'dayAndTime')} />
    </Panel>
  );
}

function Figures(overview: Overview) {
  const { today, unmarked, weeks, thisWeek } = overview;
  return (
    <>
      <Columns isLevel>
        <Panel title="Today’s classes">
          {today.length > 0 ? (
            <SessionLinks sessions={today} timeOf={timeSpan} />
          ) : (
            <Typography color="textSecondary">There is no class today.</Typography>
          )}
          {unmarked.length > 0 && (
            <>
              <Typography variant="h3">Attendance still to mark</Typography>
              <SessionLinks sessions={unmarked} timeOf={({ startsAt }) => when(startsAt, 'dayAndTime')} />
            </>
          )}
        </Panel>
        <Attention {...overview} />
      </Columns>
      <Columns isLevel>
        <RateChart
          title="Seats filled"
          about="Of the seats on offer, by week."
          empty="No session falls in these weeks."
          color="accent"
          thisWeek={thisWeek}
          weeks={weeks.slice(-8).map(({ from, taken, seats }) => ({ from, part: taken, whole: seats }))}
        />
        <RateChart
          title="No-shows"
          about="Of the people whose attendance was marked, by week."
          empty="They show here once attendance has been marked on a roster."
          color="caution"
          thisWeek={thisWeek}
          weeks={weeks
            .filter(({ from }) => from <= thisWeek)
            .map(({ from, noShows, attended }) => ({ from, part: noShows, whole: noShows + attended }))}
        />
      </Columns>
    </>
  );
}

export default function Today() {
  return (
    <Page title="Today" about={when(useNow(), 'fullDate')}>
      <OwnClasses />
      <Loaded query={useLiveApi<Overview>('/overview', MINUTE)}>
        {(overview) => <Figures {...overview} />}
      </Loaded>
    </Page>
  );
}
