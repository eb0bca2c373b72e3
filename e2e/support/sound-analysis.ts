import { CLICK_HERTZ } from '@cpr/content/guides/click';
import { SAMPLE_RATE } from './sound-card';

/** 10 ms, which holds a whole number of the click's waves. */
const FRAME = SAMPLE_RATE / 100;

function framesOf(sound: Float32Array) {
  return Array.from({ length: sound.length / FRAME }, (_, index) =>
    sound.subarray(index * FRAME, (index + 1) * FRAME),
  );
}

function levelAt(hertz: number, frame: Float32Array) {
  const part = (wave: (turn: number) => number) =>
    frame.reduce((sum, sample, index) => sum + sample * wave((2 * Math.PI * hertz * index) / SAMPLE_RATE), 0);
  return (2 * Math.hypot(part(Math.sin), part(Math.cos))) / FRAME;
}

/** When each loud click sounded, in seconds. Speech is never as strong at both of its notes. */
export function clickTimes(sound: Float32Array): number[] {
  const times: number[] = [];
  framesOf(sound).forEach((frame, index) => {
    const isClick = levelAt(CLICK_HERTZ, frame) > 0.17 && levelAt(CLICK_HERTZ / 2, frame) > 0.05;
    if (isClick && index / 100 - (times.at(-1) ?? -1) > 0.1) times.push(index / 100);
  });
  return times;
}

/** How long anything sounded but the clicks. */
export function secondsOfVoice(sound: Float32Array): number {
  const clicks = clickTimes(sound);
  const isInClick = (seconds: number) =>
    clicks.some((click) => seconds > click - 0.03 && seconds < click + 0.1);
  const loud = framesOf(sound).filter((frame, index) => !isInClick(index / 100) && Math.max(...frame) > 0.03);
  return loud.length / 100;
}
