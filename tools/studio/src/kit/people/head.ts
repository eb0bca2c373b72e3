import { clamp } from 'es-toolkit';
import type { Camera } from '../camera';
import { domed, ease, mix } from '../curves';
import { blob, loft, placed, tube, type Section } from '../forms';
import { marker } from '../marker';
import { paint } from '../paint';
import { tones } from '../palette';
import { lineThrough, pathThrough } from '../paths';
import { surface } from '../surface';
import { circle, stroke } from '../svg';
import { dot, frame, type Frame, type Vec } from '../vector';
import type { Person } from './cast';
import { drawFeatures, drawGlasses } from './face';
import { drawHair, hidesEars } from './hair';
import { headFrame, neckBase, trunkFrame, type Pose } from './pose';

const CROWN = 11.2;

/** `jaw` widens the lower face, and `chin` is the lowest point. */
function skull(jaw: number, chin: number, chinDome = 1.7) {
  const sections: Section[] = [
    [chin, 3.4 + jaw, 8.9, 1.6],
    [chin + 2.4, 4.9 + jaw, 8.9, -1],
    [-6.4, 6.3 + jaw * 0.8, 9.3, -4.4],
    [-3.6, 7.1 + jaw * 0.4, 9.2, -7.2],
    [-0.6, 7.4, 8.8, -8.8],
    [2.4, 7.6, 9.2, -9.6],
    [CROWN, 7.6, 8.8, -9.6],
  ];
  return { form: loft(sections, chinDome, 7, 2.15), chin };
}

/** Nearly a ball, with full cheeks and hardly any chin. */
const BABY_SKULL = {
  form: loft(
    [
      [-9.8, 7.6, 8.8, -3],
      [-6, 8.5, 9.4, -6.6],
      [-2.4, 8.6, 8.9, -8.8],
      [2.4, 9, 9.5, -9.8],
      [CROWN, 9.1, 9.4, -9.8],
    ],
    5.8,
    9,
    2.05,
  ),
  chin: -9.8,
};

const SKULLS = { firm: skull(0.3, -11.6), soft: skull(-0.3, -11.1), round: skull(0.2, -10.5, 3) };

/** The younger the face, the lower and closer together its features lie, under a higher forehead. */
function featureHeight({ age }: Person, adultHeight: number): number {
  if (age === 'infant') return adultHeight * 0.74 - 1.9;
  return age === 'child' ? adultHeight * 0.9 - 0.8 : adultHeight;
}

const NOSE = loft(
  [
    [-4.8, 1.6, 11, 7.6],
    [-3.5, 1.4, 11.1, 7.6],
    [-1.8, 0.9, 9.9, 7.6],
    [0.8, 0.7, 8.7, 7.6],
  ],
  0.9,
  0.5,
);

function drawNose(camera: Camera, head: Frame, person: Person) {
  const { skin, age, feminine, build } = person;
  const size = age === 'infant' ? 0.6 : age === 'child' || feminine ? 0.84 : 1;
  const own = frame(
    head.point([0, featureHeight(person, -4.2) + 4.2 * size, 8.7 * (1 - size)]),
    head.up,
    head.forward,
    build.head * size,
  );
  const nose = paint(camera, surface(camera, placed(own, NOSE), -4.8, 0.8), skin, {
    outline: () => false,
    shade: () => -0.1,
  });
  const turn = dot(head.left, camera.towards);
  const ahead = dot(head.forward, camera.towards);
  const trace = (points: Vec[]) =>
    stroke(lineThrough(camera, points.map(own.point), 12), skin.line, camera.lineWidth * 0.85);
  // Head on, a nose is its underside; turned, it is the ridge and the near nostril.
  const near = Math.sign(turn);
  const lines =
    Math.abs(turn) < 0.25
      ? trace([
          [-1.3, -4.1, 9.6],
          [0, -4.7, 10.2],
          [1.3, -4.1, 9.6],
        ])
      : trace([
          [-0.3 * near, -1.6, 9.8],
          [-0.5 * near, -3.6, 11.1],
          [0, -4.7, 10.2],
          [1.2 * near, -4.4, 9.2],
        ]);
  return { silhouette: nose.silhouette, svg: ahead > -0.15 ? nose.svg + lines : '', behind: nose.svg };
}

