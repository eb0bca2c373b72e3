import { z } from 'zod';
import { DAY, singaporeClock, singaporeInstant, startOfDay, WEEK } from '../time';
import type { Learner } from './learner';
import { isLearntOverall } from './scores';
import { completedAt } from './watching';

/** Short gaps speed learning and long ones make it last. In a year-long trial, monthly practice kept skills best. */
const GAPS_IN_DAYS = [2, 5, 10, 20, 30];
const REMINDER_MINUTE_OF_DAY = 19 * 60;

export const refresherSchema = z.object({
  /** The index in `GAPS_IN_DAYS` of the wait before the next refresher. */
  stage: z.int().min(0),
  doneAt: z.number(),
});

/** The latest refresher. */
export type Refresher = z.infer<typeof refresherSchema>;

export function dueAfter({ stage, doneAt }: Refresher): number {
  return startOfDay(doneAt) + Math.max(...GAPS_IN_DAYS.slice(0, stage + 1)) * DAY;
}

/** The start of the Singapore day on which a refresher is due. Undefined until the learner has done something. */
export function refresherDueAt(
  { watched, scores, rounds, rehearsals }: Learner,
  latest?: Refresher,
): number | undefined {
  if (latest) return dueAfter(latest);
  const learntAt = [
    ...Object.values(watched).flatMap((progress) => completedAt(progress) ?? []),
    ...[...Object.values(scores).flat(), ...rounds, ...rehearsals].map(({ playedAt }) => playedAt),
  ];
  return learntAt.length > 0 ? dueAfter({ stage: 0, doneAt: Math.min(...learntAt) }) : undefined;
}

/** A good refresher widens the gap, unless it came early, which shows little. A poor one narrows it. */
export function afterRefresher(
  last: Refresher | undefined,
  scores: number[],
  now: number,
  eachLearnt = true,
): Refresher {
  const stage = last?.stage ?? 0;
  if (!eachLearnt || !isLearntOverall(scores)) return { stage: Math.max(0, stage - 1), doneAt: now };
  const isEarly = last !== undefined && now < dueAfter(last);
  return { stage: isEarly ? stage : Math.min(GAPS_IN_DAYS.length - 1, stage + 1), doneAt: now };
}

/** The evening of the day that it is due or, once that has passed, a week after the last such evening. */
export function reminderAt(dueAt: number, now: number): number {
  const first = singaporeInstant(singaporeClock(dueAt).date, REMINDER_MINUTE_OF_DAY);
  return now < first ? first : first + (Math.floor((now - first) / WEEK) + 1) * WEEK;
}
