import { DOUBLE_TAP } from '@/device/controls/double-tap-limits';

/**
 * Drops the second click of a double tap, whatever the first has put under the finger. It is inlined in every page,
 * because Call works before the app's script has loaded. A mouse's double click is the one that the browser counts.
 */
export const doubleTapGuard = `{
  let last, isMouse;
  addEventListener('pointerdown', (event) => { isMouse = event.pointerType === 'mouse' }, true);
  addEventListener('click', (event) => {
    if (event.detail === 0) return;
    const isRepeat = last && (isMouse ? event.detail > 1 :
      event.timeStamp - last.timeStamp < ${DOUBLE_TAP.withinMs} &&
      Math.hypot(event.clientX - last.clientX, event.clientY - last.clientY) < ${DOUBLE_TAP.withinPoints});
    last = !isRepeat && event.target.closest('[data-repeatable], .leaflet-control') ? undefined : event;
    if (!isRepeat) return;
    event.preventDefault();
    event.stopImmediatePropagation();
  }, true);
}`;
