import { once } from 'node:events';
import { createServer } from 'node:net';
import { range } from 'es-toolkit';
import { expect, onTestFinished, test } from 'vitest';
import { readSettings } from '../settings';
import { openMailer } from './mailer';
import { startMailServer } from './testing';

const mail = { from: 'a@example.com', to: 'b@example.com', text: 'Hello' };
const contextFor = (SMTP_URL, now = Date.now) => ({ settings: readSettings({ SMTP_URL }), now });
const sendSome = (mailer) => Promise.all(range(10).map(() => mailer.send({}, mail)));

test.each(['', '220 Ready\r\n', '421 Too busy\r\n', 'HTTP/1.1 400 Bad Request\r\n'])(
  'a server that says %j and hangs up is tried again later',
  async (words) => {
    const server = createServer((socket) =>
      socket
        .on('error', () => undefined)
        .resume()
        .end(words),
    );
    await once(server.listen(0, '127.0.0.1'), 'listening');
    const mailer = openMailer(contextFor(`smtp://127.0.0.1:${server.address().port}`));
    onTestFinished(() => [mailer, server].forEach((open) => open.close()));
    expect(await sendSome(mailer)).toMatchObject(range(10).map(() => ({ status: 'retry' })));
  },
);

test('closing midway answers for every message, and calls none done that did not arrive', async () => {
  const server = await startMailServer();
  onTestFinished(server.stop);
  const mailer = openMailer(contextFor(server.url));
  const outcomes = sendSome(mailer);
  await expect.poll(() => server.received.length, { interval: 1 }).toBeGreaterThan(0);
  mailer.close();
  expect((await outcomes).filter(({ status }) => status === 'done')).toHaveLength(server.received.length);
});

test.each([
  ['550 5.1.1 Recipient address rejected: User unknown in relay recipient table', 'failed'],
  ['550 5.1.2 Host unknown', 'failed'],
  ['556 5.1.10 Recipient address has null MX', 'failed'],
  ['550 5.2.1 The email account that you tried to reach is inactive', 'failed'],
  ['450 4.1.1 Recipient address rejected: unverified address', 'retry'],
  ['552 5.2.2 Mailbox full', 'retry'],
  ['504 5.5.2 Sender address rejected: need fully-qualified address', 'retry'],
  ['550 5.1.0 Sender address rejected: User unknown in virtual mailbox table', 'retry'],
  ['550 5.1.1 Sender address rejected: User unknown', 'retry'],
  ['550 5.4.5 Daily user sending quota exceeded', 'retry'],
  ['554 5.7.1 Relay access denied', 'retry'],
  ['550 Administrative prohibition', 'retry'],
])('%s: %s', async (reply, status) => {
  const server = await startMailServer();
  onTestFinished(server.stop);
  server.refusals.set(mail.to, reply);
  const mailer = openMailer(contextFor(server.url));
  onTestFinished(mailer.close);
  expect(await mailer.send({}, mail)).toEqual({ status, error: `SMTP ${/^[\d. ]*\d/.exec(reply)}` });
});

test('a wrong password is tried about once a minute, however much mail waits', async () => {
  const server = await startMailServer({ password: 'right' });
  onTestFinished(server.stop);
  let now = 0;
  const context = contextFor(server.url.replace('//', '//sender:wrong@'), () => now);
  for (; now < 300_000; now += 1000) {
    const mailer = openMailer(context);
    expect(await sendSome(mailer)).toEqual(
      range(10).map(() => ({ status: 'retry', error: 'SMTP 535 5.7.8' })),
    );
    mailer.close();
  }
  expect(server.logins.length).toBeLessThanOrEqual(13);
});
