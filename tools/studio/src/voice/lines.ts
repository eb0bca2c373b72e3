import { appMessages } from '@cpr/content/app-messages';
import { beatSeconds } from '@cpr/content/guideline';
import { guides, spokenCounts } from '@cpr/content/guides/index';
import type { MessageKey } from '@cpr/content/translator';
import type { Language } from '@cpr/core/language';
import { groupBy } from 'es-toolkit';
import { wordsIn } from '../words';

export interface SpokenLine {
  /** What the studio's commands call it: its message key, or `guides.count-7`. */
  name: string;
  part: 'guides' | 'lessons';
  /** Its name within that part. */
  id: string;
  text: (language: Language) => string;
  /** How long it has before the next is due. A lesson waits for its line. */
  seconds: number;
}

const steps = Object.values(guides).flatMap(({ opening, repeated }) => [...opening, ...repeated]);

const message = (part: SpokenLine['part'], id: string, seconds = Infinity): SpokenLine => ({
  name: `${part}.${id}`,
  part,
  id,
  text: (language) => wordsIn(language)(`${part}.${id}` as MessageKey),
  seconds,
});

/** The lines that the guides speak. The rest of guides.json is only shown as text. */
export const guideLines: SpokenLine[] = Object.entries(
  groupBy(
    steps.filter(({ counts }) => !counts),
    ({ line }) => line,
  ),
).map(([id, uses]) => message('guides', id, Math.min(...uses.map(({ beats }) => beats)) * beatSeconds));

/** A count leaves a moment of its beat for the player to start the next. */
const COUNT_SECONDS = 0.5;

const counts = spokenCounts.map((count) => ({
  ...message('guides', `count-${count}`, COUNT_SECONDS),
  text: () => String(count),
}));

export const lessonLine = (lesson: string, line: string) => message('lessons', `${lesson}.lines.${line}`);

const lessonLines = Object.entries(appMessages.lessons).flatMap(([lesson, { lines }]) =>
  Object.keys(lines).map((line) => lessonLine(lesson, line)),
);

export const spokenLines = [...guideLines, ...counts, ...lessonLines];
