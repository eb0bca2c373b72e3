import { router, useFocusEffect } from '@/device/navigation/router';
import { showSheet } from '@/device/controls/Sheet';
import { CALL_SHEET } from '@/features/emergency/shared/SignalButton';

function openOverHome() {
  showSheet(CALL_SHEET);
  router.replace('/');
}

/** The `/call` route. It opens the call sheet over Home. */
export function CallShortcut() {
  useFocusEffect(openOverHome);
  return null;
}
