import { statSync } from 'node:fs';
import { join } from 'node:path';
import type { TutorialDetails } from '@cpr/core/learning/tutorial';
import { MEDIA_DIR } from '@cpr/service/platform/paths';
import type { TestService } from '@cpr/service/testing/installation';
import { createTutorial } from '@cpr/service/content/tutorials/queries';
import type { Page } from '@playwright/test';

/** A real file that is far shorter than a lesson. */
export const shortFilm: TutorialDetails = {
  title: 'Short film',
  summary: 'For tests.',
  videoUrl: '/media/emergency/beat.mp4',
  thumbUrl: '/media/emergency/poster.webp',
  durationSec: 24,
  bytes: statSync(join(MEDIA_DIR, 'emergency/beat.mp4')).size,
  captions: [
    { from: 0, to: 12, text: 'The first half' },
    { from: 12, to: 24, text: 'The second <b>half</b>' },
  ],
};

export const addTutorial = (service: TestService, details = shortFilm) =>
  createTutorial(service.context.db, details, true);

/** Puts values on the device as an earlier visit would have. The page must be open. */
export async function storeRecords(page: Page, values: Record<string, unknown>): Promise<void> {
  await page.evaluate((entries) => {
    for (const [key, value] of entries) localStorage.setItem(key, JSON.stringify({ version: 1, value }));
  }, Object.entries(values));
}

/** Touches or presses the space bar with exact time stamps, so that a busy machine changes nothing. */
export async function startTapping(page: Page, using: 'finger' | 'space bar' = 'finger') {
  await page.getByRole('button', { name: 'Start' }).click();
  await page.getByText('Tap the chest!').waitFor();
  const pad = await page.getByRole('button', { name: 'Push on the chest' }).boundingBox();
  if (!pad) throw new Error('The chest is not shown');
  const touchPoints = [{ x: pad.x + pad.width / 2, y: pad.y + pad.height / 2 }];
  const session = await page.context().newCDPSession(page);
  let timestamp = Date.now() / 1000;

  return async (taps: number, perMinute: number) => {
    for (let tap = 0; tap < taps; tap++) {
      timestamp += 60 / perMinute;
      if (using === 'finger') {
        await session.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints, timestamp });
        await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [], timestamp });
      } else {
        await session.send('Input.dispatchKeyEvent', { type: 'keyDown', key: ' ', timestamp });
        await session.send('Input.dispatchKeyEvent', { type: 'keyUp', key: ' ', timestamp });
      }
    }
  };
}

/** Words of the screen in front that break across two lines, other than at a hyphen. */
export const splitWords = (page: Page): Promise<string[]> =>
  page.getByRole('main').evaluate((main) => {
    const split: string[] = [];
    const texts = document.createTreeWalker(main, NodeFilter.SHOW_TEXT);
    while (texts.nextNode()) {
      for (const { 0: word, index } of (texts.currentNode.textContent ?? '').matchAll(/[^\s/-]+/g)) {
        const range = new Range();
        range.setStart(texts.currentNode, index);
        range.setEnd(texts.currentNode, index + word.length);
        if (new Set([...range.getClientRects()].map(({ y }) => Math.round(y / 10))).size > 1)
          split.push(word);
      }
    }
    return split;
  });
