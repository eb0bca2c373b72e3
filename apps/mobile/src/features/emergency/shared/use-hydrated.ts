import { useSyncExternalStore } from 'react';

const never = () => () => undefined;

/** False while a web page is built, and while the script first takes it over. On a phone, always true. */
export function useHydrated(): boolean {
  return useSyncExternalStore(
    never,
    () => true,
    () => false,
  );
}
