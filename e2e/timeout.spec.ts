import { SECOND } from '@cpr/core/time';
import { expect, open, test } from './support/test';

test('a request that is never answered is given up after 8 seconds, and can be tried again', async ({
  page,
}) => {
  const tryAgain = page.getByRole('button', { name: 'Try again' });
  await page.clock.install();
  const asked = new Promise((resolve) => page.route('**/api/sessions', resolve, { times: 1 }));
  await open(page, '/courses');
  await asked;
  await page.clock.fastForward(8 * SECOND);
  await tryAgain.click();
  await expect(page.getByRole('heading', { name: 'No sessions yet' })).toBeVisible();
});
