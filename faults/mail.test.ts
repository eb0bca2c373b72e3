import { setTimeout as sleep } from 'node:timers/promises';
import { bookingRequest } from '@cpr/service/courses/bookings/testing';
import { addSession } from '@cpr/service/courses/sessions/testing';
import { startMailServer } from '@cpr/service/platform/mail/testing';
import { range } from 'es-toolkit';
import { expect, onTestFinished, test } from 'vitest';
import { openSite, staffHeaders } from './support/site';
import { isFullSize, sized } from './support/size';

async function withMail({ password, signIn = '' } = {}) {
  const mail = await startMailServer({ password });
  onTestFinished(mail.stop);
  const site = await openSite({ env: { SMTP_URL: mail.url.replace('//', `//${signIn}`) } });
  const headers = await staffHeaders(site);
  const server = await site.serve();
  const { id } = await site.use((context) => addSession(context, { capacity: 200 }));
  return {
    ...{ mail, server },
    learners: (count) => range(count).map(() => bookingRequest(id)),
    book: (requests) => Promise.all(requests.map((request) => server.book(id, request))),
    recipients: () => mail.received.map(({ to }) => to.text),
    outbox: () =>
      site.use(({ db }) => db.selectFrom('outbox').selectAll().where('channel', '=', 'mail').execute()),
    retryAll: () => server.call('/api/staff/mail/retry', { method: 'POST', headers }),
  };
}

const OUR_FAULTS = [
  '550 5.1.0 Sender address rejected',
  '504 5.5.2 Sender address rejected',
  '550 5.4.5 Daily user sending quota exceeded',
];

test.each(sized({ quick: OUR_FAULTS.slice(0, 1), full: OUR_FAULTS }))('"%s" loses no mail', async (reply) => {
  const { mail, learners, book, recipients, outbox } = await withMail();
  const requests = learners(15);
  for (const { email } of requests) mail.refusals.set(email, reply);
  await book(requests);
  await expect.poll(async () => (await outbox()).filter(({ lastError }) => lastError)).toHaveLength(15);
  mail.refusals.clear();
  await expect.poll(recipients).toHaveLength(15);
});

test('an unknown mailbox is given up on, and staff can try all such mail again at once', async () => {
  const { mail, learners, book, recipients, outbox, retryAll } = await withMail();
  const requests = learners(3);
  for (const { email } of requests)
    mail.refusals.set(email, '550 5.1.1 User unknown in relay recipient table');
  await book(requests);
  await expect
    .poll(async () => (await outbox()).map(({ dueAt }) => dueAt), { timeout: 30_000 })
    .toEqual([null, null, null]);
  mail.refusals.clear();
  expect(await (await retryAll()).json()).toEqual({ count: 3 });
  await expect.poll(recipients).toHaveLength(3);
});

test.runIf(isFullSize)('a wrong password is tried a few times a minute', async () => {
  const { mail, learners, book, outbox } = await withMail({ password: 'right', signIn: 'sender:wrong@' });
  await book(learners(100));
  await sleep(60_000);
  console.log(`${mail.logins.length} logins in the first minute`);
  expect(mail.logins.length).toBeLessThanOrEqual(10);
  expect((await outbox()).filter(({ dueAt }) => dueAt !== null)).toHaveLength(100);
});

test.runIf(isFullSize)(
  'a message that takes 35 s to be acknowledged is sent once, and holds up no other',
  async () => {
    const { mail, learners, book, recipients, outbox } = await withMail();
    const [slow, ...others] = learners(6);
    mail.delays.set(slow.email, 35_000);
    await book([slow]);
    await expect.poll(recipients).toEqual([slow.email]);
    await book(others);
    await expect.poll(recipients, { timeout: 15_000 }).toHaveLength(6);
    await expect.poll(outbox).toEqual([]);
    expect(recipients()).toHaveLength(6);
  },
);

test.runIf(isFullSize)(
  'a stop does not wait for a slow message, and its neighbours are not sent again',
  async () => {
    const { mail, server, learners, book, recipients, outbox } = await withMail();
    const requests = learners(5);
    mail.delays.set(requests[0].email, 120_000);
    await book(requests);
    await expect.poll(recipients).toHaveLength(5);
    await server.stop();
    expect(server.child.exitCode).toBe(0);
    expect(await outbox()).toMatchObject([{ about: requests[0].id, lease: null }]);
  },
);
