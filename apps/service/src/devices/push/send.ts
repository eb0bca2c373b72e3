import type { PushTopic } from '@cpr/core/push/registration';
import { SECOND } from '@cpr/core/time';
import { groupBy } from 'es-toolkit';
import type { ExpoPushMessage, ExpoPushTicket } from 'expo-server-sdk';
import type { Context } from '../../platform/context';
import type { Channel, Message, Outcome } from '../../platform/outbox/delivery';
import { expoClient, readRequestError } from './expo-client';
import { endPauses, pauseAfterFailure, waitForTurn } from './pace';
import { errorOf, PASSING_ERRORS, PUSH_LIFETIME_MS, RECEIPT_DELAY_MS } from './rules';
import { dropDeadTokens } from './registrations';

/** Expo's limit for one request. */
const BATCH_SIZE = 100;

export interface Notification {
  title: string;
  body: string;
  /** What a tap opens. */
  route: string;
}

/** Each message's words, in order; nothing for one that is no longer true. `languages` is by recipient. */
type Compose = (
  context: Context,
  messages: Message[],
  languages: Map<string, string>,
) => Promise<(Notification | undefined)[]>;

interface Addressed {
  message: Message;
  push: ExpoPushMessage & { to: string };
}

/** An outbox channel to the devices that want a topic. Tokens and subscriptions are read as each batch leaves. */
export function pushChannel(name: string, topic: PushTopic, compose: Compose): Channel {
  return {
    name,
    batchSize: BATCH_SIZE,
    async send(messages, context, stopping) {
      const devices = await context.db
        .selectFrom('pushDevices')
        .select(['deviceHash', 'token', 'language'])
        .where(
          'deviceHash',
          'in',
          messages.map(({ recipient }) => recipient),
        )
        .where(topic, '=', 1)
        .execute();
      const tokens = new Map(devices.map(({ deviceHash, token }) => [deviceHash, token]));
      const languages = new Map(devices.map(({ deviceHash, language }) => [deviceHash, language]));
      const notifications = await compose(context, messages, languages);

      const batch = messages.flatMap((message, index): Addressed[] => {
        const [to, notification] = [tokens.get(message.recipient), notifications[index]];
        if (!to || !notification || message.createdAt < context.now() - PUSH_LIFETIME_MS) return [];
        const { title, body, route } = notification;
        const urgency = topic === 'bookings' && ({ priority: 'high', sound: 'default' } as const);
        const ttl = PUSH_LIFETIME_MS / SECOND;
        return [{ message, push: { to, title, body, data: { route }, channelId: topic, ttl, ...urgency } }];
      });
      const outcomes = new Map(await sendBatch(context, name, batch, stopping));
      return messages.map((message) => outcomes.get(message) ?? { status: 'done' });
    },
  };
}

async function sendBatch(
  context: Context,
  channel: string,
  batch: Addressed[],
  stopping: AbortSignal,
): Promise<[Message, Outcome][]> {
  if (batch.length === 0) return [];
  const { db, settings, now } = context;
  const forAll = (outcome: Outcome) => batch.map(({ message }): [Message, Outcome] => [message, outcome]);
  const sentAt = now();
  const expo = await expoClient(settings);
  if (!(await waitForTurn(db, batch.length, stopping))) return forAll({ status: 'retry', error: 'stopping' });

  let tickets: ExpoPushTicket[];
  try {
    tickets = await expo.sendPushNotificationsAsync(batch.map(({ push }) => push));
  } catch (error) {
    const { statusCode, code, details = {} } = readRequestError(error);
    const projects = code === 'PUSH_TOO_MANY_EXPERIENCE_IDS' ? splitByProject(batch, details) : [];
    if (projects.length > 1) {
      const parts = await Promise.all(projects.map((part) => sendBatch(context, channel, part, stopping)));
      return parts.flat();
    }
    // Only a 400 is permanent. Anything else is retried, even a wrong access token, which the operator can fix.
    if (statusCode === 400) return forAll({ status: 'failed', error: code });
    await pauseAfterFailure(db);
    return forAll({ status: 'retry', error: code });
  }

  await endPauses(db);
  const results = batch.map(({ message }, index) => ({ message, ticket: tickets[index] }));
  await keepTickets(context, channel, results, sentAt);
  return results.map(({ message, ticket }) => [message, outcomeOf(ticket)]);
}

/** One token from a build of another Expo project would otherwise sink its whole batch. */
function splitByProject(batch: Addressed[], tokensByProject: Record<string, string[]>): Addressed[][] {
  const projects = Object.values(tokensByProject);
  return Object.values(
    groupBy(batch, ({ push }) => projects.findIndex((tokens) => tokens.includes(push.to))),
  );
}

function outcomeOf(ticket: ExpoPushTicket | undefined): Outcome {
  const error = errorOf(ticket);
  if (!error || error === 'DeviceNotRegistered') return { status: 'done' };
  return { status: PASSING_ERRORS.has(error) ? 'retry' : 'failed', error };
}

async function keepTickets(
  { db }: Context,
  channel: string,
  results: { message: Message; ticket?: ExpoPushTicket }[],
  sentAt: number,
) {
  const rows = results.flatMap(({ message: { about, recipient, kind, sequence, createdAt }, ticket }) => {
    if (ticket?.status !== 'ok') return [];
    const checkAt = sentAt + RECEIPT_DELAY_MS;
    return [{ id: ticket.id, channel, about, recipient, kind, sequence, createdAt, sentAt, checkAt }];
  });
  if (rows.length > 0) await db.insertInto('pushTickets').values(rows).execute();
  const dead = results.filter(({ ticket }) => errorOf(ticket) === 'DeviceNotRegistered');
  await dropDeadTokens(
    db,
    dead.map(({ message }) => ({ recipient: message.recipient, sentAt })),
  );
}
