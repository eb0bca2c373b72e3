import { focusManager, onlineManager, QueryClient } from '@tanstack/react-query';
import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { watchOnline } from '@/device/network/online';

onlineManager.setEventListener(watchOnline);
focusManager.setEventListener((setFocused) => {
  const subscription = AppState.addEventListener('change', (state) => setFocused(state === 'active'));
  // There is none while the web pages are built.
  return () => subscription?.remove();
});

/** Pass it to each hook. There is no provider, so nothing stands between the app and its emergency buttons. */
export const queryClient = new QueryClient({
  defaultOptions: {
    // Being offline is a failure like any other, which the screen shows at once.
    queries: { retry: false, networkMode: 'always', refetchOnReconnect: true, gcTime: Infinity },
    mutations: { retry: false, networkMode: 'always' },
  },
});
queryClient.mount();

const subscribe = (listener: () => void) => onlineManager.subscribe(listener);

export function useIsOnline(): boolean {
  return useSyncExternalStore(
    subscribe,
    () => onlineManager.isOnline(),
    () => true,
  );
}
