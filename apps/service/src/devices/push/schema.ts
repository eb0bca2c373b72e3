import type { Generated } from 'kysely';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';
import type { OutboxRow } from '../../platform/outbox/schema';

declare module '../../platform/db/database' {
  interface Tables {
    pushDevices: {
      deviceHash: string;
      token: string;
      news: number;
      bookings: number;
      language: Generated<string>;
      registeredAt: number;
    };
    /** Messages that Expo has taken, until their receipts are read. */
    pushTickets: Pick<
      OutboxRow,
      'id' | 'channel' | 'about' | 'recipient' | 'kind' | 'sequence' | 'createdAt'
    > & {
      sentAt: number;
      checkAt: number;
    };
    /** One row: when the next message may leave, from any process. */
    pushPace: { id: 1; nextAt: number; failures: number };
  }
}

export const migrations: Migrations = {
  '0610-push': {
    async up({ schema }) {
      await schema
        .createTable('pushDevices')
        .addColumn('deviceHash', 'text', primaryKey)
        .addColumn('token', 'text', required)
        .addColumn('news', 'integer', required)
        .addColumn('bookings', 'integer', required)
        .addColumn('language', 'text', (column) => column.notNull().defaultTo('en'))
        .addColumn('registeredAt', 'bigint', required)
        .execute();
      await schema.createIndex('pushDevicesByToken').on('pushDevices').column('token').execute();
      await schema
        .createTable('pushTickets')
        .addColumn('id', 'text', primaryKey)
        .addColumn('channel', 'text', required)
        .addColumn('about', 'text', required)
        .addColumn('recipient', 'text', required)
        .addColumn('kind', 'text', required)
        .addColumn('sequence', 'integer', required)
        .addColumn('createdAt', 'bigint', required)
        .addColumn('sentAt', 'bigint', required)
        .addColumn('checkAt', 'bigint', required)
        .execute();
      await schema.createIndex('pushTicketsByCheck').on('pushTickets').column('checkAt').execute();
      await schema.createIndex('pushTicketsByDevice').on('pushTickets').column('recipient').execute();
      await schema
        .createTable('pushPace')
        .addColumn('id', 'integer', primaryKey)
        .addColumn('nextAt', 'bigint', required)
        .addColumn('failures', 'integer', required)
        .execute();
    },
  },
};
