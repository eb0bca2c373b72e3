import {
  describeCounts,
  type ImportChoices,
  type ImportKind,
  type ImportReport,
} from '@cpr/core/imports/report';
import { singaporeClock } from '@cpr/core/time';
import { Alert, Button, Stack, TextField, Typography } from '@mui/material';
import { useState } from 'react';
import { Link } from 'react-router-dom';
import { ConfirmButton } from '../kit/dialogs';
import { Tick } from '../kit/inputs';
import { Panel, Row } from '../kit/layout';
import { useNow } from '../kit/now';
import { count } from '../kit/words';

const NOUNS: Record<ImportKind, string> = { aeds: 'AED', sessions: 'upcoming session' };

interface PreviewProps {
  report: ImportReport;
  isBusy: boolean;
  onImport: (choices: ImportChoices) => void;
}

/** What a file would do, and the choices to make before it is imported. */
export function Preview({ report, isBusy, onImport }: PreviewProps) {
  const { kind, counts, removable, writes, ignoredColumns, readAs, warnings = [], needsDate } = report;
  const today = singaporeClock(useNow()).date;
  const [choices, setChoices] = useState<ImportChoices>({
    skipInvalid: false,
    removeMissing: false,
    // Not today by default: that would pass an old list off as new.
    dated: needsDate ? '' : undefined,
  });
  const choice = (name: 'skipInvalid' | 'removeMissing', label: string) => (
    <Tick label={label} checked={choices[name]} onChange={(on) => setChoices({ ...choices, [name]: on })} />
  );
  const faults = counts.invalid ?? 0;
  const [isSure, setSure] = useState(warnings.length === 0);
  const isBlocked = (faults > 0 && !choices.skipInvalid) || !isSure || choices.dated === '';
  const kept = (counts.missing ?? 0) - removable;
  const toRemove = count(removable, NOUNS[kind]);
  return (
    <Panel title="Nothing has changed yet">
      <Typography>This file gives: {describeCounts(report)}.</Typography>
      {readAs && <Typography color="textSecondary">{readAs}</Typography>}
      {ignoredColumns.length > 0 && (
        <Typography color="textSecondary" sx={{ overflowWrap: 'anywhere' }}>
          Columns not used: {ignoredColumns.join(', ')}.
        </Typography>
      )}
      {faults > 0 && (
        <Alert severity="warning">
          {count(faults, 'row has', 'rows have')} a fault, listed below. Mend the file and choose it again, or
          import the rest.
        </Alert>
      )}
      {faults === 0 && writes === 0 && (
        <Alert severity={counts.kept ? 'info' : 'success'}>
          {counts.kept
            ? 'The file changes nothing. Where it differs, what is here stays.'
            : 'The file holds nothing new.'}
        </Alert>
      )}
      {warnings.map((warning) => (
        <Alert key={warning} severity="warning">
          {warning}
        </Alert>
      ))}
      {needsDate && (
        <TextField
          type="date"
          required
          label="Date of this list"
          helperText="The file holds none. Give the day on which SCDF published it: the app shows this as the registry’s date."
          value={choices.dated}
          onChange={({ target }) => setChoices({ ...choices, dated: target.value })}
          slotProps={{ htmlInput: { max: today }, inputLabel: { shrink: true, required: false } }}
          sx={{ maxWidth: 480 }}
        />
      )}
      {faults + removable + warnings.length > 0 && (
        <Stack alignItems="start" gap={1}>
          {warnings.length > 0 && (
            <Tick label="I am sure that this is the right file" checked={isSure} onChange={setSure} />
          )}
          {faults > 0 && choice('skipInvalid', `Leave out the ${count(faults, 'row')} with a fault`)}
          {removable > 0 &&
            choice(
              'removeMissing',
              `Also remove ${toRemove} that the file lacks${kept > 0 ? ` (${count(kept, 'other stays', 'others stay')}, for the reasons listed)` : ''}`,
            )}
        </Stack>
      )}
      <Row>
        {choices.removeMissing && !isBlocked && !isBusy ? (
          <ConfirmButton
            question={`Remove ${toRemove}?`}
            yes="Import and remove"
            onYes={() => onImport(choices)}
          >
            <Typography>
              People will no longer find them in the app. Do this only if the file is the whole list.
            </Typography>
          </ConfirmButton>
        ) : (
          <Button variant="contained" disabled={isBlocked} loading={isBusy} onClick={() => onImport(choices)}>
            Import
          </Button>
        )}
        <Button component={Link} to={`/imports?kind=${kind}`}>
          Choose another file
        </Button>
        {choices.dated === '' && <Typography color="textSecondary">Give the list’s date first.</Typography>}
      </Row>
    </Panel>
  );
}
