import type { Spot } from '@cpr/core/map-view';
import type { ReactNode } from 'react';

/** What the fingers have done since they came down: scaled about `focus`, and then moved by `x` and `y`. */
export interface Drag extends Spot {
  scale: number;
  focus: Spot;
}

export interface PanAndPinchProps {
  onChange: (drag: Drag) => void;
  onEnd: (drag: Drag) => void;
  children: ReactNode;
}

export const NO_DRAG: Drag = { x: 0, y: 0, scale: 1, focus: { x: 0, y: 0 } };
/** A finger that has moved less than this many points is tapping. */
export const TAP_SLOP = 6;
