import { guideline } from '../guideline';

/** One loop of a click track, in beats. Each click sounds half a beat into its beat, when the chest is lowest. */
export interface BeatPattern {
  pushes: number;
  /** The click goes on softly through these, for a rescuer who cannot give breaths. */
  breathBeats: number;
}

export const beatPatterns = {
  steady: { pushes: 1, breathBeats: 0 },
  withBreaths: { pushes: guideline.compressionsPerCycle, breathBeats: 14 },
} satisfies Record<string, BeatPattern>;

export type PatternId = keyof typeof beatPatterns;

export const turnBeats = ({ pushes, breathBeats }: BeatPattern): number => pushes + breathBeats;

/** The length of every video loop. */
export const LOOP_BEATS = 12;
/** A back blow or a thrust takes this long, and lands halfway through. */
export const STROKE_BEATS = 3;
export const BREATH_BEATS = 4;

/** How often each kind of picture repeats its movement. */
export const motionBeats = { push: 1, stroke: STROKE_BEATS, breath: BREATH_BEATS };