function drawEar(camera: Camera, head: Frame, person: Person, side: number) {
  const { skin, build, feminine, age } = person;
  const own = frame(
    head.point([(age === 'infant' ? 8.7 : 7.7) * side, featureHeight(person, -1.6), -0.6]),
    head.direction([0, 1, -0.15]),
    head.direction([side, 0, 0.55]),
    build.head * (age === 'infant' ? 0.82 : 1),
  );
  const form = placed(own, blob([0, 0, 0], [1.6, 2.5, 0.7]));
  const fold = marker(camera, ([x, y]) => form(y)(x)).line(
    [
      [-20 * side, 0.35],
      [10 * side, 0.58],
      [34 * side, 0.2],
      [8 * side, -0.45],
    ],
    skin.line,
    0.6,
  );
  const stud = own.point([0, -2.3, 0.5]);
  const earring = feminine
    ? circle(camera.project(stud), 0.6 * camera.scaleAt(stud), tones.mustard.fill)
    : '';
  return {
    near: dot(head.left, camera.towards) * side > 0.3,
    svg: paint(camera, surface(camera, form, -1, 1), skin, { shade: () => 0 }).svg + fold + earring,
  };
}

function drawNeck(camera: Camera, person: Person, pose: Pose, head: Frame) {
  const { build, hair, skin } = person;
  const scarf = hair.style === 'tudung';
  const base = neckBase(build, pose);
  const trunk = trunkFrame(build, pose);
  const path = pathThrough([base, trunk.point([0, 56, -0.8]), head.point([0, -4, -1.4])]);
  const radius = (along: number) =>
    (scarf ? mix(8.2, 7, ease(along, 0, 1.4)) : 4.9 * mix(build.girth, build.head, 0.3)) *
    domed(along, -1, 2, 0.1, 0.3);
  return paint(camera, surface(camera, tube(path, trunk.left, radius), 0.62, 2), scarf ? hair.tone : skin, {
    outline: (along) => along > 0.7,
    shade: (along) => mix(0.1, scarf ? 0.4 : 0.9, ease(along, 0.7, 1.5)),
  }).svg;
}

export function drawHead(camera: Camera, person: Person, pose: Pose) {
  const { age, build, skin } = person;
  const head = headFrame(build, pose);
  const { form, chin } =
    age === 'infant' ? BABY_SKULL : SKULLS[age === 'child' ? 'round' : person.feminine ? 'soft' : 'firm'];
  const shape = placed(head, form);
  const face = marker(camera, ([x, adultHeight]) => {
    const y = featureHeight(person, adultHeight);
    const [halfWidth] = form(y)(90);
    return shape(y)((Math.asin(clamp(x / halfWidth, -1, 1)) * 172) / Math.PI);
  });
  const pen = (camera.scaleAt(head.origin) * build.head) / camera.lineWidth;
  const grid = surface(camera, shape, chin, CROWN);
  const painted = paint(camera, grid, skin, {
    shade: () => 0.02,
    outline: () => false,
  });
  const nose = drawNose(camera, head, person);
  const hair = drawHair(camera, head, { form: shape, grid }, person);
  const ears = hidesEars(person) ? [] : [1, -1].map((side) => drawEar(camera, head, person, side));
  const earsThatAre = (near: boolean) => ears.map((ear) => (ear.near === near ? ear.svg : '')).join('');
  return {
    depth: camera.project(head.origin).depth,
    behind: hair.behind,
    neck: age === 'infant' ? '' : drawNeck(camera, person, pose, head),
    svg:
      earsThatAre(false) +
      painted.silhouette +
      nose.silhouette +
      nose.behind +
      painted.svg +
      drawFeatures(face, Math.max(pen, 3 / camera.lineWidth), person, pose.expression) +
      nose.svg +
      hair.over +
      earsThatAre(true) +
      (person.glasses ? drawGlasses(camera, head) : ''),
  };
}
