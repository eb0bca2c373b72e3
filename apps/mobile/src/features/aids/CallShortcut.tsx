import { router, useFocusEffect } from '@/device/navigation';
import { showSheet } from '@/device/Sheet';
import { CALL_SHEET } from '@/features/emergency/shared/SignalButton';

function openOverHome() {
  showSheet(CALL_SHEET);
  router.replace('/');
}

/** The address of the call sheet. */
export function CallShortcut() {
  useFocusEffect(openOverHome);
  return null;
}
