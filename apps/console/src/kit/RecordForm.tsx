import { changedFields } from '@cpr/core/staff/records';
import { useQueryClient } from '@tanstack/react-query';
import { useState, type ReactNode } from 'react';
import { useNotify, useResourceContext } from 'react-admin';
import type { FieldValues } from 'react-hook-form';
import { useNavigate } from 'react-router-dom';
import { useAdding, type Amendment } from './adding';
import { api, ApiError, hasCode, savedEarlier } from './api';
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
  /** Where a plain edit would not bring what an earlier try added into line with these values. */
  amend?: (saved: Stored, values: Values) => Partial<Amendment<Stored>>;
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
  const { toValues, onSaved, phrasesIn, amend, children } = props;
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

  const put = ({ id, version }: Versioned, values: Values) =>
    api<Stored>('PUT', `/${resource}/${id}`, { ...bodyOf(props, values), version });

  async function edit(record: Versioned, values: Values): Promise<Stored> {
    try {
      return await put(record, values);
    } catch (error) {
      // The editor's own earlier save is no clash, so this one goes on top of it.
      const earlier = savedEarlier<Stored>(error);
      if (earlier) return edit(earlier.version > record.version ? earlier : record, values);
      if (hasCode(error, 'stale')) await offerMerge();
      throw error;
    }
  }

  async function planAmendment(saved: Stored, values: Values): Promise<Amendment<Stored> | undefined> {
    const newest = await api<Stored>('GET', `/${resource}/${saved.id}`).catch((error: unknown) => {
      if (!(error instanceof ApiError && error.status === 404)) throw error;
    });
    if (!newest) return undefined;
    return {
      // Only the first reply holds such things as a new member's link.
      current: { ...saved, ...newest },
      changes: changedFields(toValues(newest), values),
      apply: async () => ({ ...saved, ...(await put(newest, values)) }),
      ...amend?.(newest, values),
    };
  }

  const adding = useAdding((values) => api<Stored>('POST', path, bodyOf(props, values)), planAmendment);

  async function save(values: Values) {
    const saved = await (opened ? edit(opened, values) : adding.add(values));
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
      <Form form={form} onSubmit={save} submit="Save" beside={beside} fillsPage>
        {children}
      </Form>
      {adding.dialog}
      {refusedSave && <ClashDialog {...refusedSave} form={form} onClose={() => setRefusedSave(undefined)} />}
    </>
  );
}
