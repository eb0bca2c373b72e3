import { meanBy, sumBy } from 'es-toolkit/math';
import { FAIR_SCORE } from '../learning/scores';
import type { Choice, Decision, Fact, Scene, Story } from './story';

export const SECONDS_TO_DECIDE = 20;
const LATE_IF_LOST_SECONDS = 60;

export type Move =
  /** With no `choice`, the time ran out. */
  | { kind: 'decided'; scene: number; decision: Decision; choice?: Choice; at: number }
  | { kind: 'pushed'; scene: number; percentInRange: number; at: number };

/** A story so far. */
export interface Play {
  scene: number;
  /** The story's clock: the learner's own time, and what each choice took. */
  seconds: number;
  moves: Move[];
}

export const newPlay: Play = { scene: 0, seconds: 0, moves: [] };

export const decisionsIn = ({ moves }: Play) => moves.filter((move) => move.kind === 'decided');
export const pushesIn = ({ moves }: Play) => moves.filter((move) => move.kind === 'pushed');

export const secondsLostBy = ({ choice }: { choice?: Choice }): number =>
  choice?.isRight ? 0 : (choice?.seconds ?? SECONDS_TO_DECIDE);

export function factsOf(play: Play): Fact[] {
  const isLate =
    sumBy(decisionsIn(play), secondsLostBy) >= LATE_IF_LOST_SECONDS ||
    meanBy(pushesIn(play), ({ percentInRange }) => percentInRange) < FAIR_SCORE;
  const facts = decisionsIn(play).flatMap(({ choice }) => choice?.leadsTo ?? []);
  return isLate ? [...facts, 'late'] : facts;
}

function onToNextScene(story: Story, play: Play): Play {
  const facts = factsOf(play);
  const applies = ({ when, unless = [] }: Scene) =>
    (!when || facts.includes(when)) && !unless.some((fact) => facts.includes(fact));
  return { ...play, scene: story.scenes.findIndex((scene, index) => index > play.scene && applies(scene)) };
}

/** The choices not yet tried in this scene. */
export const choicesLeft = (play: Play, { choices }: Decision): Choice[] =>
  choices.filter(
    ({ id }) => !decisionsIn(play).some((move) => move.scene === play.scene && move.choice?.id === id),
  );

/** The clock runs out only once in a scene, so that a slow reader can always go on. */
export const hasRunOutOfTime = (play: Play): boolean =>
  decisionsIn(play).some(({ scene, choice }) => scene === play.scene && !choice);

export function afterDeciding(
  story: Story,
  play: Play,
  made: { decision: Decision; choice?: Choice; secondsTaken: number },
): Play {
  const { decision, choice, secondsTaken } = made;
  const at = play.seconds + secondsTaken + (choice?.seconds ?? 0);
  const move: Move = { kind: 'decided', scene: play.scene, decision, choice, at };
  const after = { ...play, seconds: at, moves: [...play.moves, move] };
  return choice?.leadsTo ? onToNextScene(story, after) : after;
}

export function afterPushing(
  story: Story,
  play: Play,
  { secondsToStart, percentInRange }: { secondsToStart: number; percentInRange: number },
): Play {
  const scene = story.scenes[play.scene];
  if (scene?.kind !== 'push') return play;
  const at = play.seconds + secondsToStart;
  const move: Move = { kind: 'pushed', scene: play.scene, percentInRange, at };
  const seconds = at + scene.seconds + scene.thenSeconds;
  return onToNextScene(story, { ...play, seconds, moves: [...play.moves, move] });
}
