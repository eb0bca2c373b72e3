import { DAY, MINUTE } from '@cpr/core/time';
import { URI } from 'otpauth';
import { describe, expect, onTestFinished, test } from 'vitest';
import { runCommand, serveInProcess } from '../../testing/processes';
import { databases, testInstallation, testService } from '../../testing/vitest';
import { addTestMember, signedIn, staffClient, TEST_PASSWORD as password } from '../testing';
import { firstAdministratorNote } from './upkeep';

const tokenIn = (text) => /token=([\w-]+)/.exec(text)[1];
const first = { name: 'Test Administrator', email: 'First@Example.com ', password };

describe.each(databases)('access on %s', (database) => {
  test('the links of two starts make one administrator between them, and none is printed again', async () => {
    const service = await testService(database);
    const note = () => firstAdministratorNote(service.context, '');
    const tokens = [tokenIn(await note()), tokenIn(await note())];
    const client = staffClient(service);
    expect((await client.post('/welcome/administrator', { ...first, token: 'made-up' })).statusCode).toBe(
      410,
    );

    const replies = await Promise.all(
      tokens.map((token) => client.post('/welcome/administrator', { ...first, token })),
    );
    expect(replies.map((reply) => reply.statusCode).sort()).toEqual([200, 410]);
    const signIn = await client.post('/sign-in', first);
    expect(signIn.cookies[0]).toMatchObject({ httpOnly: true, sameSite: 'Strict', path: '/api/staff' });
    expect((await client.get('/account')).json()).toMatchObject({
      email: 'first@example.com',
      role: 'administrator',
    });
    expect(await note()).toEqual([]);
    expect(service.logs.join()).not.toMatch(/first@example|test password/i);
  });

  test("a new member's link sets a password once, makes no administrator, and expires", async () => {
    let now = Date.now();
    const service = await testService(database, { now: () => now });
    const admin = await signedIn(service);
    const invite = async (email) =>
      tokenIn((await admin.post('/members', { name: 'Test Clerk', email, role: 'coordinator' })).json().link);
    const [token, lateToken] = [await invite('clerk@example.com'), await invite('late@example.com')];

    const clerk = staffClient(service);
    expect((await clerk.post('/welcome/administrator', { ...first, token })).statusCode).toBe(410);
    expect((await clerk.post('/welcome/password', { token, password: 'short' })).statusCode).toBe(422);
    expect((await clerk.post('/welcome/password', { token, password })).statusCode).toBe(200);
    expect((await clerk.post('/welcome/password', { token, password })).statusCode).toBe(410);
    await clerk.post('/sign-in', { email: 'clerk@example.com', password });
    expect((await clerk.get('/account')).json().role).toBe('coordinator');

    now += 4 * DAY;
    expect((await clerk.post('/welcome/password', { token: lateToken, password })).statusCode).toBe(410);
  });

  test('sign-in is limited across processes, and says the same of a wrong address and a wrong password', async () => {
    let now = Date.now();
    const installation = await testInstallation(database);
    const start = () => installation.start({ now: () => now, runJobs: false });
    const services = [await start(), await start()];
    const { email } = await addTestMember(services[0], 'instructor');
    const signIn = (turn, body) => staffClient(services[turn % 2]).post('/sign-in', body);

    const unknown = (await signIn(0, { email: 'nobody@example.com', password })).json();
    for (let turn = 0; turn < 10; turn++) {
      expect((await signIn(turn, { email, password: 'mistyped' })).json()).toEqual(unknown);
    }
    const refused = await signIn(0, { email, password });
    expect([refused.statusCode, refused.headers['retry-after']]).toEqual([429, '900']);
    now += 15 * MINUTE;
    expect((await signIn(1, { email, password })).statusCode).toBe(200);
  });

  test('right sign-ins use up no tries, and the audit log has them and the wrong ones', async () => {
    const service = await testService(database);
    const admin = await signedIn(service);
    const signIn = async (body) => (await staffClient(service).post('/sign-in', body)).statusCode;
    const { email } = admin.member;
    for (let turn = 0; turn < 11; turn++) expect(await signIn({ email, password })).toBe(200);
    await signIn({ email, password: 'mistyped' });
    await signIn({ email: 'a-secret@example.com', password });
    const { data, total } = (await admin.get('/audit?resource=sign-ins&order=desc')).json();
    expect(total).toBe(14);
    expect(data.slice(0, 3).map(({ summary }) => summary)).toEqual([
      "Failed to sign in with an address that is not a member's",
      'Failed to sign in as Test administrator: wrong password',
      'Signed in',
    ]);
  });

  test('a new role, a reset and a removal each hold at once in another process', async () => {
    const installation = await testInstallation(database);
    const start = () => installation.start({ runJobs: false });
    const [one, other] = [await start(), await start()];
    const admin = await signedIn(one);
    const [clerk, leaver] = [await signedIn(other, 'instructor'), await signedIn(other, 'instructor')];
    const { id, email } = clerk.member;

    await admin.put(`/members/${id}`, { ...clerk.member, role: 'coordinator' });
    expect((await clerk.get('/account')).json().role).toBe('coordinator');
    expect((await admin.put(`/members/${id}`, clerk.member)).json().code).toBe('stale');

    await admin.post(`/members/${id}/reset`, {});
    expect((await clerk.get('/account')).statusCode).toBe(401);
    expect((await clerk.post('/sign-in', { email, password })).statusCode).toBe(401);

    await admin.delete(`/members/${leaver.member.id}`);
    expect((await leaver.get('/account')).statusCode).toBe(401);
  });

  test('the last administrator stays, and a refused change leaves no audit entry', async () => {
    const admin = await signedIn(await testService(database));
    const path = `/members/${admin.member.id}`;
    expect((await admin.put(path, { ...admin.member, role: 'instructor' })).statusCode).toBe(409);
    expect((await admin.delete(path)).json().code).toBe('last-administrator');
    expect((await admin.get('/audit?resource=members')).json().data).toMatchObject([
      { actor: 'Command line', summary: 'Added Test administrator as administrator' },
    ]);
  });

  test('changing a password needs the old one, and signs out everywhere', async () => {
    const clerk = await signedIn(await testService(database), 'instructor');
    const newPassword = 'another long password';
    expect((await clerk.post('/account/password', { password: 'no', newPassword })).statusCode).toBe(422);
    await clerk.post('/account/password', { password, newPassword });
    expect((await clerk.get('/account')).statusCode).toBe(401);
    await clerk.post('/sign-in', { email: clerk.member.email, password: newPassword });
    expect((await clerk.get('/account')).statusCode).toBe(200);
  });

  test('with two-step sign-in the password alone is not enough, and each code works once', async () => {
    const service = await testService(database);
    const clerk = await signedIn(service, 'instructor');
    const { totpURI, backupCodes } = (await clerk.post('/account/two-step/begin', { password })).json();
    const authenticator = URI.parse(totpURI);
    expect((await clerk.post('/account/two-step/on', { code: '1' })).statusCode).toBe(422);
    const [firstCode, nextCode] = [0, 30_000].map((ms) =>
      authenticator.generate({ timestamp: Date.now() + ms }),
    );
    await clerk.post('/account/two-step/on', { code: firstCode });
    expect((await clerk.get('/account')).json().twoStep).toBe(true);

    async function getsIn(code) {
      const client = staffClient(service);
      const reply = await client.post('/sign-in', { email: clerk.member.email, password });
      expect(reply.json()).toEqual({ needsCode: true });
      await client.post('/sign-in/code', { code });
      return (await client.get('/account')).statusCode === 200;
    }
    expect(await getsIn('12345')).toBe(false);
    expect(await getsIn(firstCode)).toBe(false);
    const together = await Promise.all([getsIn(nextCode.replace(/^.../, '$& ')), getsIn(nextCode)]);
    expect(together.sort()).toEqual([false, true]);
    expect([await getsIn(backupCodes[0]), await getsIn(backupCodes[0])]).toEqual([true, false]);

    await clerk.post('/account/two-step/off', { password });
    expect((await clerk.get('/account')).json().twoStep).toBe(false);
  });
});

