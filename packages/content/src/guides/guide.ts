import type messages from '../../locales/en/guides.json';
import type { PatternId } from './patterns';
import type { PictureId } from './pictures';

/** A key of guides.json. */
export type Line = keyof typeof messages;

export interface Step {
  line: Line;
  picture: PictureId;
  beats: number;
  /** What is counted aloud, in place of saying the line. */
  counts?: 'pushes' | 'strokes';
  /** The rescuer must act on it at once, so it cuts short whatever is being said. */
  urgent?: boolean;
}

export interface Guide {
  /** Played once. */
  opening: Step[];
  /** Played after the opening, until the guide is closed. */
  repeated: Step[];
}

export interface CprGuide extends Guide {
  pattern: PatternId;
  depth: 'centimetres' | 'shareOfChest';
  pads: { line: Line; picture: PictureId };
}

export interface ChokingGuide extends Guide {
  /** Shown on the screen during every step. */
  note: Line;
}

export const say = (line: Line, picture: PictureId, beats = 10): Step => ({ line, picture, beats });
