import { clamp } from 'es-toolkit';
import type { Camera } from '../camera';
import type { Marker } from '../marker';
import { bothSides, oval, roundedBox, sided, smooth, type Spot } from '../outlines';
import { tones } from '../palette';
import { polygon, polyline, stroke } from '../svg';
import { dot, type Frame, type Vec } from '../vector';
import { isYoung, type Person } from './cast';
import type { Expression } from './pose';

const EYE = '#2A2026';
const MOUTH = '#7A2E34';

/** Marks on a face are in an adult's centimetres from between the eyes. `pen` is a centimetre as a line weight. */
interface Canvas {
  face: Marker;
  pen: number;
}

function eye({ face, pen }: Canvas, person: Person, { eyes }: Expression, side: number): string {
  const line = (spots: Spot[], weight: number) => face.line(sided(side, spots), EYE, pen * weight);
  if (eyes < 0.3)
    return line(
      [
        [2, -0.5],
        [3.4, -1.15],
        [4.9, -0.5],
      ],
      0.3,
    );
  const lid = smooth([
    [2, -0.7],
    [2.7, -0.5 + 0.85 * eyes],
    [3.9, -0.5 + 0.9 * eyes],
    [4.95, -0.55],
  ]);
  const lower = smooth([
    [4.95, -0.55],
    [3.6, -1.35],
    [2, -0.7],
  ]);
  return (
    face.patch(sided(side, [...lid, ...lower]), '#FFFFFF') +
    face.patch(oval([side * 3.35, -0.88 + 0.42 * eyes], 0.76, 0.46 + 0.42 * eyes), EYE) +
    face.patch(oval([side * 3.35 - 0.25, -0.3], 0.19), '#FFFFFF') +
    line(person.feminine ? [...lid, [5.4, -0.2]] : lid, person.feminine ? 0.34 : 0.26)
  );
}

function mouth(
  { face, pen }: Canvas,
  { skin, feminine, age }: Person,
  { mouth: open, smile }: Expression,
): string {
  const wide = (age === 'infant' ? 1.5 : 2.2) + 0.5 * Math.max(0, smile) - 0.4 * open;
  const corner = -6.8 + 0.55 * smile - 0.5 * open;
  const upper = smooth([
    [-wide, corner],
    [-wide / 2, -6.8 + 0.3 * open],
    [wide / 2, -6.8 + 0.3 * open],
    [wide, corner],
  ]);
  if (open < 0.08) {
    return (
      face.line(
        [
          [-0.9, -7.7],
          [0, -7.85],
          [0.9, -7.7],
        ],
        skin.shade,
        pen * 0.4,
      ) +
      face.line(upper, feminine || age === 'infant' ? '#A8484E' : skin.line, pen * (feminine ? 0.42 : 0.3))
    );
  }
  const drop = -7.3 - 1.7 * open - 0.3 * Math.max(0, smile);
  const lower = smooth([
    [wide, corner],
    [wide * 0.55, drop],
    [-wide * 0.55, drop],
    [-wide, corner],
  ]);
  return face.patch([...upper, ...lower], smile > 0.6 ? '#FFFFFF' : MOUTH, smile > 0.6 ? skin.line : MOUTH);
}

export function drawFeatures(face: Marker, pen: number, person: Person, expression: Expression): string {
  const { skin, hair, age } = person;
  const canvas = { face, pen };
  const { brows } = expression;
  const browColour =
    hair.style === 'tudung' ? tones.blackHair.fill : age === 'senior' ? tones.greyHair.shade : hair.tone.fill;
  const browWeight = age === 'infant' ? 0.12 : person.feminine || age === 'child' ? 0.38 : 0.58;
  const moustache: Spot[] = smooth([
    [0, -5.1],
    [1.8, -5.2],
    [3.1, -6.5],
    [1.5, -6.2],
    [0, -6],
  ]);
  return (
    bothSides(
      (side) =>
        (person.feminine || isYoung(person)
          ? face.patch(oval([side * 4.5, -3.9], 1.4, 0.95), age === 'infant' ? '#E8606038' : '#E8606026')
          : '') +
        (age === 'senior'
          ? face.line(
              sided(side, [
                [2.2, -4.2],
                [3.2, -5.4],
                [3.6, -6.8],
              ]),
              skin.shade,
              pen * 0.28,
            ) +
            face.line(
              sided(side, [
                [2.6, -1.9],
                [3.7, -2.15],
                [4.8, -1.8],
              ]),
              skin.shade,
              pen * 0.24,
            )
          : '') +
        eye(canvas, person, expression, side) +
        face.line(
          sided(side, [
            [1.7, 1.7 + 0.7 * brows],
            [3.5, 2.15 + 0.15 * brows],
            [5.3, 1.6 - 0.2 * brows],
          ]),
          browColour,
          pen * browWeight,
        ),
    ) +
    (age === 'senior'
      ? face.line(
          [
            [-3, 4.1],
            [0, 4.4],
            [3, 4.1],
          ],
          skin.shade,
          pen * 0.24,
        )
      : '') +
    mouth(canvas, person, expression) +
    (person.moustache ? bothSides((side) => face.patch(sided(side, moustache), hair.tone.fill)) : '')
  );
}

export function drawGlasses(camera: Camera, head: Frame): string {
  const project = (points: Vec[]) => points.map((point) => camera.project(head.point(point)));
  const width = clamp(0.3 * camera.scaleAt(head.origin), 1.2, 5);
  const facing = (direction: Vec) => dot(head.direction(direction), camera.towards);
  const frameOn = (side: number) => {
    const lens = roundedBox([3.6, -0.5], 2.6, 1.9, 1.4).map(([x, y]): Vec => [
      x * side,
      y,
      10.4 - 0.035 * x * x,
    ]);
    const front =
      polygon(project(lens)) +
      polyline(
        project([
          [side, 0, 10.3],
          [0, 0.3, 10.5],
        ]),
      );
    const arm = polyline(
      project([
        [6.2 * side, 0.3, 9],
        [7.6 * side, 0.5, 6],
        [7.9 * side, 0.6, 1],
      ]),
    );
    return (facing([0.3 * side, 0, 1]) > 0 ? front : '') + (facing([side, 0, 0.2]) > 0 ? arm : '');
  };
  return stroke(bothSides(frameOn), tones.charcoal.shade, width);
}
