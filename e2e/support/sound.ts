import { expect, type Page } from '@playwright/test';

/** Each of Playwright's actions counts as a tap, so whether the browser's own rule applies is a matter of timing. */
export async function refuseSoundUntilTapped(page: Page): Promise<void> {
  await page.addInitScript(() => {
    let tapped = false;
    addEventListener('click', () => (tapped = true), true);

    // eslint-disable-next-line @typescript-eslint/unbound-method -- It is called on the element below.
    const { play } = HTMLMediaElement.prototype;
    HTMLMediaElement.prototype.play = function () {
      return this.muted || tapped ? play.call(this) : Promise.reject(new DOMException('', 'NotAllowedError'));
    };

    globalThis.AudioContext = class extends AudioContext {
      constructor() {
        super();
        if (!tapped) void this.suspend();
      }
      override resume = () => (tapped ? super.resume() : Promise.resolve());
    };
  });
}

/** The heart's scale, frame by frame, for a beat and a half. */
export function watchBeat(page: Page): Promise<number[]> {
  return page.getByTestId('beat').evaluate(async (beat) => {
    const scales = [];
    for (const end = performance.now() + 800; performance.now() < end;) {
      await new Promise(requestAnimationFrame);
      scales.push(new DOMMatrix(getComputedStyle(beat).transform).a);
    }
    return scales;
  });
}

export async function expectBeating(page: Page): Promise<void> {
  const swing = (scales: number[]) => Math.max(...scales) - Math.min(...scales);
  await expect.poll(() => watchBeat(page).then(swing)).toBeGreaterThan(0.25);
}
