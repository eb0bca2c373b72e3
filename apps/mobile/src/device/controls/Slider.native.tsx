import NativeSlider from '@react-native-community/slider';
import { useState } from 'react';
import { View } from 'react-native';
import { useColors } from '../display/colors';

export interface SliderProps {
  label: string;
  /** From 0 to `max`. */
  value: number;
  max: number;
  /** The value in words, for a screen reader. */
  valueText: string;
  /** How far one swipe of a screen reader, or one arrow key, moves it. */
  keyStep: number;
  onChange: (value: number) => void;
}

export function Slider({ label, value, max, valueText, keyStep, onChange }: SliderProps) {
  const colors = useColors();
  // While a finger has the thumb, new values must not pull it away.
  const [heldAt, setHeldAt] = useState<number>();
  return (
    <View
      accessible
      accessibilityRole="adjustable"
      aria-label={label}
      aria-valuetext={valueText}
      accessibilityActions={[{ name: 'increment' }, { name: 'decrement' }]}
      onAccessibilityAction={({ nativeEvent }) =>
        onChange(value + (nativeEvent.actionName === 'increment' ? keyStep : -keyStep))
      }
    >
      <NativeSlider
        aria-hidden
        tapToSeek
        value={heldAt ?? value}
        maximumValue={max}
        onSlidingStart={setHeldAt}
        onSlidingComplete={(chosen) => {
          setHeldAt(undefined);
          onChange(chosen);
        }}
        minimumTrackTintColor={colors.accent}
        maximumTrackTintColor={colors.outline}
        thumbTintColor={colors.accent}
        style={{ height: 48 }}
      />
    </View>
  );
}