test('the cookie is for HTTPS alone when the service is', async () => {
  const service = await testService('SQLite', { env: { PUBLIC_URL: 'https://cpr.example.com' } });
  const { email } = await addTestMember(service, 'instructor');
  expect((await staffClient(service).post('/sign-in', { email, password })).cookies[0].secure).toBe(true);
});

test('the first start prints the link, and `staff` adds, lists, resets and removes people', async () => {
  const installation = await testInstallation('SQLite');
  const served = await serveInProcess(installation.env);
  onTestFinished(() => served.stop());
  await expect.poll(() => served.output.join('\n')).toContain(`${served.address}/console/#/welcome?token=`);

  const staff = (...args) => runCommand(['staff', ...args], installation.env);
  const add = () => staff('add', 'clerk@example.com', '--name', 'Test Clerk', '--role', 'coordinator');
  const oldToken = tokenIn((await add()).stdout);
  expect(await add()).toMatchObject({ status: 1, stderr: 'Someone on the staff has this address\n' });
  const token = tokenIn((await staff('reset', 'Clerk@example.com')).stdout);

  const client = staffClient(await installation.start());
  expect((await client.post('/welcome/password', { token: oldToken, password })).statusCode).toBe(410);
  await client.post('/welcome/password', { token, password });
  expect((await staff('list')).stdout).toBe('clerk@example.com\tcoordinator\tTest Clerk\thas a password\n');
  expect((await staff('remove', 'clerk@example.com')).stdout).toBe('Removed Test Clerk.\n');
});
