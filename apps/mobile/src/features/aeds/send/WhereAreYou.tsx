import { mdiCrosshairsGps } from '@mdi/js';
import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { PlaceSearch } from '@/features/places/shared/PlaceSearch';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Column } from '@/ui/layout';
import { useSpokenOnChange } from '@/ui/Status';
import { Text } from '@/ui/Text';
import type { ChosenPlace } from '../origin';
import { SavedPlaceOffer } from '../saved/SavedPlaceOffer';

interface WhereAreYouProps {
  title: string;
  onChoose: (place: ChosenPlace) => void;
  onLocate: () => void;
  /** Why the device's own position will not do. */
  children?: ReactNode;
}

/** Every way to say where the rescue is, the quickest first. */
export function WhereAreYou({ title, onChoose, onLocate, children }: WhereAreYouProps) {
  const { t } = useWords();
  useSpokenOnChange(title);
  // The space is small and the keyboard takes much of it, so typing has the rest to itself.
  const [isTyping, setIsTyping] = useState(false);
  return (
    <>
      {!isTyping && (
        <>
          <Column role="status" gap="xs">
            <Text variant="heading" level={2}>
              {title}
            </Text>
            <Text>{t('aids.send.askDispatcher')}</Text>
          </Column>
          <SavedPlaceOffer onChoose={onChoose} />
          {children}
          <Button
            kind="secondary"
            icon={mdiCrosshairsGps}
            label={t('aeds.position.use')}
            onPress={onLocate}
          />
        </>
      )}
      <View onFocus={() => setIsTyping(true)}>
        <PlaceSearch onChoose={onChoose} />
      </View>
      {isTyping && (
        <Button kind="quiet" label={t('aeds.position.closeSearch')} onPress={() => setIsTyping(false)} />
      )}
    </>
  );
}
