import type { GestureResponderEvent } from 'react-native';
import { DOUBLE_TAP } from './double-tap-limits';

type OnPress = (event: GestureResponderEvent) => void;

/** Shared by every control, because the first tap often puts another control under the finger. */
let lastTap: { x: number; y: number; at: number } | undefined;

/** A Pressable's props that make a double tap do what one tap does. Each tap on a `repeatable` control counts. */
export function pressOnce(onPress: OnPress, repeatable = false): { onPress: OnPress } {
  return {
    onPress(event?: GestureResponderEvent) {
      // A keyboard or a screen reader presses with no touch.
      const { pageX: x = NaN, pageY: y = NaN, timestamp: at = NaN } = event?.nativeEvent ?? {};
      const isRepeat =
        lastTap &&
        at - lastTap.at < DOUBLE_TAP.withinMs &&
        Math.hypot(x - lastTap.x, y - lastTap.y) < DOUBLE_TAP.withinPoints;
      lastTap = repeatable && !isRepeat ? undefined : { x, y, at };
      if (!isRepeat) onPress(event as GestureResponderEvent);
    },
  };
}
