import { once } from 'node:events';
import { simpleParser, type ParsedMail } from 'mailparser';
import { SMTPServer } from 'smtp-server';
import { freePort } from '../../testing/free-port';

/** A real SMTP server on loopback, which can be stopped, started again, and told to refuse. */
export async function startMailServer() {
  const port = await freePort();
  const received: ParsedMail[] = [];
  /** The reply for a recipient, such as `550 5.1.1 No such user`. */
  const refusals = new Map<string, string>();
  let server: SMTPServer | undefined;

  async function start() {
    server = new SMTPServer({
      disabledCommands: ['AUTH', 'STARTTLS'],
      disableReverseLookup: true,
      closeTimeout: 100,
      onRcptTo({ address }, _session, done) {
        const reply = refusals.get(address);
        if (!reply) return done();
        done(Object.assign(new Error(`${reply.slice(4)} <${address}>`), { responseCode: parseInt(reply) }));
      },
      onData(stream, _session, done) {
        simpleParser(stream).then((mail) => {
          received.push(mail);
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
  return { url: `smtp://127.0.0.1:${port}`, received, refusals, start, stop };
}
