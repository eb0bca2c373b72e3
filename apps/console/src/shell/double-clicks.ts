/** Touch screens do not all count clicks, so a second tap is known by its time and place. */
const DOUBLE_TAP_MS = 400;
const DOUBLE_TAP_PIXELS = 30;

/** Controls on which quick repeated clicks are deliberate: text fields, maps and a list's page buttons. */
const COUNTS_EVERY_CLICK =
  'textarea, input:not([type=checkbox], [type=radio]), .leaflet-container, .MuiTablePagination-root';

/**
 * Makes a double click or double tap do what one does. The second is dropped whatever it lands on, since the
 * first may have put a dialog's "Delete" or another row under the pointer.
 */
export function ignoreSecondClicks(): void {
  let lastTouch: PointerEvent | undefined;
  let isSecondTap = false;

  function onPress(press: PointerEvent) {
    isSecondTap =
      lastTouch !== undefined &&
      press.timeStamp - lastTouch.timeStamp < DOUBLE_TAP_MS &&
      Math.hypot(press.x - lastTouch.x, press.y - lastTouch.y) < DOUBLE_TAP_PIXELS;
  }

  function onClick(click: MouseEvent) {
    // A click by keyboard or by script has a count of 0.
    const isSecond = click.detail > 1 || (click.detail === 1 && isSecondTap);
    if (!isSecond || (click.target instanceof Element && click.target.closest(COUNTS_EVERY_CLICK))) return;
    click.preventDefault();
    click.stopImmediatePropagation();
  }

  addEventListener('pointerdown', onPress, true);
  addEventListener(
    'pointerup',
    (lift) => (lastTouch = lift.pointerType === 'touch' ? lift : undefined),
    true,
  );
  addEventListener('click', onClick, true);
}
