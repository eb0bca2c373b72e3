import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { builtInQuestions } from '@cpr/content/quiz';
import type { QuestionDetails, StaffQuestion } from '@cpr/core/learning/game';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { translateInto } from '../../platform/translate';
import { deleteTranslations } from '../translations/queries';
import type { QuestionRow } from './schema';

export const GAMES_REVISION = 'games';

const builtIn = new Map(builtInQuestions(translateInto('en')).map(({ id, ...details }) => [id, details]));

/** Adds the questions that this release brings. What staff have reworded or unpublished stays so. */
export async function addBuiltInQuestions(db: Database): Promise<void> {
  await db.transaction().execute(async (tx) => {
    await bumpRevision(tx, GAMES_REVISION);
    await tx
      .insertInto('questions')
      .values([...builtIn.keys()].map((id): QuestionRow => ({ id, published: 1, details: null, version: 1 })))
      .onConflict((conflict) => conflict.column('id').doNothing())
      .execute();
  });
}

/** Nothing, for a built-in question that this release has dropped. */
function fromRow({ id, details, published, version }: QuestionRow): StaffQuestion | undefined {
  const original = builtIn.get(id);
  const content = details ? (JSON.parse(details) as QuestionDetails) : original;
  const edited = Boolean(original && details);
  return (
    content && { id, ...content, builtIn: Boolean(original), edited, published: published === 1, version }
  );
}

/** All of them, published or not. */
export async function listQuestions(db: Database): Promise<StaffQuestion[]> {
  const rows = await db.selectFrom('questions').selectAll().orderBy('id').execute();
  return rows.flatMap((row) => fromRow(row) ?? []);
}

export async function findQuestion(db: Database, id: string): Promise<StaffQuestion> {
  const row = await db.selectFrom('questions').selectAll().where('id', '=', id).executeTakeFirst();
  const question = row && fromRow(row);
  if (!question) throw new Refusal(404, 'not-found', 'This question does not exist any more.');
  return question;
}

export async function createQuestion(tx: Database, details: QuestionDetails, published: boolean) {
  const id = randomUUID();
  await bumpRevision(tx, GAMES_REVISION);
  await tx
    .insertInto('questions')
    .values({ id, published: published ? 1 : 0, details: JSON.stringify(details), version: 1 })
    .execute();
  return findQuestion(tx, id);
}

/** Changes only what is given. A built-in question that is saved unchanged still gets each release's wording. */
export async function updateQuestion(
  tx: Database,
  id: string,
  { details, published }: { details?: QuestionDetails; published?: boolean },
): Promise<StaffQuestion> {
  await bumpRevision(tx, GAMES_REVISION);
  const change: Partial<QuestionRow> = {};
  if (published !== undefined) change.published = published ? 1 : 0;
  if (details) change.details = isDeepStrictEqual(details, builtIn.get(id)) ? null : JSON.stringify(details);
  await tx
    .updateTable('questions')
    .set((row) => ({ ...change, version: row('version', '+', 1) }))
    .where('id', '=', id)
    .execute();
  return findQuestion(tx, id);
}

/** Gives a built-in question its own words back. */
export async function restoreQuestion(tx: Database, id: string): Promise<StaffQuestion> {
  const details = builtIn.get(id);
  if (!details) throw new Refusal(409, 'not-built-in', 'Staff wrote this question, so it has no original.');
  return updateQuestion(tx, id, { details });
}

export async function deleteQuestion(tx: Database, id: string): Promise<void> {
  if (builtIn.has(id)) {
    throw new Refusal(409, 'built-in', 'This question comes with the app. You can unpublish it.');
  }
  await bumpRevision(tx, GAMES_REVISION);
  await findQuestion(tx, id);
  await tx.deleteFrom('questions').where('id', '=', id).execute();
  await deleteTranslations(tx, 'questions', id);
}
