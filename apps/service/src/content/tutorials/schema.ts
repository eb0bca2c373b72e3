import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface TutorialRow {
  id: string;
  position: number;
  published: 0 | 1;
  /** `TutorialDetails` as JSON. Null for a built-in tutorial, whose film and words come with each release. */
  details: string | null;
  version: number;
}

declare module '../../platform/db/database' {
  interface Tables {
    tutorials: TutorialRow;
  }
}

export const migrations: Migrations = {
  '0500-tutorials': {
    up: ({ schema }) =>
      schema
        .createTable('tutorials')
        .addColumn('id', 'text', primaryKey)
        .addColumn('position', 'integer', required)
        .addColumn('published', 'integer', required)
        .addColumn('details', 'text')
        .addColumn('version', 'integer', required)
        .execute(),
  },
};
