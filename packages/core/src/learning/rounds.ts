import { z } from 'zod';
import type { Question, Step } from './game';
import { percentRight } from './scores';

const QUESTIONS_IN_ROUND = 5;
const LONGEST_STREAK = 3;
/** Sorts a question never asked after those last answered wrongly (0), and before those answered rightly (1 up). */
const STREAK_OF_UNASKED = 0.5;

/** Like `Math.random`. */
type Random = () => number;

function shuffled<Item>(items: readonly Item[], random: Random): Item[] {
  return items
    .map((item) => ({ item, rank: random() }))
    .sort((a, b) => a.rank - b.rank)
    .map(({ item }) => item);
}

/** By question id: how many times running it has been answered rightly. */
export const streaksSchema = z.record(z.string(), z.int().min(0).catch(0));

export type Streaks = z.infer<typeof streaksSchema>;

export function afterAnswer(streaks: Streaks, questionId: string, right: boolean): Streaks {
  return { ...streaks, [questionId]: right ? Math.min(LONGEST_STREAK, (streaks[questionId] ?? 0) + 1) : 0 };
}

export interface AskedQuestion extends Question {
  options: string[];
}

/** The questions least well known, in any order, each with its answers shuffled. */
export function dealQuestions(questions: Question[], streaks: Streaks, random: Random): AskedQuestion[] {
  const streak = ({ id }: Question) => streaks[id] ?? STREAK_OF_UNASKED;
  const weakestFirst = shuffled(questions, random).sort((a, b) => streak(a) - streak(b));
  return shuffled(weakestFirst.slice(0, QUESTIONS_IN_ROUND), random).map((question) => ({
    ...question,
    options: shuffled([question.rightAnswer, ...question.wrongAnswers], random),
  }));
}

/** Shuffles the steps as one random cycle, so that none starts in its right place and earns a free mark. */
export function dealSteps(steps: Step[], random: Random): Step[] {
  const ring = shuffled(steps, random);
  return steps.map((step) => ring[(ring.indexOf(step) + 1) % ring.length] ?? step);
}

export function stepsScore(order: Step[], rightOrder: Step[]): number {
  return percentRight(rightOrder.map(({ id }, index) => order[index]?.id === id));
}

export function moved<Item>(items: Item[], from: number, to: number): Item[] {
  const result = [...items];
  result.splice(to, 0, ...result.splice(from, 1));
  return result;
}

/** Where a dragged card would land: beyond each neighbour whose middle it has passed. */
export function dropIndex(heights: number[], from: number, distance: number): number {
  const direction = Math.sign(distance);
  let left = Math.abs(distance);
  for (let index = from; ; index += direction) {
    const neighbour = heights[index + direction];
    if (neighbour === undefined || left <= neighbour / 2) return index;
    left -= neighbour;
  }
}
