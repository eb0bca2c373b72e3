import { useQueryClient } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { useNotify, useResourceContext } from 'react-admin';
import type { FieldValues } from 'react-hook-form';
import { useNavigate } from 'react-router-dom';
import { api, hasCode } from './api';
import { bodyOf, useCheckedForm, type Rules } from './checked-form';
import { ClashDialog, type RefusedSave } from './ClashDialog';
import { Form } from './Form';
import { TranslationWarning } from './TranslationWarning';

interface Versioned {
  id: string;
  version: number;
}

interface RecordFormProps<Stored, Values> extends Rules<Values> {
  /** Left out for a new one. */
  record?: Stored;
  /** The inputs' values for a record, or for a new one. */
  toValues: (record?: Stored) => Values;
  /** In place of going back to the list. */
  onSaved?: (saved: Stored) => unknown;
  /** For a record that is translated: the words in these values, so that the form can warn of translations lost. */
  phrasesIn?: (values: Values, record: Stored) => { original: string }[];
  submit?: string;
  beside?: ReactNode;
  children: ReactNode;
}

/**
 * Adds or edits a record of the section. It saves against the version that it opened, and if someone else
 * has saved since, offers to merge the two.
 */
export function RecordForm<Stored extends Versioned, Values extends FieldValues>(
  props: RecordFormProps<Stored, Values>,
) {
  const { toValues, onSaved, phrasesIn, submit = 'Save', children } = props;
  const resource = useResourceContext();
  const queries = useQueryClient();
  const notify = useNotify();
  const navigate = useNavigate();
  const [opened, setOpened] = useState(props.record);
  const [refusedSave, setRefusedSave] = useState<RefusedSave<Values>>();
  const form = useCheckedForm(props, toValues(opened));

  const path = opened ? `/${resource}/${opened.id}` : `/${resource}`;

  function buildOn(record: Stored) {
    setOpened(record);
    // So that the page's title and buttons use this version too.
    queries.setQueryData([path], record);
  }

  async function offerMerge() {
    const newer = await api<Stored>('GET', path);
    const [base, theirs] = [toValues(opened), toValues(newer)];
    setRefusedSave({ base, theirs, mine: form.getValues(), onMerged: () => buildOn(newer) });
  }

  async function save(values: Values) {
    const body = { ...bodyOf(props, values), version: opened?.version };
    const saved = await api<Stored>(opened ? 'PUT' : 'POST', path, body).catch(async (error: unknown) => {
      if (hasCode(error, 'stale')) await offerMerge();
      throw error;
    });
    if (opened) setOpened(saved);
    form.reset(opened ? toValues(saved) : values);
    void queries.invalidateQueries();
    notify('Saved');
    await (onSaved ? onSaved(saved) : navigate(`/${resource}`));
  }

  const beside = (
    <>
      {props.beside}
      {opened && phrasesIn && (
        <TranslationWarning<Values> id={opened.id} phrasesIn={(values) => phrasesIn(values, opened)} />
      )}
    </>
  );
  return (
    <>
      <Form form={form} onSubmit={save} submit={submit} beside={beside} fillsPage>
        {children}
      </Form>
      {refusedSave && <ClashDialog {...refusedSave} form={form} onClose={() => setRefusedSave(undefined)} />}
    </>
  );
}
