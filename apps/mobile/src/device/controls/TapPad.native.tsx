import { useRef, type ReactNode } from 'react';
import { View } from 'react-native';
import { useFocusOnArrival } from './focus-on-arrival';

export interface TapPadProps {
  label: string;
  /** With the time of the touch itself, so that a busy device costs the player nothing. */
  onTap: (atMs: number) => void;
  children: ReactNode;
}

/** Fills its parent, takes the focus, and answers as a finger lands, where a button waits until it lifts. */
export function TapPad({ label, onTap, children }: TapPadProps) {
  const pad = useRef<View>(null);
  useFocusOnArrival(pad);
  return (
    <View
      ref={pad}
      accessible
      role="button"
      aria-label={label}
      accessibilityActions={[{ name: 'activate' }]}
      onAccessibilityAction={() => onTap(performance.now())}
      onTouchStart={({ nativeEvent }) => onTap(nativeEvent.timestamp)}
      style={{ flex: 1 }}
    >
      {children}
    </View>
  );
}
