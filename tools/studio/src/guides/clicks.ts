import { beatSeconds } from '@cpr/content/guideline';
import { clickSamples, clickSounds } from '@cpr/content/guides/click';
import { turnBeats, type BeatPattern } from '@cpr/content/guides/patterns';
import { range } from 'es-toolkit';
import { SAMPLE_RATE } from '../render/ffmpeg';

/** Players leave a gap where a file loops, so a track is long. At this length it also ends on a whole AAC frame. */
export const CLICK_TRACK_SECONDS = 120;

const PUSH = clickSamples(clickSounds.push, SAMPLE_RATE);
const BREATH = clickSamples(clickSounds.breath, SAMPLE_RATE);

/** A pattern over and over. Each click is placed by its own time, so that no error adds up. */
export function clickTrack(pattern: BeatPattern): Float32Array {
  const beats = Math.round(CLICK_TRACK_SECONDS / beatSeconds);
  if (beats % turnBeats(pattern)) throw new Error('The pattern does not fit a whole number of times');
  const track = new Float32Array(CLICK_TRACK_SECONDS * SAMPLE_RATE);
  for (const beat of range(beats)) {
    const click = beat % turnBeats(pattern) < pattern.pushes ? PUSH : BREATH;
    track.set(click, Math.round((beat + 0.5) * beatSeconds * SAMPLE_RATE));
  }
  return track;
}
