import { Stack } from 'expo-router';
import { AppShell } from '@/features/shell/AppShell';
import { CrashedScreen } from '@/features/shell/CrashedScreen';
import { useColors } from '@/ui/styles';

export const unstable_settings = { screenErrorBoundary: CrashedScreen };

/** The phones' root. The web's is `web/WebApp.tsx`. */
export default function Layout() {
  const { ground } = useColors();
  return (
    <AppShell>
      <Stack screenOptions={{ headerShown: false, contentStyle: { backgroundColor: ground } }} />
    </AppShell>
  );
}
