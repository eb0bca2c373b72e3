import { useEffect } from 'react';
import { usePathname } from '@/device/navigation/router';
import { askForPersistence } from '@/device/system/installation';
import { noteScreen, useMood } from '../calm';

export function useOfflineBackground(): void {
  const pathname = usePathname();
  useEffect(() => noteScreen(pathname), [pathname]);
  const isCalm = useMood(({ mood }) => mood === 'calm');
  useEffect(() => {
    if (isCalm) askForPersistence().catch(() => undefined);
  }, [isCalm]);
}
