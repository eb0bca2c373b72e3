import { beatSeconds } from '@cpr/content/guideline';
import { clamp } from 'es-toolkit';
import type { Camera } from '../camera';
import { blend, ease, mix } from '../curves';
import { degrees, type Vec } from '../vector';
import type { Person } from './cast';
import type { Actor } from './figure';
import { together, type Gesture } from './gestures';
import { headFrame, type Pose } from './pose';
import { kneeling, lying, mark, running, standing, type Mark } from './poses';

export const actor = (person: Person, pose: Pose, ...gestures: Gesture[]): Actor => ({
  person,
  pose: together(...gestures)(pose, person),
});

export const stands = (person: Person, where: Mark, ...gestures: Gesture[]) =>
  actor(person, standing(person, where), ...gestures);

export const kneels = (person: Person, where: Mark, lean: number, ...gestures: Gesture[]) =>
  actor(person, kneeling(person, where, lean), ...gestures);

export const lies = (person: Person, change: Partial<Pose> = {}, armsOut?: number): Actor => ({
  person,
  pose: { ...lying(person, armsOut), ...change },
});

/** Someone lying down, with the arms close along the body. A baby's would otherwise lie out to the sides. */
export const armsDown = (casualty: Actor): Actor => ({
  ...casualty,
  pose: {
    ...casualty.pose,
    arms: lying({ ...casualty.person, age: 'child' }, casualty.person.age === 'infant' ? 18 : 3).arms,
  },
});

/** Caught with the back foot off the ground, which is what reads as running in one frame. */
export const sprints = (person: Person, where: Mark, ...gestures: Gesture[]) =>
  actor(person, running(person, where, 0.36), ...gestures);

/** One person part of the way from one pose to another. */
export const turning = (from: Actor, to: Actor, share: number): Actor => ({
  ...to,
  pose: blend(from.pose, to.pose, share),
});

/** Runs from one mark to another between two times, and stands before and after. */
export function runs(
  person: Person,
  from: Mark,
  to: Mark,
  [start, end]: [number, number],
  time: number,
  ...gestures: Gesture[]
): Actor {
  const share = clamp((time - start) / (end - start), 0, 1);
  const heading = degrees(Math.atan2(to.x - from.x, to.z - from.z));
  const pace = clamp(Math.hypot(to.x - from.x, to.z - from.z) / (end - start) / 170, 0.45, 1);
  const where = mark(mix(from.x, to.x, share), mix(from.z, to.z, share), heading);
  const moving = ease(time, start - 0.2, start + 0.15) - ease(time, end - 0.15, end + 0.2);
  const still = standing(person, { ...where, heading: share < 0.5 ? from.heading : to.heading });
  const pose = blend(still, running(person, where, (time - start) / (1.4 * beatSeconds), pace), moving);
  return actor(person, pose, ...gestures);
}

/** Where someone's head is in the picture, or a point of it. */
export const headOf = (camera: Camera, { person, pose }: Actor, own: Vec = [0, 0, 0]) =>
  camera.project(headFrame(person.build, pose).point(own));
