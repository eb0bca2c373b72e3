import { LONGEST_QUERY } from '@cpr/core/places/query';
import type { Place } from '@cpr/core/places/search';
import { mdiClose, mdiMagnify } from '@mdi/js';
import { useRef, useState } from 'react';
import { StyleSheet, View, type TextInput } from 'react-native';
import { moveFocusTo } from '@/device/controls/focus';
import { useIsCrowded } from '@/device/display/text-size';
import { IconButton } from '@/ui/Button';
import { useWords } from '@/ui/i18n';
import { Icon } from '@/ui/Icon';
import { TextField } from '@/ui/TextField';
import { space, TOUCH_TARGET } from '@/ui/tokens';
import { describePlace } from '../describe-place';
import { Suggestions } from '../Suggestions';
import type { ChosenPlace } from './chosen-place';

interface PlaceSearchProps {
  onChoose: (place: ChosenPlace) => void;
  label?: string;
  autoFocus?: boolean;
  /** Nothing that is typed leaves the device. */
  onDeviceOnly?: boolean;
}

/** A search box with its suggestions beneath. A scroll view around it needs `keyboardShouldPersistTaps`. */
export function PlaceSearch({ onChoose, label, autoFocus, onDeviceOnly }: PlaceSearchProps) {
  const { t } = useWords();
  const isCrowded = useIsCrowded();
  const frame = useRef<View>(null);
  const input = useRef<TextInput>(null);
  const [text, setText] = useState('');
  const [submitted, setSubmitted] = useState(false);
  // The index is built only for someone who searches, so that it never delays the screen around the box.
  const [isWanted, setIsWanted] = useState(false);

  function type(typed: string) {
    setText(typed);
    setSubmitted(false);
  }

  function choose(place: Place) {
    type('');
    input.current?.blur();
    // The chosen row is about to go, and would take the focus with it.
    moveFocusTo(frame.current);
    onChoose({
      label: describePlace(place, t).label,
      lat: place.lat,
      lon: place.lon,
      isGuess: place.guess && true,
    });
  }

  function clear() {
    type('');
    input.current?.focus();
  }

  return (
    <View ref={frame} style={styles.frame}>
      <View>
        <TextField
          ref={input}
          role="searchbox"
          label={label ?? t('places.label')}
          // A placeholder cannot wrap, and the label says enough.
          placeholder={isCrowded ? undefined : t('places.placeholder')}
          value={text}
          onChangeText={type}
          onFocus={() => setIsWanted(true)}
          onSubmitEditing={() => setSubmitted(true)}
          onKeyPress={({ nativeEvent }) => nativeEvent.key === 'Escape' && type('')}
          autoFocus={autoFocus}
          autoCapitalize="none"
          autoComplete="off"
          autoCorrect={false}
          spellCheck={false}
          enterKeyHint="search"
          maxLength={LONGEST_QUERY}
          style={styles.input}
        />
        {text ? (
          <IconButton label={t('places.clear')} icon={mdiClose} onPress={clear} style={styles.end} />
        ) : (
          <View style={[styles.end, styles.magnifier]}>
            <Icon path={mdiMagnify} size={28} color="muted" />
          </View>
        )}
      </View>
      {(isWanted || text !== '') && (
        <Suggestions
          text={text.trimStart()}
          onDeviceOnly={onDeviceOnly}
          submitted={submitted}
          onChoose={choose}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  // It takes the focus only to keep a keyboard's place, and is no control.
  frame: { outlineWidth: 0, outlineStyle: 'solid' },
  input: { paddingEnd: TOUCH_TARGET },
  end: { position: 'absolute', end: 2, bottom: space.xs + 2, width: TOUCH_TARGET, height: TOUCH_TARGET },
  magnifier: { alignItems: 'center', justifyContent: 'center', pointerEvents: 'none' },
});
