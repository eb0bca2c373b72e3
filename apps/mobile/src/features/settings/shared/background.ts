import { useMutation } from '@tanstack/react-query';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { queryClient, useIsOnline } from '@/data/query-client';
import { router, usePathname } from '@/device/navigation/router';
import { isPath } from '@/device/navigation/routes';
import { watchNotifications } from '@/device/system/notifications';
import { guideAt } from '@/features/emergency/shared/guide-paths';
import { useWords } from '@/ui/i18n';
import { inTurn, renewRegistration } from '../push-choices';

/** A notification means that something on the service has changed. */
const refreshAll = () => void queryClient.invalidateQueries();

function open(route: string) {
  refreshAll();
  // A newer service may name a screen that this release lacks.
  if (isPath(route)) router.navigate(route);
}

export function useSettingsBackground(): void {
  const isGuiding = guideAt(usePathname()) !== undefined;
  useEffect(
    () => watchNotifications({ mayInterrupt: !isGuiding, onArrive: refreshAll, onOpen: open }),
    [isGuiding],
  );

  // News is announced in the language that the device last registered.
  const { language } = useWords();
  const online = useIsOnline();
  const { mutate: renew } = useMutation({ ...inTurn, mutationFn: renewRegistration }, queryClient);
  useEffect(() => {
    if (!online) return;
    renew();
    const subscription = AppState.addEventListener('change', (state) => state === 'active' && renew());
    return () => subscription.remove();
  }, [online, language, renew]);
}
