import { beatSeconds } from '@cpr/content/guideline';
import { translateInto } from '@cpr/service/platform/translate';
import { median } from 'es-toolkit';
import { clickTimes, secondsOfVoice } from './support/sound-analysis';
import { hasSoundCard, SAMPLE_RATE, startSoundCard } from './support/sound-card';
import { test as base, expect, goOffline, install, open } from './support/test';

// These listen to what Chromium really plays, with eSpeak as the device's voice.
base.skip(!hasSoundCard, 'Needs PulseAudio and Speech Dispatcher.');

const test = base.extend({
  soundCard: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
    async ({}, use) => {
      const card = await startSoundCard();
      await use(card);
      await card.stop();
    },
    { scope: 'worker' },
  ],
  launchOptions: [({ soundCard }, use) => use(soundCard.launchOptions()), { scope: 'worker' }],
});

/** Notes each text that the device's voice really begins. */
const noteSpeech = (page) =>
  page.addInitScript(() => {
    window.said = [];
    const speak = speechSynthesis.speak.bind(speechSynthesis);
    speechSynthesis.speak = (utterance) => {
      utterance.addEventListener('start', () =>
        window.said.push(`${utterance.voice.lang} ${utterance.text}`),
      );
      speak(utterance);
    };
  });

/** The next seconds of sound. */
async function listen(heard, seconds) {
  const from = heard().length;
  await expect.poll(() => heard().length).toBeGreaterThan(from + seconds * SAMPLE_RATE);
  return heard().subarray(from);
}

const gapsOf = (times) => times.slice(1).map((time, index) => time - times[index]);

for (const [language, voice] of [
  ['zh', 'cmn'],
  ['ms', 'ms'],
  ['ta', 'ta'],
]) {
  test.describe(`in ${language}`, () => {
    test.use({ locale: language });
    const t = translateInto(language);

    test("the device's own voice speaks over the click, and stops for the AED", async ({
      page,
      soundCard,
    }) => {
      await noteSpeech(page);
      await open(page, '/settings');
      await expect(page.getByText(t('aids.voice.device'))).toBeVisible();
      await page.getByRole('button', { name: t('aids.voice.play') }).click();
      await expect.poll(() => page.evaluate('said')).toContain(`${voice} ${t('guides.hands')}`);

      const heard = soundCard.record();
      await page.getByRole('link', { name: t('emergency.giveCpr') }).click();
      await expect.poll(() => page.evaluate('said')).toContain(`${voice} ${t('guides.start')}`);
      await expect.poll(() => secondsOfVoice(heard())).toBeGreaterThan(0.5);
      expect(clickTimes(heard()).length).toBeGreaterThan(0);

      await page.getByRole('button', { name: t('emergency.guide.aedIsHere') }).click();
      await expect
        .poll(() =>
          listen(heard, 1.2).then((sound) => [secondsOfVoice(sound) < 0.1, clickTimes(sound).length > 1]),
        )
        .toEqual([true, true]);
    });
  });
}

test('offline, English is spoken from its recordings, and the click keeps its rate from guide to guide', async ({
  page,
  service,
  soundCard,
}) => {
  await noteSpeech(page);
  await install(page);
  await goOffline(page, service);
  const heard = soundCard.record();
  await page.getByRole('link', { name: 'Give CPR now' }).click();
  for (const name of ['Baby', 'Child', 'Adult']) {
    await listen(heard, 1.3);
    await page.getByRole('link', { name, exact: true }).click();
  }
  await listen(heard, 1);
  expect(median(gapsOf(clickTimes(heard())))).toBeCloseTo(beatSeconds, 1);
  expect(secondsOfVoice(heard())).toBeGreaterThan(1);
  expect(await page.evaluate('said')).toEqual([]);

  const isSilent = async () => (await listen(heard, 0.7)).every((sample) => Math.abs(sample) < 0.01);
  await page.getByRole('button', { name: 'Mute' }).click();
  await expect.poll(isSilent).toBe(true);
  await page.getByRole('button', { name: 'Turn sound on' }).click();
  await expect.poll(isSilent).toBe(false);
  await page.getByRole('button', { name: 'Close the guide' }).click();
  await expect.poll(isSilent).toBe(true);
});

test.describe('on a first visit', () => {
  test.use({ serviceWorkers: 'block' });

  test('Give CPR sounds the click before the app has loaded, and the app takes it over', async ({
    page,
    soundCard,
  }) => {
    let letScriptsCome;
    const held = new Promise((resolve) => (letScriptsCome = resolve));
    await page.route('**/*.js', (route) => held.then(() => route.continue()));
    await page.goto('/', { waitUntil: 'commit' });
    const heard = soundCard.record();
    await page.getByRole('link', { name: 'Give CPR now' }).click();
    await expect(page.getByText('Push the chest now')).toBeVisible();
    await expect(page.getByTestId('early-beat')).toHaveCSS('animation-name', 'beat');
    await expect(page.getByRole('button', { name: 'Call 995' })).toBeInViewport({ ratio: 1 });
    await expect.poll(() => clickTimes(heard()).length).toBeGreaterThan(2);

    letScriptsCome();
    await expect(page).toHaveURL('/cpr');
    await page.getByRole('button', { name: 'Mute' }).click();
    await expect.poll(() => listen(heard, 1.2).then(clickTimes)).toEqual([]);
  });

  test.describe('with scripts turned off', () => {
    test.use({ javaScriptEnabled: false });

    test('the beat is seen and heard, with the first instruction', async ({ page, soundCard }) => {
      const heard = soundCard.record();
      await page.goto('/');
      await page.getByRole('link', { name: 'Give CPR now' }).click();
      await expect(page.getByTestId('caption')).toContainText('Push the chest now');
      await expect(page.getByTestId('beat')).toHaveCSS('animation-name', 'beat');
      await expect.poll(() => clickTimes(heard()).length).toBeGreaterThan(2);
    });
  });
});
