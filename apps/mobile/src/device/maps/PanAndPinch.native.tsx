import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import { NO_DRAG, TAP_SLOP, type Drag, type PanAndPinchProps } from './pan-and-pinch-types';

type Listeners = Omit<PanAndPinchProps, 'children'>;

/** A pan and a pinch make one drag, which ends when both have. */
function createGesture(first: Listeners) {
  let listeners = first;
  let drag = NO_DRAG;
  let underWay = 0;
  const change = (part: Partial<Drag>) => listeners.onChange((drag = { ...drag, ...part }));
  // These are members of an object because Babel turns a plain function given to a gesture into a worklet, which
  // gets copies of the variables above and never sees them change.
  const on = {
    start: () => void underWay++,
    pan: (event: { translationX: number; translationY: number }) =>
      change({ x: event.translationX, y: event.translationY }),
    startPinch: ({ focalX, focalY }: { focalX: number; focalY: number }) => {
      underWay++;
      change({ focus: { x: focalX - drag.x, y: focalY - drag.y } });
    },
    pinch: ({ scale }: { scale: number }) => change({ scale }),
    end: () => {
      if (--underWay > 0) return;
      listeners.onEnd(drag);
      drag = NO_DRAG;
    },
  };

  const pan = Gesture.Pan()
    .withTestId('pan')
    .runOnJS(true)
    .minDistance(TAP_SLOP)
    // Android would otherwise follow only the last finger, and jump as one lifts.
    .averageTouches(true)
    .onStart(on.start)
    .onUpdate(on.pan)
    .onEnd(on.end);
  const pinch = Gesture.Pinch()
    .withTestId('pinch')
    .runOnJS(true)
    .onStart(on.startPinch)
    .onUpdate(on.pinch)
    .onEnd(on.end);
  return {
    gesture: Gesture.Simultaneous(pan, pinch),
    listen: (latest: Listeners) => void (listeners = latest),
  };
}

/** Fills its parent. Taps go through to the children. The gestures are native, so they win over the page's scrolling. */
export function PanAndPinch({ children, ...listeners }: PanAndPinchProps) {
  const [{ gesture, listen }] = useState(() => createGesture(listeners));
  useEffect(() => listen(listeners));
  return (
    <GestureHandlerRootView style={StyleSheet.absoluteFill}>
      <GestureDetector gesture={gesture}>
        <View collapsable={false} style={StyleSheet.absoluteFill}>
          {children}
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}
