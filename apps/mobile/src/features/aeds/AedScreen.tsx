import type { Aed } from '@cpr/core/aeds/aed';
import { mdiMapMarkerOff } from '@mdi/js';
import type { ReactNode } from 'react';
import { useSnapshot } from '@/data/snapshots';
import { useParams } from '@/device/navigation/router';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Screen } from '@/ui/Screen';
import { EmptyState } from '@/ui/states';
import { Advice, NoRegistry } from './notices';
import { aedsSnapshot } from './shared/registry';

interface AedScreenProps {
  title: string;
  /** The screen sends someone to the AED, so it hides its content for sample data and puts the advice last. */
  isErrand?: boolean;
  footer?: (aed: Aed) => ReactNode;
  children: (aed: Aed) => ReactNode;
}

/** A screen about one AED, whose id is in the URL. */
export function AedScreen({ title, isErrand, footer, children }: AedScreenProps) {
  const { t } = useWords();
  const { id = '' } = useParams<'/aeds/:id'>();
  const { value: registry, status } = useSnapshot(aedsSnapshot);
  const aed = registry?.find(id);
  const real = aed?.sample ? undefined : aed;
  return (
    <Screen title={title} parent="/aeds" footer={real && footer?.(real)}>
      {isErrand && real && children(real)}
      <Advice sample={aed?.sample} />
      {!isErrand && aed && children(aed)}
      {!registry && <NoRegistry status={status} />}
      {registry && !aed && (
        <EmptyState
          icon={mdiMapMarkerOff}
          title={t('aeds.detail.goneTitle')}
          message={t('aeds.detail.goneMessage')}
        >
          <Button kind="aed" label={t('aeds.detail.findAnother')} href="/aeds" replace />
        </EmptyState>
      )}
    </Screen>
  );
}
