import { languageTag, translatedLanguages, type TranslatedLanguage } from '@cpr/core/language';
import { longestTranslation, type Phrase } from '@cpr/core/translations';
import Translate from '@mui/icons-material/Translate';
import { Button, Tab, Tabs, Typography } from '@mui/material';
import { useState } from 'react';
import { useNotify, useResourceContext } from 'react-admin';
import { Link, useParams } from 'react-router-dom';
import { z } from 'zod';
import { api, ApiError, hasCode } from './api';
import { useCheckedForm } from './checked-form';
import { Form } from './Form';
import { Text } from './inputs';
import { Columns, Panel } from './layout';
import { Loaded } from './loading';
import { Page } from './Page';
import { useFreshApi } from './queries';

const NAMES: Record<TranslatedLanguage, string> = { zh: 'Chinese', ms: 'Malay', ta: 'Tamil' };

/** Under a section's own address. */
export const TRANSLATIONS_ROUTE = ':id/translations/:language';

export function TranslateButton({ id }: { id: string }) {
  const to = `/${useResourceContext()}/${id}/translations/zh`;
  return (
    <Button variant="outlined" component={Link} to={to} startIcon={<Translate />}>
      Translations
    </Button>
  );
}

const fieldOf = (index: number) => `phrase${index}`;
const toValues = (phrases: Phrase[]) =>
  Object.fromEntries(phrases.map(({ text }, index) => [fieldOf(index), text]));

interface PhrasesFormProps {
  path: string;
  language: TranslatedLanguage;
  opened: Phrase[];
}

function PhrasesForm({ path, language, opened }: PhrasesFormProps) {
  const notify = useNotify();
  const [phrases, setPhrases] = useState(opened);
  const limits = phrases.map(({ original }, index) => {
    const longest = longestTranslation(original);
    return [fieldOf(index), z.string().max(longest, `Keep it to ${longest} characters`)] as const;
  });
  const form = useCheckedForm({ schema: z.object(Object.fromEntries(limits)) }, toValues(opened));

  async function save(values: Record<string, string>) {
    const edits = phrases
      .map(({ original, text }, index) => ({ original, was: text, text: values[fieldOf(index)] }))
      .filter(({ was, text }) => was !== text);
    const saved = await api<Phrase[]>('PUT', path, { edits }).catch((error: unknown) => {
      if (!hasCode(error, 'stale')) throw error;
      throw new ApiError(error.status, error.code, `${error.message} Copy your words, then reload the page.`);
    });
    setPhrases(saved);
    form.reset(toValues(saved));
    notify('Saved');
  }

  return (
    <Form form={form} onSubmit={save} submit="Save" fillsPage>
      <Panel>
        {phrases.map(({ original, label, shipped }, index) => (
          <Columns key={index} least={300}>
            <div>
              <Typography variant="body2" fontWeight={600} color="textSecondary" mb={0.5}>
                {label}
              </Typography>
              <Typography whiteSpace="pre-wrap" sx={{ overflowWrap: 'anywhere' }}>
                {original}
              </Typography>
            </div>
            <Text
              source={fieldOf(index)}
              label={`${label} in ${NAMES[language]}`}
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
          </Columns>
        ))}
      </Panel>
    </Form>
  );
}

/** The one page on which an article, a tutorial, a question or a session is translated. */
export function Translations() {
  const resource = useResourceContext();
  const { id, language: asked } = useParams();
  const language = translatedLanguages.find((known) => known === asked) ?? 'zh';
  const path = `/translations/${resource}/${id}/${language}`;
  const query = useFreshApi<Phrase[]>(path);
  return (
    <Page
      title="Translations"
      back={{ to: `/${resource}/${id}`, label: 'Back' }}
      about={
        <>
          What you leave empty is shown in the original. So is a line that is edited later, until it is
          translated again.
          {resource === 'sessions' && ' Every session with the same words shares these translations.'}
        </>
      }
    >
      <Tabs value={language} aria-label="Language">
        {translatedLanguages.map((each) => (
          <Tab
            key={each}
            value={each}
            label={NAMES[each]}
            component={Link}
            to={`/${resource}/${id}/translations/${each}`}
            replace
          />
        ))}
      </Tabs>
      <Loaded key={path} query={query}>
        {(phrases) => <PhrasesForm path={path} language={language} opened={phrases} />}
      </Loaded>
    </Page>
  );
}
