import { setMaxListeners } from 'node:events';
import { MINUTE, SECOND } from '@cpr/core/time';
import { once } from 'es-toolkit';
import { createTransport, type SendMailOptions } from 'nodemailer';
import type { Context } from '../context';
import type { Outcome } from '../outbox/delivery';
import type { Settings } from '../settings';
import { blameFor, type SendError } from './blame';

const FIRST_PAUSE_MS = 2 * SECOND;
const LONGEST_PAUSE_MS = MINUTE;
/** How long a service that is stopping waits for messages under way. */
const LONGEST_CLOSE_MS = 5 * SECOND;

/** While no mail can leave, the server is left alone, or a wrong password would be tried once for every message. */
interface Pause {
  error: string;
  from: number;
  lengthMs: number;
}

/** One for each service, as it outlasts the connections of a batch. */
const pauses = new WeakMap<Settings, Pause>();

export function smtpSender({ settings, now }: Pick<Context, 'settings' | 'now'>) {
  const cutOff = new AbortController();
  // Each message of the batch listens.
  setMaxListeners(0, cutOff.signal);
  const transport = createTransport({
    url: settings.SMTP_URL,
    pool: true,
    maxConnections: 4,
    // The outbox does the trying again.
    maxRequeues: 0,
    connectionTimeout: 10 * SECOND,
    greetingTimeout: 10 * SECOND,
    // RFC 5321 gives a server this long to acknowledge a message. Giving up sooner sends it twice.
    socketTimeout: 10 * MINUTE,
  });
  let isStopping = false;

  function currentPause(): Pause | undefined {
    const pause = pauses.get(settings);
    return pause && now() >= pause.from && now() < pause.from + pause.lengthMs ? pause : undefined;
  }

  function delivered(): Outcome {
    if (!currentPause()) pauses.delete(settings);
    return { status: 'done' };
  }

  function failed(cause: SendError): Outcome {
    const { blame, error } = blameFor(cause);
    if (blame !== 'setup') return { status: blame === 'recipient' ? 'failed' : 'retry', error };
    if (isStopping) return { status: 'retry', error: 'stopping' };
    const lengthMs = Math.min(2 * (pauses.get(settings)?.lengthMs ?? FIRST_PAUSE_MS / 2), LONGEST_PAUSE_MS);
    const pause = currentPause() ?? { error, from: now(), lengthMs };
    pauses.set(settings, pause);
    // Fails those that still wait for a connection.
    transport.close();
    return { status: 'retry', error: pause.error };
  }

  /** After a pause, one connection finds out whether the server lets us in. */
  const checkServer = once(() => (pauses.has(settings) ? transport.verify() : Promise.resolve(true)));

  return {
    async send(mail: SendMailOptions): Promise<Outcome> {
      const pause = currentPause();
      if (pause) return { status: 'retry', error: pause.error };
      return checkServer()
        .then(() => transport.sendMail({ ...mail, signal: cutOff.signal }))
        .then(delivered, failed);
    },
    close(): void {
      isStopping = true;
      transport.close();
      setTimeout(() => cutOff.abort(), LONGEST_CLOSE_MS).unref();
    },
  };
}
