import { useRef, type RefObject } from 'react';
import { TextInput, type ScrollView, type ScrollViewProps } from 'react-native';
import { useIsFocused } from '../navigation/router';

/** Room for the hint or the error beneath the field. */
const MARGIN = 48;

/**
 * A ScrollView's props that keep the focused field in sight when the keyboard shrinks it. React Native can do that
 * on iOS only for the keyboard itself, and Call and Give CPR ride on top of the keyboard.
 */
export function useFieldInView(scroller: RefObject<ScrollView | null>): ScrollViewProps {
  const offset = useRef(0);
  const isInFront = useIsFocused();
  return {
    onScroll: ({ nativeEvent }) => void (offset.current = nativeEvent.contentOffset.y),
    onLayout() {
      const field = TextInput.State.currentlyFocusedInput();
      if (!field || !isInFront) return;
      scroller.current?.getNativeScrollRef()?.measureInWindow((_x, top, _width, height) =>
        field.measureInWindow((_fieldX, fieldTop, _fieldWidth, fieldHeight) => {
          const hidden = Math.min(fieldTop + fieldHeight + MARGIN - (top + height), fieldTop - top);
          if (hidden > 0) scroller.current?.scrollTo({ y: offset.current + hidden });
        }),
      );
    },
  };
}
