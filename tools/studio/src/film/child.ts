import type { Camera } from '../kit/camera';
import { actor } from '../kit/people/actors';
import { drawWholeArm } from '../kit/people/figure';
import { arm, touching } from '../kit/people/gestures';
import { grips, headFrame } from '../kit/people/pose';
import { lying } from '../kit/people/poses';
import { drawScene } from '../kit/stage';
import { beingPushed, compresses, drawRescue, type Rescue } from './rescue';

/** The heel of the right hand alone, with the left steadying the forehead. */
function pushesOneHanded({ rescuer, casualty }: Rescue, push: number) {
  const forehead = headFrame(casualty.build, lying(casualty)).point([0, 10.6, 7.4]);
  return actor(
    rescuer,
    compresses(rescuer, casualty, push).pose,
    arm('right', { grip: grips.flat }),
    touching('left', forehead, [0, -0.1, 1]),
  );
}

export const oneHanded = (camera: Camera, rescue: Rescue, push: number, inFront = '') =>
  drawRescue(camera, rescue, push, { rescuer: pushesOneHanded(rescue, push), inFront });

/** For a close-up: only the arm that pushes. */
export const oneHandOnChest = (camera: Camera, rescue: Rescue, push: number) =>
  drawScene(camera, { setting: rescue.setting, casualty: beingPushed(rescue, push) }) +
  drawWholeArm(camera, pushesOneHanded(rescue, push), 'right');
