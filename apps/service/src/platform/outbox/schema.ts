import type { Migrations } from '../db/migrate';
import { primaryKey, required } from '../db/sql';

/** A message that has not been delivered. A delivered one is deleted. */
export interface OutboxRow {
  id: string;
  channel: string;
  /** The id of the booking or article that it tells of. */
  about: string;
  /** A key that the channel looks up, such as a device's hash. Never an address or a token. */
  recipient: string;
  kind: string;
  /** Of one recipient's messages about one thing, a higher one waits for the lower. */
  sequence: number;
  createdAt: number;
  /** When it may next be claimed: a claim moves this to the end of its lease. Null once refused for good. */
  dueAt: number | null;
  /** Names the claim that holds it. */
  lease: string | null;
  attempts: number;
  lastError: string | null;
}

declare module '../db/database' {
  interface Tables {
    outbox: OutboxRow;
  }
}

export const migrations: Migrations = {
  '0300-outbox': {
    async up({ schema }) {
      await schema
        .createTable('outbox')
        .addColumn('id', 'text', primaryKey)
        .addColumn('channel', 'text', required)
        .addColumn('about', 'text', required)
        .addColumn('recipient', 'text', required)
        .addColumn('kind', 'text', required)
        .addColumn('sequence', 'integer', required)
        .addColumn('createdAt', 'bigint', required)
        .addColumn('dueAt', 'bigint')
        .addColumn('lease', 'text')
        .addColumn('attempts', 'integer', required)
        .addColumn('lastError', 'text')
        .execute();
      await schema.createIndex('outboxDue').on('outbox').columns(['channel', 'dueAt']).execute();
      await schema.createIndex('outboxAbout').on('outbox').columns(['about', 'recipient']).execute();
    },
  },
  '1010-outbox-by-recipient': {
    up: ({ schema }) => schema.createIndex('outboxByRecipient').on('outbox').column('recipient').execute(),
  },
};
