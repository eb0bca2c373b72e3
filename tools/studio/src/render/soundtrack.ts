import { beatSeconds } from '@cpr/content/guideline';
import { CLICK_DECAY_SECONDS, clickSamples, clickSounds } from '@cpr/content/guides/click';
import { range } from 'es-toolkit';
import { filmSeconds, type Effect, type Film } from '../film/shot';
import { ease } from '../kit/curves';
import { SAMPLE_RATE } from './ffmpeg';

export interface Speech {
  from: number;
  samples: Float32Array;
}

const tone = (hertz: number, time: number) => Math.sin(2 * Math.PI * hertz * time);
const synthesise = (seconds: number, wave: (time: number) => number) =>
  Float32Array.from({ length: seconds * SAMPLE_RATE }, (_, index) => wave(index / SAMPLE_RATE));
const gate = (time: number, from: number, to: number) =>
  ease(time, from, from + 0.01) - ease(time, to - 0.02, to);

const CLICK = clickSamples({ ...clickSounds.push, level: 1 }, SAMPLE_RATE);

const EFFECTS: Record<Effect, Float32Array> = {
  beep: synthesise(
    0.4,
    (time) => 0.12 * (gate(time, 0, 0.14) * tone(880, time) + gate(time, 0.18, 0.4) * tone(1320, time)),
  ),
  shock: synthesise(
    0.5,
    (time) => 0.3 * gate(time, 0, 0.5) * Math.exp(-time / 0.12) * (tone(180, time) + tone(520, time)),
  ),
  ring: synthesise(
    1,
    (time) => 0.06 * (gate(time, 0, 0.4) + gate(time, 0.6, 1)) * (tone(400, time) + tone(450, time)),
  ),
};

const VOICE_LEVEL = 0.68;

/** Each click is placed by its own time, so that no error adds up along the film. */
export function mixSoundtrack(film: Film, speeches: Speech[], clickLevel: number): Float32Array {
  const track = new Float32Array(Math.round(filmSeconds(film) * SAMPLE_RATE));
  const lay = (from: number, samples: Float32Array, level: number, keep = (_time: number) => 1) => {
    const part = track.subarray(Math.round(from * SAMPLE_RATE)).subarray(0, samples.length);
    part.set(part.map((under, index) => under * keep(index / SAMPLE_RATE) + (samples[index] ?? 0) * level));
  };
  for (const { from, samples } of speeches) lay(from, samples, VOICE_LEVEL);
  for (const { from, to, beat, effects = [] } of film.shots) {
    for (const [time, effect] of effects) lay(from + time, EFFECTS[effect], 1);
    for (const count of range(beat ? Math.round((to - from) / beatSeconds) : 0)) {
      // The voice dips under the click's first instant, which keeps the sum from clipping.
      lay(
        from + (count + 0.5) * beatSeconds,
        CLICK,
        clickLevel,
        (time) => 1 - 0.85 * clickLevel * Math.exp(-time / CLICK_DECAY_SECONDS),
      );
    }
  }
  return track;
}

export const loudest = (samples: Float32Array) =>
  samples.reduce((most, sample) => Math.max(most, Math.abs(sample)), 0);
