import type { Camera } from '../camera';
import { domed, ease, item, mix } from '../curves';
import { loft, placed, tube } from '../forms';
import { marker } from '../marker';
import { oval } from '../outlines';
import { paint } from '../paint';
import type { Tone } from '../palette';
import { pathThrough } from '../paths';
import { surface } from '../surface';
import { add, cos, frame, sin, times, type Frame, type Vec } from '../vector';
import type { Person } from './cast';
import type { Part } from './limbs';
import { armBones, handScale, signOf, type Grip, type Pose, type Side } from './pose';

/** In a hand's own space y runs from the wrist to the fingers, and the palm faces +z. */
const PALM = loft(
  [
    [-2.4, 2.6, 2.4, -2.3],
    [1.5, 3.3, 2.4, -1.9],
    [5, 4.1, 1.8, -1.6],
    [10.4, 4.2, 1.1, -1.2],
  ],
  2.4,
  1.8,
  2.4,
);

/** From the index finger to the little one: how far towards the thumb, where its knuckle is, and its length. */
const FINGERS = [
  { across: 3.05, knuckle: 9.2, length: 8.4, radius: 1.02 },
  { across: 1.02, knuckle: 9.5, length: 9.1, radius: 1.04 },
  { across: -1.02, knuckle: 9.2, length: 8.5, radius: 1 },
  { across: -3, knuckle: 8.5, length: 6.9, radius: 0.92 },
];

/** Fingernails are left out of a hand smaller than this many pixels to the centimetre. */
const NAIL_SCALE = 7;

export function handFrame(person: Person, pose: Pose, side: Side): Frame {
  const { fingers, palm } = pose.arms[side];
  return frame(armBones(person.build, pose, side).end, fingers, palm, handScale(person.build));
}

function fingerJoints(grip: Grip, thumbward: number, finger: (typeof FINGERS)[number], index: number): Vec[] {
  const bent = index === 0 ? 1 - grip.pointing : 1;
  const splay = (1.3 - index) * grip.spread;
  const knuckle: Vec = [finger.across * thumbward, finger.knuckle, -0.1];
  const bone = (share: number, angle: number) =>
    times(
      [sin(splay) * thumbward * Math.max(0.2, cos(angle * bent)), cos(angle * bent), sin(angle * bent)],
      share * finger.length,
    );
  const middle = add(knuckle, bone(0.45, grip.knuckles));
  const last = add(middle, bone(0.29, grip.knuckles + grip.curl));
  return [
    add(knuckle, [0, -2, 0]),
    knuckle,
    middle,
    last,
    add(last, bone(0.26, grip.knuckles + grip.curl * 1.6)),
  ];
}

function thumbJoints({ thumbOut, thumbUnder }: Grip, thumbward: number): Vec[] {
  const bone = (size: number, out: number) =>
    times([sin(out) * thumbward, cos(out) * cos(thumbUnder), cos(out) * sin(thumbUnder)], size);
  const base: Vec = [1.7 * thumbward, 2, 0.5];
  const knuckle = add(base, bone(3.8, thumbOut + 8));
  const last = add(knuckle, bone(3, thumbOut - 10));
  return [[0.8 * thumbward, 0.4, 0.4], base, knuckle, last, add(last, bone(2.8, thumbOut - 14))];
}

/** In the hand's own space. */
export const tipsOf = (grip: Grip, side: Side) => ({
  thumb: item(thumbJoints(grip, -signOf(side)), 4),
  index: item(fingerJoints(grip, -signOf(side), item(FINGERS, 0), 0), 4),
});

function drawDigit(
  camera: Camera,
  hand: Frame,
  skin: Tone,
  joints: Vec[],
  radius: (along: number) => number,
  webbedTo: number,
): Part {
  const path = pathThrough(joints.map(hand.point));
  const form = tube(path, hand.left, (along) => radius(along) * domed(along, 0, 4, 0.6, 0.38));
  const nailBed = marker(camera, ([x, y]) => form(y)(x));
  const nail =
    camera.scaleAt(hand.origin) > NAIL_SCALE ? nailBed.patch(oval([180, 3.62], 40, 0.24), '#FFFFFF38') : '';
  const painted = paint(camera, surface(camera, form, 0, 4), skin, {
    outline: (along) => along > webbedTo,
    shade: (along) => mix(-0.9, -0.05, ease(along, 0.7, 1.6)),
  });
  return { ...painted, svg: painted.svg + nail, depth: camera.project(path(2.4)).depth };
}

export interface Hand {
  palm: Part;
  /** The thumb first. */
  digits: Part[];
}

export function drawHand(camera: Camera, person: Person, pose: Pose, side: Side): Hand {
  const hand = handFrame(person, pose, side);
  const { grip } = pose.arms[side];
  const thumbward = -signOf(side);
  const scale = handScale(person.build);
  const palm = paint(camera, surface(camera, placed(hand, PALM), -2.4, 10.4), person.skin, {
    outline: (along) => along > 2.4 && along < 8,
    shade: (along) => mix(-0.4, 0.15, ease(along, -1, 2) - ease(along, 7.5, 10)),
  });
  const thumbRadius = (along: number) => scale * mix(1.9, 1.05, ease(along, 0.8, 3));
  return {
    palm: { ...palm, depth: camera.project(hand.point([0, 6, 0])).depth },
    digits: [
      drawDigit(camera, hand, person.skin, thumbJoints(grip, thumbward), thumbRadius, 2),
      ...FINGERS.map((finger, index) =>
        drawDigit(
          camera,
          hand,
          person.skin,
          fingerJoints(grip, thumbward, finger, index),
          (along) => scale * finger.radius * mix(1.04, 0.76, along / 4),
          1.25,
        ),
      ),
    ],
  };
}
