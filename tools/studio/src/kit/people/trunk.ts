import { clamp } from 'es-toolkit';
import type { Camera } from '../camera';
import { bump, ease, mix } from '../curves';
import { loft, placed, type Section } from '../forms';
import { marker, type Marker } from '../marker';
import { bothSides, oval, sided, type Spot } from '../outlines';
import { paint } from '../paint';
import { tones } from '../palette';
import { surface, type Form, type Region } from '../surface';
import { cos, sin } from '../vector';
import { isYoung, type Person } from './cast';
import { BODY, trunkFrame, type Pose } from './pose';

const SECTIONS: Section[] = [
  [-11, 14, 6, -9],
  [-2, 16.2, 8.8, -11],
  [8, 15.4, 9.4, -10],
  [19, 14.2, 9.8, -9],
  [29, 15, 11, -10],
  [37, 15.8, BODY.chestFront, -BODY.chestBack],
  [44, 16.8, 9.8, -10],
  [48.5, 17.2, 7.6, -8.4],
  [52, 14.2, 5.4, -7],
  [55, 8.2, 3.8, -6.4],
  [57.5, 5.4, 2.8, -5.4],
];
const [BOTTOM, WAIST, TOP] = [-11, 8, 57.5];
const GROWN_TRUNK = loft(SECTIONS, 9, 1.5, 2.2);

/** A barrel with no waist, whose belly is wider than its shoulders. */
const BABY_TRUNK = loft(
  [
    [-11, 14, 9, -10],
    [-2, 17.6, 11.6, -11],
    [8, 18.6, 13, -10.6],
    [19, 19.4, 13.8, -10.5],
    [29, 18.8, 12.8, -10.5],
    [37, 18, BODY.chestFront, -BODY.chestBack],
    [44, 17.8, 10.4, -10.2],
    [50, 17.4, 8.4, -9],
    [54, 13.4, 6.4, -8],
    [57.5, 8, 4.6, -6.4],
  ],
  10,
  1.5,
  2.1,
);

/** Marks on the chest are placed in an adult's centimetres: x towards the person's left, y up from the hips. */
const DEGREES_PER_CM = 3.75;

function trunkForm({ build, age }: Person, pose: Pose, looseness = 0): Form {
  return placed(trunkFrame(build, pose), (height) => {
    const ring = (age === 'infant' ? BABY_TRUNK : GROWN_TRUNK)(height);
    const width =
      mix(1, build.shoulders, ease(height, 5, 30)) +
      (build.belly * bump(height, 17, 14)) / 30 +
      looseness / 15;
    const belly =
      build.belly * bump(height, 16, 11) + (build.womb ?? 0) * Math.max(0, 1 - ((height - 15) / 16) ** 2);
    const bust = build.bust * bump(height, 35.5, height > 35.5 ? 7.5 : 5);
    const dent = (pose.pressed / build.trunk) * bump(height, BODY.pressHeight, 12);
    return (angle) => {
      const [x, y, z] = ring(angle);
      const front = Math.max(0, cos(angle));
      // Cloth bridges the hollow between the breasts.
      const breast = looseness && Math.abs(x) < 7 ? 1 : bump(Math.abs(x), 7, 5.5);
      const forward = (belly + bust * breast - dent * bump(x, 0, 14)) * front;
      return [x * width, y, z * (1 + looseness / 10) + forward];
    };
  });
}

function markerOn(camera: Camera, form: Form): Marker {
  return marker(camera, ([x, y]) => form(y)(x * DEGREES_PER_CM));
}

export const chestMarker = (camera: Camera, person: Person, pose: Pose) =>
  markerOn(camera, trunkForm(person, pose));

