import { useRef, type ReactNode } from 'react';
import { View } from 'react-native';

export interface DragHandleProps {
  /** How far down from where the drag began. It starts with 0. */
  onDrag: (distance: number) => void;
  onDrop: () => void;
  children: ReactNode;
}

/** Hidden from screen readers: whatever can be dragged must also be movable by taps. */
export function DragHandle({ onDrag, onDrop, children }: DragHandleProps) {
  const startY = useRef(0);
  return (
    <View
      aria-hidden
      testID="drag-handle"
      onStartShouldSetResponder={() => true}
      onResponderTerminationRequest={() => false}
      onResponderGrant={({ nativeEvent }) => {
        startY.current = nativeEvent.pageY;
        onDrag(0);
        // Keeps Android's scroll view from taking the gesture.
        return true;
      }}
      onResponderMove={({ nativeEvent }) => onDrag(nativeEvent.pageY - startY.current)}
      onResponderRelease={onDrop}
      onResponderTerminate={onDrop}
      style={{ justifyContent: 'center' }}
    >
      {children}
    </View>
  );
}
