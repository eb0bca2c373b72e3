import { drawBeforeCpr, watching } from '../film/first-steps';
import { babyHeldOnSide, inRecoveryPosition } from '../film/recovery';
import type { Shot } from '../film/shot';
import { view } from '../kit/camera';
import { dashed } from '../kit/overlays';
import { colours } from '../kit/palette';
import { headOf } from '../kit/people/actors';
import { pressPoint } from '../kit/people/poses';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { adult } from './adult';

export const breathingShots = {
  'breathing-watch': {
    view: view([0, 54, -10], 150, -52, 14),
    draw(camera) {
      const rescuer = watching(adult, 38);
      const chest = camera.project(pressPoint(adult.casualty, -2));
      return (
        drawBeforeCpr(camera, adult, [rescuer]) +
        dashed(headOf(camera, rescuer, [0, -8, 13]), chest, colours.teal)
      );
    },
  },
  'breathing-side': {
    view: view([-38, 12, 14], 178, 14, 42),
    draw: (camera) => drawScene(camera, { setting: plain, casualty: inRecoveryPosition(adult.casualty) }),
  },
  'breathing-baby': { view: view([0, 124, 10], 104, 0, 4), draw: (camera) => babyHeldOnSide(camera, plain) },
} satisfies Record<string, Shot>;
