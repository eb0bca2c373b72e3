import type { Aed } from '@cpr/core/aeds/aed';
import type { Point } from '@cpr/core/geo';
import { mdiSkipNext } from '@mdi/js';
import { useState } from 'react';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { markTried } from './shared/tried';
import { useNextAed } from './use-next-aed';

export interface NextAedProps {
  aed: Aed;
  /** Where the next walk starts, if that is known. */
  from?: Point;
  onNext: (id: string) => void;
}

/** "Not there?": remembers that this AED was tried, and moves on to the best that was not. */
export function NextAed({ aed, from, onNext }: NextAedProps) {
  const { t } = useWords();
  const findNext = useNextAed(aed, from);
  const [lastId, setLastId] = useState<string>();

  function goOn() {
    const { choice } = findNext();
    void markTried(aed.id);
    setLastId(choice ? undefined : aed.id);
    if (choice) onNext(choice.aed.id);
  }

  return (
    <>
      {lastId === aed.id && <Banner urgent tone="caution" text={t('aids.walk.noNext')} />}
      <Button kind="secondary" icon={mdiSkipNext} label={t('aids.walk.next')} onPress={goOn} />
    </>
  );
}
