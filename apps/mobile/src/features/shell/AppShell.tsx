import type { PropsWithChildren } from 'react';
import { StatusBar } from '@/device/display/StatusBar';
import { EmergencyFrame } from '@/features/emergency/shared/EmergencyFrame';
import { useFollowLanguage } from '@/features/language/shared/follow-language';
import { ConfirmArea } from '@/ui/confirm';
import { deferred } from '@/ui/deferred';

const Background = deferred(async () => (await import('./Background')).Background);

/** Wraps every screen: the emergency buttons, confirmation dialogs and background tasks. */
export function AppShell({ children }: PropsWithChildren) {
  useFollowLanguage();
  return (
    <>
      <StatusBar />
      <EmergencyFrame>
        <ConfirmArea>{children}</ConfirmArea>
      </EmergencyFrame>
      <Background />
    </>
  );
}
