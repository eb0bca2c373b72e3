import { cprGuides } from '@cpr/content/guides/cpr';
import { translateInto } from '@cpr/service/platform/translate';
import { expect, goOffline, install, test } from './support/test';

const SIZES = [
  { width: 320, height: 568 },
  { width: 375, height: 667 },
  { width: 390, height: 844 },
];

/** What is wrong with the guide as it stands. */
const faultsOf = (page) =>
  page
    .getByRole('main')
    .last()
    .evaluate(async (guide) => {
      const faults = [];
      const controls = [...guide.querySelectorAll('a, button, [data-testid=caption], [data-testid=beat]')];
      for (const control of controls) {
        const { left, top, right, bottom } = control.getBoundingClientRect();
        const isOutside = left < 0 || top < 0 || right > innerWidth || bottom > innerHeight;
        if (isOutside || control.scrollWidth > control.clientWidth + 1)
          faults.push(`Cut off: ${control.textContent}`);
      }
      const pictures = [...guide.querySelectorAll('img')];
      await Promise.all(
        pictures.map((picture) =>
          picture.decode().catch(() => picture.isConnected && faults.push(picture.src)),
        ),
      );
      const height = Math.max(...pictures.map((picture) => picture.clientHeight));
      if (height > 0 && height < 140) faults.push(`The picture is ${height} high`);
      return faults;
    });

for (const language of ['en', 'zh', 'ms', 'ta']) {
  test.describe(`in ${language}`, () => {
    test.use({ locale: language });
    const t = translateInto(language);

    test('offline, each guide fits each phone, and so do the six steps for the AED', async ({
      page,
      service,
    }) => {
      // Home lies inert beneath a guide that has just opened, with links of the same names.
      const inFront = page.getByRole('main').last();
      const tap = (role, key) =>
        inFront.getByRole(role, { name: t(`emergency.${key}`), exact: true }).dispatchEvent('click');
      async function atEachSize(check, sizes = SIZES) {
        for (const size of sizes) {
          await page.setViewportSize(size);
          await check(`${page.url()} at ${size.width}`);
        }
      }
      const expectFit = () => atEachSize((where) => expect.poll(() => faultsOf(page), where).toEqual([]));

      await install(page);
      await goOffline(page, service);
      await tap('link', 'giveCprNow');
      for (const id of Object.keys(cprGuides)) {
        await tap('link', `guide.names.${id}`);
        await expectFit();
        await tap('button', 'guide.aedIsHere');
        const lastStep = page.getByRole('listitem').last();
        await atEachSize((where) => expect(lastStep, where).toBeInViewport({ ratio: 1 }), SIZES.slice(1));
        await tap('button', 'aed.backToCpr');
      }
      await tap('link', 'guide.breathingAgain');
      await expectFit();
      await tap('link', 'aed.resumeBeat');
      await tap('link', 'guide.choking');
      for (const id of ['choking', 'chokingBaby', 'chokingPregnant', 'chokingAlone']) {
        await tap('link', `guide.names.${id}`);
        await expectFit();
      }
    });
  });
}
