import { useEffect, useRef } from 'react';
import { queryClient } from '@/data/query-client';
import { useWords } from '@/ui/i18n';

/** The service translates news and staff's own words, so a change of language asks for them again. */
export function useLanguageBackground(): void {
  const { language } = useWords();
  const asked = useRef(language);
  useEffect(() => {
    if (asked.current !== language) void queryClient.invalidateQueries();
    asked.current = language;
  }, [language]);
}
