import { recommendAlwaysOpenAed } from '@cpr/core/aeds/recommend';
import type { AedRegistry } from '@cpr/core/aeds/registry';
import { MOST_SAVED_PLACES, type SavedPlace } from '@cpr/core/places/saved';
import { mdiHomeMapMarker, mdiLockOutline, mdiTrashCanOutline } from '@mdi/js';
import { useEffect, useMemo, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useRecord } from '@/data/record';
import { useSnapshot } from '@/data/snapshots';
import { moveFocusTo } from '@/device/controls/focus';
import { IconButton } from '@/ui/Button';
import { confirm } from '@/ui/confirm';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { Row, RowGroup } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { UnderRow } from '../AedCard';
import { AedRow } from '../AedRow';
import { ListAge } from '../ListAge';
import { NoRegistry } from '../notices';
import { aedsSnapshot } from '../shared/registry';
import { useCircumstances } from '../use-circumstances';
import { useHeld } from '../use-held';
import { WalkTime } from '../WalkTime';
import { AddPlace } from './AddPlace';
import { savedPlaces } from './saved-places';

export function SavedPlacesScreen() {
  const { t } = useWords();
  const { value: places, loaded } = useRecord(savedPlaces);
  const { value: registry, status } = useSnapshot(aedsSnapshot);
  const [wasKept, setWasKept] = useState(true);
  const [added, setAdded] = useState<string>();
  const change = (next: (places: SavedPlace[]) => SavedPlace[]) =>
    void savedPlaces.update(next).then(setWasKept);
  const without = (all: SavedPlace[], name: string) => all.filter((place) => place.name !== name);

  function add(place: SavedPlace) {
    setAdded(place.name);
    change((all) => [...without(all, place.name), place]);
  }

  async function remove({ name }: SavedPlace) {
    const confirmed = await confirm({
      title: t('aids.saved.removeTitle', { name }),
      message: t('aids.saved.removeMessage'),
      confirmLabel: t('aids.saved.removeConfirm'),
    });
    if (confirmed) change((all) => without(all, name));
  }

  return (
    <Screen title={t('aids.saved.title')}>
      <Text>{t('aids.saved.why')}</Text>
      {registry?.sample && (
        <Banner tone="caution" title={t('aeds.sample.title')} text={t('aeds.sample.text')} />
      )}
      {places.map((place) => (
        <PlaceCard
          key={place.name}
          {...{ place, registry }}
          isNew={place.name === added}
          onRemove={() => void remove(place)}
        />
      ))}
      {places.length > 0 &&
        (registry ? (
          <Text variant="small" color="muted">
            {t('aeds.list.straightLines')}
          </Text>
        ) : (
          <NoRegistry status={status} />
        ))}
      {!wasKept && <Banner urgent tone="caution" text={t('aids.saved.notKept')} />}
      {places.length >= MOST_SAVED_PLACES ? (
        <Banner text={t('aids.saved.full', { most: MOST_SAVED_PLACES })} />
      ) : (
        // Each place that is saved leaves an empty form for the next.
        loaded && <AddPlace key={places.length} saved={places} onAdd={add} />
      )}
      <Banner tone="neutral" icon={mdiLockOutline} text={t('aids.saved.private')} />
      {places.length > 0 && registry && <ListAge registry={registry} />}
    </Screen>
  );
}

interface PlaceCardProps {
  place: SavedPlace;
  registry?: AedRegistry;
  isNew: boolean;
  onRemove: () => void;
}

function PlaceCard({ place, registry, isNew, onRemove }: PlaceCardProps) {
  const { t } = useWords();
  const [held, holdHandlers] = useHeld({ registry, circumstances: useCircumstances() });
  const nearest = useMemo(
    () => held.registry && recommendAlwaysOpenAed(held.registry, place, held.circumstances),
    [held.registry, held.circumstances, place],
  );
  const passedOver = nearest?.walk?.passedOver;
  const heading = useRef<View>(null);
  // The form has gone, and would take the focus with it.
  useEffect(() => void (isNew && moveFocusTo(heading.current)), [isNew]);
  return (
    <RowGroup role="region" aria-label={place.name} {...holdHandlers}>
      <Row gap="md" style={styles.header}>
        <Icon path={mdiHomeMapMarker} size={28} color="accent" />
        <View ref={heading} accessible style={styles.grow}>
          <Text variant="heading" level={2}>
            {place.name}
          </Text>
          <Text variant="small" color="muted">
            {place.address}
          </Text>
        </View>
        <IconButton
          label={t('aids.saved.remove', { name: place.name })}
          icon={mdiTrashCanOutline}
          color="muted"
          onPress={onRemove}
        />
      </Row>
      {registry && (
        <View>
          <Text variant="label" color={nearest ? 'good' : 'caution'} style={styles.caption}>
            {t(
              nearest?.walk
                ? 'aeds.list.quickestAlwaysOpen'
                : nearest
                  ? 'aids.saved.nearest'
                  : 'aids.saved.noAed',
            )}
          </Text>
          {nearest && <AedRow {...nearest} />}
          <UnderRow>
            <WalkTime walk={nearest?.walk} />
            {passedOver && (
              <Text variant="small" color="muted">
                {t(`streets.passedOver.${passedOver}`)}
              </Text>
            )}
            {place.isGuess && <Banner tone="caution" text={t('places.guessNotice')} />}
          </UnderRow>
        </View>
      )}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  header: { paddingVertical: space.md, paddingLeft: space.lg, paddingRight: space.xs },
  grow: { flex: 1 },
  caption: { paddingHorizontal: space.lg, paddingTop: space.md, paddingBottom: space.xs },
});
