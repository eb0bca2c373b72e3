import { HOUR } from '@cpr/core/time';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { button, confirm, DESK, openConsole, test } from '../support/console';
import { expect, expectAccessible } from '../support/test';

// Nothing listens there, so mail fails.
test.use({ serviceOptions: { env: { SMTP_URL: 'smtp://127.0.0.1:1' } } });

async function settled(page) {
  await expect(page.getByRole('progressbar')).toHaveCount(0);
  await page.waitForFunction(() =>
    document.getAnimations().every(({ playState }) => playState !== 'running'),
  );
}

async function addClass({ context }) {
  const { id } = await addSession(context, { startsAt: Date.now() + HOUR });
  await addBooking(context, id, {
    fullName: 'Test Learner With A Name Long Enough To Need A Second Line',
    mobile: '91234567',
  });
  return id;
}

for (const [colorScheme, viewport] of [
  ['light', DESK],
  ['dark', { width: 320, height: 568 }],
]) {
  test(`every page passes axe and fits a ${colorScheme} window ${viewport.width} wide`, async ({
    desk,
    service,
  }) => {
    test.slow();
    const id = await addClass(service);
    await openConsole(desk, '/');
    // From the menu, so that a new section is checked without being named here.
    const sections = await desk
      .getByRole('navigation')
      .getByRole('link')
      .evaluateAll((links) => links.map(({ hash }) => hash.slice(1)));
    const editors = ['sessions', 'aeds', 'news', 'tutorials', 'questions', 'members'].map(
      (name) => `/${name}/new`,
    );
    await desk.emulateMedia({ colorScheme });
    await desk.setViewportSize(viewport);

    for (const path of [
      ...sections,
      ...editors,
      `/sessions/${id}/edit`,
      '/nowhere',
      '/aeds/gone',
      '/imports/aeds/held',
      `/sessions/${id}`,
    ]) {
      await test.step(path, async () => {
        const before = await desk.title();
        await desk.goto(`/console/#${path}`);
        if (path !== sections[0]) await expect(desk).not.toHaveTitle(before);
        await settled(desk);
        await expectAccessible(desk);
        expect(await desk.evaluate(() => document.documentElement.scrollWidth)).toBeLessThanOrEqual(
          viewport.width,
        );
        const tables = desk.getByRole('region', { name: 'Results' });
        expect(
          await tables.evaluateAll((all) => all.filter((one) => one.scrollWidth > one.clientWidth).length),
        ).toBe(0);
      });
    }
    await button(desk, 'Book someone').click();
    await button(desk, 'Book').click();
    await expect(desk.getByText('Enter their name')).toBeVisible();
    await settled(desk);
    await expectAccessible(desk);
  });
}

test('a map stays in its frame when the device changes to dark', async ({ desk }) => {
  await openConsole(desk, '/aeds/569001-001');
  const map = desk.getByRole('group', { name: 'Map of the position' });
  await map.locator('canvas').waitFor();
  await desk.emulateMedia({ colorScheme: 'dark' });
  await expect(desk.locator('html')).toHaveCSS('color-scheme', 'dark');
  await expect(map).toHaveCSS('overflow', 'hidden');
});

test('the first page leads to mail that failed, and says how old the AED data is', async ({
  desk,
  service,
}) => {
  await addClass(service);
  await expect.poll(async () => (await (await desk.request.get('/api/staff/mail')).json()).total).toBe(1);
  await openConsole(desk, '/');
  await expect(desk.getByText(/The AED registry is .* old/)).toBeVisible();
  await desk.getByRole('link', { name: 'See who' }).click();
  await expect(desk.getByRole('row').last()).toContainText(/9123 4567.*Booking confirmed.*Still trying/);
  await confirm(desk, 'Dismiss');
  await expect(desk.getByText('No message has failed')).toBeVisible();
});

test('the console is served under a content policy with no inline script and no eval', async ({
  request,
}) => {
  const policy = (await request.get('/console/')).headers()['content-security-policy'];
  expect(policy).toMatch(/^default-src 'self';/);
  expect(policy).not.toMatch(/script-src|unsafe-eval/);
});
