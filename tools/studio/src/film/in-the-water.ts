import { range } from 'es-toolkit';
import type { Camera } from '../kit/camera';
import { colours, tones } from '../kit/palette';
import { stands } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure } from '../kit/people/figure';
import { feeling, waving } from '../kit/people/gestures';
import { carriedTo, headFrame } from '../kit/people/pose';
import { mark, type Mark } from '../kit/people/poses';
import { clipped, polygon, polyline, stroke } from '../kit/svg';
import { sin, standingAt } from '../kit/vector';

export const manInTrunks: Person = {
  ...cast.eurasianMan,
  bottom: { tone: tones.blue, legs: 'short' },
  shoes: undefined,
};

/** Up to the shoulders in water whose surface is the set's floor, with both arms up. */
export function struggling(camera: Camera, person: Person, where: Mark = mark(0, 0)): string {
  const { pose } = stands(
    person,
    where,
    feeling('shouting', { brows: 1 }),
    waving('left', -0.3),
    waving('right', 0.6),
  );
  const sunk = headFrame(person.build, pose).origin[1] - 21;
  const figure = drawFigure(camera, {
    person,
    pose: carriedTo(standingAt([0, -sunk, 0]), { ...pose, bared: 2 }),
  });
  const wave = (halfWidth: number, ahead: number) =>
    range(41).map((step) => {
      const x = halfWidth * (step / 20 - 1);
      return camera.project([where.x + x, 1.4 * sin(x * 20), where.z + ahead]);
    });
  const above = polygon([...wave(60, 6), { x: camera.width, y: 0 }, { x: 0, y: 0 }]);
  const ripple = (halfWidth: number, ahead: number) =>
    stroke(polyline(wave(halfWidth, ahead)), colours.white, camera.lineWidth * 2);
  return clipped('above-water', `<path d="${above}"/>`, figure.svg) + ripple(34, 6) + ripple(24, 30);
}
