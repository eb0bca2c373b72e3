import type { Locator, Page } from '@playwright/test';

const FINGER_DOWN_MS = 40;

/** Real touches on one spot, each `gapMs` after the last. Their stamps hold however busy the machine is. */
export async function touch(page: Page, spot: { x: number; y: number }, times: number, gapMs = 0) {
  const session = await page.context().newCDPSession(page);
  const start = Date.now();
  for (let count = 0; count < times; count++) {
    const down = start + count * gapMs;
    await page.waitForTimeout(Math.max(0, down + FINGER_DOWN_MS - Date.now()));
    // No finger lands twice on the same pixel.
    const touchPoints = [{ x: spot.x + count * 3, y: spot.y + count * 2 }];
    await session.send('Input.dispatchTouchEvent', {
      type: 'touchStart',
      touchPoints,
      timestamp: down / 1000,
    });
    const timestamp = (down + FINGER_DOWN_MS) / 1000;
    await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [], timestamp });
  }
  await session.detach();
}

export async function doubleTap(control: Locator, gapMs = 200): Promise<void> {
  await control.scrollIntoViewIfNeeded();
  const box = await control.boundingBox();
  if (!box) throw new Error('The control is not in view.');
  await touch(control.page(), { x: box.x + box.width / 2, y: box.y + box.height / 2 }, 2, gapMs);
}
