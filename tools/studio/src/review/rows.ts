import { join } from 'node:path';
import { appMessages } from '@cpr/content/app-messages';
import { builtInSteps } from '@cpr/content/games';
import type { Line } from '@cpr/content/guides/guide';
import { guides } from '@cpr/content/guides/index';
import type { PictureId } from '@cpr/content/guides/pictures';
import { isUnconfirmed, sourceOf } from '@cpr/content/guides/sources';
import { lessons, unconfirmedLessonLines } from '@cpr/content/lessons';
import { builtInQuestions } from '@cpr/content/quiz';
import { questionStill } from '@cpr/content/quiz-stills';
import { sources, type Source } from '@cpr/content/sources';
import { storyIds, storyIn } from '@cpr/content/stories/index';
import type { StoryPicture } from '@cpr/content/stories/pictures';
import type { MessageKey, Translate } from '@cpr/content/translator';
import type { Decision } from '@cpr/core/stories/story';
import { uniqBy } from 'es-toolkit';
import { mediaFolder } from '../render/folders';

/** A sentence, with what it is for where that is not plain, such as "Wrong answer". */
export type Passage = readonly [role: string, text: string];

export interface Row {
  /** How to find its words again, such as a message key. */
  key: string;
  passages: Passage[];
  /** A still, or a moment of a film. */
  picture?: { file: string; seconds?: number };
  sources: Source[];
  /** No official source was seen for it. */
  unconfirmed?: boolean;
}

export interface Section {
  title: string;
  rows: Row[];
}

const still = (name: string) => ({ file: join(mediaFolder, 'stills', `${name}.webp`) });

function guideSections(t: Translate): Section[] {
  return Object.entries(guides).map(([id, guide]) => {
    const shown: { line: Line; picture?: PictureId }[] = [
      ...guide.opening,
      ...guide.repeated,
      ...('pads' in guide ? [guide.pads] : []),
      ...('note' in guide ? [{ line: guide.note }] : []),
    ];
    return {
      title: `Guide: ${id}`,
      rows: uniqBy(shown, ({ line, picture }) => `${line} ${picture}`).map(({ line, picture }) => ({
        key: `guides.${line}`,
        passages: [['', t(`guides.${line}`)]],
        picture: picture && { file: join(mediaFolder, 'guides/pictures', `${picture}.webp`) },
        sources: [sourceOf(line)],
        unconfirmed: isUnconfirmed(line),
      })),
    };
  });
}

const aedSections = (t: Translate): Section[] => [
  {
    title: 'Guide: once the AED is there',
    rows: Object.keys(appMessages.emergency.aed).map((name) => ({
      key: `emergency.aed.${name}`,
      passages: [['', t(`emergency.aed.${name}` as Extract<MessageKey, `emergency.aed.${string}`>)]],
      sources: [sources.shfGuidelines],
    })),
  },
  {
    title: 'Game: AED steps',
    rows: builtInSteps(t).map(({ id, text, reason }) => ({
      key: `games.aedSteps.${id}`,
      passages: [
        ['Step', text],
        ['Why', reason],
      ],
      picture: still(`step-${id}`),
      sources: [sources.shfGuidelines],
    })),
  },
];

/** Late in a shot, whatever it brings in has arrived. */
const SHOWN_AT = 0.8;

const lessonSections = (t: Translate): Section[] =>
  lessons.map(({ id, title, cues, sources: sourceIds }) => ({
    title: `Lesson: ${t(title)}`,
    rows: cues.map(({ from, to, caption }) => ({
      key: caption,
      passages: [['', t(caption)]],
      picture: { file: join(mediaFolder, 'lessons', `${id}.mp4`), seconds: from + (to - from) * SHOWN_AT },
      sources: sourceIds.map((source) => sources[source]),
      unconfirmed: unconfirmedLessonLines.includes(caption),
    })),
  }));

/** The pictures of a story that were drawn for something else. */
const BORROWED: Partial<Record<StoryPicture, string>> = {
  'hawker-collapse': 'scene-hawker-centre',
  'pool-check': 'scene-pool-child',
  'baby-limp': 'scene-flat-baby',
  ambulance: 'news-ambulance-calls',
};

const passagesOf = ({ heard, prompt, choices }: Decision): Passage[] => [
  ...(heard ? [[heard.from === 'aed' ? 'The AED says' : 'The operator says', heard.words] as const] : []),
  ['Question', prompt],
  ...choices.flatMap(({ isRight, label, result }): Passage[] => [
    [isRight ? 'Right' : 'Wrong', label],
    ['Then', result],
  ]),
];

const storySections = (t: Translate): Section[] =>
  storyIds.map((id) => {
    const { title, scenes } = storyIn(t, id);
    return {
      title: `Story: ${title}`,
      rows: scenes.map((scene, index) => {
        const picture = scene.pictureAfter ?? scene.picture;
        return {
          key: `stories: ${id}, scene ${index + 1}`,
          picture: still(BORROWED[picture] ?? `story-${picture}`),
          ...(scene.kind === 'decide'
            ? { passages: passagesOf(scene.decision), sources: [scene.decision.source] }
            : { passages: [[scene.kind === 'end' ? 'An ending' : 'Pushing', scene.prompt]], sources: [] }),
        };
      }),
    };
  });

const quizSection = (t: Translate): Section => ({
  title: 'Quiz',
  rows: builtInQuestions(t).map(({ id, scene, prompt, rightAnswer, wrongAnswers, explanation, source }) => ({
    key: `quiz.${id}`,
    passages: [
      ['Question', prompt],
      ['Right', rightAnswer],
      ...wrongAnswers.map((answer): Passage => ['Wrong', answer]),
      ['Why', explanation],
    ],
    picture: still(questionStill(scene, id)),
    sources: [source],
  })),
});

/** Every clinical line that ships, in one language. The sections and rows are the same in each. */
export const sectionsIn = (t: Translate): Section[] => [
  ...guideSections(t),
  ...aedSections(t),
  ...lessonSections(t),
  ...storySections(t),
  quizSection(t),
];
