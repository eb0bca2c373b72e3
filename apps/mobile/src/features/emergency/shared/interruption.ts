import { useCallback, useEffect, useRef } from 'react';
import { AppState } from 'react-native';
import { useFocusEffect } from '@/device/navigation/router';

const listeners = new Set<() => void>();

export function interrupt(): void {
  listeners.forEach((listener) => listener());
}

/** For a screen that makes sound: `stop` is called when Call is tapped, or the screen or the app is left. */
export function useInterruption(stop: () => void): void {
  const latest = useRef(stop);
  useEffect(() => void (latest.current = stop));
  useFocusEffect(
    useCallback(() => {
      const listener = () => latest.current();
      listeners.add(listener);
      const subscription = AppState.addEventListener('change', (state) => state !== 'active' && listener());
      return () => {
        listeners.delete(listener);
        subscription.remove();
        listener();
      };
    }, []),
  );
}
