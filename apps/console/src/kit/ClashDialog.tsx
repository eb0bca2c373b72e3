import { mergeEdits, type Clash, type Side } from '@cpr/core/staff/merge';
import { changedFields } from '@cpr/core/staff/records';
import { Box, Button, FormControlLabel, Radio, RadioGroup, Typography } from '@mui/material';
import { useId, useMemo, useState } from 'react';
import type { FieldValues, UseFormReturn } from 'react-hook-form';
import { ChangeList } from './ChangeList';
import { Modal } from './dialogs';
import { describeValue, nameOfField } from './words';

/** A save that was refused, since someone else had saved first. */
export interface RefusedSave<Values> {
  /** What both started from. */
  base: Values;
  theirs: Values;
  mine: Values;
  /** Called once the form holds the merged values. The next save must then send the colleague's version number. */
  onMerged: () => void;
  /** Labels the fields, for a form whose field names mean nothing to staff. */
  nameOf?: (field: string) => string;
}

interface ClashChoiceProps {
  clash: Clash;
  name: string;
  side?: Side;
  onChoose: (side: Side) => void;
}

function ClashChoice({ clash, name, side, onChoose }: ClashChoiceProps) {
  const nameId = useId();
  const option = (value: Side, title: string, words = '') => (
    <FormControlLabel
      value={value}
      control={<Radio />}
      label={
        <Box
          component="span"
          display="block"
          py={1}
          sx={{ whiteSpace: 'pre-wrap', overflowWrap: 'anywhere' }}
        >
          <b>{title}</b> {words.trim() || (value !== 'both' && '(removed)')}
        </Box>
      }
      sx={{ alignItems: 'start' }}
    />
  );
  return (
    <div>
      <Typography id={nameId} variant="h3">
        You both changed: {name}
      </Typography>
      <RadioGroup aria-labelledby={nameId} value={side ?? ''} onChange={(_event, to) => onChoose(to as Side)}>
        {option('theirs', 'Theirs:', describeValue(clash.theirs))}
        {option('mine', 'Yours:', describeValue(clash.mine))}
        {clash.isPassage && option('both', 'Both, theirs first')}
      </RadioGroup>
    </div>
  );
}

interface ClashDialogProps<Values extends FieldValues> extends RefusedSave<Values> {
  form: UseFormReturn<Values>;
  onClose: () => void;
}

/** Closing it without a choice changes nothing, so the next save is refused too and shows it again. */
export function ClashDialog<Values extends FieldValues>(props: ClashDialogProps<Values>) {
  const { form, base, theirs, mine, nameOf = nameOfField, onMerged, onClose } = props;
  const { clashes, resolve } = useMemo(() => mergeEdits(base, theirs, mine), [base, theirs, mine]);
  const [chosen, setChosen] = useState<Record<number, Side>>({});
  const sides = clashes.flatMap((_clash, at) => chosen[at] ?? []);
  const theirChanges = changedFields(base, theirs).filter(
    ({ field }) => !clashes.some(({ fields, isPassage }) => !isPassage && fields.includes(field)),
  );

  function goOnWith(values: Values) {
    form.reset(theirs);
    form.reset(values, { keepDefaultValues: true });
    onMerged();
    onClose();
  }

  const actions = (
    <>
      <Button onClick={() => goOnWith(theirs)}>Drop my changes</Button>
      <Button
        variant="contained"
        disabled={sides.length < clashes.length}
        onClick={() => goOnWith(resolve(sides))}
      >
        Add my changes to theirs
      </Button>
    </>
  );
  return (
    <Modal title="Someone else changed this" onClose={onClose} actions={actions}>
      <Typography>
        Yours is not saved yet.{' '}
        {clashes.length > 0
          ? 'Choose what stays where you both made a change.'
          : 'None of their changes touches yours.'}{' '}
        Then check the form, and save again.
      </Typography>
      {clashes.map((clash, at) => (
        <ClashChoice
          key={at}
          clash={clash}
          name={clash.fields.map(nameOf).join(', ')}
          side={chosen[at]}
          onChoose={(side) => setChosen({ ...chosen, [at]: side })}
        />
      ))}
      {theirChanges.length > 0 && (
        <div>
          <Typography variant="h3">What they changed</Typography>
          <ChangeList changes={theirChanges} nameOf={nameOf} />
        </div>
      )}
    </Modal>
  );
}
