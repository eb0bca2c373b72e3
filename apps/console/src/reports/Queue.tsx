import { canAcceptUnopened, type QueuedReport, type Settlement } from '@cpr/core/reports/review';
import { Alert, Button, Checkbox, Typography } from '@mui/material';
import { useState } from 'react';
import { DataTable, useListContext, useNotify } from 'react-admin';
import { Link } from 'react-router-dom';
import { api } from '../kit/api';
import { ConfirmButton } from '../kit/dialogs';
import { Select, Tick } from '../kit/inputs';
import { Row, stuckToBottom } from '../kit/layout';
import { ListPage } from '../kit/ListPage';
import { useAction } from '../kit/queries';
import { RowLink, Table } from '../kit/Table';
import { dateAndTime } from '../kit/times';
import { count, inWords } from '../kit/words';
import { KINDS, placeOf, StatusTag } from './labels';

const Col = DataTable.Col<QueuedReport>;

type Status = 'accepted' | 'dismissed';

function WhatAcceptingDoes({ reports }: { reports: QueuedReport[] }) {
  const aedsOf = (...kinds: string[]) =>
    new Set(reports.filter(({ kind }) => kinds.includes(kind)).map(({ aedId }) => aedId)).size;
  const [hidden, toRestock] = [aedsOf('missing', 'damaged'), aedsOf('used', 'damaged')];
  const toOpen = reports.filter(({ kind }) => !canAcceptUnopened(kind)).length;
  return (
    <>
      {hidden > 0 && (
        <Typography>
          {count(hidden, 'missing or damaged AED goes', 'missing or damaged AEDs go')} out of service, and out
          of the app.
        </Typography>
      )}
      {toRestock > 0 && (
        <Typography>
          {count(toRestock, 'used or damaged AED goes', 'used or damaged AEDs go')} on the list to restock.
        </Typography>
      )}
      {toOpen > 0 && (
        <Typography>
          {count(toOpen, 'report of another kind stays', 'reports of other kinds stay')} waiting, to be opened
          and checked.
        </Typography>
      )}
    </>
  );
}

function Skipped({ skipped }: Settlement) {
  if (skipped.length === 0) return null;
  return (
    <Alert severity="warning">
      {count(skipped.length, 'report was', 'reports were')} left as before:
      {skipped.map((report) => (
        <div key={report.id}>
          <RowLink to={report.id}>{placeOf(report)}</RowLink>: {report.reason}
        </div>
      ))}
    </Alert>
  );
}

/** Only the ticked reports that are in view are decided. */
function Reports() {
  const notify = useNotify();
  const { data: reports = [] } = useListContext<QueuedReport>();
  const [ticked, setTicked] = useState<string[]>([]);
  const waiting = reports.filter(({ status }) => status === 'waiting');
  const chosen = waiting.filter(({ id }) => ticked.includes(id));
  const settle = useAction(async (status: Status) => {
    const settlement = await api<Settlement>('POST', '/reports/settle', {
      status,
      ids: chosen.map(({ id }) => id),
    });
    setTicked([]);
    if (settlement.settled > 0) notify(`${inWords(status)} ${count(settlement.settled, 'report')}`);
    return settlement;
  });

  const place = (report: QueuedReport) => (
    <Row sx={{ flexWrap: 'nowrap' }}>
      {report.status === 'waiting' && (
        <Checkbox
          edge="start"
          checked={ticked.includes(report.id)}
          slotProps={{ input: { 'aria-label': `Choose: ${placeOf(report)}, ${KINDS[report.kind]}` } }}
          onClick={(event) => event.stopPropagation()}
          onChange={(_event, on) =>
            setTicked(on ? [...ticked, report.id] : ticked.filter((id) => id !== report.id))
          }
        />
      )}
      <div>
        <RowLink to={report.id}>{placeOf(report)}</RowLink>
        <Typography variant="body2" color="textSecondary">
          {report.aedId}
        </Typography>
      </div>
    </Row>
  );
  const kind = ({ kind, status, reporters }: QueuedReport) =>
    status === 'waiting' && reporters > 1 ? `${KINDS[kind]} (${reporters} people)` : KINDS[kind];
  const amount = count(chosen.length, 'report');
  return (
    <>
      {settle.data && <Skipped {...settle.data} />}
      <Table empty="No report is waiting." opensRecord>
        <Col source="place" render={place} />
        <Col source="kind" render={kind} />
        <Col source="note" disableSort sx={{ minWidth: 200, maxWidth: 360, overflowWrap: 'anywhere' }} />
        <Col source="madeAt" label="Made" render={({ madeAt }) => dateAndTime(madeAt)} />
        <Col label="State" render={StatusTag} />
      </Table>
      {waiting.length > 0 && (
        <Row sx={stuckToBottom}>
          <Tick
            label="Choose all on this page"
            checked={chosen.length === waiting.length}
            onChange={(on) => setTicked(on ? waiting.map(({ id }) => id) : [])}
          />
          <ConfirmButton
            variant="contained"
            color="primary"
            question={`Accept ${count(chosen.filter(({ kind }) => canAcceptUnopened(kind)).length, 'report')}?`}
            yes="Accept"
            disabled={settle.isPending || !chosen.some(({ kind }) => canAcceptUnopened(kind))}
            onYes={() => settle.mutate('accepted')}
          >
            <WhatAcceptingDoes reports={chosen} />
          </ConfirmButton>
          <ConfirmButton
            color="primary"
            question={`Dismiss ${amount}?`}
            yes="Dismiss"
            disabled={settle.isPending || chosen.length === 0}
            onYes={() => settle.mutate('dismissed')}
          >
            <Typography>They leave the queue, and nothing changes in the app.</Typography>
          </ConfirmButton>
          <Typography role="status" color="textSecondary" ml="auto">
            {chosen.length > 0 && `${amount} chosen.`}
            {chosen.some(({ kind }) => !canAcceptUnopened(kind)) &&
              ' Only missing, used and damaged ones can be accepted unopened.'}
          </Typography>
        </Row>
      )}
    </>
  );
}

export function Queue() {
  return (
    <ListPage
      title="AED reports"
      about="From people who use the app. No AED is changed or hidden until you accept one."
      actions={
        <Button variant="outlined" component={Link} to="restock">
          AEDs to restock
        </Button>
      }
      sort={{ field: 'madeAt', order: 'ASC' }}
      search="Search by place or note"
      filters={
        <>
          <Select
            source="status"
            label="Show"
            usual="Waiting"
            choices={{ accepted: 'Accepted', dismissed: 'Dismissed' }}
          />
          <Select source="kind" label="Kind" usual="All kinds" choices={KINDS} />
        </>
      }
    >
      <Reports />
    </ListPage>
  );
}
