import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

declare module '../../platform/db/database' {
  interface Tables {
    /** Changes that came with an `Idempotency-Key` and were saved. */
    staffWrites: {
      keyHash: string;
      /** The one try that saved it. */
      attempt: string;
      savedAt: number;
      /** Encrypted. Null until that try has answered. */
      reply: Buffer | null;
    };
  }
}

export const migrations: Migrations = {
  '1200-staff-writes': {
    up: ({ schema }) =>
      schema
        .createTable('staffWrites')
        .addColumn('keyHash', 'text', primaryKey)
        .addColumn('attempt', 'text', required)
        .addColumn('savedAt', 'bigint', required)
        .addColumn('reply', 'bytea')
        .execute(),
  },
};
