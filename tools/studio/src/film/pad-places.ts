import { guideline } from '@cpr/content/guideline';
import { mdiLessThan, mdiPlus } from '@mdi/js';
import { createCamera, view, type Camera } from '../kit/camera';
import { digit, icon } from '../kit/icons';
import type { Spot } from '../kit/outlines';
import { card } from '../kit/overlays';
import { colours } from '../kit/palette';
import { armsDown, lies } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure } from '../kit/people/figure';
import { carriedTo } from '../kit/people/pose';
import { BACK_PAD_SPOT, drawPad, FRONT_PAD_SPOT, PAD_SPOTS } from '../kit/props/pads';
import { clipped, moved, rectangle } from '../kit/svg';
import { frame } from '../kit/vector';

interface Panel {
  person: Person;
  side: 'front' | 'back';
  pads: Spot[];
  /** Centimetres across the panel. */
  span: number;
}

const FACE_DOWN = frame([0, 20, 0], [0, -1, 0], [0, 0, -1]);

/** Bodies from above, side by side. */
function sideBySide(camera: Camera, panels: Panel[]): string {
  const size = { width: camera.width / panels.length, height: camera.height };
  const drawn = panels.map(({ person, side, pads, span }, index) => {
    // The left pad is round the side of the chest, so a body that wears it is seen a little from there.
    const small = createCamera(
      size,
      view([span * (panels.length > 2 ? 0.36 : 0.06), 12, 0], span, 0, pads.length > 1 ? 76 : 90, 90),
    );
    const { pose } = armsDown(lies(person, { bared: 2 }));
    const padSize = Math.max(1.1, 0.76 / person.build.trunk);
    const figure = drawFigure(small, {
      person,
      pose: side === 'back' ? carriedTo(FACE_DOWN, pose) : pose,
      onChest: (skin) => pads.map((spot) => drawPad(small, skin, spot, padSize)).join(''),
    });
    const edge = rectangle(0, 0, size.width, size.height, colours.white);
    return moved({ x: index * size.width, y: 0 }, 1, clipped(`panel${index}`, edge, figure.svg));
  });
  return rectangle(0, 0, camera.width, camera.height, colours.floor) + drawn.join('');
}

const bothFaces = (person: Person, span: number, { front, back } = { front: true, back: true }): Panel[] => [
  { person, span, side: 'front', pads: front ? [FRONT_PAD_SPOT] : [] },
  { person, span, side: 'back', pads: back ? [BACK_PAD_SPOT] : [] },
];

/** One small body twice: a pad in the middle of the chest, and one between the shoulder blades. */
export const frontAndBack = (
  camera: Camera,
  person: Person,
  span: number,
  stuck?: { front: boolean; back: boolean },
) => sideBySide(camera, bothFaces(person, span, stuck));

/** A young child's pads on the left, and an older child's on the right, each under its age. */
export function padsByAge(camera: Camera): string {
  const older: Panel = {
    person: { ...cast.teenager, glasses: false },
    side: 'front',
    pads: Object.values(PAD_SPOTS),
    span: 43,
  };
  const third = camera.width / 3;
  const years = (x: number) => digit(guideline.childPadsBelowYears, 92, colours.ink, { x, y: 0 });
  const label = (x: number, content: string) => card({ x, y: 122 }, 120, 64, content);
  return (
    sideBySide(camera, [...bothFaces(cast.child, 38), older]) +
    rectangle(2 * third - 4, 0, 8, camera.height, colours.white) +
    label(third, icon(mdiLessThan, 44, colours.ink, { x: -22, y: 0 }) + years(20)) +
    label(2.5 * third, years(-20) + icon(mdiPlus, 46, colours.ink, { x: 22, y: 0 }))
  );
}
