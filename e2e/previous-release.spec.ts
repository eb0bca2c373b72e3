import { join } from 'node:path';
import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { bumpRevision } from '@cpr/service/platform/db/revisions';
import { AEDS_REVISION } from '@cpr/service/aeds/registry/queries';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { freePort } from '@cpr/service/testing/free-port';
import { serveInProcess } from '@cpr/service/testing/processes';
import { bookInApp, button, heading, seatsTaken, shown } from './bookings-steps';
import { locatedAt, nearestRows, snapshotsKept } from './support/aeds';
import { expect, install, open, test as base } from './support/test';
import { leaveUntilUpdated, untilUpdateWaits } from './support/updates';

const { PREVIOUS_RELEASE_DIR } = process.env;
const PLAZA = '569001-001';

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  port: async ({}, use) => use(String(await freePort())),
  baseURL: ({ port }, use) => use(`http://127.0.0.1:${port}`),
});

test.use(locatedAt({ lat: 1.3503, lon: 103.85 }));
test.skip(!PREVIOUS_RELEASE_DIR, 'PREVIOUS_RELEASE_DIR names no built checkout of 0.2.0');

test('a browser that has 0.2.0 works with the upgraded service, and then updates with all that it kept', async ({
  page,
  context,
  installation,
  port,
}) => {
  test.slow();
  await writeMadeUpSets(installation.env.OPEN_DATA_DIR);
  const command = join(PREVIOUS_RELEASE_DIR, 'apps/service/dist/cli.js');
  const previous = await serveInProcess({ ...installation.env, PORT: port }, [], command);
  try {
    await install(page);
    await snapshotsKept(page);
  } finally {
    await previous.stop();
  }

  const service = await installation.start({ env: { PORT: port } });
  const { db } = service.context;
  const refusals = [];
  context.on('response', (reply) => reply.status() >= 400 && refusals.push(reply.url()));
  const newOnHome = page.getByRole('link', { name: 'Choking' });
  await untilUpdateWaits(page);

  await test.step('it hears of a changed AED, and reports one', async () => {
    await db.updateTable('aeds').set({ placement: 'Beside the new lift' }).where('id', '=', PLAZA).execute();
    await bumpRevision(db, AEDS_REVISION);
    await page.clock.setSystemTime(Date.now() + 25 * 3_600_000);
    await open(page, '/aeds');
    await expect(nearestRows(page).first()).toContainText('Beside the new lift');
    await page.clock.setSystemTime(Date.now());
    await open(page, `/reports/new?aed=${PLAZA}`);
    await page.getByRole('radio', { name: 'It is missing' }).click();
    await button(page, 'Send report').click();
    await expect
      .poll(() => db.selectFrom('aedReports').select('kind').execute())
      .toEqual([{ kind: 'missing' }]);
  });

  await test.step('it reads the news, and plays a lesson', async () => {
    const [{ title: headline }] = await (await page.request.get('/api/news')).json();
    await open(page, '/news');
    await page.getByRole('link', { name: headline }).click();
    await expect(heading(page, headline)).toBeVisible();
    const [lesson] = await (await page.request.get('/api/tutorials')).json();
    await open(page, '/tutorials');
    await page.getByRole('link', { name: lesson.title }).first().click();
    await expect(page.getByTestId('caption')).toHaveText(lesson.captions[1].text, { timeout: 30_000 });
  });

  const { id } = await addSession(service.context);
  await test.step('it books, cancels and books again', async () => {
    await bookInApp(page, id);
    await open(page, '/bookings');
    await button(page, 'Cancel booking').click();
    await button(page, 'Yes, cancel it').click();
    await expect(shown(page, 'Cancelled')).toBeVisible();
    await bookInApp(page, id);
    expect(await seatsTaken(service, id)).toBe(1);
  });

  await open(page, '/');
  await expect(newOnHome).toBeHidden();
  await leaveUntilUpdated(page, newOnHome);
  const { refCode } = await db
    .selectFrom('bookings')
    .selectAll()
    .where('status', '=', 'confirmed')
    .executeTakeFirst();
  await open(page, '/bookings');
  await expect(shown(page, refCode)).toBeVisible();
  await open(page, '/reports');
  await expect(page.getByTestId('report')).toHaveCount(1);
  expect(refusals).toEqual([]);
});
