import type { PracticeRound } from '../practice/record';
import type { Rehearsal } from '../stories/rehearsal';
import type { GameKind } from './game';
import type { GameScore } from './scores';
import type { Watched } from './watching';

/** All that someone has done on this device. */
export interface Learner {
  watched: Watched;
  scores: Record<GameKind, GameScore[]>;
  rounds: PracticeRound[];
  rehearsals: Rehearsal[];
}