function anatomy(chest: Marker, person: Person): string {
  const { skin, build, age } = person;
  const navel = chest.line(
    [
      [-0.5, 14.6],
      [0, 13.7],
      [0.5, 14.6],
    ],
    skin.line,
    0.9,
  );
  const collarbones = bothSides((side) =>
    chest.line(
      sided(side, [
        [2.2, 51],
        [6, 51.4],
        [11, 51.3],
        [15, 51.6],
      ]),
      skin.line,
      0.7,
    ),
  );
  if (build.bust) return navel + collarbones;
  const nipples = bothSides((side) =>
    chest.patch(oval([side * 9.4, age === 'infant' ? 39.5 : 36.4], 0.85, 0.75), `${skin.line}99`),
  );
  if (isYoung(person)) return navel + nipples;
  const muscle = (side: number) =>
    chest.line(
      sided(side, [
        [2.6, 33.6],
        [7, 31.8],
        [12, 32.4],
        [16, 36],
      ]),
      skin.shade,
      1.3,
    ) +
    chest.line(
      sided(side, [
        [1.6, 29],
        [5, 24.8],
        [10, 21.6],
      ]),
      skin.shade,
      1.2,
    );
  return (
    navel +
    collarbones +
    nipples +
    bothSides(muscle) +
    chest.line(
      [
        [0, 47],
        [0, 34],
      ],
      skin.shade,
      1.2,
    )
  );
}

const legHoles: Region = ({ along, angle }) => along + 13 - 12 * sin(angle) ** 2;

/** Cups and a narrow band, clear of both pads. */
const bra: Region = ({ along, angle }) => {
  const across = Math.abs(angle) / DEGREES_PER_CM;
  const top = 33.4 + 7.4 * bump(((across - 7.6) / 7.4) ** 2, 0, 0.8);
  return Math.min(along - 30, top - along);
};

function collar(cloth: Marker, { top: { tone } }: Person): string {
  const wing: Spot[] = [
    [0, 48.6],
    [1.6, 48],
    [3.6, 47.2],
    [6, 50],
    [11, 53],
    [18, 55],
    [18, 56.3],
    [11, 55.7],
    [6, 53.5],
    [2.6, 51],
  ];
  return (
    cloth.line(
      [
        [0, 48],
        [0, 30],
        [0, 18],
        [0, 2],
      ],
      tone.line,
      0.6,
    ) +
    [43, 35, 27, 19, 11].map((height) => cloth.patch(oval([1, height], 0.4), tone.line)).join('') +
    bothSides((side) => cloth.patch(sided(side, wing), tone.fill, tone.line))
  );
}

export function drawTrunk(camera: Camera, person: Person, pose: Pose, onSkin = '') {
  const { skin, top, bottom, build, hair } = person;
  const nappy = bottom.legs === 'nappy';
  const hips = surface(camera, trunkForm(person, pose, nappy ? 0.9 : 0.25), BOTTOM, WAIST);
  const seat = paint(camera, hips, bottom.tone, { region: nappy ? legHoles : undefined }).svg;
  const bare = surface(camera, trunkForm(person, pose), WAIST - 0.3, TOP);
  const body = paint(camera, bare, skin);
  const underneath =
    pose.bared > 0
      ? anatomy(chestMarker(camera, person, pose), person) +
        (build.bust ? paint(camera, bare, tones.slate, { region: bra }).svg : '') +
        onSkin
      : '';
  if (pose.bared > 1) return { seat, chest: body.svg + underneath };

  const loose = trunkForm(person, pose, 0.6);
  const cloth = surface(camera, loose, 1, TOP);
  const opening = clamp(pose.bared, 0, 1) * 100;
  const shirt = paint(camera, cloth, top.tone, {
    region: ({ along, angle }) => {
      const scoop = top.collar ? 7.6 * Math.max(0, 1 - Math.abs(angle) / 58) ** 2 : 4.2 * bump(angle, 0, 44);
      const open = opening * (1 - 0.45 * ease(along, 36, 48));
      return Math.min(56.3 - scoop - along, opening ? (Math.abs(angle) - open) / 4 : Infinity);
    },
  });
  const trim = top.collar && !opening ? collar(markerOn(camera, loose), person) : '';
  const band = top.reflectiveBand ? paint(camera, surface(camera, loose, 26, 32), tones.mustard).svg : '';
  const drape =
    hair.style === 'tudung'
      ? paint(camera, surface(camera, trunkForm(person, pose, 1), 30, TOP), hair.tone, {
          region: ({ along, angle }) => along - 53.4 + 17 * Math.abs(cos(angle)) ** 4,
        }).svg
      : '';
  return { seat, chest: body.svg + underneath + shirt.svg + trim + band + drape };
}
