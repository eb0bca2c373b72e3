import { gameSchema, questionDetailsSchema, scenes } from '@cpr/core/learning/game';
import { expect, test } from 'vitest';
import { appMessages } from './app-messages';
import { gamesIn } from './games';
import { guideline } from './guideline';
import { builtInQuestions } from './quiz';
import { sources } from './sources';
import { createTranslator } from './translator';
import { builtInTutorials } from './tutorials';

const { t } = createTranslator(appMessages);
const questions = builtInQuestions(t);
const textsOf = (value) => (typeof value === 'string' ? [value] : Object.values(value).flatMap(textsOf));

test('there are at least 40 questions, each written once, and several in every scene', () => {
  expect(questions.length).toBeGreaterThanOrEqual(40);
  expect(questions.map(({ id }) => id).sort()).toEqual(Object.keys(appMessages.quiz).sort());
  for (const scene of scenes)
    expect(questions.filter((each) => each.scene === scene).length).toBeGreaterThan(4);
});

test.each(questions)('$id has one right answer, an explanation and a source', ({ id: _, ...question }) => {
  expect(questionDetailsSchema.parse(question)).toEqual(question);
  expect(Object.values(sources)).toContain(question.source);
});

test('picking the longest or the shortest answer does no better than guessing', () => {
  const winsOf = (isPicked) =>
    questions.filter(({ rightAnswer, wrongAnswers }) =>
      wrongAnswers.every((wrong) => isPicked(rightAnswer.length, wrong.length)),
    ).length;
  expect(winsOf((right, wrong) => right > wrong)).toBeLessThanOrEqual(questions.length / 3);
  expect(winsOf((right, wrong) => right < wrong)).toBeLessThanOrEqual(questions.length / 3);
});

test('every figure that is taught comes from the guideline module', () => {
  const taught = Object.values(appMessages.quiz).map(({ prompt, right, explanation }) => [
    prompt,
    right,
    explanation,
  ]);
  const { aedSteps, rhythm } = appMessages.games;
  const hasOwnFigure = (text) => /\d/.test(text.replace('InTen}} in 10', ''));
  expect(
    textsOf([taught, aedSteps, rhythm, appMessages.lessons, appMessages.guides]).filter(hasOwnFigure),
  ).toEqual([]);
});

test('no wrong answer quotes a figure that the guideline has', () => {
  const figures = Object.values(guideline).map(String);
  const quoted = questions.flatMap(({ wrongAnswers }) => wrongAnswers.join(' ').match(/[\d.]*\d/g) ?? []);
  expect(quoted.filter((figure) => figures.includes(figure))).toEqual([]);
});

test('every placeholder is filled', () => {
  const words = JSON.stringify([gameSchema.array().parse(gamesIn(t)), builtInTutorials(t)]);
  expect(words).not.toContain('{{');
});

test('where a child or a swimmer gets compressions, breaths are taught too', () => {
  const aboutCpr = questions.filter(
    ({ scene, prompt, rightAnswer }) =>
      (scene === 'pool' || /child|baby/.test(prompt)) &&
      !prompt.includes('choking') &&
      /compressions|push|start CPR/i.test(prompt + rightAnswer),
  );
  expect(aboutCpr.length).toBeGreaterThan(3);
  for (const { explanation } of aboutCpr) expect(explanation).toMatch(/breaths/i);
});
