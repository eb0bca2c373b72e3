import { rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { DAY, HOUR, iso, MINUTE } from '@cpr/core/time';
import { forgetPastLearners } from '@cpr/service/courses/bookings/forget';
import { addBooking } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { translateInto } from '@cpr/service/platform/translate';
import sharp from 'sharp';
import { launchOptions } from '../support/browser';
import { button, download, openConsole, signIn, test } from '../support/console';
import { scan } from '../support/qr-code';
import { expect, expectAccessible, open } from '../support/test';

/** Chromium reads its made-up camera's picture from here each time that the camera is opened. */
const cameraFile = join(tmpdir(), `cpr-door-${process.pid}.mjpeg`);
const camera = [
  '--use-fake-ui-for-media-stream',
  '--use-fake-device-for-media-stream',
  `--use-file-for-fake-video-capture=${cameraFile}`,
];
let ahead = 0;

test.use({
  launchOptions: { ...launchOptions(), args: [...launchOptions().args, ...camera] },
  serviceOptions: { now: () => Date.now() + ahead },
});
test.beforeEach(() => void (ahead = 0));
test.afterAll(() => rm(cameraFile, { force: true }));

/** Books a parent and child from this device, and holds their ticket up to the camera, a little askew. */
async function bookAndShowTicket(page, service, session) {
  const others = [{ fullName: 'Test Child', ageBand: 'under18' }];
  const { id, deviceId } = await addBooking(service.context, session.id, { others });
  await page.addInitScript(
    (value) => localStorage.setItem('deviceId', JSON.stringify({ version: 1, value })),
    deviceId,
  );
  await open(page, `/bookings/${id}`);
  const code = await page
    .getByRole('img', { name: translateInto('en')('bookings.confirmed.scan') })
    .screenshot();
  await sharp(code)
    .rotate(12, { background: '#888' })
    .resize(640, 480, { fit: 'contain', background: '#888' })
    .jpeg()
    .toFile(cameraFile);
}

async function scanAt(door, session) {
  await openConsole(door, `/sessions/${session.id}`);
  await button(door, 'Scan').click();
  return door.getByRole('dialog');
}

test('a scanned ticket checks a party in once, and each then has a record that outlives the booking', async ({
  page,
  context,
  service,
}) => {
  const session = await addSession(service.context, { startsAt: Date.now() + 20 * MINUTE });
  const elsewhere = await addSession(service.context, {
    startsAt: Date.now() + 30 * MINUTE,
    venueName: 'Other Club',
  });
  await addBooking(service.context, elsewhere.id);
  await bookAndShowTicket(page, service, session);
  const door = await context.newPage();
  await signIn(door, service, 'instructor');

  await expect(await scanAt(door, elsewhere)).toContainText(/Not for this class.*Test Community Club/);
  await button(door, 'Done').click();
  const dialog = await scanAt(door, session);
  await expect(dialog).toContainText('2 people checked in');
  await expect(dialog.getByRole('button', { name: 'Attended: Test Child' })).toHaveAttribute(
    'aria-pressed',
    'true',
  );
  await expectAccessible(door);
  await button(door, 'Done').click();
  await button(door, 'Scan').click();
  await expect(dialog).toContainText('Already checked in');
  await button(door, 'Done').click();

  await open(page, '/bookings');
  await expect(page.getByText('Attended')).toBeVisible();
  await expect(page.getByText('Records of attendance')).toBeHidden();

  ahead = 100 * DAY;
  await forgetPastLearners(service.context);
  await page.clock.setSystemTime(Date.now() + ahead);
  await open(page, '/bookings');
  await expect(page.getByText('Attended', { exact: true })).toBeHidden();
  const [record] = await Promise.all([
    context.waitForEvent('page'),
    page.getByRole('link', { name: 'Open to print' }).last().click(),
  ]);
  await expect(record.getByRole('main')).toContainText(/Test Child.*not a certification/s);
  expect(await scan(record.locator('svg'))).toBe(record.url());
  await expectAccessible(record);
});

test("the year's numbers show as charts, and export", async ({ desk, service }) => {
  const startsAt = Date.now() + HOUR;
  await addBooking(service.context, (await addSession(service.context, { startsAt })).id);
  await openConsole(desk, `/totals?year=${iso(startsAt + 8 * HOUR).slice(0, 4)}`);
  await expect(desk.getByRole('table', { name: 'By area' })).toContainText(/Bishan\s*1\s*0\s*0\s*0/);
  await expectAccessible(desk);
  await button(desk, 'Export').click();
  const exported = await download(desk, 'Excel workbook');
  expect(exported.suggestedFilename()).toMatch(/^classes-\d{4}\.xlsx$/);
});
