import type { Question } from '@cpr/core/learning/game';
import {
  pairPhrases,
  questionIn,
  sayFrom,
  stepIn,
  tutorialIn,
  type Phrasebook,
  type Say,
} from '@cpr/core/translations';
import { builtInSteps } from './games';
import { builtInQuestions } from './quiz';
import type { Translate } from './translator';
import { builtInTutorials } from './tutorials';

/** By id, a phrasebook for each built-in record, which maps its English phrases to their translations. */
export function shippedPhrasebooks<Each extends { id: string }>(
  builtIn: (t: Translate) => Each[],
  wording: (record: Each, say: Say) => unknown,
  english: Translate,
  t: Translate,
): Map<string, Phrasebook> {
  const translated = builtIn(t);
  return new Map(
    builtIn(english).map((record, index) => [
      record.id,
      pairPhrases(record, translated[index] ?? record, wording),
    ]),
  );
}

function translating<Each extends { id: string }>(
  builtIn: (t: Translate) => Each[],
  wording: (record: Each, say: Say) => Each,
) {
  return (records: Each[], english: Translate, t: Translate) => {
    const books = shippedPhrasebooks(builtIn, wording, english, t);
    return records.map((record) => wording(record, sayFrom(books.get(record.id))));
  };
}

// The app does this itself, so that lessons and games change language with no network.
// Whatever staff have reworded or translated no longer matches the English, and so stays as they wrote it.

export const translateTutorials = translating(builtInTutorials, tutorialIn);
export const translateQuestions = translating<Question>(builtInQuestions, questionIn);
export const translateSteps = translating(builtInSteps, stepIn);
