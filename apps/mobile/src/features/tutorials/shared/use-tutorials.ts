import { translateTutorials } from '@cpr/content/built-in-translations';
import { useMemo } from 'react';
import { useResource } from '@/data/resource';
import { english, useWords } from '@/ui/i18n';
import { tutorialsResource } from './tutorials';

/** The service's list, in the user's language. */
export function useTutorials() {
  const { t } = useWords();
  const { data, ...state } = useResource(tutorialsResource);
  return { ...state, data: useMemo(() => data && translateTutorials(data, english.t, t), [data, t]) };
}
