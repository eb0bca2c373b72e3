import { languageTag, type TranslatedLanguage } from '@cpr/core/language';
import { longestTranslation, type Phrase } from '@cpr/core/translations';
import { Alert, Button, Typography } from '@mui/material';
import { useState } from 'react';
import { useNotify } from 'react-admin';
import { useFormContext, useWatch } from 'react-hook-form';
import { z } from 'zod';
import { api, hasCode } from './api';
import { useCheckedForm } from './checked-form';
import { ClashDialog, type RefusedSave } from './ClashDialog';
import { Form } from './Form';
import { Text } from './inputs';
import { Columns, Panel } from './layout';
import { LANGUAGE_NAMES } from './words';

const fieldOf = (index: number) => `phrase${index}`;
const toValues = (phrases: Phrase[]) =>
  Object.fromEntries(phrases.map(({ text }, index) => [fieldOf(index), text]));

type Values = ReturnType<typeof toValues>;

/** Offers the translation from before an edit, for as long as the field is empty. */
function EarlierWords({
  source,
  earlier,
  lang,
}: {
  source: string;
  earlier: Required<Phrase>['earlier'];
  lang: string;
}) {
  const { setValue, setFocus } = useFormContext<Values>();
  if (useWatch<Values>({ name: source })) return null;
  function takeUp() {
    setValue(source, earlier.text, { shouldDirty: true });
    setFocus(source);
  }
  return (
    <Alert severity="warning" role="note" icon={false} sx={{ mt: 1, overflowWrap: 'anywhere' }}>
      The original has changed. It was: {earlier.original}
      <Typography lang={lang} my={1} whiteSpace="pre-wrap">
        {earlier.text}
      </Typography>
      <Button variant="outlined" color="inherit" onClick={takeUp}>
        Start from these words
      </Button>
    </Alert>
  );
}

interface PhrasesFormProps {
  path: string;
  language: TranslatedLanguage;
  opened: Phrase[];
}

/** Each line of a record beside its translation into one language. */
export function PhrasesForm({ path, language, opened }: PhrasesFormProps) {
  const notify = useNotify();
  const [phrases, setPhrases] = useState(opened);
  const limits = phrases.map(({ original, text }, index) => {
    const longest = Math.max(longestTranslation(original), text.length);
    return [fieldOf(index), z.string().max(longest, `Keep it to ${longest} characters`)] as const;
  });
  const form = useCheckedForm({ schema: z.object(Object.fromEntries(limits)) }, toValues(opened));

  // What was typed for originals that a colleague has edited meanwhile.
  const [stranded, setStranded] = useState<string[]>([]);
  const [refusedSave, setRefusedSave] = useState<RefusedSave<Values>>();

  /** The originals may have been edited too, so what was typed is placed by its original and not by its row. */
  async function offerMerge(typed: Values) {
    const newer = await api<Phrase[]>('GET', path);
    const mine = new Map(phrases.map(({ original }, index) => [original, typed[fieldOf(index)] ?? '']));
    const before = new Map(phrases.map(({ original, text }) => [original, text]));
    const unsaved = new Map([...mine].filter(([original, text]) => text !== before.get(original)));
    const valuesFrom = (texts: Map<string, string>) =>
      toValues(newer.map((phrase) => ({ ...phrase, text: texts.get(phrase.original) ?? phrase.text })));
    const placeless = [...unsaved].filter(([gone]) => !newer.some(({ original }) => original === gone));
    setRefusedSave({
      base: valuesFrom(before),
      theirs: toValues(newer),
      mine: valuesFrom(mine),
      nameOf: (field) => newer.find((_phrase, index) => fieldOf(index) === field)?.label ?? field,
      onMerged() {
        setPhrases(newer);
        setStranded((earlier) => [...earlier, ...placeless.map(([, text]) => text)]);
      },
    });
  }

  async function save(values: Values) {
    const edits = phrases
      .map(({ original, text }, index) => ({ original, was: text, text: values[fieldOf(index)] }))
      .filter(({ was, text }) => was !== text);
    const saved = await api<Phrase[]>('PUT', path, { edits }).catch(async (error: unknown) => {
      if (hasCode(error, 'stale')) await offerMerge(values);
      throw error;
    });
    setPhrases(saved);
    form.reset(toValues(saved));
    notify('Saved');
  }

  return (
    <Form form={form} onSubmit={save} submit="Save" fillsPage>
      {refusedSave && <ClashDialog {...refusedSave} form={form} onClose={() => setRefusedSave(undefined)} />}
      {stranded.map((text) => (
        <Alert key={text} severity="warning">
          Not saved, since its original was edited meanwhile. Copy it to where it belongs:
          <Typography lang={languageTag(language)} whiteSpace="pre-wrap">
            {text}
          </Typography>
        </Alert>
      ))}
      <Panel>
        {phrases.map(({ original, label, shipped, earlier }, index) => (
          <Columns key={index} least={300}>
            <div>
              <Typography variant="body2" fontWeight={600} color="textSecondary" mb={0.5}>
                {label}
              </Typography>
              <Typography whiteSpace="pre-wrap" sx={{ overflowWrap: 'anywhere' }}>
                {original}
              </Typography>
            </div>
            <div>
              <Text
                source={fieldOf(index)}
                label={`${label} in ${LANGUAGE_NAMES[language]}`}
                multiline
                helperText={
                  shipped ? (
                    <>
                      Left empty, it reads: <span lang={languageTag(language)}>{shipped}</span>
                    </>
                  ) : (
                    false
                  )
                }
                slotProps={{ htmlInput: { lang: languageTag(language) } }}
              />
              {earlier && (
                <EarlierWords source={fieldOf(index)} earlier={earlier} lang={languageTag(language)} />
              )}
            </div>
          </Columns>
        ))}
      </Panel>
    </Form>
  );
}
