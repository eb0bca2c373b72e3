import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface QuestionRow {
  id: string;
  published: 0 | 1;
  /** `QuestionDetails` as JSON. Null while a built-in question has the words that come with each release. */
  details: string | null;
  version: number;
}

declare module '../../platform/db/database' {
  interface Tables {
    questions: QuestionRow;
  }
}

export const migrations: Migrations = {
  '0510-questions': {
    up: ({ schema }) =>
      schema
        .createTable('questions')
        .addColumn('id', 'text', primaryKey)
        .addColumn('published', 'integer', required)
        .addColumn('details', 'text')
        .addColumn('version', 'integer', required)
        .execute(),
  },
};
