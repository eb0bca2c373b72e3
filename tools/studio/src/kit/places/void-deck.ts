import { planeMarker } from '../marker';
import { box, oval, roundedBox } from '../outlines';
import { colours } from '../palette';
import { drawCabinet } from '../props/aed';
import { block, cylinder } from '../solids';
import { repeated } from '../svg';
import { lyingAt, type Vec } from '../vector';
import { room, WALL_Z } from './room';
import { estateView, pale } from './scenery';
import type { Setting } from './setting';

/** Where the void deck's AED cabinet hangs, beside the lift. */
export const CABINET_POINT: Vec = [-128, 108, WALL_Z];

export const voidDeck = room(
  { floor: '#E3E7EA', joints: '#D6DBE0', tile: 90, wall: '#F5F1E8', skirting: '#EBC9B4', skirtingHeight: 60 },
  (camera, wall) =>
    estateView(wall, [230, 130], 130, 100) +
    repeated(8, (bush) =>
      wall.patch(oval([114 + bush * 33, 44], 24, 20 + (bush % 3) * 5), bush % 2 ? '#A8D0B2' : '#94C4A1'),
    ) +
    wall.patch(box([230, 20], 145, 20), '#EBC9B4') +
    wall.patch(box([-232, 108], 58, 108), '#C3CCD6') +
    [-257, -207].map((x) => wall.patch(box([x, 103], 24.4, 103), '#DCE3EA')).join('') +
    wall.patch(roundedBox([-165, 112], 4, 9, 2), '#C3CCD6') +
    repeated(20, (slot) =>
      wall.patch(
        box([-44 + (slot % 5) * 21, 84 + Math.floor(slot / 5) * 15], 9.6, 6.6),
        '#DDE3E9',
        '#C9D1DA',
      ),
    ) +
    [88, 372]
      .map((x) => block(camera, [x, 0, WALL_Z + 16], [36, 330, 32], pale('#FBF8F1', '#E6DFD0')))
      .join(''),
);

/** The void deck with its AED cabinet. */
export const liftLobby =
  (aed: 'in its cabinet' | 'taken'): Setting =>
  (camera) =>
    voidDeck(camera) + drawCabinet(camera, CABINET_POINT, aed !== 'taken');

/** The void deck with its stone chess table. It has no AED, since a question asks where one is. */
export const residentsCorner: Setting = (camera) => {
  const [stone, tiles] = [pale('#D5D9DE', '#BCC3CC'), pale('#9FCFCB', '#83B8B4')];
  const stool = (x: number, z: number) =>
    cylinder(camera, [x, 0, z], 13, 38, stone) + cylinder(camera, [x, 38, z], 16, 5, tiles);
  const top = planeMarker(camera, lyingAt([128, 70, -96]));
  return (
    voidDeck(camera) +
    stool(70, -104) +
    stool(188, -104) +
    cylinder(camera, [128, 0, -96], 15, 64, stone) +
    cylinder(camera, [128, 64, -96], 44, 6, tiles) +
    repeated(18, (square) =>
      top.patch(
        box(
          [((square % 3) * 2 + (Math.floor(square / 3) % 2)) * 9 - 22, Math.floor(square / 3) * 9 - 22],
          4.5,
          4.5,
        ),
        colours.white,
      ),
    ) +
    stool(140, -44)
  );
};
