import { beatSeconds } from '@cpr/content/guideline';
import type { BeatPattern } from '@cpr/content/guides/patterns';
import { range } from 'es-toolkit';
import { SAMPLE_RATE } from '../render/ffmpeg';
import { CLICK_HERTZ, woodBlock } from '../render/soundtrack';

/** Players leave a gap where a file loops, so a track is long. At this length it also ends on a whole AAC frame. */
export const CLICK_TRACK_SECONDS = 120;

const PUSH = woodBlock(CLICK_HERTZ).map((sample) => sample * 0.88);
const BREATH = woodBlock((CLICK_HERTZ * 2) / 3).map((sample) => sample * 0.22);

/** A pattern over and over. Each click is placed by its own time, so that no error adds up. */
export function clickTrack({ pushes, breathBeats }: BeatPattern): Float32Array {
  const beats = Math.round(CLICK_TRACK_SECONDS / beatSeconds);
  if (beats % (pushes + breathBeats)) throw new Error('The pattern does not fit a whole number of times');
  const track = new Float32Array(CLICK_TRACK_SECONDS * SAMPLE_RATE);
  for (const beat of range(beats)) {
    const click = beat % (pushes + breathBeats) < pushes ? PUSH : BREATH;
    track.set(click, Math.round((beat + 0.5) * beatSeconds * SAMPLE_RATE));
  }
  return track;
}
