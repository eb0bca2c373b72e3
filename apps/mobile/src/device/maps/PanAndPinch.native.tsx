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
  const start = () => void underWay++;
  const change = (part: Partial<Drag>) => listeners.onChange((drag = { ...drag, ...part }));
  function end() {
    if (--underWay > 0) return;
    listeners.onEnd(drag);
    drag = NO_DRAG;
  }

  const pan = Gesture.Pan()
    .withTestId('pan')
    .runOnJS(true)
    .minDistance(TAP_SLOP)
    // Android would otherwise follow only the last finger, and jump as one lifts.
    .averageTouches(true)
    .onStart(start)
    .onUpdate(({ translationX: x, translationY: y }) => change({ x, y }))
    .onEnd(end);
  const pinch = Gesture.Pinch()
    .withTestId('pinch')
    .runOnJS(true)
    .onStart(({ focalX, focalY }) => {
      start();
      change({ focus: { x: focalX - drag.x, y: focalY - drag.y } });
    })
    .onUpdate(({ scale }) => change({ scale }))
    .onEnd(end);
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
