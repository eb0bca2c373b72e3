import { useRef, type CSSProperties, type SyntheticEvent } from 'react';
import type { View } from 'react-native';
import { useFocusOnArrival } from './focus-on-arrival';
import type { TapPadProps } from './TapPad.native';

const style: CSSProperties = {
  display: 'flex',
  flex: 1,
  flexDirection: 'column',
  minHeight: 0,
  borderRadius: 14,
  cursor: 'pointer',
  // Quick taps must not zoom, scroll or select.
  touchAction: 'none',
  userSelect: 'none',
  WebkitUserSelect: 'none',
};

export function TapPad({ label, onTap, children }: TapPadProps) {
  const pad = useRef<HTMLDivElement & View>(null);
  const pointerWentDown = useRef(false);
  useFocusOnArrival(pad);
  const tap = ({ nativeEvent }: SyntheticEvent) => onTap(nativeEvent.timeStamp);
  return (
    <div
      ref={pad}
      role="button"
      tabIndex={0}
      aria-label={label}
      style={style}
      onPointerDown={(event) => {
        pointerWentDown.current = true;
        tap(event);
      }}
      onKeyDown={(event) => {
        if (event.key !== ' ' && event.key !== 'Enter') return;
        event.preventDefault();
        if (!event.repeat) tap(event);
      }}
      // A screen reader may send a click and nothing before it.
      onClick={(event) => {
        if (!pointerWentDown.current) tap(event);
        pointerWentDown.current = false;
      }}
      onContextMenu={(event) => event.preventDefault()}
    >
      {children}
    </div>
  );
}
