import { translatedLanguages } from '@cpr/core/language';
import type { Phrase } from '@cpr/core/translations';
import { Alert } from '@mui/material';
import { useQueries } from '@tanstack/react-query';
import { useResourceContext } from 'react-admin';
import { useWatch, type FieldValues } from 'react-hook-form';
import { api } from './api';
import { LANGUAGE_NAMES, listOf } from './words';

interface TranslationWarningProps<Values> {
  id: string;
  /** The words that the form would save. */
  phrasesIn: (values: Values) => { original: string }[];
}

/** Says which lines would lose their translations if the form were saved now. */
export function TranslationWarning<Values extends FieldValues>({
  id,
  phrasesIn,
}: TranslationWarningProps<Values>) {
  const resource = useResourceContext();
  const books = useQueries({
    queries: translatedLanguages.map((language) => {
      const path = `/translations/${resource}/${id}/${language}`;
      return { queryKey: ['translated', path], queryFn: () => api<Phrase[]>('GET', path), gcTime: 0 };
    }),
  });
  const typed = new Set(phrasesIn(useWatch<Values>() as Values).map(({ original }) => original.trim()));
  const lost = books.map(({ data = [] }) =>
    data.filter(({ original, text, shipped }) => (text || shipped) && !typed.has(original)),
  );
  const languages = translatedLanguages.filter((_language, at) => lost[at]?.length);
  if (languages.length === 0) return null;
  return (
    <Alert severity="warning" role="status" sx={{ flex: '1 1 280px' }}>
      You changed {listOf([...new Set(lost.flat().map(({ label }) => label))])}. Readers of{' '}
      {listOf(languages.map((language) => LANGUAGE_NAMES[language]))} will see your new words untranslated
      until you update them under Translations.
    </Alert>
  );
}
