import type { Aed } from '@cpr/core/aeds/aed';
import { whereToLook } from '@cpr/core/aeds/describe';
import { useWords } from '@/ui/i18n';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';

/** The floor and the spot, with whatever might keep someone from them. */
export function Placement({ aed, ...look }: { aed: Aed; variant: 'heading' | 'title'; center?: boolean }) {
  const { t } = useWords();
  const { floor, spot, accessNote } = whereToLook(aed);
  return (
    <>
      {floor && <Text {...look}>{t('aeds.detail.floor', { floor })}</Text>}
      {spot ? <Text {...look}>{spot}</Text> : <Text>{t('aeds.detail.noPlacement')}</Text>}
      {accessNote && <Banner tone="caution" text={accessNote} />}
      {aed.approximate && <Banner tone="caution" text={t('aeds.detail.approximate')} />}
    </>
  );
}
