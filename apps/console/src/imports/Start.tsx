import {
  describeCounts,
  importSizeProblem,
  KIND_NAMES,
  LARGEST_FILE_MB,
  MOST_ROWS,
  UNDO_DAYS,
  type ImportKind,
  type ImportReport,
} from '@cpr/core/imports/report';
import Sync from '@mui/icons-material/Sync';
import { Alert, Button, Divider, Link, Stack, Typography } from '@mui/material';
import { useMutation } from '@tanstack/react-query';
import { Link as RouterLink, useNavigate, useSearchParams } from 'react-router-dom';
import { api, withQuery, type Sending } from '../kit/api';
import { ExportButton } from '../kit/buttons';
import { FileButton } from '../kit/FileButton';
import { useHasRole } from '../kit/identity';
import { Columns, Panel, Row } from '../kit/layout';
import { Loaded } from '../kit/loading';
import { Page } from '../kit/Page';
import { useApi } from '../kit/queries';
import { Tag } from '../kit/Tag';
import { dateAndTime } from '../kit/times';
import { count } from '../kit/words';
import { WaitingRows } from './WaitingRows';

const COLUMN_HINTS: Record<ImportKind, string> = {
  sessions:
    'Title, Date, Start time, End time, Venue, Language and Capacity. A venue that is not a community club also needs a Postal code. Dates are day first.',
  aeds: 'Postal code, Building, Placement and Hours, with Latitude and Longitude if you have them. SCDF’s files are read as they are.',
};

const pathOf = ({ kind, id }: ImportReport) => `/imports/${kind}/${id}`;

function Refresh() {
  const navigate = useNavigate();
  const { mutate, isPending, error } = useMutation({
    mutationFn: () => api<ImportReport>('POST', '/imports/aeds/refresh'),
  });
  return (
    <>
      <Button
        variant="outlined"
        startIcon={<Sync />}
        loading={isPending}
        loadingPosition="start"
        onClick={() => mutate(undefined, { onSuccess: (report) => void navigate(pathOf(report)) })}
      >
        Refresh from data.gov.sg
      </Button>
      {(isPending || error) && (
        <Alert severity={error ? 'error' : 'info'} sx={{ width: '100%' }}>
          {error?.message ?? 'Downloading. It can take two minutes when data.gov.sg is busy.'}
        </Alert>
      )}
    </>
  );
}

function History({ reports }: { reports: ImportReport[] }) {
  if (reports.length === 0) {
    return (
      <Typography color="textSecondary">Nothing has been imported in the last {UNDO_DAYS} days.</Typography>
    );
  }
  return reports.map((report) => (
    <Stack key={report.id} sx={{ overflowWrap: 'anywhere' }}>
      <Row>
        <Link component={RouterLink} to={pathOf(report)} fontWeight={600} py={0.5}>
          {report.fileName}
        </Link>
        {report.status === 'undone' && <Tag>Undone</Tag>}
      </Row>
      <Typography variant="body2" color="textSecondary">
        {dateAndTime(report.at)}, {report.actor}: {describeCounts(report)}
      </Typography>
    </Stack>
  ));
}

function KindPanel({ kind }: { kind: ImportKind }) {
  const navigate = useNavigate();
  const history = useApi<ImportReport[]>(`/imports/${kind}`);
  async function preview(file: File, sending: Sending) {
    const problem = importSizeProblem(file.size);
    if (problem) throw new Error(problem);
    const path = withQuery(`/imports/${kind}`, { name: file.name });
    await navigate(pathOf(await api('POST', path, file, sending)));
  }
  return (
    <Panel title={KIND_NAMES[kind]}>
      <Typography>
        <b>Columns:</b> {COLUMN_HINTS[kind]}
      </Typography>
      <Row>
        <FileButton
          variant="contained"
          label={kind === 'aeds' ? 'Import AEDs' : 'Import sessions'}
          accept=".xlsx,.csv,.tsv,.txt,.json,.geojson"
          onFile={preview}
        />
        <ExportButton path={`/exports/${kind}`} />
        {kind === 'aeds' && <Refresh />}
      </Row>
      {kind === 'aeds' && <WaitingRows />}
      <Divider />
      <Typography variant="h3">Recent imports</Typography>
      <Loaded query={history}>{(reports) => <History reports={reports} />}</Loaded>
    </Panel>
  );
}

export function Start() {
  const mayChangeAeds = useHasRole('administrator');
  const [query] = useSearchParams();
  const kinds: ImportKind[] = query.get('kind') === 'aeds' ? ['aeds', 'sessions'] : ['sessions', 'aeds'];
  return (
    <Page
      title="Import"
      about={`Choose an Excel, CSV, JSON or GeoJSON file of up to ${count(MOST_ROWS, 'row')} and ${LARGEST_FILE_MB} MB. You see what it would do before anything changes. An export can be edited and imported again.`}
    >
      <Columns>
        {kinds
          .filter((kind) => kind === 'sessions' || mayChangeAeds)
          .map((kind) => (
            <KindPanel key={kind} kind={kind} />
          ))}
      </Columns>
    </Page>
  );
}
