import type { Point } from '@cpr/core/geo';
import { readGazetteer } from '@cpr/core/places/gazetteer';
import { nearestAddress } from '@cpr/core/places/nearby';
import {
  canAcceptUnopened,
  isOvertaken,
  NEARBY_METRES,
  suggestChange,
  type ReportReview,
} from '@cpr/core/reports/review';
import { callsForRestock } from '@cpr/core/reports/report';
import { aedEditSchema, type AedEdit, type StaffAed } from '@cpr/core/staff/aeds';
import { changedFields } from '@cpr/core/staff/records';
import { Alert, Typography } from '@mui/material';
import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useNotify } from 'react-admin';
import { useWatch } from 'react-hook-form';
import { Navigate } from 'react-router-dom';
import { aedFaults, AedFields, blankAed, fieldsOf } from '../aeds/AedEditor';
import { api, hasCode } from '../kit/api';
import { ChangeList } from '../kit/ChangeList';
import { useCheckedForm } from '../kit/checked-form';
import { ClashDialog, type RefusedSave } from '../kit/ClashDialog';
import { ConfirmButton } from '../kit/dialogs';
import { Form } from '../kit/Form';
import { Tick } from '../kit/inputs';
import { Panel, Row } from '../kit/layout';
import { Waiting } from '../kit/loading';
import { useAction } from '../kit/queries';
import { count } from '../kit/words';
import { Evidence } from './Evidence';

interface DecidingProps {
  review: ReportReview;
  onDone: () => void;
}

function Dismiss({ review, onDone }: DecidingProps) {
  const dismiss = useAction(() => api('POST', `/reports/${review.id}/dismiss`).then(onDone), 'Dismissed');
  return (
    <ConfirmButton color="primary" question="Dismiss this report?" yes="Dismiss" onYes={dismiss.mutate}>
      <Typography>It leaves the queue, and nothing changes in the app.</Typography>
    </ConfirmButton>
  );
}

function Changes({ review, from }: { review: ReportReview; from: StaffAed }) {
  const edit = useWatch<AedEdit>();
  const changes = changedFields(from, edit);
  const isThere = review.kind === 'moved' || review.kind === 'present';
  return (
    <>
      {changes.length > 0 ? (
        <ChangeList changes={changes} />
      ) : (
        <Typography>The AED stays as it is, unless you change it below.</Typography>
      )}
      {callsForRestock(review.kind) && (
        <Typography>It goes on the list to restock, until someone marks it done.</Typography>
      )}
      {isThere && edit.outOfService && (
        <Alert severity="warning" role="note">
          This report says that it is there, but it stays hidden while “Out of service” is ticked.
          {review.checks?.restockFor === 'damaged' && ' It was reported damaged, and has not been restocked.'}
        </Alert>
      )}
      {isOvertaken(review) && (
        <Alert severity="warning" role="note">
          It has been seen or its place corrected since this report, so it may not be missing.
        </Alert>
      )}
    </>
  );
}

function Acceptance({ review, onDone, start }: DecidingProps & { start: AedEdit }) {
  const queries = useQueryClient();
  const notify = useNotify();
  const [opened, setOpened] = useState(review.aed);
  const [refusedSave, setRefusedSave] = useState<RefusedSave<AedEdit>>();
  // Finds near one another may well be different AEDs, and two people's notes of a move may differ.
  const [settlesOthers, setSettlesOthers] = useState(canAcceptUnopened(review.kind));
  const form = useCheckedForm<AedEdit>(
    { schema: aedEditSchema, check: aedFaults },
    isOvertaken(review) ? start : suggestChange(review, start),
  );
  const alike = review.others.filter(
    ({ kind, status, isRepeat }) => kind === review.kind && status === 'waiting' && !isRepeat,
  );

  async function catchUp(error: unknown): Promise<never> {
    if (hasCode(error, 'decided')) {
      notify(error.message, { type: 'error', autoHideDuration: 10_000 });
      await queries.invalidateQueries();
    } else if (opened && hasCode(error, 'stale')) {
      const newer = await api<StaffAed>('GET', `/aeds/${opened.id}`);
      const [base, theirs] = [fieldsOf(opened), fieldsOf(newer)];
      function onMerged() {
        setOpened(newer);
        void queries.invalidateQueries();
      }
      setRefusedSave({ base, theirs, mine: form.getValues(), onMerged });
    }
    throw error;
  }

  async function accept(edit: AedEdit) {
    const also = settlesOthers ? alike.map(({ id }) => id) : [];
    await api('POST', `/reports/${review.id}/accept`, { ...edit, version: opened?.version, also }).catch(
      catchUp,
    );
    onDone();
    void queries.invalidateQueries();
    notify('Accepted');
  }

  return (
    <Form
      form={form}
      onSubmit={accept}
      submit="Accept"
      beside={<Dismiss review={review} onDone={onDone} />}
      fillsPage
    >
      <Evidence review={review}>
        <Panel title="If you accept">
          {opened ? (
            <Changes review={review} from={opened} />
          ) : (
            <Typography>
              This AED is added to the app. Check the address: it is only a guess from the position.
            </Typography>
          )}
          {alike.length > 0 && (
            <Tick
              label={`Also accept ${count(alike.length, 'other waiting report')} of this kind`}
              checked={settlesOthers}
              onChange={setSettlesOthers}
            />
          )}
        </Panel>
      </Evidence>
      <AedFields id={opened?.id} />
      {refusedSave && <ClashDialog {...refusedSave} form={form} onClose={() => setRefusedSave(undefined)} />}
    </Form>
  );
}

async function addressNear(point: Point) {
  const reply = await fetch('/api/snapshots/places');
  const address = nearestAddress(
    readGazetteer(new Uint8Array(await reply.arrayBuffer())),
    point,
    NEARBY_METRES,
  );
  const { block = '', road = '', postalCode = '' } = address ?? {};
  return { block, road, postalCode };
}

/** Starts from the nearest address. If the addresses cannot be loaded, staff type one in. */
function NewAed({ point: { lat, lon }, ...deciding }: DecidingProps & { point: Point }) {
  const address = useQuery({
    queryKey: ['address', lat, lon],
    queryFn: () => addressNear({ lat, lon }),
    staleTime: 'static',
  });
  if (!address.isFetched) return <Waiting />;
  return <Acceptance {...deciding} start={{ ...blankAed, ...address.data, lat, lon }} />;
}

export function Decision(review: ReportReview) {
  const { kind, aed, position } = review;
  const [isDone, setDone] = useState(false);
  // Unmounting the form before navigating keeps it from warning of unsaved changes.
  if (isDone) return <Navigate to="/reports" />;
  if (review.status !== 'waiting') return <Evidence review={review} />;
  const deciding = { review, onDone: () => setDone(true) };
  if (aed) return <Acceptance {...deciding} start={fieldsOf(aed)} />;
  if (kind === 'found' && position) return <NewAed {...deciding} point={position} />;
  return (
    <Evidence review={review}>
      <Alert severity="info">This AED has been removed since, so there is nothing to change.</Alert>
      <Row>
        <Dismiss {...deciding} />
      </Row>
    </Evidence>
  );
}
