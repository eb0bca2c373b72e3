import { useEffect } from 'react';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { AppShell } from '@/features/shell/AppShell';
import { keepForOfflineUse } from './offline';
import { Screens } from './Screens';

/** Until they are measured. Without them, the provider would draw nothing into the built pages. */
const NO_INSETS = {
  frame: { x: 0, y: 0, width: 0, height: 0 },
  insets: { top: 0, right: 0, bottom: 0, left: 0 },
};

export function WebApp() {
  useEffect(() => {
    document.documentElement.dataset.ready = '';
    // Where the browser has no service worker or no room for one, the app still works online.
    keepForOfflineUse().catch(() => undefined);
  }, []);
  return (
    <SafeAreaProvider initialMetrics={NO_INSETS}>
      <AppShell>
        <Screens />
      </AppShell>
    </SafeAreaProvider>
  );
}
