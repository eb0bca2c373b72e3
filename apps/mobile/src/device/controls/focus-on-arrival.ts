import { useEffect, type RefObject } from 'react';
import { moveFocusTo } from './focus';

/** Takes the focus once mounted, a frame after a new screen has given it to its title. */
export function useFocusOnArrival(target: RefObject<Parameters<typeof moveFocusTo>[0]>): void {
  useEffect(() => {
    const frame = requestAnimationFrame(() => moveFocusTo(target.current));
    return () => cancelAnimationFrame(frame);
  }, [target]);
}
