import { DAY, HOUR } from '@cpr/core/time';
import type { Database } from '../../platform/db/database';
import type { Job } from '../../platform/jobs';
import { deleteUpload, unfinishedUploads } from './store';

/** Long enough for a form that was left open over a weekend. */
const KEPT_UNUSED_MS = 7 * DAY;

/** Every column that can hold an upload's address. An upload that none of them names is deleted. */
async function readMentions(db: Database): Promise<(string | null)[]> {
  const articles = await db.selectFrom('articles').select(['imageUrl', 'body']).execute();
  const tutorials = await db.selectFrom('tutorials').select('details').execute();
  const translations = await db
    .selectFrom('translations')
    .select('text')
    .where('kind', '=', 'news')
    .execute();
  return [...articles, ...tutorials, ...translations].flatMap((row) => Object.values(row));
}

export const deleteUnusedUploads: Job = {
  name: 'delete unused uploads',
  everyMs: HOUR,
  irreversible: true,
  async run({ db, now }) {
    const unfinished = await unfinishedUploads(db)
      .where('createdAt', '<', now() - HOUR)
      .execute();
    for (const { name } of unfinished) await deleteUpload(db, name);

    const old = await db
      .selectFrom('uploads')
      .select('name')
      .where('createdAt', '<', now() - KEPT_UNUSED_MS)
      .execute();
    if (old.length === 0) return;
    const used = new Set(
      (await readMentions(db)).flatMap((text) => text?.match(/(?<=\/uploads\/)\w+\.\w+/g) ?? []),
    );
    for (const { name } of old) if (!used.has(name)) await deleteUpload(db, name);
  },
};
