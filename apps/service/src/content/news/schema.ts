import type { ArticleStatus } from '@cpr/core/news/article';
import type { Migrations } from '../../platform/db/migrate';
import { primaryKey, required } from '../../platform/db/sql';

export interface ArticleRow {
  id: string;
  title: string;
  summary: string;
  body: string;
  imageUrl: string;
  imageAlt: string;
  status: ArticleStatus;
  publishedAt: number | null;
  updatedAt: number;
  notify: number;
  wasPublic: number;
  version: number;
}

declare module '../../platform/db/database' {
  interface Tables {
    articles: ArticleRow;
    /** Articles whose readers are still being notified, and the last device reached. */
    announcements: { articleId: string; afterDevice: string };
  }
}

export const migrations: Migrations = {
  '0600-news': {
    async up({ schema }) {
      await schema
        .createTable('articles')
        .addColumn('id', 'text', primaryKey)
        .addColumn('title', 'text', required)
        .addColumn('summary', 'text', required)
        .addColumn('body', 'text', required)
        .addColumn('imageUrl', 'text', required)
        .addColumn('imageAlt', 'text', required)
        .addColumn('status', 'text', required)
        .addColumn('publishedAt', 'bigint')
        .addColumn('updatedAt', 'bigint', required)
        .addColumn('notify', 'integer', required)
        .addColumn('wasPublic', 'integer', required)
        .addColumn('version', 'integer', required)
        .execute();
      await schema
        .createIndex('articlesByStatus')
        .on('articles')
        .columns(['status', 'publishedAt'])
        .execute();
      await schema
        .createTable('announcements')
        .addColumn('articleId', 'text', (column) => column.primaryKey().references('articles.id'))
        .addColumn('afterDevice', 'text', required)
        .execute();
    },
  },
};
