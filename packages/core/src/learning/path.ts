import { obstacleToBooking } from '../bookings/rules';
import { listSessions, type Listed } from '../courses/filter';
import type { Session } from '../courses/session';
import { metresBetween, type Point } from '../geo';
import type { Learner } from './learner';
import type { Tutorial } from './tutorial';
import { completedAt } from './watching';

// "Learn CPR in 15 minutes". It has no record of its own: a step is done when its lesson, round or story is.

/** Pushing comes straight after its lesson, and the story puts everything together. */
const ORDER = ['spotting', 'calling', 'compressions', 'practice', 'aed', 'story'];

export type PathStep = ({ kind: 'lesson'; tutorial: Tutorial } | { kind: 'practice' } | { kind: 'story' }) & {
  doneAt?: number;
};

/** A lesson that staff have withdrawn is left out. */
export function pathOf({ watched, rounds, rehearsals }: Learner, tutorials: Tutorial[]): PathStep[] {
  return ORDER.flatMap((name): PathStep | [] => {
    if (name === 'practice') return { kind: name, doneAt: rounds[0]?.playedAt };
    if (name === 'story') return { kind: name, doneAt: rehearsals[0]?.playedAt };
    const tutorial = tutorials.find(({ id }) => id === name);
    return tutorial ? { kind: 'lesson', tutorial, doneAt: completedAt(watched[name]) } : [];
  });
}

/** The first unfinished step that can be done now. Offline, that skips lessons that are not downloaded. */
export const nextOnPath = (path: PathStep[], canWatch: (tutorial: Tutorial) => boolean) =>
  path.find((step) => step.doneAt === undefined && (step.kind !== 'lesson' || canWatch(step.tutorial)));

export const stepsDone = (path: PathStep[]) => path.filter(({ doneAt }) => doneAt !== undefined).length;

export function pathFinishedAt(path: PathStep[]): number | undefined {
  const last = Math.max(...path.map(({ doneAt }) => doneAt ?? Infinity));
  return last === Infinity ? undefined : last;
}

/** The soonest class with a seat at the nearest venue or, with no position, anywhere. */
export function nearestClass(sessions: Session[], now: number, from?: Point): Listed | undefined {
  const open = listSessions(sessions).filter(({ session }) => !obstacleToBooking(session, false, now));
  if (!from) return open[0];
  return open
    .map((listed) => ({ ...listed, metres: metresBetween(from, listed.session) }))
    .sort((a, b) => a.metres - b.metres || a.start - b.start)[0];
}
