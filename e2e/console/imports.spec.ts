import { readFile } from 'node:fs/promises';
import { collection, pointFeature } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { startPublisher } from '@cpr/service/aeds/open-data/testing/publisher';
import { writeSpreadsheet } from '@cpr/service/platform/tables/spreadsheet';
import { locatedAt, nearestRows } from '../support/aeds';
import { button, confirm, download, fill, openConsole, test, upload } from '../support/console';
import { expect, expectAccessible, open } from '../support/test';

const csv = (...lines: string[]) => Buffer.from(lines.join('\r\n'));

test.use(locatedAt({ lat: 1.35, lon: 103.85 }));

test('a table of postal codes is previewed, merged and reviewed, and reaches the app', async ({
  desk,
  page,
}) => {
  await openConsole(desk, '/imports');
  await upload(desk, 'Import AEDs', 'notes.csv', csv('Hello', 'there'));
  await expect(desk.getByRole('alert')).toContainText('No heading is known');
  const file = csv(
    'Postal_Code,Building_Name,Location_Description',
    '569001,Sample Plaza,Level 1 Main Lift Lobby',
    '560123,Test Market,Beside the stairs',
    '98001,,L1 lift lobby',
    '12,Nowhere,Gate',
  );
  await upload(desk, 'Import AEDs', 'sites.csv', file);
  await expect(desk.getByRole('row', { name: /^5 Nowhere/ })).toContainText('does not have 6 digits');
  await expect(button(desk, 'Import')).toBeDisabled();
  await expectAccessible(desk);

  await desk.getByLabel('Leave out the 1 row with a fault').check();
  await expect(button(desk, 'Import')).toBeDisabled();
  await fill(desk, { 'Date of this list': '2024-12-31' });
  await button(desk, 'Import').click();
  await expect(desk.getByText('Done: 1 with a fault, 1 added, 1 changed, 1 held for review')).toBeVisible();
  await desk.getByRole('link', { name: 'Review' }).click();
  await expect(desk.getByText('1 row to review')).toBeVisible();
  await expectAccessible(desk);
  await desk.getByRole('radio', { name: 'Same as: Level 1 Lift Lobby' }).check();
  await button(desk, 'Save 1 answer').click();
  await expect(desk.getByText('No row is waiting.')).toBeVisible();

  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveText([/Sample Plaza.*Level 1 Main Lift Lobby/s, /Test Market/]);
});

test('a page of held rows is answered together, with no AED matched twice', async ({ desk, service }) => {
  const rows = ['569001,Main lobby', '98001,Porch', '98001,Roof', '98001,Cellar'];
  await openConsole(desk, '/imports');
  await upload(desk, 'Import AEDs', 'sites.csv', csv('Postal code,Placement', ...rows));
  await button(desk, 'Import').click();
  await desk.getByRole('link', { name: 'Review' }).click();
  const answer = (row, name) => desk.getByRole('radiogroup', { name: row }).getByRole('radio', { name });

  await button(desk, 'Same as its only match').click();
  await expect(desk.getByRole('radio', { checked: true })).toHaveCount(1);
  await answer('Porch', 'Same as').check();
  await expect(answer('Roof', 'Same as')).toBeDisabled();
  await answer('Cellar', 'Leave it out').check();
  await button(desk, 'A new AED').click();
  await button(desk, 'Save 4 answers').click();
  await expect(desk.getByText('No row is waiting.')).toBeVisible();
  const aeds = (await service.app.inject('/api/aeds')).json();
  expect(aeds.map(({ placement }) => placement).sort()).toEqual(['Main lobby', 'Porch', 'Roof']);
});

test('sessions come from a workbook, survive an export, and go again with undo', async ({ desk, page }) => {
  const workbook = await writeSpreadsheet('xlsx', [
    ['Title', 'Date', 'Start time', 'End time', 'Venue', 'Language', 'Capacity'],
    ['心肺复苏 for seniors', '9/3/2099', '7pm', '8.30pm', 'Sample Community Club', 'Chinese', 12],
  ]);
  await openConsole(desk, '/imports');
  await upload(desk, 'Import sessions', 'March.xlsx', workbook);
  await expect(desk.getByRole('row', { name: /9 Mar 2099 19:00/ })).toBeVisible();
  await button(desk, 'Import').click();
  await expect(desk.getByText('Done: 1 added')).toBeVisible();
  await open(page, '/courses');
  await expect(page.getByText('Sample Community Club').first()).toBeVisible();

  await openConsole(desk, '/imports');
  await button(desk, 'Export').first().click();
  const exported = await download(desk, 'CSV file');
  await upload(desk, 'Import sessions', 'again.csv', await readFile(await exported.path()));
  await expect(desk.getByText('The file holds nothing new.')).toBeVisible();

  await desk.getByRole('link', { name: 'Choose another file' }).click();
  await desk.getByRole('link', { name: 'March.xlsx' }).click();
  await confirm(desk, 'Undo the import');
  await expect(desk.getByText('Everything that it did was taken back.')).toBeVisible();
  await page.reload();
  await expect(page.getByText('Sample Community Club')).toHaveCount(0);
  expect(await (await page.request.get('/api/sessions')).json()).toEqual([]);
});

const withPublisher = test.extend({
  async serviceOptions({ serviceOptions }, use) {
    const publisher = await startPublisher();
    const properties = {
      AED_ID: '569001-002',
      ROAD_NAME: 'Example Avenue 3',
      POSTAL_CODE: '569001',
      BUILDING_NAME: 'New Tower',
    };
    publisher.files.aeds = collection(pointFeature(1.351, 103.85, properties));
    await use({ ...serviceOptions, env: publisher.env });
    await publisher.stop();
  },
});

withPublisher(
  'a refresh from data.gov.sg is previewed, and removes only when asked',
  async ({ desk, page }) => {
    await openConsole(desk, '/imports?kind=aeds');
    await button(desk, 'Refresh from data.gov.sg').click();
    await expect(desk.getByText('This file gives: 1 added, 2 not in the file.')).toBeVisible();
    await desk.getByLabel('Also remove 2 AEDs that the file lacks').check();
    await fill(desk, { 'Date of this list': '2024-12-31' });
    await confirm(desk, 'Import and remove');
    await expect(desk.getByText(/^Done: .* 2 removed/)).toBeVisible();
    await open(page, '/aeds');
    await expect(nearestRows(page)).toHaveText([/New Tower/]);
  },
);
