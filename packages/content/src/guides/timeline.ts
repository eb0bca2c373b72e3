import { spokenCount } from '.';
import type { Guide, Line, Step } from './guide';
import { beatPatterns, STROKE_BEATS, turnBeats } from './patterns';

/** Something to say. `beat` is when it is due, and also identifies it, so that it is said only once. */
export type Cue = { beat: number } & ({ line: Line; urgent: boolean } | { count: number });

export interface Moment {
  step: Step;
  /** The beat at which the step began. */
  stepBeat: number;
  nextStep: Step;
  /** The push, blow or thrust that is being given, where the guide counts them. */
  count: number | undefined;
  givingBreaths: boolean;
  cue: Cue | undefined;
}

const lengthOf = (steps: Step[]) => steps.reduce((beats, step) => beats + step.beats, 0);

function stepAt({ opening, repeated }: Guide, beat: number) {
  const rounds = Math.max(0, Math.floor((beat - lengthOf(opening)) / lengthOf(repeated)));
  let stepBeat = rounds * lengthOf(repeated);
  // `repeated` is listed twice, so that its last step also has a next step.
  const [first, ...rest] = [...opening, ...repeated, ...repeated];
  let step = first as Step;
  for (const nextStep of rest) {
    if (beat < stepBeat + step.beats) return { step, stepBeat, nextStep };
    stepBeat += step.beats;
    step = nextStep;
  }
  throw new Error('A guide needs steps to repeat.');
}

/** What a guide shows and says, a number of beats after it began. */
export function momentAt(guide: Guide & { pattern?: keyof typeof beatPatterns }, beats: number): Moment {
  const beat = Math.floor(beats);
  const { step, stepBeat, nextStep } = stepAt(guide, beat);
  const moment = { step, stepBeat, nextStep, count: undefined, givingBreaths: false };

  if (step.counts === 'strokes') {
    // A stroke lands halfway through its second beat, and its number is said across that.
    const count = Math.ceil((beat - stepBeat) / STROKE_BEATS);
    if (count === 0) return { ...moment, cue: undefined };
    return { ...moment, count, cue: { beat: stepBeat + (count - 1) * STROKE_BEATS + 1, count } };
  }

  const line = { beat: stepBeat, line: step.line, urgent: step.urgent ?? false };
  const pattern = guide.pattern && beatPatterns[guide.pattern];
  if (!pattern?.breathBeats) return { ...moment, cue: line };
  const count = (beat % turnBeats(pattern)) + 1;
  if (count > pattern.pushes) return { ...moment, givingBreaths: true, cue: line };
  return { ...moment, count, cue: step.counts ? { beat, count: spokenCount(count) } : line };
}
