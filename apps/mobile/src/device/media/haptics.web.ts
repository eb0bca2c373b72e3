export function pulse(): void {
  // Safari cannot vibrate, and Chromium complains if asked before the first tap.
  if ('vibrate' in navigator && navigator.userActivation?.hasBeenActive) navigator.vibrate(40);
}
