import { useEffect } from 'react';
import { router } from '@/device/navigation/router';
import { hideSheet, showSheet } from '@/device/controls/Sheet';
import { offerShortcuts, watchShortcuts, type Shortcut } from '@/device/navigation/shortcuts';
import { CALL_SHEET } from '@/features/emergency/shared/SignalButton';
import { useWords } from '@/ui/i18n';

/** Call opens the sheet over whatever is there, and never dials by itself. */
function follow(shortcut: Shortcut) {
  if (shortcut === 'call') return showSheet(CALL_SHEET);
  hideSheet(CALL_SHEET);
  router.navigate(`/${shortcut}`);
}

export function useShortcuts(): void {
  const { t } = useWords();
  useEffect(() => watchShortcuts(follow), []);
  useEffect(
    () => offerShortcuts({ call: t('emergency.call'), cpr: t('emergency.giveCpr'), aeds: t('aeds.title') }),
    [t],
  );
}
