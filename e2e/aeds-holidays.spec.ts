import { locatedAt, nearestRows, seedAeds, TEST_POINT } from './support/aeds';
import { button, confirm, DESK, fill, openConsole, signIn } from './support/console';
import { expect, expectAccessible, open, test } from './support/test';

test.use({ ...locatedAt(TEST_POINT), viewport: DESK });

test('staff are warned that the holidays run out, and one that they add changes what phones say', async ({
  page,
  service,
}) => {
  await seedAeds(service, [{ metres: 50, hours: 'Mon-Fri 9am-6pm, Sat & Sun closed' }, { metres: 300 }]);
  await signIn(page, service);
  await page.clock.setFixedTime('2098-05-02T10:00+08:00');
  await openConsole(page, '/');
  await page
    .getByRole('note')
    .filter({ hasText: 'The public holidays of 2098 are missing.' })
    .getByRole('link')
    .click();
  await fill(page, { Date: '2098-05-02', Name: 'Polling Day' });
  await button(page, 'Add').click();
  await expect(page.getByText('Fri, 2 May 2098 · Added by staff')).toBeVisible();

  await open(page, '/aeds');
  await expect(nearestRows(page)).toHaveText([/May be locked50 mToday is a public holiday/, /Open now300 m/]);
  await expect(page.getByRole('region', { name: 'Nearest open now' })).toContainText('300 m');
  await expectAccessible(page);

  await openConsole(page, '/holidays');
  await expectAccessible(page);
  await confirm(page, 'Remove');
  await expect(page.getByText('None is known.')).toBeVisible();
});
