import { z } from 'zod';
import type { Session } from './courses/session';
import { languages, translatedLanguages } from './language';
import type { Question, Step } from './learning/game';
import type { Tutorial } from './learning/tutorial';
import { formatClock } from './learning/watching';
import type { ArticleFields } from './news/article';
import { bodyIn } from './news/body-phrases';

export const languageSchema = z.enum(languages);

/**
 * Returns the translation of one line. `label` names the line for translators, such as "Headline". Translations are
 * looked up by their original text, so an edited line never shows an outdated one.
 */
export type Say = (original: string, label: string) => string;

export function articleIn<Each extends Pick<ArticleFields, 'title' | 'summary' | 'body' | 'imageAlt'>>(
  article: Each,
  say: Say,
): Each {
  return {
    ...article,
    title: say(article.title, 'Headline'),
    summary: say(article.summary, 'Summary'),
    body: bodyIn(article.body, say),
    imageAlt: say(article.imageAlt, 'Picture description'),
  };
}

export function tutorialIn(tutorial: Tutorial, say: Say): Tutorial {
  return {
    ...tutorial,
    title: say(tutorial.title, 'Title'),
    summary: say(tutorial.summary, 'Summary'),
    captions: tutorial.captions.map((caption) => ({
      ...caption,
      text: say(caption.text, `Caption at ${formatClock(caption.from)}`),
    })),
  };
}

export function questionIn(question: Question, say: Say): Question {
  return {
    ...question,
    prompt: say(question.prompt, 'Question'),
    rightAnswer: say(question.rightAnswer, 'Right answer'),
    wrongAnswers: question.wrongAnswers.map((answer, index) => say(answer, `Wrong answer ${index + 1}`)),
    explanation: say(question.explanation, 'Explanation'),
  };
}

export function stepIn(step: Step, say: Say): Step {
  return { ...step, text: say(step.text, 'Step'), reason: say(step.reason, 'Reason') };
}

export function sessionIn<
  Each extends Pick<Session, 'title'> & Partial<Pick<Session, 'description' | 'audience' | 'room'>>,
>(session: Each, say: Say): Each {
  return {
    ...session,
    title: say(session.title, 'Title'),
    description: session.description && say(session.description, 'Description'),
    audience: session.audience && say(session.audience, 'Who it is for'),
    room: session.room && say(session.room, 'Room'),
  };
}

type Wording<Each> = (record: Each, say: Say) => unknown;

/** All the words of a record, in order. */
export function phrasesOf<Each>(record: Each, wording: Wording<Each>): { original: string; label: string }[] {
  const phrases: { original: string; label: string }[] = [];
  wording(record, (original, label) => {
    phrases.push({ original, label });
    return original;
  });
  return phrases;
}

/** Translations by their originals. */
export type Phrasebook = ReadonlyMap<string, string>;

export function pairPhrases<Each>(original: Each, translated: Each, wording: Wording<Each>): Phrasebook {
  const texts = phrasesOf(translated, wording);
  return new Map(
    phrasesOf(original, wording).map((phrase, index) => [phrase.original, texts[index]?.original ?? '']),
  );
}

/** From the first book that has it, or else as it was written. */
export function sayFrom(...books: (Phrasebook | undefined)[]): (original: string) => string {
  return (original) => books.map((book) => book?.get(original)).find(Boolean) ?? original;
}

export type TranslatableKind = 'news' | 'tutorials' | 'questions' | 'sessions';

export const translatedLanguageSchema = z.enum(translatedLanguages);

export const languageQuerySchema = z.object({
  lang: languageSchema.optional().describe('What has not been translated into it comes as it was written'),
});

/** Tamil can need twice as many characters as English, and more for a short line. */
export const longestTranslation = (original: string) => 3 * original.length + 100;

/** One line of the console's translation page. */
export interface Phrase {
  original: string;
  label: string;
  /** Staff's own. Empty if there is none. */
  text: string;
  /** The translation that comes with the product, if it has one. */
  shipped?: string;
  /** For a line with no translation: what it most likely was before an edit, and how that was translated. */
  earlier?: { original: string; text: string };
}

export const phraseEditsSchema = z.object({
  edits: z.array(
    z.object({
      original: z.string(),
      /** What the editor saw, so that a colleague's later translation is not overwritten. */
      was: z.string(),
      text: z.string().trim(),
    }),
  ),
});
