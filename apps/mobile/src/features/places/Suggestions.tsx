import { dataSources } from '@cpr/content/data-sources';
import { newPlaces } from '@cpr/core/places/merge';
import type { Place } from '@cpr/core/places/search';
import {
  mdiCloudOffOutline,
  mdiMapMarkerOutline,
  mdiMapMarkerQuestionOutline,
  mdiOfficeBuildingOutline,
  mdiRoadVariant,
  mdiTrain,
} from '@mdi/js';
import { useEffect, useEffectEvent } from 'react';
import { View } from 'react-native';
import { announce } from '@/device/controls/focus';
import { useWords } from '@/ui/i18n';
import { Column, RowGroup } from '@/ui/layout';
import { ListRow } from '@/ui/ListRow';
import { Banner } from '@/ui/Notice';
import { Tappable } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { space } from '@/ui/tokens';
import { describePlace } from './describe-place';
import { useOnlinePlaces } from './use-online-places';
import { useOwnPlaces } from './use-own-places';

const icons: Record<Place['kind'], string> = {
  address: mdiMapMarkerOutline,
  building: mdiOfficeBuildingOutline,
  road: mdiRoadVariant,
  station: mdiTrain,
};

interface SuggestionsProps {
  text: string;
  onDeviceOnly?: boolean;
  /** The search key was pressed, so the best match is chosen as soon as there is one. */
  submitted: boolean;
  onChoose: (place: Place) => void;
}

/** Online matches go below the device's own, so that no row moves under a finger when they come. */
export function Suggestions({ text, onDeviceOnly, submitted, onChoose }: SuggestionsProps) {
  const { t } = useWords();
  const own = useOwnPlaces(text);
  const online = useOnlinePlaces(onDeviceOnly ? '' : text);
  const added = newPlaces(online?.places ?? [], own.places);
  const count = own.places.length + added.length;

  // Some other place is chosen only by a tap of its own.
  const best =
    own.status === 'searching'
      ? undefined
      : [own.places[0], added[0]].find((place) => place && place.guess !== 'name');
  const choose = useEffectEvent(onChoose);
  useEffect(() => {
    if (submitted && best) choose(best);
  }, [submitted, best]);

  const isSearching = own.status === 'searching' || online?.status === 'searching';
  const hasFailed = online ? online.status === 'unavailable' : own.status === 'unavailable';
  const outcome = count > 0 ? t('places.count', { count }) : hasFailed ? '' : t('places.noMatch');
  const status = !text
    ? ''
    : isSearching
      ? t(count > 0 ? 'places.searchingOnline' : 'places.searching')
      : outcome;
  useEffect(() => {
    if (status && !isSearching) announce(status);
  }, [status, isSearching]);

  const failure = own.status === 'unavailable' ? 'AtAll' : count > 0 ? 'Kept' : 'NoMatch';
  return (
    <Column gap="sm">
      <View role="status">
        {status !== '' && (
          <Text variant="small" color="muted" style={{ marginTop: space.xs }}>
            {status}
          </Text>
        )}
      </View>
      <PlaceList label={t('places.results')} places={own.places} onChoose={onChoose} />
      {added.length > 0 && own.places.length > 0 && (
        <Text variant="label" color="muted">
          {t('places.onlineHeading')}
        </Text>
      )}
      <PlaceList label={t('places.onlineHeading')} places={added} onChoose={onChoose} />
      {added.length > 0 && (
        <Tappable
          url={dataSources['map-tiles'].url}
          style={{ alignSelf: 'flex-end', justifyContent: 'center' }}
        >
          <Text variant="small" color="accent">
            {t('places.credit')}
          </Text>
        </Tappable>
      )}
      {text !== '' && hasFailed && !isSearching && (
        <Banner
          urgent
          tone="caution"
          icon={mdiCloudOffOutline}
          title={t('places.unavailableTitle')}
          text={t(`places.unavailable${failure}`)}
        />
      )}
    </Column>
  );
}

function PlaceList({
  label,
  places,
  onChoose,
}: { label: string; places: Place[] } & Pick<SuggestionsProps, 'onChoose'>) {
  const { t } = useWords();
  if (places.length === 0) return null;
  return (
    <RowGroup role="group" aria-label={label}>
      {places.map((place, rank) => {
        const { title, hint } = describePlace(place, t);
        // Keyed by rank, so that a keystroke changes the rows' words and makes no new rows.
        return (
          <ListRow
            key={rank}
            title={title}
            hint={hint}
            icon={place.guess ? mdiMapMarkerQuestionOutline : icons[place.kind]}
            onPress={() => onChoose(place)}
          />
        );
      })}
    </RowGroup>
  );
}
