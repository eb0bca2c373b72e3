import type { Camera } from '../kit/camera';
import { actor } from '../kit/people/actors';
import type { Person } from '../kit/people/cast';
import { drawFigure, drawForearm, type Actor } from '../kit/people/figure';
import { feeling, lookingAt, PALM, placing } from '../kit/people/gestures';
import { expressions, grips, headFrame, trunkFrame } from '../kit/people/pose';
import { eachSide, lying, mark, standing } from '../kit/people/poses';
import type { Setting } from '../kit/places/setting';
import { add, DOWN, UP, type Vec } from '../kit/vector';
import { baby, mother } from './baby';

const breathing = { ...expressions.unconscious, mouth: 0.25, smile: 0 };

/** On their left side and facing the audience: lower arm out, upper hand under the cheek, upper knee forward. */
export const inRecoveryPosition = (person: Person): Actor =>
  actor(person, {
    ...lying(person),
    hips: [-36, 16, 0],
    spine: [1, 0.04, 0],
    chestFaces: [0, -0.2, 1],
    crown: [1, -0.16, -0.1],
    gaze: [0.1, -0.1, 1],
    expression: breathing,
    arms: {
      left: { wrist: [40, 3, 36], elbow: [-1, 0, 0.6], fingers: [1, 0, 0.1], palm: UP, grip: grips.relaxed },
      right: {
        wrist: [21, 4, 15],
        elbow: [-1, 0.3, 0.8],
        fingers: [1, 0, -0.5],
        palm: DOWN,
        grip: grips.flat,
      },
    },
    legs: {
      left: { ankle: [-116, 5, -2], knee: [0, 0, 1], toes: [-0.4, 0, 1] },
      right: { ankle: [-84, 6, 30], knee: [0.5, -0.3, 1], toes: [-0.2, 0, 1] },
    },
  });

/** Held on its side against its mother, facing out, with the head in line and a little low. */
export function babyHeldOnSide(camera: Camera, setting: Setting): string {
  const hips: Vec = [-14, 110, 20];
  const little = actor(baby, {
    ...lying(baby),
    hips,
    spine: [1, -0.16, 0],
    chestFaces: [0, -0.3, 1],
    crown: [1, -0.16, 0],
    gaze: [0, -0.35, 1],
    expression: breathing,
    arms: eachSide((sign, side) => ({
      ...lying(baby).arms[side],
      wrist: add(hips, [14 + sign * 2, -7 - sign * 6, 9]),
      elbow: [-1, 0, 0.4],
      fingers: [0.4, -1, 0.3],
      palm: [0, 0, -1],
    })),
    legs: eachSide((sign) => ({
      ankle: add(hips, [-18, -4 - sign * 3, 6]),
      knee: [0.2, -0.3, 1],
      toes: [-0.5, -0.4, 1],
    })),
  });
  const holder = actor(
    mother,
    standing(mother, mark(0, 0), 2),
    feeling('worried'),
    lookingAt([20, 60, 50]),
    placing('left', PALM, headFrame(baby.build, little.pose).point([9.4, -1, 1]), {
      fingers: [-0.5, 0, 1],
      palm: UP,
      elbow: [1, -1, -0.5],
      grip: grips.holding,
    }),
    placing('right', PALM, trunkFrame(baby.build, little.pose).point([6, 20, 15]), {
      fingers: [1, -0.25, 0],
      palm: [0, 0.4, -1],
      elbow: [-1, -1, 0.3],
      grip: grips.relaxed,
    }),
  );
  return (
    setting(camera) +
    drawFigure(camera, holder).svg +
    drawFigure(camera, little).svg +
    drawForearm(camera, holder, 'right')
  );
}
