import { useSyncExternalStore } from 'react';
import { LEAST_ROOM } from './least-room';

const USUAL_REM = 16;

/** Only rem follows the browser's text size. React Native Web passes it on, though its types say number. */
export function textSize(points: number, maxScale?: number): number {
  const rem = `${points / USUAL_REM}rem`;
  return (maxScale ? `min(${rem}, ${points * maxScale}px)` : rem) as unknown as number;
}

export const textLength = (points: number): number => textSize(points);

let narrow: MediaQueryList | undefined;
// In a media query, rem is the browser's own text size.
const narrowQuery = () => (narrow ??= matchMedia(`(max-width: ${LEAST_ROOM / USUAL_REM}rem)`));

function watchRoom(listener: () => void) {
  narrowQuery().addEventListener('change', listener);
  return () => narrowQuery().removeEventListener('change', listener);
}

export function useIsCrowded(): boolean {
  return useSyncExternalStore(
    watchRoom,
    () => narrowQuery().matches,
    () => false,
  );
}
