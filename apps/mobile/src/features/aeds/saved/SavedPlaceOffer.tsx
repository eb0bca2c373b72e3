import { mdiHomeMapMarker } from '@mdi/js';
import { useRecord } from '@/data/record';
import { useWords } from '@/ui/i18n';
import { Column, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Text } from '@/ui/Text';
import type { ChosenPlace } from '../origin';
import { savedPlaces } from './saved-places';

/** For when the device does not know where it is. */
export function SavedPlaceOffer({ onChoose }: { onChoose: (place: ChosenPlace) => void }) {
  const { t } = useWords();
  const { value: places } = useRecord(savedPlaces);
  if (places.length === 0) return null;
  return (
    <Column role="group" aria-label={t('aids.saved.title')} gap="xs">
      <Text variant="strong">{t('aids.saved.offer')}</Text>
      <RowGroup>
        {places.map(({ name, address, ...point }) => (
          <ListRow
            key={name}
            icon={mdiHomeMapMarker}
            title={name}
            hint={address}
            onPress={() =>
              onChoose({ ...point, label: point.isGuess ? t('places.guessed', { place: name }) : name })
            }
          />
        ))}
      </RowGroup>
    </Column>
  );
}
