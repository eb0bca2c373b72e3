/** Touch screens do not all count clicks, so a second tap is known by its time and place. */
const DOUBLE_TAP_MS = 450;
const DOUBLE_TAP_PIXELS = 30;

/** Controls on which quick repeated clicks are deliberate: text fields, maps and a list's page buttons. */
const COUNTS_EVERY_CLICK =
  'textarea, input:not([type=checkbox], [type=radio]), .leaflet-container, .MuiTablePagination-root';

const closest = ({ target }: Event, selector: string) =>
  target instanceof Element ? target.closest(selector) : null;

/** Clicks are compared, and not touches: a busy page gets both touches of a double tap before the first one's click. */
function isSecondTap(click: MouseEvent, last: MouseEvent): boolean {
  const label = closest(last, 'label');
  const isPassedOnByLabel =
    label instanceof HTMLLabelElement && label.control === click.target && last.target !== click.target;
  return (
    !isPassedOnByLabel &&
    click.timeStamp - last.timeStamp < DOUBLE_TAP_MS &&
    Math.hypot(click.x - last.x, click.y - last.y) < DOUBLE_TAP_PIXELS
  );
}

/**
 * Makes a double click or double tap do what one does. The second is dropped whatever it lands on, since the
 * first may have put a dialog's "Delete" or another row under the pointer.
 */
export function ignoreSecondClicks(): void {
  let isTouch = false;
  let lastTap: MouseEvent | undefined;

  function onClick(click: MouseEvent) {
    // A click by keyboard or by script has a count of 0.
    if (click.detail === 0) return;
    const isSecond = isTouch ? lastTap && isSecondTap(click, lastTap) : click.detail > 1;
    lastTap = isTouch ? click : undefined;
    if (!isSecond || closest(click, COUNTS_EVERY_CLICK)) return;
    click.preventDefault();
    click.stopImmediatePropagation();
  }

  addEventListener('pointerdown', ({ pointerType }) => (isTouch = pointerType === 'touch'), true);
  addEventListener('click', onClick, true);
}
