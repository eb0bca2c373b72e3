import type { FieldChange } from '@cpr/core/staff/records';
import { Alert, Button, Typography } from '@mui/material';
import { useRef, useState } from 'react';
import { ApiError, savedEarlier } from './api';
import { ChangeList } from './ChangeList';
import { Modal } from './dialogs';

/** How to bring a record that an earlier try added into line with what the form holds now. */
export interface Amendment<Saved> {
  current: Saved;
  changes: FieldChange[];
  /** Said beforehand, where `apply` does more or less than make those changes. */
  note?: string;
  apply: () => Promise<Saved>;
}

type Answer = 'amend' | 'add' | 'neither';

interface Question extends Pick<Amendment<unknown>, 'changes' | 'note'> {
  onAnswer: (answer: Answer) => void;
}

function EarlierTryDialog({ changes, note, onAnswer }: Question) {
  const actions = (
    <>
      <Button onClick={() => onAnswer('neither')}>Go back</Button>
      <Button onClick={() => onAnswer('add')}>Add another</Button>
      <Button variant="contained" onClick={() => onAnswer('amend')}>
        Change the saved one
      </Button>
    </>
  );
  return (
    <Modal title="Your earlier try was saved" onClose={() => onAnswer('neither')} actions={actions}>
      <div>
        <Typography>Only the service’s answer was lost. What you have typed differs from it:</Typography>
        <ChangeList changes={changes} />
      </div>
      {note && <Alert severity="warning">{note}</Alert>}
    </Modal>
  );
}

/**
 * Adds a record from a form. If an earlier try with other values turns out to have been saved, it asks whether this is
 * the same record, since that try may be from before a reload, or from another visit to the form.
 *
 * @param planAmendment Reads the saved record afresh, and gives undefined if it has gone since.
 */
export function useAdding<Saved, Values>(
  post: (values: Values) => Promise<Saved>,
  planAmendment: (saved: Saved, values: Values) => Promise<Amendment<Saved> | undefined>,
) {
  const earlier = useRef<Saved>(undefined);
  const [question, setQuestion] = useState<Question>();

  async function carryOn(saved: Saved, values: Values): Promise<Saved> {
    const amendment = await planAmendment(saved, values);
    if (amendment) {
      if (amendment.changes.length === 0) return amendment.current;
      const answer = await new Promise<Answer>((onAnswer) => setQuestion({ ...amendment, onAnswer }));
      setQuestion(undefined);
      if (answer === 'amend') return amendment.apply();
      if (answer === 'neither')
        throw new ApiError(409, 'saved-before', 'Your earlier try was saved, but not your changes since.');
    }
    earlier.current = undefined;
    return add(values);
  }

  async function add(values: Values): Promise<Saved> {
    if (!earlier.current) {
      try {
        return await post(values);
      } catch (error) {
        earlier.current = savedEarlier<Saved>(error);
        if (!earlier.current) throw error;
      }
    }
    const saved = await carryOn(earlier.current, values);
    earlier.current = undefined;
    return saved;
  }

  return { add, dialog: question && <EarlierTryDialog {...question} /> };
}
