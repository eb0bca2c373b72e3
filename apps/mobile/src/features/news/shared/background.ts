import { useEffect, useRef } from 'react';
import { queryClient } from '@/data/query-client';
import { useWords } from '@/ui/i18n';
import { feed } from '../feed';

/** Keeps a reader's copy fresh, and in their language. Someone who has never opened News downloads none of it. */
export function useNewsBackground(): void {
  const { language } = useWords();
  const asked = useRef(language);
  useEffect(() => {
    const isNewLanguage = asked.current !== language;
    asked.current = language;
    void feed.copy.read().then(async (kept) => {
      if (kept) await (isNewLanguage ? feed.refresh() : queryClient.prefetchQuery(feed.query));
    });
  }, [language]);
}
