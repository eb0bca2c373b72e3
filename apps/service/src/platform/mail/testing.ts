import { once } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE } from '@cpr/core/time';
import { simpleParser, type ParsedMail } from 'mailparser';
import { SMTPServer } from 'smtp-server';
import { freePort } from '../../testing/free-port';

/** A real SMTP server on loopback, which can be stopped, started again, and told to refuse or to be slow. */
export async function startMailServer({ password }: { password?: string } = {}) {
  const port = await freePort();
  const received: ParsedMail[] = [];
  /** The reply for a recipient, such as `550 5.1.1 No such user`. */
  const refusals = new Map<string, string>();
  /** How long the server takes to acknowledge a recipient's message, which it has by then. */
  const delays = new Map<string, number>();
  const logins: unknown[] = [];
  let server: SMTPServer | undefined;

  async function start() {
    server = new SMTPServer({
      disabledCommands: password ? ['STARTTLS'] : ['AUTH', 'STARTTLS'],
      socketTimeout: 10 * MINUTE,
      onAuth(auth, _session, done) {
        logins.push(auth.password);
        if (auth.password === password) done(null, { user: auth.username });
        else done(new Error('5.7.8 Authentication failed'));
      },
      disableReverseLookup: true,
      closeTimeout: 100,
      onRcptTo({ address }, _session, done) {
        const reply = refusals.get(address);
        if (!reply) return done();
        done(Object.assign(new Error(`${reply.slice(4)} <${address}>`), { responseCode: parseInt(reply) }));
      },
      onData(stream, { envelope }, done) {
        simpleParser(stream).then(async (mail) => {
          received.push(mail);
          const delay = delays.get(envelope.rcptTo[0]?.address ?? '');
          if (delay) await sleep(delay, undefined, { ref: false });
          done();
        }, done);
      },
    });
    // A client that is killed resets its connection.
    server.on('error', () => undefined);
    await once(server.listen(port, '127.0.0.1'), 'listening');
  }
  const stop = () => new Promise<void>((resolve) => server?.close(resolve));

  await start();
  return { url: `smtp://127.0.0.1:${port}`, received, refusals, delays, logins, start, stop };
}
