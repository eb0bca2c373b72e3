import { splitPlacement } from '@cpr/core/aeds/hours';
import type { Recommended } from '@cpr/core/aeds/recommend';
import { useMemo } from 'react';
import { useNow } from '@/data/now';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Text } from '@/ui/Text';
import { availabilityNow } from './availability';
import type { NextAedProps } from './NextAed';
import { TriedAeds, type TriedAedsProps } from './TriedAeds';
import { useHeld } from './use-held';
import { useNextAed } from './use-next-aed';
import { WalkTime } from './WalkTime';

interface AedOfferProps {
  title: string;
  offered: Recommended;
  onTake: (id: string) => void;
}

/** Another AED, which takes the place of the one shown only at a tap. */
export function AedOffer({ title, offered, onTake }: AedOfferProps) {
  const { t, formatDistance } = useWords();
  const [{ aed, metres, walk }, holdHandlers] = useHeld(offered);
  return (
    <Panel role="region" aria-label={title} gap="sm" {...holdHandlers}>
      <Text variant="label" color="good" level={2}>
        {title}
      </Text>
      <Text variant="strong">{aed.name}</Text>
      <Text variant="small" color="muted">
        {[splitPlacement(aed.placement).spot, formatDistance(metres)].filter(Boolean).join(' · ')}
      </Text>
      <WalkTime walk={walk} />
      <Button kind="secondary" label={t('aeds.send.takeThis')} onPress={() => onTake(aed.id)} />
    </Panel>
  );
}

/** Under an AED that someone is fetching: one that is surely open, if this may be locked, and those already tried. */
export function OtherAeds({
  aed,
  from,
  onNext,
  withoutLinks,
}: NextAedProps & Pick<TriedAedsProps, 'withoutLinks'>) {
  const { t } = useWords();
  const isOpen = availabilityNow(aed, useNow()) === 'open';
  const findNext = useNextAed(aed, from);
  const { choice, surelyOpen = choice } = useMemo(() => (isOpen ? {} : findNext()), [isOpen, findNext]);
  return (
    <>
      {surelyOpen?.availability === 'open' && (
        <AedOffer title={t('aeds.list.surelyOpen')} offered={surelyOpen} onTake={onNext} />
      )}
      <TriedAeds onGoBack={onNext} withoutLinks={withoutLinks} />
    </>
  );
}
