import { useCallback, useRef } from 'react';
import { useFocusEffect } from '@/device/navigation/router';

/**
 * Whether the screen still has focus. Check it before navigating on a reply: the user may have moved on, perhaps to
 * the CPR guide.
 */
export function useInFront() {
  const isInFront = useRef(false);
  useFocusEffect(
    useCallback(() => {
      isInFront.current = true;
      return () => void (isInFront.current = false);
    }, []),
  );
  return isInFront;
}
