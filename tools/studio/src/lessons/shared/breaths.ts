import type { Rescue } from '../../film/rescue';
import { beside, type Camera } from '../../kit/camera';
import { ease } from '../../kit/curves';
import { arrow } from '../../kit/overlays';
import { colours } from '../../kit/palette';
import { kneels, lies } from '../../kit/people/actors';
import { drawFigure } from '../../kit/people/figure';
import { arm, feeling } from '../../kit/people/gestures';
import { BODY, expressions, grips, headFrame, type Pose } from '../../kit/people/pose';
import { besideChest, pressPoint } from '../../kit/people/poses';
import { drawScene } from '../../kit/stage';
import { add, DOWN, middleJoint, subtract, times, unit, type Vec } from '../../kit/vector';

/** Two breaths, with the casualty's head tilted back and the chest rising to each. */
export function givingBreaths(
  camera: Camera,
  { setting, rescuer, casualty, bared }: Rescue,
  time: number,
): string {
  const breath = (from: number) => ease(time, from, from + 0.8) - ease(time, from + 0.9, from + 1.6);
  const blown = breath(1) + breath(2.8);
  const patient = lies(casualty, {
    bared,
    pressed: -2.2 * blown,
    crown: [1, -0.35, 0],
    expression: { ...expressions.unconscious, mouth: 0.3 },
  });
  const head = headFrame(casualty.build, patient.pose);
  const mouth = head.point([0, -7, 9.4]);
  const sealed = ease(time, 0.3, 1) - ease(time, 1.9, 2.3) + ease(time, 2.4, 2.8) - ease(time, 3.7, 4.2);

  const where = { ...besideChest(casualty), x: mouth[0] };
  const knees: Vec = [where.x, 6, where.z - 8];
  const { trunk, limbs } = rescuer.build;
  const neck = add(mouth, [0, 13.6 + 14 * (1 - sealed), -10]);
  const hips = middleJoint(knees, neck, BODY.thigh * limbs, 52 * trunk, [0, 0.6, -1]);
  const spine = unit(subtract(neck, hips));
  const bent = (pose: Pose): Pose => ({
    ...pose,
    hips,
    spine,
    chestFaces: DOWN,
    crown: [0, -0.1, 1],
    gaze: DOWN,
  });
  const giver = kneels(
    rescuer,
    { ...where, z: knees[2] },
    0,
    bent,
    feeling('intent', { eyes: 0.2 }),
    arm('left', {
      wrist: add(head.point([0, 7, 8]), [4, 4, -11]),
      fingers: [-0.15, 0, 1],
      palm: times(head.forward, -1),
      elbow: [1, -0.2, -1],
      grip: grips.relaxed,
    }),
    arm('right', {
      wrist: add(head.point([0, -12, 7]), [-7, -5, -16]),
      fingers: [0.22, 0.05, 1],
      palm: [1, -0.5, 0],
      elbow: [-1, -0.2, -1],
      grip: grips.holding,
    }),
  );
  // Drawn wholly behind, so that the hand under the chin does not hide the mouth.
  const behind = drawFigure(camera, giver).svg;
  const chest = camera.project(add(pressPoint(casualty, -2.2 * blown), [-10, 1, 8]));
  return (
    drawScene(camera, { setting, casualty: patient, behind }) +
    (blown > 0.2 && sealed > 0.9 ? arrow(chest, beside(chest, 0, -76), colours.water) : '')
  );
}
