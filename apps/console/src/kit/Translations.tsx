import { translatedLanguages } from '@cpr/core/language';
import type { Phrase } from '@cpr/core/translations';
import Translate from '@mui/icons-material/Translate';
import { Button, Tab, Tabs } from '@mui/material';
import { useResourceContext } from 'react-admin';
import { Link, useParams } from 'react-router-dom';
import { Loaded } from './loading';
import { Page } from './Page';
import { PhrasesForm } from './PhrasesForm';
import { useFreshApi } from './queries';
import { LANGUAGE_NAMES } from './words';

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
          What you leave empty is shown in the original. So is a line or paragraph that is edited later, until
          it is translated again.
          {resource === 'sessions' && ' Every session with the same words shares these translations.'}
        </>
      }
    >
      <Tabs value={language} aria-label="Language">
        {translatedLanguages.map((each) => (
          <Tab
            key={each}
            value={each}
            label={LANGUAGE_NAMES[each]}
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
