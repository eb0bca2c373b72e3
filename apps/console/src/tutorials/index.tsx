import type { StaffTutorial } from '@cpr/core/learning/tutorial';
import { formatClock } from '@cpr/core/learning/watching';
import ArrowDownward from '@mui/icons-material/ArrowDownward';
import ArrowUpward from '@mui/icons-material/ArrowUpward';
import { Box, FormControlLabel, IconButton, Paper, Stack, Checkbox, Typography } from '@mui/material';
import { api } from '../kit/api';
import { AddButton } from '../kit/buttons';
import { ListRow } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { Page } from '../kit/Page';
import { useAction, useApi } from '../kit/queries';
import { RecordRoutes } from '../kit/RecordRoutes';
import { RowLink } from '../kit/Table';
import { TutorialEditor } from './TutorialEditor';

type Listed = Omit<StaffTutorial, 'captions' | 'sources'>;

function TutorialRow({ tutorial, isLast }: { tutorial: Listed; isLast: boolean }) {
  const { id, title, thumbUrl, durationSec, builtIn, published, order, version } = tutorial;
  const move = useAction((by: number) => api('POST', `/tutorials/${id}/move`, { by }));
  const publish = useAction(() =>
    api('POST', `/tutorials/${id}/publish`, { published: !published, version }),
  );
  return (
    <ListRow sx={{ gap: '4px 16px', p: 1.5 }}>
      <Box
        component="img"
        src={thumbUrl}
        alt=""
        width={112}
        height={63}
        borderRadius="8px"
        sx={{ objectFit: 'cover', opacity: published ? 1 : 0.4 }}
      />
      <Box flex="1 1 120px" minWidth={0}>
        <Typography fontWeight={600}>{builtIn ? title : <RowLink to={id}>{title}</RowLink>}</Typography>
        <Typography variant="body2" color="textSecondary">
          {formatClock(durationSec)} · {builtIn ? 'Comes with the app' : 'Your own'}
        </Typography>
      </Box>
      <Stack direction="row" ml="auto">
        <FormControlLabel
          label="Published"
          control={
            <Checkbox
              checked={published !== publish.isPending}
              onChange={() => publish.isPending || publish.mutate()}
              slotProps={{ input: { 'aria-label': `Published: ${title}` } }}
            />
          }
        />
        <IconButton aria-label={`Move up: ${title}`} disabled={order === 1} onClick={() => move.mutate(-1)}>
          <ArrowUpward />
        </IconButton>
        <IconButton aria-label={`Move down: ${title}`} disabled={isLast} onClick={() => move.mutate(1)}>
          <ArrowDownward />
        </IconButton>
      </Stack>
    </ListRow>
  );
}

function List() {
  return (
    <Page
      title="Tutorials"
      about="In the order that the app shows them."
      actions={<AddButton to="new">Add a tutorial</AddButton>}
    >
      <Loaded query={useApi<Listed[]>('/tutorials')}>
        {(tutorials) => (
          <Paper component="ol" variant="outlined" sx={{ m: 0, p: 0, '&:empty': { display: 'none' } }}>
            {tutorials.map((tutorial) => (
              <TutorialRow
                key={tutorial.id}
                tutorial={tutorial}
                isLast={tutorial.order === tutorials.length}
              />
            ))}
          </Paper>
        )}
      </Loaded>
    </Page>
  );
}

export default function Tutorials() {
  return <RecordRoutes List={List} Editor={TutorialEditor} translated />;
}
