import { useSyncExternalStore } from 'react';

const never = () => () => undefined;

/** False while a web page is pre-rendered, and during hydration. On a phone, always true. */
export function useHydrated(): boolean {
  return useSyncExternalStore(
    never,
    () => true,
    () => false,
  );
}
