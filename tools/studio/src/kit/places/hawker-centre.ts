import type { Camera } from '../camera';
import { box, oval, roundedBox } from '../outlines';
import { colours } from '../palette';
import { cylinder } from '../solids';
import { repeated } from '../svg';
import { room } from './room';
import { pale } from './scenery';

export function hawkerTable(camera: Camera, x: number, z: number): string {
  const steel = pale('#C5CDD6', '#B4BDC8');
  const stool = (across: number, away: number) =>
    cylinder(camera, [x + across, 0, z + away], 3, 40, steel) +
    cylinder(camera, [x + across, 40, z + away], 15, 4, pale('#F2B99B', '#E0A080'));
  return (
    stool(-58, 0) +
    stool(58, 0) +
    cylinder(camera, [x, 0, z], 5, 70, steel) +
    cylinder(camera, [x, 70, z], 42, 4, pale('#F7E3A8', '#E2C983')) +
    cylinder(camera, [x - 12, 74, z + 6], 8, 6, pale('#FFFFFF', '#D9E0E8')) +
    cylinder(camera, [x + 16, 74, z], 3.6, 10, pale('#B98F6E', '#E9EEF3'))
  );
}

export const hawkerCentre = room(
  { floor: '#EBE3DA', joints: '#DED4C8', tile: 45, wall: '#F4F1EA', skirting: '#DDE5E3', skirtingHeight: 84 },
  (camera, wall) => {
    const stall = (colour: string, index: number) => {
      const x = index * 190 - 380;
      const bowl = oval([x, 176], 11, 10).filter(([, y]) => y <= 176.1);
      const awning = (stripe: number) =>
        wall.patch(roundedBox([x - 77 + stripe * 22, 157], 11, 11, 8), stripe % 2 ? colours.white : colour);
      const dish = (index: number) =>
        wall.patch(oval([x - 58 + index * 21, 92], 8, 4), ['#E9B98B', '#B5D3A8', '#F0D58F'][index] ?? colour);
      const duck = (hook: number) =>
        wall.line(
          [
            [x + hook, 128],
            [x + hook, 118],
          ],
          '#D9A577',
          2.2,
        ) + wall.patch(oval([x + hook, 111], 5.5, 9), '#D9A577');
      return (
        wall.patch(box([x, 122], 84, 38), '#EFE6D6') +
        [-56, 0, 56]
          .map((panel) => wall.patch(roundedBox([x + panel, 44], 25, 28, 3), '#E9EEEC', '#CBD6D3'))
          .join('') +
        wall.patch(box([x, 78], 88, 3), colour) +
        repeated(8, awning) +
        wall.patch(box([x, 176], 88, 16), colour) +
        wall.patch(bowl, colours.white) +
        [-5, 0, 5]
          .map((steam) =>
            wall.line(
              [
                [x + steam, 179],
                [x + steam + 1.2, 182],
                [x + steam, 186],
              ],
              colours.white,
              1.3,
            ),
          )
          .join('') +
        wall.patch(box([x - 37, 107], 36, 22), '#F7FBFC', '#C5CDD6') +
        repeated(3, dish) +
        (index % 2 ? '' : [-56, -37, -18].map(duck).join('')) +
        wall.patch(roundedBox([x + 42, 97], 17, 12, 3), '#C5CDD6') +
        wall.patch(roundedBox([x + 42, 110], 20, 1.8, 1.5), '#AEB8C4') +
        wall.patch(box([x, 84], 88, 3), colours.steel)
      );
    };
    return (
      ['#A9CFCB', '#F0B8A4', '#F1D48E', '#AFC8E6', '#C9B9DC'].map(stall).join('') +
      hawkerTable(camera, -210, -125) +
      hawkerTable(camera, 190, -125)
    );
  },
);
