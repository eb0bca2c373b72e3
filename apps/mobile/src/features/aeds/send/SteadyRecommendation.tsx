import { recommendAed } from '@cpr/core/aeds/recommend';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import { metresBetween, type Point } from '@cpr/core/geo';
import { useMemo, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { announce } from '@/device/controls/focus';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { AvailabilityBadge, availabilityNow } from '../availability';
import { NextAed } from '../NextAed';
import type { ChosenPlace } from '../origin';
import { AedOffer, OtherAeds } from '../OtherAeds';
import { Placement } from '../Placement';
import { TriedAeds } from '../TriedAeds';
import { useCircumstances } from '../use-circumstances';
import { WalkTime } from '../WalkTime';
import { SendCode } from './SendCode';

/** A fix drifts by less than this, and a smaller saving is not worth a second code. */
const WORTH_OFFERING_METRES = 100;

interface SteadyRecommendationProps {
  registry: AedRegistry;
  from: Point;
  /** The chosen place that `from` came from. Undefined if `from` is the device's position. */
  place?: ChosenPlace;
  codeSize: number;
  /** Called when the user switches to another AED, so that the parent can scroll up to the new code. */
  onChange: () => void;
  /** Doubts about the place, and the way to change it. */
  children: ReactNode;
}

/** The code for the recommended AED. It changes only at a tap: a better AED is offered beneath it. */
export function SteadyRecommendation({
  registry,
  from,
  place,
  codeSize,
  onChange,
  children,
}: SteadyRecommendationProps) {
  const { t, formatDistance } = useWords();
  const circumstances = useCircumstances();
  const { now, tried, streets } = circumstances;
  const { choice } = useMemo(
    () => recommendAed(registry, from, circumstances),
    [registry, from, circumstances],
  );
  const [settled, setAed] = useState(choice?.aed);
  // The AED changes without a tap only once it has been marked as tried.
  const aed = settled && !tried.includes(settled.id) ? settled : choice?.aed;
  if (aed && aed !== settled) setAed(aed);
  const walk = useMemo(() => aed && streets?.quickest(from, [{ aed }]), [streets, from, aed]);
  if (!aed) {
    return (
      <>
        <Banner
          tone="caution"
          title={t(tried.length > 0 ? 'aids.walk.noNext' : 'aeds.list.noneOpen')}
          text={t('aids.send.askDispatcher')}
        />
        <TriedAeds withoutLinks />
        {children}
      </>
    );
  }

  function show(id: string) {
    const next = registry.find(id);
    setAed(next);
    announce(t('aeds.tried.nowTo', { name: next?.name }));
    onChange();
  }
  const metres = metresBetween(from, aed);
  const distance = formatDistance(metres);
  const availability = availabilityNow(aed, now);
  const isGone = !registry.find(aed.id);
  const saving = choice ? (walk?.metres ?? metres) - (choice.walk?.metres ?? choice.metres) : 0;
  const isBetter =
    choice?.availability === 'open' &&
    (isGone || (availability === 'open' && saving > WORTH_OFFERING_METRES));

  return (
    <>
      {isGone && <Banner urgent tone="caution" text={t('aeds.detail.goneTitle')} />}
      <SendCode aed={aed} from={from} size={codeSize}>
        <Text variant="strong" center>
          {aed.name}
        </Text>
        <Placement aed={aed} variant="heading" center />
        <Column gap="xs" style={{ alignItems: 'center' }}>
          {availability !== 'open' && (
            <View>
              <AvailabilityBadge availability={availability} />
            </View>
          )}
          <Text color="muted" center>
            {place
              ? t('aeds.detail.fromPlace', { distance, place: place.label })
              : t('aeds.detail.away', { distance })}
          </Text>
          <WalkTime walk={walk} />
        </Column>
        {isBetter && <AedOffer title={t('aeds.list.quickest')} offered={choice} onTake={show} />}
        <NextAed aed={aed} from={from} onNext={show} />
        <OtherAeds aed={aed} from={from} onNext={show} withoutLinks />
        {children}
      </SendCode>
    </>
  );
}
