import { once } from 'node:events';
import { createServer } from 'node:net';
import { range } from 'es-toolkit';
import { expect, onTestFinished, test } from 'vitest';
import { readSettings } from '../settings';
import { openMailer } from './mailer';
import { startMailServer } from './testing';

const mail = { from: 'a@example.com', to: 'b@example.com', text: 'Hello' };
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
    const mailer = openMailer(readSettings({ SMTP_URL: `smtp://127.0.0.1:${server.address().port}` }));
    onTestFinished(() => [mailer, server].forEach((open) => open.close()));
    expect(await sendSome(mailer)).toMatchObject(range(10).map(() => ({ status: 'retry' })));
  },
);

test('closing midway answers for every message, and calls none done that did not arrive', async () => {
  const server = await startMailServer();
  onTestFinished(server.stop);
  const mailer = openMailer(readSettings({ SMTP_URL: server.url }));
  const outcomes = sendSome(mailer);
  await expect.poll(() => server.received.length, { interval: 1 }).toBeGreaterThan(0);
  mailer.close();
  expect((await outcomes).filter(({ status }) => status === 'done')).toHaveLength(server.received.length);
});
