import { floorMarker } from '../marker';
import { box, oval, roundedBox } from '../outlines';
import { colours } from '../palette';
import { repeated } from '../svg';
import { HALF_WIDTH, room } from './room';

/** A train behind the platform's glass doors. */
export const mrtPlatform = room(
  { floor: '#E4E3E1', joints: '#D5D4D2', tile: 60, wall: '#F3F5F7', skirting: '#59616F', skirtingHeight: 10 },
  (camera, wall) => {
    const floor = floorMarker(camera);
    const bay = (index: number) => {
      const x = index * 270 - 520;
      const leaf = (side: number) =>
        wall.patch(roundedBox([x + side * 27, 88], 26, 80, 3), '#E1E6EC', colours.steel) +
        wall.patch(roundedBox([x + side * 27, 118], 17, 36, 7), '#8FA9C0');
      const strap = (step: number) =>
        wall.patch(box([x + 99 + step * 24, 145], 0.9, 8), colours.white) +
        wall.patch(oval([x + 99 + step * 24, 133], 4), 'none', colours.white);
      const queue = (side: number) =>
        floor.line(
          [
            [x + side * 44, 128],
            [x + side * 84, 84],
          ],
          '#E2A49A',
          3,
        );
      return (
        wall.patch(roundedBox([x + 135, 120], 62, 34, 8), '#8FA9C0') +
        repeated(4, strap) +
        leaf(-1) +
        leaf(1) +
        [-62, 62].map((post) => wall.patch(box([x + post, 88], 4, 88), colours.steel)).join('') +
        queue(-1) +
        queue(1) +
        floor.patch(
          [
            [x - 14, 128],
            [x + 14, 128],
            [x, 88],
          ],
          '#94C4A1',
        )
      );
    };
    return (
      wall.patch(box([0, 66], HALF_WIDTH, 9), '#E5877C') +
      floor.patch(box([0, 152], HALF_WIDTH, 12), '#F3D774') +
      repeated(5, bay) +
      wall.patch(box([0, 94], HALF_WIDTH, 84), '#BFE3F044') +
      wall.patch(box([0, 184], HALF_WIDTH, 14), '#59616F') +
      wall.patch(box([0, 184], HALF_WIDTH, 1.6), '#7DCB98') +
      repeated(30, (stop) => wall.patch(oval([stop * 38 - 560, 184], 4), colours.white))
    );
  },
);
