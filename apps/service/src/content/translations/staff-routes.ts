import { ownNames } from '@cpr/core/language';
import type { Role } from '@cpr/core/staff/roles';
import { idSchema } from '@cpr/core/staff/records';
import {
  longestTranslation,
  phraseEditsSchema,
  type phrasesOf,
  translatedLanguageSchema,
  type Phrase,
  type TranslatableKind,
} from '@cpr/core/translations';
import { withEarlierWords } from '@cpr/core/translations-earlier';
import { uniqBy } from 'es-toolkit';
import type { Database } from '../../platform/db/database';
import { bumpRevision } from '../../platform/db/revisions';
import { Refusal } from '../../platform/http/problem';
import { readPhrasebooks, saveTranslation } from './queries';
import { ALL_SESSIONS, shippedIn } from './shipped';
import { audited } from '../../staff/audit';
import type { StaffRoutes } from '../../staff/guard';
import { staleSave } from '../../staff/records';

/** A kind of record whose words staff can translate. */
interface Translatable {
  kind: TranslatableKind;
  /** The revision to raise, so that the public list with these words is rebuilt. */
  revision: string;
  role: Role;
  read: (db: Database, id: string) => Promise<ReturnType<typeof phrasesOf>>;
}

const params = idSchema.extend({ language: translatedLanguageSchema });
/** Room for an hour of captions three times over: the original, the old translation and the new. */
const bodyLimit = 4 * 1024 * 1024;

const recordIdOf = (kind: TranslatableKind, id: string) => (kind === 'sessions' ? ALL_SESSIONS : id);

async function readPhrases(
  db: Database,
  { kind, read }: Translatable,
  id: string,
  language: string,
): Promise<Phrase[]> {
  const recordId = recordIdOf(kind, id);
  const phrases = (await read(db, id)).filter(({ original }) => original);
  const own = (await readPhrasebooks(db, kind, language, [recordId])).get(recordId);
  const shipped = shippedIn(language)[kind].get(recordId);
  const translated = uniqBy(phrases, ({ original }) => original).map((phrase) => ({
    ...phrase,
    text: own?.get(phrase.original) ?? '',
    shipped: shipped?.get(phrase.original),
  }));
  return withEarlierWords(translated, own, shipped);
}

export function translationRoutes(translatable: Translatable): StaffRoutes {
  const { kind, revision, role } = translatable;
  return (app, context) => {
    const path = `/translations/${kind}/:id/:language`;
    const config = { role };

    app.get(path, { config, schema: { params } }, ({ params: { id, language } }) =>
      readPhrases(context.db, translatable, id, language),
    );

    app.put(
      path,
      { config, bodyLimit, schema: { params, body: phraseEditsSchema } },
      ({ staff, params: { id, language }, body: { edits } }) =>
        audited(context, staff, async (tx, audit) => {
          await bumpRevision(tx, revision);
          const phrases = await readPhrases(tx, translatable, id, language);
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
          return readPhrases(tx, translatable, id, language);
        }),
    );
  };
}
