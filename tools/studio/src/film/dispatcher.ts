import { flicker } from '../kit/beat';
import { view, type Camera, type Point } from '../kit/camera';
import { inset, pop } from '../kit/overlays';
import { tones } from '../kit/palette';
import { lineThrough } from '../kit/paths';
import { actor } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure } from '../kit/people/figure';
import { feeling } from '../kit/people/gestures';
import { headFrame } from '../kit/people/pose';
import { mark, sitting } from '../kit/people/poses';
import { callCentre } from '../kit/places/call-centre';
import { circle, stroke } from '../kit/svg';
import type { Frame, Vec } from '../kit/vector';

const dispatcher: Person = { ...cast.indianWoman, top: { tone: tones.navy, sleeves: 'short', collar: true } };

/** How wide a talking mouth is. */
export const talking = (time: number) => [0, 0.3, 0.12, 0.45, 0.2, 0.35][flicker(time) % 6] ?? 0;

function headset(camera: Camera, head: Frame): string {
  const scale = camera.scaleAt(head.origin);
  const band = (points: Vec[], width: number) =>
    stroke(lineThrough(camera, points.map(head.point), 24), tones.slate.fill, width * scale);
  return (
    band(
      [
        [-8.8, 0, 0],
        [-8.2, 8, 1],
        [0, 13.2, 2],
        [6.6, 9.6, 3],
      ],
      1.2,
    ) +
    band(
      [
        [-8.8, -2, 1],
        [-7, -6.6, 7],
        [-3, -7.4, 10.6],
      ],
      0.6,
    ) +
    band(
      [
        [-8.8, 0.4, 0],
        [-8.8, -2.6, 0],
      ],
      4.2,
    ) +
    circle(camera.project(head.point([-3, -7.4, 10.6])), scale, tones.charcoal.fill)
  );
}

/** She sits at the origin. */
export function drawDispatcher(camera: Camera, time: number): string {
  const seated = actor(
    dispatcher,
    sitting(dispatcher, mark(0, 0, 16)),
    feeling('calm', { mouth: talking(time) }),
  );
  return (
    callCentre(camera) +
    drawFigure(camera, seated).svg +
    headset(camera, headFrame(dispatcher.build, seated.pose))
  );
}

export const dispatcherInset = (at: Point, radius: number, time: number, from = 0) =>
  inset(at, radius, view([0, 111, 0], 54, 0, 4), (camera) => drawDispatcher(camera, time), pop(time, from));
