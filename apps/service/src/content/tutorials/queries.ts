import { randomUUID } from 'node:crypto';
import { lessons } from '@cpr/content/lessons';
import { builtInTutorials } from '@cpr/content/tutorials';
import type { StaffTutorial, TutorialDetails } from '@cpr/core/learning/tutorial';
import { sql } from 'kysely';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { translateInto } from '../../platform/translate';
import { deleteTranslations } from '../translations/queries';
import type { TutorialRow } from './schema';

export const TUTORIALS_REVISION = 'tutorials';

const afterTheLast = sql<number>`(select coalesce(max("position"), 0) + 1 from "tutorials")`;

/** Adds the lessons that this release brings, at the end. What staff have moved or unpublished stays so. */
export async function addBuiltInTutorials(db: Database): Promise<void> {
  await db.transaction().execute(async (tx) => {
    await bumpRevision(tx, TUTORIALS_REVISION);
    for (const { id } of lessons) {
      await tx
        .insertInto('tutorials')
        .values({ id, position: afterTheLast, published: 1, details: null, version: 1 })
        .onConflict((conflict) => conflict.column('id').doNothing())
        .execute();
    }
  });
}

/** All of them in order, published or not. A built-in one that this release has dropped is left out. */
export async function listTutorials(db: Database): Promise<StaffTutorial[]> {
  const builtIn = new Map(builtInTutorials(translateInto('en')).map((tutorial) => [tutorial.id, tutorial]));
  const rows = await db.selectFrom('tutorials').selectAll().orderBy('position').orderBy('id').execute();
  return rows
    .flatMap(({ id, details, published, version }) => {
      const content = details
        ? { ...(JSON.parse(details) as TutorialDetails), sources: [] }
        : builtIn.get(id);
      return content ? { ...content, id, builtIn: !details, published: published === 1, version } : [];
    })
    .map((tutorial, index) => ({ ...tutorial, order: index + 1 }));
}

export async function findTutorial(db: Database, id: string): Promise<StaffTutorial> {
  const tutorial = (await listTutorials(db)).find((each) => each.id === id);
  if (!tutorial) throw new Refusal(404, 'not-found', 'This tutorial does not exist any more.');
  return tutorial;
}

function asStored(details: TutorialDetails): string {
  return JSON.stringify({ ...details, captions: [...details.captions].sort((a, b) => a.from - b.from) });
}

export async function createTutorial(tx: Database, details: TutorialDetails, published: boolean) {
  const id = randomUUID();
  await bumpRevision(tx, TUTORIALS_REVISION);
  await tx
    .insertInto('tutorials')
    .values({
      id,
      position: afterTheLast,
      published: published ? 1 : 0,
      details: asStored(details),
      version: 1,
    })
    .execute();
  return findTutorial(tx, id);
}

async function requireOwn(tx: Database, id: string) {
  if ((await findTutorial(tx, id)).builtIn) {
    throw new Refusal(409, 'built-in', 'This tutorial comes with the app. You can move it or unpublish it.');
  }
}

/** Changes only what is given. */
export async function updateTutorial(
  tx: Database,
  id: string,
  { details, published }: { details?: TutorialDetails; published?: boolean },
): Promise<StaffTutorial> {
  await bumpRevision(tx, TUTORIALS_REVISION);
  const change: Partial<TutorialRow> = {};
  if (published !== undefined) change.published = published ? 1 : 0;
  if (details) {
    await requireOwn(tx, id);
    change.details = asStored(details);
  }
  await tx
    .updateTable('tutorials')
    .set((row) => ({ ...change, version: row('version', '+', 1) }))
    .where('id', '=', id)
    .execute();
  return findTutorial(tx, id);
}

export async function deleteTutorial(tx: Database, id: string): Promise<void> {
  await bumpRevision(tx, TUTORIALS_REVISION);
  await requireOwn(tx, id);
  await tx.deleteFrom('tutorials').where('id', '=', id).execute();
  await deleteTranslations(tx, 'tutorials', id);
}

/** Takes every tutorial's id, in the new order. The order is no part of a tutorial, so no version is raised. */
export async function reorderTutorials(tx: Database, ids: string[]): Promise<void> {
  await bumpRevision(tx, TUTORIALS_REVISION);
  for (const [index, id] of ids.entries()) {
    await tx
      .updateTable('tutorials')
      .set({ position: index + 1 })
      .where('id', '=', id)
      .execute();
  }
}
