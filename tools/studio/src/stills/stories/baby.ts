import { baby, babyRescue, mother, pushingOnTable } from '../../film/baby';
import { givingBreath } from '../../film/breaths';
import { cannotBreathe } from '../../film/choking';
import { babyBackBlows, babyChestThrusts } from '../../film/choking-baby';
import { speakerPhone } from '../../film/speaker-phone';
import { view, type Camera } from '../../kit/camera';
import { soundWaves } from '../../kit/overlays';
import { actor, headOf, kneels, stands } from '../../kit/people/actors';
import { drawFigure, drawForearm } from '../../kit/people/figure';
import {
  feeling,
  lookingAt,
  PALM,
  placing,
  raisedHand,
  reachingFor,
  type Gesture,
} from '../../kit/people/gestures';
import { grips, trunkFrame } from '../../kit/people/pose';
import { eachSide, mark, sitting } from '../../kit/people/poses';
import { flat } from '../../kit/places/flat';
import { drawScene } from '../../kit/stage';
import { add, UP, type Vec } from '../../kit/vector';
import { playMat } from '../scenes';
import { wide } from '../still';

/** Sitting with its legs out, its seat at a height. */
function sits(x: number, z: number, height: number, ...gestures: Gesture[]) {
  const pose = sitting(baby, mark(x, z, 16), height - 4);
  const legs = eachSide((sign) => ({
    ankle: add(pose.hips, [4 + sign * 9, height ? -14 : -1.5, height ? 13 : 20]),
    knee: [sign * 0.4, 1, 1] as Vec,
    toes: [sign * 0.3, height ? -0.2 : 1, 1] as Vec,
  }));
  return actor(baby, { ...pose, legs }, ...gestures, raisedHand('left'), raisedHand('right'));
}

function crying(camera: Camera): string {
  const little = sits(14, 17, 100, feeling('pained', { mouth: 1 }));
  const trunk = trunkFrame(baby.build, little.pose);
  const holder = stands(
    mother,
    mark(-6, 0, 16),
    feeling('glad', { brows: 0.7 }),
    lookingAt([40, 110, 60]),
    placing('left', PALM, trunk.point([0, -13, 4]), {
      fingers: [-1, 0, 0.3],
      palm: UP,
      elbow: [1, -1, 0],
      grip: grips.holding,
    }),
    placing('right', PALM, trunk.point([-4, 18, 15]), {
      fingers: [1, 0.1, 0],
      palm: [0, 0, -1],
      elbow: [-1, -1, 0.3],
      grip: grips.relaxed,
    }),
  );
  return (
    flat(camera) +
    drawFigure(camera, holder).svg +
    drawFigure(camera, little).svg +
    drawForearm(camera, holder, 'right') +
    soundWaves(headOf(camera, little, [20, 2, 6]), 0, 0.4)
  );
}

const ON_THE_CHAIR = view([0, 86, 10], 104, 0, 16);

export const babyStory = {
  'story-baby-choking': wide(view([12, 52, -10], 128, 0, 10), (camera) =>
    drawScene(camera, {
      setting: playMat,
      people: [
        sits(-24, 14, 0, cannotBreathe),
        kneels(
          mother,
          mark(52, -10, -60),
          30,
          feeling('worried', { mouth: 0.5 }),
          lookingAt([-30, 20, 50]),
          reachingFor('right', [-10, 36, 0]),
        ),
      ],
    }),
  ),
  'story-baby-blows': wide(ON_THE_CHAIR, (camera) => babyBackBlows(camera, flat, 0)),
  'story-baby-thrusts': wide(ON_THE_CHAIR, (camera) => babyChestThrusts(camera, flat, 0.5)),
  'story-baby-push': wide(view([-4, 36, 0], 112, 30, 20), (camera) =>
    pushingOnTable(camera, 0.5, speakerPhone(camera, [48, 0, -8])),
  ),
  'story-baby-breaths': wide(view([6, 20, 0], 58, 0, 7), (camera) =>
    givingBreath(camera, { ...babyRescue, setting: playMat }, { tilted: 1, pinched: 0, sealed: 1, blown: 1 }),
  ),
  'story-baby-recovered': wide(view([6, 126, 0], 92, 0, 4), crying),
};
