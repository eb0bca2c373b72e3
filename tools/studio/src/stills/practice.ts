import { mdiHeartPulse } from '@mdi/js';
import { pushArrow } from '../film/technique';
import { view, type Camera } from '../kit/camera';
import { icon } from '../kit/icons';
import { roundedBox } from '../kit/outlines';
import { highlight, soundWaves } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { actor } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { drawArmsAlone, drawFigure, drawReachingArm } from '../kit/people/figure';
import { feeling, pressingButton } from '../kit/people/gestures';
import { compressing, mark } from '../kit/people/poses';
import { flat } from '../kit/places/flat';
import { drawPhone } from '../kit/props/phone';
import { block, slab } from '../kit/solids';
import { circle, faded, fill, ORIGIN, polygon } from '../kit/svg';
import { floorMarker } from '../kit/marker';
import { frame, lyingAt, type Vec } from '../kit/vector';
import { wide } from './still';

// How to set up for pushing on a cushion.

const learner = cast.chineseWoman;
const CUSHION_HEIGHT = 17;
const SCREEN = circle(ORIGIN, 2.8, colours.teal) + icon(mdiHeartPulse, 3.6, colours.white);

const pushing = actor(learner, compressing(learner, mark(0, -36), [0, CUSHION_HEIGHT, -2]), feeling('calm'));

const cushion = (camera: Camera) =>
  floorMarker(camera).patch(roundedBox([2, -2], 35, 27, 12), colours.shadow) +
  slab(camera, lyingAt([0, 0, 0]), roundedBox([0, 0], 32, 24, 10), 0, CUSHION_HEIGHT, tones.teal);

function atCushion(camera: Camera): string {
  const { legs, aboveLegs } = drawFigure(camera, pushing);
  return flat(camera) + legs + cushion(camera) + aboveLegs;
}

const PROPPED: Vec = [0, 10, 104];

function cameraCone(camera: Camera): string {
  const corners: Vec[] = [
    [0, 20, 102],
    [0, 112, 2],
    [0, 44, -12],
  ];
  return faded(0.3, fill(polygon(corners.map(camera.project)), colours.water));
}

export const practice = {
  'practice-cushion': wide(
    view([0, 54, -10], 140, -16, 14),
    (camera) => atCushion(camera) + pushArrow(camera, [48, 66, 0], 0),
  ),
  'practice-motion': wide(view([4, 20, 0], 52, -8, 40), (camera) => {
    const phone: Vec = [17, CUSHION_HEIGHT, 2];
    return (
      flat(camera) +
      cushion(camera) +
      drawPhone(camera, lyingAt(phone), SCREEN) +
      drawArmsAlone(camera, pushing) +
      highlight(camera.project(phone), 10 * camera.scaleAt(phone), colours.amber)
    );
  }),
  'practice-camera': wide(
    view([0, 48, 30], 156, 46, 12),
    (camera) =>
      atCushion(camera) +
      cameraCone(camera) +
      drawPhone(camera, frame(PROPPED, [0, 1, 0.4], [0, 0.4, -1], 1.4)) +
      block(camera, [0, 0, 116], [20, 9, 14], tones.coral),
  ),
  'practice-tap': wide(view([0, 4, 0], 40, 0, 58), (camera) => {
    const tip: Vec = [0, 1.6, 3];
    return (
      flat(camera) +
      drawPhone(camera, lyingAt([0, 0, 0], 1.5), SCREEN) +
      [0, 180]
        .map((angle) => soundWaves(camera.project([angle ? -6 : 6, 1, 0]), angle, 0.4, colours.teal, 1.2))
        .join('') +
      drawReachingArm(
        camera,
        learner,
        'right',
        pressingButton('right', tip, [-0.5, -0.35, -0.8]),
        [0.7, 0.35, 0.7],
      )
    );
  }),
};
