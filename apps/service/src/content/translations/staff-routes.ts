import { ownNames } from '@cpr/core/language';
import { idSchema } from '@cpr/core/staff/records';
import {
  articleIn,
  longestTranslation,
  phraseEditsSchema,
  phrasesOf,
  questionIn,
  sessionIn,
  translatableKinds,
  translatedLanguageSchema,
  tutorialIn,
  type Phrase,
  type TranslatableKind,
} from '@cpr/core/translations';
import { uniqBy } from 'es-toolkit';
import { readSession } from '../../courses/sessions/queries';
import { SESSIONS_REVISION } from '../../courses/seats/seats';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { findQuestion, GAMES_REVISION } from '../questions/queries';
import { Refusal } from '../../platform/http/problem';
import { NEWS_REVISION } from '../news/published';
import { readPhrasebooks, saveTranslation } from './queries';
import { ALL_SESSIONS, shippedIn } from './shipped';
import { findTutorial, TUTORIALS_REVISION } from '../tutorials/queries';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { found, staleSave } from '../../staff/records';
import { readArticle } from '../news/staff-routes';

const kinds = {
  news: {
    revision: NEWS_REVISION,
    role: 'administrator',
    read: async (db: Database, id: string) => phrasesOf(await readArticle(db, id), articleIn),
  },
  tutorials: {
    revision: TUTORIALS_REVISION,
    role: 'administrator',
    read: async (db: Database, id: string) => phrasesOf(await findTutorial(db, id), tutorialIn),
  },
  questions: {
    revision: GAMES_REVISION,
    role: 'administrator',
    read: async (db: Database, id: string) => phrasesOf(await findQuestion(db, id), questionIn),
  },
  sessions: {
    revision: SESSIONS_REVISION,
    role: 'coordinator',
    read: async (db: Database, id: string) => phrasesOf(found(await readSession(db, id)), sessionIn),
  },
} as const;

const params = idSchema.extend({ language: translatedLanguageSchema });
/** An hour of captions, in English and twice in Tamil. */
const bodyLimit = 4 * 1024 * 1024;

const recordIdOf = (kind: TranslatableKind, id: string) => (kind === 'sessions' ? ALL_SESSIONS : id);

async function readPhrases(
  db: Database,
  kind: TranslatableKind,
  id: string,
  language: string,
): Promise<Phrase[]> {
  const recordId = recordIdOf(kind, id);
  const phrases = (await kinds[kind].read(db, id)).filter(({ original }) => original);
  const own = (await readPhrasebooks(db, kind, language, [recordId])).get(recordId);
  const shipped = shippedIn(language)[kind].get(recordId);
  return uniqBy(phrases, ({ original }) => original).map((phrase) => ({
    ...phrase,
    text: own?.get(phrase.original) ?? '',
    shipped: shipped?.get(phrase.original),
  }));
}

export const translationRoutes: StaffRoutes = (app, context) => {
  for (const kind of translatableKinds) {
    const path = `/translations/${kind}/:id/:language`;
    const config = { role: kinds[kind].role };

    app.get(path, { config, schema: { params } }, ({ params: { id, language } }) =>
      readPhrases(context.db, kind, id, language),
    );

    app.put(
      path,
      { config, bodyLimit, schema: { params, body: phraseEditsSchema } },
      ({ staff, params: { id, language }, body: { edits } }) =>
        audited(context, staff, async (tx, audit) => {
          await bumpRevision(tx, kinds[kind].revision);
          const phrases = await readPhrases(tx, kind, id, language);
          const byOriginal = new Map(phrases.map((phrase) => [phrase.original, phrase]));
          const changes = [];
          for (const { original, was, text } of edits) {
            const phrase = byOriginal.get(original);
            if (phrase?.text !== was) throw staleSave();
            const longest = longestTranslation(original);
            if (text.length > longest) {
              throw new Refusal(422, 'invalid', `${phrase.label}: keep it to ${longest} characters.`);
            }
            await saveTranslation(tx, { kind, language, recordId: recordIdOf(kind, id) }, original, text);
            changes.push({ field: phrase.label, from: was, to: text });
          }
          const summary = `Translated “${phrases[0]?.original}” into ${ownNames[language]}`;
          if (changes.length > 0) await audit({ resource: kind, recordId: id, summary, changes });
          return readPhrases(tx, kind, id, language);
        }),
    );
  }
};
