import {
  describeCounts,
  UNDO_DAYS,
  type ImportChoices,
  type ImportKind,
  type ImportReport,
  type ImportResult,
} from '@cpr/core/imports/report';
import { Alert, Typography } from '@mui/material';
import { useParams } from 'react-router-dom';
import { api } from '../kit/api';
import { ConfirmButton } from '../kit/dialogs';
import { Row } from '../kit/layout';
import { LoadedPage } from '../kit/loading';
import { Page } from '../kit/Page';
import { useAction, useApi } from '../kit/queries';
import { dateAndTime } from '../kit/times';
import { count } from '../kit/words';
import { CallsAbout } from '../roster/CallList';
import { Entries } from './Entries';
import { Preview } from './Preview';
import { WaitingRows } from './WaitingRows';

const TITLES = { preview: 'Check this import', done: 'Imported', undone: 'Import undone' };

function Done({ report, onUndo }: { report: ImportReport; onUndo: () => void }) {
  const { kind, counts, writes, removed } = report;
  return (
    <>
      <Alert severity="success">Done: {describeCounts(report)}.</Alert>
      {Boolean(counts.held) && <WaitingRows />}
      {(writes + removed > 0 || report.needsDate) && (
        <Row>
          <ConfirmButton color="primary" question="Undo this import?" yes="Undo the import" onYes={onUndo}>
            <Typography>
              Anything that has been edited or booked since stays as it is, and is listed.
            </Typography>
            {Boolean(counts.held) && (
              <Typography>Its held rows go too, with what the answers to them did.</Typography>
            )}
            {kind === 'sessions' && (
              <Typography>
                Learners are told again if their session moves back. One that they were told is cancelled
                stays cancelled.
              </Typography>
            )}
          </ConfirmButton>
          <Typography color="textSecondary">It can be undone for {UNDO_DAYS} days.</Typography>
        </Row>
      )}
    </>
  );
}

export function ImportPage({ kind }: { kind: ImportKind }) {
  const path = `/imports/${kind}/${useParams().id}`;
  const query = useApi<ImportReport>(path);
  const apply = useAction((choices: ImportChoices) => api<ImportResult>('POST', `${path}/apply`, choices));
  const undo = useAction(() => api<ImportResult>('POST', `${path}/undo`));
  return (
    <LoadedPage query={query}>
      {(report) => (
        <Page
          title={TITLES[report.status]}
          about={`${report.fileName} · ${report.actor}, ${dateAndTime(report.at)}`}
          back={{ to: `/imports?kind=${kind}`, label: 'Import' }}
        >
          {report.status === 'preview' && (
            <Preview report={report} isBusy={apply.isPending} onImport={apply.mutate} />
          )}
          {report.status === 'done' && <Done report={report} onUndo={undo.mutate} />}
          {report.status === 'undone' && (
            <Alert severity={report.counts.left ? 'warning' : 'success'}>
              {report.counts.left
                ? `It was taken back, but for ${count(report.counts.left, 'record')}, listed below.`
                : 'Everything that it did was taken back.'}
            </Alert>
          )}
          <CallsAbout
            sessionIds={((undo.data ?? apply.data)?.toRing ?? []).map(({ sessionId }) => sessionId)}
          />
          <Entries key={`${report.id} ${report.status}`} {...report} />
        </Page>
      )}
    </LoadedPage>
  );
}
