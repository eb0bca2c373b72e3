import { guideline } from '@cpr/content/guideline';
import type { Camera, View } from '../kit/camera';
import { lies, runs } from '../kit/people/actors';
import { cast, isYoung, type Person } from '../kit/people/cast';
import { drawArmsAlone, type Actor } from '../kit/people/figure';
import { carryingAed } from '../kit/people/gestures';
import { besideChest, chestDepth, compressing, pressPoint, type Mark } from '../kit/people/poses';
import type { Setting } from '../kit/places/setting';
import { drawScene, type Scene } from '../kit/stage';
import type { Drawing, Shot } from './shot';

/** How far a push has gone, in centimetres: the guideline's depth for an adult, and a third of a smaller chest. */
export const pushDepth = (casualty: Person, push = 1) =>
  push * (isYoung(casualty) ? chestDepth(casualty) / 3 : guideline.depthAimCm);

export const compresses = (
  rescuer: Person,
  casualty: Person,
  push: number,
  where = besideChest(casualty),
): Actor => ({
  person: rescuer,
  pose: compressing(rescuer, where, pressPoint(casualty, pushDepth(casualty, push))),
});

export interface Rescue {
  setting: Setting;
  rescuer: Person;
  casualty: Person;
  /** See `Pose.bared`. */
  bared: number;
}

/** The casualty, with the chest as far down as the push has gone. */
export const beingPushed = ({ casualty, bared }: Pick<Rescue, 'casualty' | 'bared'>, push: number) =>
  lies(casualty, { bared, pressed: pushDepth(casualty, push) });

/** CPR under way, with whoever and whatever else is in the scene. */
export function drawRescue(
  camera: Camera,
  rescue: Rescue,
  push: number,
  extras: Partial<Scene> & Pick<Actor, 'onChest'> & { rescuer?: Actor } = {},
): string {
  const { setting, rescuer, casualty } = rescue;
  const { people = [], onChest, rescuer: posed = compresses(rescuer, casualty, push), ...rest } = extras;
  return drawScene(camera, {
    setting,
    casualty: { ...beingPushed(rescue, push), onChest },
    people: [posed, ...people],
    ...rest,
  });
}

/** For a close-up: the rescuer is only a pair of arms, so that no part of a kneeling body crowds the hands. */
export const drawHandsOnChest = (
  camera: Camera,
  rescue: Rescue,
  push: number,
  posed = compresses(rescue.rescuer, rescue.casualty, push),
) =>
  drawScene(camera, { setting: rescue.setting, casualty: beingPushed(rescue, push) }) +
  drawArmsAlone(camera, posed);

/** A shot of CPR to the click, with any signs drawn over it. */
export const cpr = (rescue: Rescue, view: View, over: Drawing = () => ''): Shot => ({
  view,
  beat: true,
  draw: (camera, moment) => drawRescue(camera, rescue, moment.push) + over(camera, moment),
});

export const paramedicRuns = (from: Mark, to: Mark, when: [number, number], time: number) =>
  runs(cast.paramedic, from, to, when, time, carryingAed('right'));
