import type { Spot } from '@cpr/core/map-view';
import { useRef, type KeyboardEvent, type PointerEvent } from 'react';
import { NO_DRAG, TAP_SLOP, type Drag, type PanAndPinchProps } from './pan-and-pinch-types';

const KEY_STEP = 80;
const KEYS: Partial<Record<string, Spot>> = {
  ArrowLeft: { x: KEY_STEP, y: 0 },
  ArrowRight: { x: -KEY_STEP, y: 0 },
  ArrowUp: { x: 0, y: KEY_STEP },
  ArrowDown: { x: 0, y: -KEY_STEP },
};

function gripOf([first = NO_DRAG.focus, second = first]: Spot[]) {
  const middle = { x: (first.x + second.x) / 2, y: (first.y + second.y) / 2 };
  return { middle, span: Math.hypot(second.x - first.x, second.y - first.y) };
}

/** Fills its parent. Taps go through to the children. */
export function PanAndPinch({ onChange, onEnd, children }: PanAndPinchProps) {
  const pointers = useRef(new Map<number, Spot>());
  const gesture = useRef<{ start: ReturnType<typeof gripOf>; drag?: Drag }>({ start: gripOf([]) });

  function spotOf({ currentTarget, clientX, clientY }: PointerEvent): Spot {
    const { left, top } = currentTarget.getBoundingClientRect();
    return { x: clientX - left, y: clientY - top };
  }

  /** A finger more or less ends one drag and starts the next. */
  function regrip() {
    if (gesture.current.drag) onEnd(gesture.current.drag);
    gesture.current = { start: gripOf([...pointers.current.values()]) };
  }

  function press(event: PointerEvent) {
    if (event.button !== 0) return;
    pointers.current.set(event.pointerId, spotOf(event));
    regrip();
  }

  function move(event: PointerEvent) {
    if (!pointers.current.has(event.pointerId)) return;
    pointers.current.set(event.pointerId, spotOf(event));
    const { start, drag: last } = gesture.current;
    const { middle, span } = gripOf([...pointers.current.values()]);
    const [x, y] = [middle.x - start.middle.x, middle.y - start.middle.y];
    if (!last && span === 0 && Math.hypot(x, y) < TAP_SLOP) return;
    // This also keeps the end of a drag from pressing the pin that it began on.
    event.currentTarget.setPointerCapture(event.pointerId);
    gesture.current.drag = { x, y, scale: span && start.span ? span / start.span : 1, focus: start.middle };
    onChange(gesture.current.drag);
  }

  function release({ pointerId }: PointerEvent) {
    if (pointers.current.delete(pointerId)) regrip();
  }

  function pressKey(event: KeyboardEvent) {
    const step = KEYS[event.key];
    if (!step) return;
    event.preventDefault();
    onEnd({ ...NO_DRAG, ...step });
  }

  return (
    <div
      tabIndex={0}
      style={{
        position: 'absolute',
        inset: 0,
        touchAction: 'none',
        userSelect: 'none',
        cursor: 'grab',
        outlineOffset: -3,
      }}
      onPointerDown={press}
      onPointerMove={move}
      onPointerUp={release}
      onPointerLeave={release}
      onPointerCancel={release}
      onKeyDown={pressKey}
    >
      {children}
    </div>
  );
}
