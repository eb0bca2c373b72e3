import type { Camera } from '../camera';
import { curve, domed, ease, mix } from '../curves';
import { loft, placed, tube } from '../forms';
import { paint, type Painted } from '../paint';
import type { Tone } from '../palette';
import { jointedPath } from '../paths';
import { surface } from '../surface';
import type { Layer } from '../svg';
import { between, cross, frame, subtract, unit } from '../vector';
import type { Person } from './cast';
import { armBones, legBones, type Bones, type Pose, type Side } from './pose';

export type Part = Painted & Layer;

/** Places along a limb run from 0 at its root, through 1 at the elbow or knee, to 2 at its end. */
interface LimbShape {
  radius: (along: number) => number;
  /** The cloth's radius, which hangs straighter than the flesh. */
  clothed: (along: number) => number;
  /** How far the dome at the root reaches into the trunk, and where the limb's own outline begins. */
  dome: number;
  outlineFrom: number;
}

const ARM: LimbShape = {
  radius: curve([0, 0.25, 0.6, 0.95, 1.25, 1.7, 2], [5.1, 5, 4.5, 3.8, 4.1, 3.05, 2.55]),
  clothed: curve([0, 0.3, 0.6, 1, 1.4, 2], [5.4, 5.5, 5.3, 4.7, 4.4, 3.2]),
  dome: 0.18,
  outlineFrom: 0.2,
};

const LEG: LimbShape = {
  radius: curve([0, 0.4, 0.95, 1.3, 1.8, 2], [8, 7.4, 5.2, 5.4, 3.3, 3.1]),
  clothed: curve([0, 0.4, 1, 1.35, 2], [8.7, 8.1, 6.3, 6, 4.6]),
  dome: 0.2,
  outlineFrom: 0.24,
};

/** Plump, with a crease at each joint in place of muscle. */
const BABY_ARM: LimbShape = {
  ...ARM,
  radius: curve([0, 0.45, 0.95, 1.35, 1.8, 2], [4.7, 5.1, 4.5, 4.8, 4, 3.2]),
  clothed: curve([0, 0.6, 2], [5.2, 5.9, 4.4]),
  dome: 0.3,
  outlineFrom: 0.25,
};

const BABY_LEG: LimbShape = {
  ...LEG,
  radius: curve([0, 0.4, 0.95, 1.35, 1.85, 2], [8.6, 8.7, 6.5, 6.7, 4.7, 4.2]),
  clothed: curve([0, 2], [9.4, 9.4]),
  dome: 0.3,
};

const END = 2.08;

interface Dress {
  skin: Tone;
  cloth: Tone;
  /** Where the cloth stops, or 0 for a bare limb. */
  hem: number;
  girth: number;
}

/** A limb in two halves, so that either may pass in front of the other. */
function drawLimb(camera: Camera, bones: Bones, shape: LimbShape, dress: Dress): [upper: Part, lower: Part] {
  const path = jointedPath(bones.root, bones.joint, bones.end);
  const hinge = unit(cross(subtract(bones.end, bones.root), bones.bend));
  const piece = (
    tone: Tone,
    radius: (along: number) => number,
    from: number,
    to: number,
    hemmed: boolean,
  ) => {
    const form = tube(
      path,
      hinge,
      (along) => radius(along) * dress.girth * domed(along, -shape.dome, END, shape.dome, 0.09),
    );
    const last = hemmed ? Infinity : Math.min(to - 1e-4, 1.97);
    return paint(camera, surface(camera, form, from, to), tone, {
      outline: (along) => along > Math.max(from + 1e-4, shape.outlineFrom) && along < last,
      shade: (along) => mix(-0.3, 0.3, ease(along, -0.1, 0.25) - ease(along, 1.9, END)),
    });
  };
  const half = (from: number, to: number): Part => {
    const pieces = [
      ...(dress.hem < to
        ? [piece(dress.skin, shape.radius, Math.max(from, dress.hem ? dress.hem - 0.2 : from), to, false)]
        : []),
      ...(dress.hem && dress.hem > from
        ? [piece(dress.cloth, shape.clothed, from, Math.min(to, dress.hem), dress.hem < to)]
        : []),
    ];
    return {
      depth: camera.project(path((from + to) / 2)).depth,
      silhouette:
        from < 0 ? (pieces.at(-1)?.silhouette ?? '') : pieces.map((each) => each.silhouette).join(''),
      svg: pieces.map((each) => each.svg).join(''),
    };
  };
  return [half(-shape.dome, 1.03), half(0.97, END)];
}

export function drawArm(camera: Camera, person: Person, pose: Pose, side: Side) {
  const hem = pose.bared > 1 ? 0 : { short: 0.58, long: 1.88 }[person.top.sleeves];
  const dress = { skin: person.skin, cloth: person.top.tone, hem, girth: person.build.girth };
  return drawLimb(
    camera,
    armBones(person.build, pose, side),
    person.age === 'infant' ? BABY_ARM : ARM,
    dress,
  );
}

/** From heel to toe, with the sole as its front. */
const FOOT = loft(
  [
    [-6, 3.4, 7.4, 0],
    [0, 3.8, 7.5, -1.5],
    [6, 4.2, 7.5, 0.6],
    [12, 4.7, 7.5, 3],
    [19, 3.9, 7.2, 3.6],
  ],
  2.5,
  4.5,
  2.7,
);

export function drawLeg(camera: Camera, person: Person, pose: Pose, side: Side) {
  const { build, skin, bottom, shoes } = person;
  const bones = legBones(build, pose, side);
  const hem = { long: 1.92, short: 0.8, nappy: 0 }[bottom.legs];
  const girth = mix(build.girth, build.trunk, 0.6);
  const [thigh, shin] = drawLimb(camera, bones, person.age === 'infant' ? BABY_LEG : LEG, {
    skin,
    cloth: bottom.tone,
    hem,
    girth,
  });
  const ankle = frame(
    bones.end,
    pose.legs[side].toes,
    subtract(bones.end, bones.joint),
    mix(build.limbs, girth, 0.4),
  );
  const foot = paint(camera, surface(camera, placed(ankle, FOOT), -6, 19), shoes ?? skin);
  const soleShows = camera.project(ankle.point([0, 0, 10])).depth - camera.project(ankle.origin).depth;
  const footFirst = soleShows < 3 * camera.scaleAt(ankle.origin);
  const lower: Part = { ...shin, svg: footFirst ? foot.svg + shin.svg : shin.svg + foot.svg };
  return { parts: [thigh, lower], depth: camera.project(between(bones.root, bones.joint, 0.3)).depth };
}
