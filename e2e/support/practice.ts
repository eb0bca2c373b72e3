import { storyIn, type StoryId } from '@cpr/content/stories/index';
import type { Translate } from '@cpr/content/translator';
import type { Page } from '@playwright/test';

/** Taps at an exact rate, until the round ends or the seconds have passed. The page's clock must be installed. */
export async function tapAlong(
  page: Page,
  t: Translate,
  perMinute: number,
  seconds = Infinity,
): Promise<void> {
  const pad = page.getByRole('button', { name: t('practice.pad') });
  await pad.waitFor();
  await page.clock.pauseAt(await page.evaluate(() => Date.now() + 2000));
  for (let tap = 0; tap < (seconds * perMinute) / 60 && (await pad.isVisible()); tap++) {
    await page.keyboard.press('Space');
    await page.clock.runFor(Math.round(60_000 / perMinute));
  }
  await page.clock.resume();
}

export const chooseTapping = (page: Page, t: Translate) =>
  page.getByRole('radio', { name: t('practice.sensor.taps') }).click();

/** Plays a story that has been started, up to its debrief, making the right choices except for those named. */
export async function playStory(
  page: Page,
  t: Translate,
  id: StoryId,
  mistakes: string[] = [],
  onPage?: () => Promise<unknown>,
): Promise<void> {
  const main = page.getByRole('main');
  const button = (name: string) => main.getByRole('button', { name, exact: true });
  const { scenes } = storyIn(t, id);
  for (;;) {
    const headline = await main.getByRole('heading', { level: 2 }).textContent();
    const scene = scenes.find((each) => (each.kind === 'decide' ? each.decision : each).prompt === headline);
    if (!scene) throw new Error(`The story has no scene "${headline}"`);
    await onPage?.();
    if (scene.kind === 'end') return button(t('stories.finish')).click();
    if (scene.kind === 'push') {
      await button(t('stories.startPushing')).click();
      await tapAlong(page, t, 110);
      continue;
    }
    const offered = await main.getByTestId('option').allTextContents();
    const choices = scene.decision.choices.filter(({ label }) => offered.includes(label));
    const choice =
      choices.find((each) => mistakes.includes(each.id)) ?? choices.find(({ isRight }) => isRight);
    await button(choice?.label ?? '').click();
    await main.getByRole('heading', { name: choice?.result }).waitFor();
    await onPage?.();
    await button(t(choice?.leadsTo ? 'stories.next' : 'stories.chooseAgain')).click();
  }
}

/** Moves Chromium's own motion sensors, which give trusted `devicemotion` events. Gives a function that stops it. */
export async function moveSensors(
  page: Page,
  accelerationAt: (seconds: number) => number[],
): Promise<() => void> {
  const session = await page.context().newCDPSession(page);
  const set = (
    type: 'accelerometer' | 'linear-acceleration' | 'gyroscope',
    [x = 0, y = 0, z = 0]: number[],
  ) => session.send('Emulation.setSensorOverrideReadings', { type, reading: { xyz: { x, y, z } } });
  for (const type of ['accelerometer', 'linear-acceleration', 'gyroscope'] as const) {
    await session.send('Emulation.setSensorOverrideEnabled', { enabled: true, type });
    await set(type, []);
  }
  const startMs = performance.now();
  const timer = setInterval(
    // The page may close first.
    () =>
      void set('accelerometer', accelerationAt((performance.now() - startMs) / 1000)).catch(() => undefined),
    15,
  );
  return () => clearInterval(timer);
}

/** For Chromium to play a file as its camera, and allow it without asking. */
export const cameraArguments = (film: string) => [
  '--use-fake-ui-for-media-stream',
  '--use-fake-device-for-media-stream',
  `--use-file-for-fake-video-capture=${film}`,
];
