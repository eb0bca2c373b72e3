import { firstAdministratorNote } from '@cpr/service/staff/access/upkeep';
import { addTestMember, signedIn, TEST_PASSWORD } from '@cpr/service/staff/testing';
import { TOTP, URI } from 'otpauth';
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

test('a reset link asks for the two-step code, and the menu follows a change of role', async ({
  page,
  service,
}) => {
  const [admin, own] = [await signedIn(service), await signedIn(service, 'coordinator')];
  const { totpURI } = (await own.post('/account/two-step/begin', { password: TEST_PASSWORD })).json();
  const authenticator = URI.parse(totpURI);
  await own.post('/account/two-step/on', { code: authenticator.generate() });
  const path = `/members/${own.member.id}`;
  await page.goto((await admin.post(`${path}/reset`, {})).json().link);
  await fill(page, { 'New password': 'another long password' });
  await button(page, 'Save and sign in').click();
  await fill(page, { Code: authenticator.generate({ timestamp: Date.now() + 30_000 }) });
  await button(page, 'Sign in').click();
  await expect(title(page)).toHaveText('Today');

  const menu = (name) => page.getByRole('navigation').getByRole('link', { name, exact: true });
  for (const [role, goTo, count] of [
    ['administrator', 'Sessions', 1],
    ['instructor', 'Today', 0],
  ]) {
    await admin.put(path, { ...(await admin.get(path)).json(), role });
    await menu(goTo).click();
    await expect(menu('Staff')).toHaveCount(count);
  }
});
