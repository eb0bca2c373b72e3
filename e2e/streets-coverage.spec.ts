import { readFile } from 'node:fs/promises';
import { writeMadeUpMap } from '@cpr/service/aeds/streets/testing/made-up-tiles';
import { button, field, openConsole, test as base } from './support/console';
import { expect, expectAccessible } from './support/test';

const test = base.extend({
  async installation({ installation }, use) {
    await writeMadeUpMap(installation.env.OPEN_DATA_DIR);
    await use(installation);
  },
});

test('an administrator asks about an hour and an area, exports the sites, and goes back', async ({
  desk,
}) => {
  await openConsole(desk, '/coverage');
  await expect(desk.getByRole('heading', { name: 'Singapore on Sunday 03:00' })).toBeVisible();
  await expect(desk.getByText('This counts addresses, not people.')).toBeVisible();
  await expect(desk.getByRole('row', { name: /^East Test/ })).toHaveText(/3\s*33%/);
  await expectAccessible(desk);

  await field(desk, 'Day').selectOption('Monday');
  await field(desk, 'Hour').selectOption('00:00');
  await field(desk, 'Area').selectOption('East Test');
  await button(desk, 'Work it out').dblclick();
  await expect(desk.getByRole('heading', { name: 'East Test on Monday 00:00' })).toBeVisible();
  await button(desk, 'Export these').first().click();
  const [download] = await Promise.all([desk.waitForEvent('download'), desk.getByText('CSV file').click()]);
  expect(download.suggestedFilename()).toMatch(/East.Test.Monday/i);
  expect(await readFile(await download.path(), 'utf8')).toContain('Example Avenue 3, Singapore 560123');

  await desk.goBack();
  await expect(desk.getByRole('heading', { name: 'Singapore on Sunday 03:00' })).toBeVisible();
  await expect(field(desk, 'Day')).toHaveValue('6');
});
