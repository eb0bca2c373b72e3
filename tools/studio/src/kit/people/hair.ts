import type { Camera } from '../camera';
import { regionPath } from '../contours';
import { bump, curve, domed } from '../curves';
import { blob, loft, placed, tube } from '../forms';
import { marker } from '../marker';
import { paint } from '../paint';
import type { Tone } from '../palette';
import { pathThrough } from '../paths';
import { lining, surface, type Form, type Region, type Surface } from '../surface';
import { fill } from '../svg';
import { dot, type Frame } from '../vector';
import type { HairStyle, Person } from './cast';

interface Cut {
  form: Form;
  from: number;
  to: number;
  region: Region;
  /** Hair that hangs clear of the head shows its inside, and hides the ears. */
  hangs?: boolean;
}

/** Close to the skull, and `lift` centimetres thick on top. */
const cap = (lift: number) => ({
  form: loft(
    [
      [-8, 6.4, 8, -5.4],
      [-4, 7.5, 9.4, -8],
      [1, 8 + lift * 0.1, 9.5, -10.2],
      [5, 8.1 + lift * 0.25, 9.5 + lift * 0.4, -10.5],
      [11.4 + lift, 8 + lift * 0.3, 9.2 + lift * 0.9, -10],
    ],
    0.01,
    7.2 + lift * 0.2,
    2.15,
  ),
  from: -7.9,
  to: 11.4 + lift,
});

/** Hair above a line, given as its height at each angle round from the forehead. */
function above(angles: number[], heights: number[], sweep = 0): Region {
  const hairline = curve(angles, heights);
  return ({ along, angle }) =>
    along - hairline(Math.abs(angle)) - sweep * (bump(angle, 28, 14) - 0.6 * bump(angle, -16, 30));
}

const drawnBack = above([0, 25, 50, 72, 90, 108, 135, 180], [7, 5.2, 2.4, -0.4, 0.2, -2, -6, -7]);

const CUTS: Record<Exclude<HairStyle, 'wisp'>, Cut> = {
  short: {
    ...cap(2),
    region: above([0, 38, 56, 70, 80, 90, 104, 130, 180], [5.6, 5.4, 3.6, -1.4, -1.4, 1.2, 0, -5, -6.6], 1.1),
  },
  receding: {
    ...cap(0.9),
    region: above([0, 20, 40, 58, 72, 81, 91, 104, 130, 180], [7.4, 7.7, 7.8, 4, -0.8, -1, 1.2, 0, -5, -6.6]),
  },
  bun: { ...cap(1.8), region: drawnBack },
  ponytail: { ...cap(1.8), region: drawnBack },
  bob: {
    form: loft(
      [
        [-11, 8.4, 7, -8.6],
        [-6, 9.4, 9.4, -10.6],
        [2, 9, 10, -11],
        [12.8, 8.6, 10, -10.2],
      ],
      0.01,
      8.4,
      2.1,
    ),
    from: -10.9,
    to: 12.8,
    hangs: true,
    region: ({ along, angle }) =>
      Math.max(
        along - 4 - 2.6 * bump(angle, 22, 24) + (angle / 50) ** 4,
        (Math.abs(angle) - 60 + along * 0.7) / 6,
      ),
  },
  tudung: {
    form: loft(
      [
        [-15.5, 6.5, 7.5, -6],
        [-10, 7.6, 9.4, -7.6],
        [-4, 8.4, 9.8, -10.4],
        [3, 8.6, 10.2, -11.6],
        [12.6, 8.3, 10, -11],
      ],
      3.5,
      8.4,
      2.1,
    ),
    from: -15.5,
    to: 12.6,
    hangs: true,
    region: ({ along, angle }) => 6 * (Math.hypot(angle / 57, (along + 2.6) / 8.7) - 1),
  },
};

export const hidesEars = ({ hair }: Person) => hair.style !== 'wisp' && CUTS[hair.style].hangs === true;

function knot(camera: Camera, head: Frame, { hair, build }: Person): string {
  if (hair.style === 'bun') {
    return paint(
      camera,
      surface(camera, placed(head, blob([0, 10.6, -8.4], [4.8, 4.6, 4.6])), -1, 1),
      hair.tone,
    ).svg;
  }
  if (hair.style !== 'ponytail') return '';
  const path = pathThrough([
    head.point([0, 5, -9]),
    head.point([0, 5, -14]),
    head.point([2, -4, -14.6]),
    head.point([6, -19, -11]),
  ]);
  const thickness = curve([0, 1, 2, 3], [1.8, 2.8, 4.4, 2.2]);
  const tail = tube(path, head.left, (along) => build.head * thickness(along) * domed(along, 0, 3, 0.1, 0.4));
  return paint(camera, surface(camera, tail, 0, 3), hair.tone).svg;
}

interface Skull {
  form: Form;
  grid: Surface;
}

const downLine = above([0, 30, 60, 90, 120, 180], [7.4, 7, 5.6, 2.6, -2, -5]);

/** A baby's down, through which the scalp shows, and one curl. */
function wisp(camera: Camera, { form, grid }: Skull, tone: Tone): string {
  const scalp = marker(camera, ([angle, height]) => form(height)(angle));
  const curl = (angle: number, length: number) =>
    scalp.line(
      [
        [angle - 8, 9.6],
        [angle - 7, 8.2],
        [angle, 8.2 - length],
        [angle + 7, 8.6 - length],
      ],
      tone.fill,
      1.1,
    );
  return fill(regionPath(grid, downLine), `${tone.fill}55`) + curl(-14, 1.5) + curl(0, 2.4) + curl(16, 1.4);
}

/** What lies behind the head and neck, and what lies over them. */
export function drawHair(
  camera: Camera,
  head: Frame,
  skull: Skull,
  person: Person,
): { behind: string; over: string } {
  const { tone, style } = person.hair;
  if (style === 'wisp') return { behind: '', over: wisp(camera, skull, tone) };
  const { form, from, to, region, hangs } = CUTS[style];
  const grid = surface(camera, placed(head, form), from, to);
  const sheen: Region = (sample) => Math.min(region(sample) - 1.2, (sample.light - 0.93) * 30);
  const over =
    paint(camera, grid, tone, { region }).svg +
    (style === 'tudung' ? '' : fill(regionPath(grid, sheen), '#FFFFFF14'));
  const inside = paint(camera, lining(grid), tone, {
    region: hangs ? region : (sample) => Math.min(region(sample), sample.along + 2),
  }).svg;
  const tied = knot(camera, head, person);
  return dot(head.forward, camera.towards) > -0.2
    ? { behind: tied + inside, over }
    : { behind: inside, over: over + tied };
}
