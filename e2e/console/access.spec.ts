import { firstAdministratorNote } from '@cpr/service/staff/access/upkeep';
import { addTestMember, TEST_PASSWORD } from '@cpr/service/staff/testing';
import { TOTP } from 'otpauth';
import { button, confirm, DESK, field, fill, openConsole, test } from '../support/console';
import { expect, expectAccessible } from '../support/test';

test.use({ viewport: DESK, isMobile: false });

const title = (page) => page.getByRole('heading', { level: 1 });

async function signInAs(page, email, password = TEST_PASSWORD) {
  await fill(page, { 'E-mail address': email, Password: password });
  await button(page, 'Sign in').click();
}

test('the printed link makes the first administrator, who adds an instructor, resets them and removes them', async ({
  page,
  browser,
  service,
}) => {
  await page.goto('/console');
  await expect(page.getByText('Nobody has an account yet')).toBeVisible();
  await expectAccessible(page);
  const link = (await firstAdministratorNote(service.context, service.address)).at(-1).trim();
  await page.goto(link);
  await fill(page, {
    'Your name': 'Test Administrator',
    'E-mail address': 'first@example.com',
    'New password': TEST_PASSWORD,
  });
  await expectAccessible(page);
  await button(page, 'Make my account').click();
  await expect(title(page)).toHaveText('Today');

  await page.getByRole('link', { name: 'Staff' }).click();
  await page.getByRole('link', { name: 'Add a person' }).click();
  await fill(page, { Name: 'Test Instructor', 'E-mail address': 'instructor@example.com' });
  await button(page, 'Save').click();
  const invitation = await field(page, 'Link').inputValue();
  await button(page, 'Done').click();

  const other = await browser.newPage();
  await other.goto(link);
  await expect(other.getByText('This link has been used')).toBeVisible();
  await other.goto(invitation);
  await fill(other, { 'New password': TEST_PASSWORD });
  await button(other, 'Save and sign in').click();
  await expect(other.getByRole('navigation').getByRole('link')).toHaveText([
    'Today',
    'Sessions',
    'Find a booking',
    'My account',
  ]);
  await openConsole(other, '/settings');
  await expect(title(other)).toHaveText('Not for your role');

  await page.getByRole('link', { name: 'Test Instructor' }).click();
  await confirm(page, 'Reset password');
  await button(page, 'Done').click();
  await other.getByRole('link', { name: 'Today', exact: true }).click();
  await expect(title(other)).toHaveText('Sign in');
  await other.close();

  await page.getByRole('link', { name: 'Test Instructor' }).click();
  await confirm(page, 'Remove');
  await page.getByRole('link', { name: 'Audit log' }).click();
  await expect(page.getByRole('row').nth(1)).toContainText(/Removed Test Instructor.*first@example.com/);
});

test('a member signs in to the page that they asked for, turns two-step on, and changes their password', async ({
  page,
  service,
}) => {
  const { email } = await addTestMember(service, 'coordinator');
  await openConsole(page, '/account');
  await signInAs(page, email, 'mistyped');
  await expect(page.getByText('the password is not right')).toBeVisible();
  await signInAs(page, email);

  await fill(page, { 'Your password': TEST_PASSWORD });
  await button(page, 'Set up').click();
  const authenticator = new TOTP({ secret: await page.locator('code').first().innerText() });
  await expectAccessible(page);
  await fill(page, { Code: authenticator.generate() });
  await button(page, 'Turn on').click();
  await expect(button(page, 'Turn off')).toBeVisible();

  await fill(page, { 'Current password': TEST_PASSWORD, 'New password': 'another long password' });
  await button(page, 'Change password').click();
  await signInAs(page, email, 'another long password');
  await fill(page, { Code: authenticator.generate({ timestamp: Date.now() + 30_000 }) });
  await button(page, 'Sign in').click();

  await button(page, 'Sign out').click();
  await expect(title(page)).toHaveText('Sign in');
  expect((await page.request.get('/api/staff/account')).status()).toBe(401);
});
