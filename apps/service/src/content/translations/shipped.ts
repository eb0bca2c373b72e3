import { shippedArticles } from '@cpr/content/articles';
import { shippedPhrasebooks } from '@cpr/content/built-in-translations';
import { builtInQuestions } from '@cpr/content/quiz';
import { builtInTutorials } from '@cpr/content/tutorials';
import {
  articleIn,
  questionIn,
  tutorialIn,
  type Phrasebook,
  type TranslatableKind,
} from '@cpr/core/translations';
import { memoize } from 'es-toolkit';
import { translateInto } from '../../platform/translate';

/** Sessions repeat their titles and descriptions week after week, so they share one set of translations. */
export const ALL_SESSIONS = '';

/** The translations that come with the product, by kind and record. */
export const shippedIn = memoize((language: string): Record<TranslatableKind, Map<string, Phrasebook>> => {
  const [english, t] = [translateInto('en'), translateInto(language)];
  return {
    news: shippedPhrasebooks(shippedArticles, articleIn, english, t),
    tutorials: shippedPhrasebooks(builtInTutorials, tutorialIn, english, t),
    questions: shippedPhrasebooks(builtInQuestions, questionIn, english, t),
    sessions: new Map([[ALL_SESSIONS, new Map([[english('mail.sampleTitle'), t('mail.sampleTitle')]])]]),
  };
});
