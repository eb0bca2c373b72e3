import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

declare module '../../platform/db/database' {
  interface Tables {
    configOverrides: { name: string; value: string };
  }
}

export const migrations: Migrations = {
  '0010-config': {
    up: ({ schema }) =>
      schema
        .createTable('configOverrides')
        .addColumn('name', 'text', primaryKey)
        .addColumn('value', 'text', required)
        .execute(),
  },
};
