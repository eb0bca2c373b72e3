import { useRef } from 'react';
import type { DragHandleProps } from './DragHandle.native';

export type { DragHandleProps };

export function DragHandle({ onDrag, onDrop, children }: DragHandleProps) {
  const startY = useRef(0);
  return (
    <div
      aria-hidden
      data-testid="drag-handle"
      style={{ display: 'flex', alignItems: 'center', cursor: 'grab', touchAction: 'none' }}
      onPointerDown={(event) => {
        // Otherwise a mouse selects the text that it passes.
        event.preventDefault();
        event.currentTarget.setPointerCapture(event.pointerId);
        startY.current = event.clientY;
        onDrag(0);
      }}
      onPointerMove={({ currentTarget, pointerId, clientY }) =>
        currentTarget.hasPointerCapture(pointerId) && onDrag(clientY - startY.current)
      }
      onLostPointerCapture={onDrop}
    >
      {children}
    </div>
  );
}
