import type { Migrations } from '../../platform/db/migrate';
import { required } from '../../platform/db/sql';
import { splitTranslatedBodies } from './split-bodies';

declare module '../../platform/db/database' {
  interface Tables {
    translations: {
      kind: string;
      language: string;
      recordId: string;
      /** Of the original, which can be too long for an index. */
      hash: string;
      original: string;
      text: string;
    };
  }
}

export const migrations: Migrations = {
  '0650-translations': {
    up: ({ schema }) =>
      schema
        .createTable('translations')
        .addColumn('kind', 'text', required)
        .addColumn('language', 'text', required)
        .addColumn('recordId', 'text', required)
        .addColumn('hash', 'text', required)
        .addColumn('original', 'text', required)
        .addColumn('text', 'text', required)
        .addPrimaryKeyConstraint('translationsKey', ['kind', 'language', 'recordId', 'hash'])
        .execute(),
  },
  '1220-translations-by-paragraph': { up: splitTranslatedBodies },
};
