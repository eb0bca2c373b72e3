import { gameKinds, type GameKind } from './game';
import type { Learner } from './learner';
import { nextOnPath, pathOf } from './path';
import { bestScore, isLearnt } from './scores';
import type { Tutorial } from './tutorial';
import { isCompleted } from './watching';

export type NextStep =
  | { kind: 'refresher' }
  | { kind: 'tutorial'; tutorial: Tutorial; started: boolean }
  | { kind: 'practice' }
  | { kind: 'story' }
  | { kind: 'game'; game: GameKind; best?: number }
  | { kind: 'course' };

/** What Progress suggests doing next. `tutorials` are those that can be watched now. */
export function nextStep(learner: Learner, tutorials: Tutorial[], isRefresherDue: boolean): NextStep {
  if (isRefresherDue) return { kind: 'refresher' };

  const unfinished = tutorials.filter(({ id }) => !isCompleted(learner.watched[id]));
  const started = unfinished.find(({ id }) => learner.watched[id]?.watchedPct);
  if (started) return { kind: 'tutorial', tutorial: started, started: true };

  const essential = nextOnPath(pathOf(learner, tutorials), () => true);
  if (essential && essential.kind !== 'lesson') return { kind: essential.kind };
  const tutorial = essential?.tutorial ?? unfinished[0];
  if (tutorial) return { kind: 'tutorial', tutorial, started: false };

  const [weakest] = gameKinds
    .filter((game) => !learner.scores[game].some(isLearnt))
    .map((game) => ({ game, best: bestScore(learner.scores[game]) }))
    .sort((a, b) => (a.best ?? -1) - (b.best ?? -1));
  if (weakest) return { kind: 'game', ...weakest };
  return { kind: learner.rounds.some(isLearnt) ? 'course' : 'practice' };
}
