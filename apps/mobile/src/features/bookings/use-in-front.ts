import { useCallback, useRef } from 'react';
import { useFocusEffect } from '@/device/navigation/router';

/** For acting on a reply: the user may have moved on meanwhile, perhaps to the CPR guide. */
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
