import { mdiHelp, mdiMetronome, mdiSwapHorizontalBold } from '@mdi/js';
import { drawHandsOnChest, drawRescue, type Rescue } from '../film/rescue';
import { pictograms } from '../film/signs';
import { fromCentre, view, type Camera } from '../kit/camera';
import { icon } from '../kit/icons';
import { arrow, disc, sign, soundWaves, thought } from '../kit/overlays';
import { colours } from '../kit/palette';
import { headOf, stands } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { feeling, handToFace, lookingAt } from '../kit/people/gestures';
import { mark } from '../kit/people/poses';
import { plain, wash } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { clipped, moved, rectangle } from '../kit/svg';
import { steps } from './steps';
import { still, wide, type Still } from './still';

const rescue: Rescue = {
  setting: plain,
  rescuer: cast.indianWoman,
  casualty: cast.chineseGrandfather,
  bared: 0.7,
};

const compression = (push: number) =>
  still({ width: 720, height: 540 }, view([10, 24, 0], 60, 8, 24), (camera) =>
    drawHandsOnChest(camera, { ...rescue, rescuer: cast.malayMan }, push),
  );

/** A step's picture as a tilted playing card. */
const dealt = (camera: Camera, step: Still, x: number, tilt: number) =>
  moved(
    fromCentre(camera, x, Math.abs(tilt) * 2 - 8),
    0.72,
    rectangle(-196, -196, 392, 392, colours.white, 44) +
      clipped(
        `card${x}`,
        rectangle(-180, -180, 360, 360, colours.white, 30),
        moved({ x: -180, y: -180 }, 1, step()),
      ),
    tilt,
  );

export const games = {
  'rhythm-0': compression(0),
  'rhythm-1': compression(1 / 3),
  'rhythm-2': compression(2 / 3),
  'rhythm-3': compression(1),
  'game-rhythm': wide(view([-26, 52, -6], 160, -10, 12), (camera) => {
    const metronome = fromCentre(camera, -220, -70);
    return (
      drawRescue(camera, rescue, 0.5) +
      sign(metronome, mdiMetronome, colours.teal, 1.35) +
      [0, 180]
        .map((degrees) =>
          moved(metronome, 1, soundWaves({ x: 72, y: 0 }, 0, 0.4, colours.teal, 1.2), degrees),
        )
        .join('') +
      arrow(fromCentre(camera, 260, -110), fromCentre(camera, 260, 30), colours.teal, 26)
    );
  }),
  // Out of order, so that the cover does not give the answer away.
  'game-steps': wide(
    view([0, 0, 0], 100),
    (camera) =>
      wash('#A9D8BD')(camera) +
      dealt(camera, steps['step-pads'], -296, -7) +
      dealt(camera, steps['step-switch-on'], 296, 7) +
      dealt(camera, steps['step-resume'], 0, 0) +
      [-148, 148]
        .map((x) => sign(fromCentre(camera, x, 132), mdiSwapHorizontalBold, colours.green, 0.72))
        .join(''),
  ),
  'game-quiz': wide(view([0, 133, -60], 96, 0, 3), (camera) => {
    const thinker = stands(
      cast.malayWoman,
      mark(0, -60, 6),
      feeling('calm', { brows: 0.5 }),
      lookingAt([30, 170, 100]),
      handToFace('right', 'chin'),
    );
    return (
      drawScene(camera, { setting: wash('#FBE7B8'), people: [thinker] }) +
      thought(fromCentre(camera, 260, -50), headOf(camera, thinker), icon(mdiHelp, 80, colours.teal), 1.7) +
      disc(fromCentre(camera, -230, -86), pictograms.call, 1.25) +
      disc(fromCentre(camera, -310, 84), pictograms.aed, 1.25)
    );
  }),
};
