import type { Language } from '@cpr/core/language';
import { sayFrom, type Phrasebook, type TranslatableKind } from '@cpr/core/translations';
import { memoize } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { cachedByRevision } from '../../platform/db/revisions';
import { hashOfOriginal } from './hash';
import { ALL_SESSIONS, shippedIn } from './shipped';

/** Staff's translations, by record. */
export async function readPhrasebooks(
  db: Database,
  kind: TranslatableKind,
  language: string,
  recordIds?: string[],
): Promise<Map<string, Phrasebook>> {
  const books = new Map<string, Map<string, string>>();
  if (language === 'en' || recordIds?.length === 0) return books;
  let query = db
    .selectFrom('translations')
    .selectAll()
    .where('kind', '=', kind)
    .where('language', '=', language);
  if (recordIds) query = query.where('recordId', 'in', recordIds);
  for (const { recordId, original, text } of await query.execute()) {
    books.set(recordId, (books.get(recordId) ?? new Map<string, string>()).set(original, text));
  }
  return books;
}

/** For each article: staff's words, or else the product's, or else the original. */
export async function readNewsWords(db: Database, language: string, ids?: string[]) {
  const books = await readPhrasebooks(db, 'news', language, ids);
  return (id: string) => sayFrom(books.get(id), shippedIn(language).news.get(id));
}

export async function readSessionWords(db: Database, language = 'en') {
  const books = await readPhrasebooks(db, 'sessions', language);
  return sayFrom(books.get(ALL_SESSIONS), shippedIn(language).sessions.get(ALL_SESSIONS));
}

/** Like `cachedByRevision`, once for each language. */
export function cachedByLanguage<Value>(
  db: Database,
  name: string,
  build: (language: Language) => Promise<Value>,
) {
  const cacheOf = memoize((language: Language) => cachedByRevision(db, name, () => build(language)));
  return (language: Language = 'en') => cacheOf(language)();
}

interface Place {
  kind: TranslatableKind;
  language: string;
  recordId: string;
}

/** Empty text takes the translation away. */
export async function saveTranslation(
  tx: Database,
  place: Place,
  original: string,
  text: string,
): Promise<void> {
  const key = { ...place, hash: hashOfOriginal(original) };
  await tx
    .deleteFrom('translations')
    .where((row) => row.and(key))
    .execute();
  if (text)
    await tx
      .insertInto('translations')
      .values({ ...key, original, text })
      .execute();
}

export async function deleteTranslations(
  tx: Database,
  kind: TranslatableKind,
  recordId: string,
): Promise<void> {
  await tx.deleteFrom('translations').where('kind', '=', kind).where('recordId', '=', recordId).execute();
}
