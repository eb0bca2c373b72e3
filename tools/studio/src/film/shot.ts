import { beatSeconds } from '@cpr/content/guideline';
import { pulse, ROUNDING } from '../kit/beat';
import { createCamera, type Camera, type Size, type View } from '../kit/camera';
import { blend, ease } from '../kit/curves';
import { picture } from '../kit/svg';

export interface Moment {
  /** Seconds since the shot began, and how long it lasts. */
  time: number;
  seconds: number;
  /** How far down a compression is: 0 between clicks, 1 on each. */
  push: number;
}

export type Drawing = (camera: Camera, moment: Moment) => string;

export type Effect = 'beep' | 'shock' | 'ring';

/** What is seen while one line is spoken. */
export interface Shot {
  view: View;
  /** Moves the camera here from the view of the shot before, instead of cutting. */
  glide?: boolean;
  /** Whether the click sounds. */
  beat?: boolean;
  /** Seconds to go on for after the words. */
  linger?: number;
  effects?: [time: number, effect: Effect][];
  draw: Drawing;
}

export interface TimedShot extends Shot {
  from: number;
  to: number;
}

export interface Film {
  size: Size;
  /** Whole frames to a beat, so that every compression is drawn alike. */
  framesPerBeat: number;
  shots: TimedShot[];
}

const GLIDE_SECONDS = 2 * beatSeconds;

export const filmSeconds = (film: Film) => film.shots.at(-1)?.to ?? 0;

/** Shots begin and end between clicks, with the chest fully risen. */
export function frameAt({ size, shots }: Film, filmTime: number): string {
  const index = shots.findLastIndex(({ from }) => from <= filmTime + ROUNDING);
  const shot = shots[index];
  if (!shot) throw new Error(`No shot at ${filmTime} s`);
  const time = Math.max(0, filmTime - shot.from);
  const before = (shot.glide && shots[index - 1]?.view) || shot.view;
  const camera = createCamera(size, blend(before, shot.view, ease(time, 0, GLIDE_SECONDS)));
  const push = Math.round(pulse(time) * 1000) / 1000;
  return picture(size, shot.draw(camera, { time, seconds: shot.to - shot.from, push }));
}
