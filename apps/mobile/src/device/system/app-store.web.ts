import { useSyncExternalStore } from 'react';
import type { AppStore } from './app-store.native';

function storeOfBrowser(): AppStore | undefined {
  const { userAgent, maxTouchPoints } = navigator;
  if (userAgent.includes('Android')) return 'android';
  // An iPad calls itself a Mac, but no Mac has a touch screen.
  const isIpad = userAgent.includes('Macintosh') && maxTouchPoints > 1;
  return isIpad || /iPhone|iPad/.test(userAgent) ? 'ios' : undefined;
}

const neverChanges = () => () => undefined;

export function useAppStore(): AppStore | undefined {
  return useSyncExternalStore(neverChanges, storeOfBrowser, () => undefined);
}
