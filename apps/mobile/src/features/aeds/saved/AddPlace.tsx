import { LONGEST_PLACE_NAME, placeNameProblem, tidyPlaceName, type SavedPlace } from '@cpr/core/places/saved';
import { useState } from 'react';
import { Button } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Panel } from '@/ui/layout';
import { Banner } from '@/ui/Notice';
import { Text } from '@/ui/Text';
import { TextField } from '@/ui/TextField';
import { useLoaded } from '@/ui/use-loaded';
import type { ChosenPlace } from '../origin';

const loadSearch = () => import('@/features/places/shared/PlaceSearch');

/** An address from the device's own search, then a name for it. */
export function AddPlace({ saved, onAdd }: { saved: SavedPlace[]; onAdd: (place: SavedPlace) => void }) {
  const { t } = useWords();
  const { loaded, failed } = useLoaded(loadSearch);
  const [chosen, setChosen] = useState<ChosenPlace>();
  const [typed, setTyped] = useState<string>();
  const [hasTried, setHasTried] = useState(false);
  const name = typed ?? (saved.length === 0 ? t('aids.saved.home') : '');
  const problem = placeNameProblem(name, saved);

  if (failed) return <Banner tone="caution" text={t('places.unavailableTitle')} />;
  if (!chosen) {
    const label = t(saved.length === 0 ? 'aids.saved.addFirst' : 'aids.saved.add');
    return loaded && <loaded.PlaceSearch onDeviceOnly label={label} onChoose={setChosen} />;
  }

  const { label: address, ...point } = chosen;
  const save = () => (problem ? setHasTried(true) : onAdd({ name: tidyPlaceName(name), address, ...point }));
  return (
    <Panel>
      <Text variant="heading" level={2}>
        {address}
      </Text>
      {chosen.isGuess && <Banner tone="caution" text={t('places.guessNotice')} />}
      <TextField
        label={t('aids.saved.name')}
        value={name}
        onChangeText={setTyped}
        onSubmitEditing={save}
        error={hasTried && problem ? t(`aids.saved.${problem}`) : undefined}
        maxLength={LONGEST_PLACE_NAME}
        autoFocus
        selectTextOnFocus
        autoComplete="off"
        enterKeyHint="done"
      />
      <Button label={t('aids.saved.save')} onPress={save} />
      <Button kind="quiet" label={t('aids.saved.change')} onPress={() => setChosen(undefined)} />
    </Panel>
  );
}
