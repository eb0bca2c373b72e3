import { roundedBox } from '../outlines';
import { colours, tones } from '../palette';
import { block } from '../solids';
import { room } from './room';

/** Screens and a chair for the dispatcher, who sits at the origin. */
export const callCentre = room(
  {
    floor: '#DCE3EC',
    joints: '#DCE3EC',
    tile: 200,
    wall: '#E4EBF4',
    skirting: '#D0DAE7',
    skirtingHeight: 70,
  },
  (camera, wall) =>
    [-120, 0, 120]
      .map(
        (x) =>
          wall.patch(roundedBox([x, 140], 55, 34, 3), '#BCCBDF') +
          wall.line(
            [
              [x - 44, 128],
              [x - 14, 150],
              [x + 12, 132],
              [x + 44, 156],
            ],
            colours.white,
            2,
          ),
      )
      .join('') + block(camera, [0, 44, -18], [44, 66, 7], tones.slate, 12),
);
