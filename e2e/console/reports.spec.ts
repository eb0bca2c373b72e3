import { addReport } from '@cpr/service/aeds/reports/testing';
import { recordSightings } from '@cpr/service/aeds/reports/sightings';
import { readFile } from 'node:fs/promises';
import { locatedAt, nearestRows } from '../support/aeds';
import { button, confirm, download, field, openConsole, test } from '../support/console';
import { expect, expectAccessible, open } from '../support/test';

test('reports are accepted together, and a damaged AED is listed, exported, restocked and logged', async ({
  desk,
  service,
}) => {
  for (const kind of ['damaged', 'damaged', 'moved']) await addReport(service, { aedId: '569001-001', kind });
  await openConsole(desk, '/reports');
  await expect(desk.getByText('Damaged (2 people)')).toHaveCount(2);
  await field(desk, 'Choose all on this page').check();
  await expectAccessible(desk);
  await confirm(desk, 'Accept');
  await expect(desk.getByText('Accepted 2 reports')).toBeVisible();
  await expect(desk.getByRole('row')).toHaveText([/Place/, /Moved/]);

  await desk.getByRole('link', { name: 'Today' }).click();
  await desk.getByRole('link', { name: 'See which' }).click();
  await button(desk, 'Export these').click();
  const exported = await download(desk, 'CSV file');
  expect((await readFile(await exported.path(), 'utf8')).trim().split('\n')).toHaveLength(2);

  await desk.getByRole('link', { name: 'Today' }).click();
  await desk.getByRole('link', { name: 'See the list' }).click();
  await expect(desk.getByRole('row').nth(1)).toContainText(/Sample Plaza.*Damaged.*Out of service/);
  await expectAccessible(desk);
  await confirm(desk, 'Mark restocked');
  await expect(desk.getByText('No AED needs restocking.')).toBeVisible();

  await desk.getByRole('link', { name: 'Audit log' }).click();
  await expect(desk.getByRole('row').nth(1)).toContainText(
    'Restocked the AED at Sample Plaza, Level 1 Lift Lobby',
  );
  await desk.getByRole('link', { name: 'AED 569001-001' }).first().click();
  await expect(desk.getByText(/^Last seen on/)).toBeVisible();
  await expect(field(desk, 'Out of service')).not.toBeChecked();
});

test.describe('beside an AED', () => {
  test.use(locatedAt({ lat: 1.35, lon: 103.85 }));

  test('"It is here" reaches the console and other phones with no review', async ({
    page,
    desk,
    service,
    browser,
  }) => {
    await open(page, '/aeds');
    await nearestRows(page).first().click();
    await Promise.all([page.waitForResponse('**/api/reports'), button(page, 'It is here').click()]);
    await recordSightings.run(service.context);

    await openConsole(desk, '/aeds/569001-001');
    await expect(desk.getByText(/^Last seen on/)).toBeVisible();
    const stranger = await browser.newPage();
    await open(stranger, page.url());
    await expect(stranger.getByText(/^Last seen/)).toBeVisible();
    await stranger.close();
  });
});
