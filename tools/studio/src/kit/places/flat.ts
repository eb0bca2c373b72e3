import { box, oval, roundedBox } from '../outlines';
import { colours } from '../palette';
import { block, slab } from '../solids';
import { repeated } from '../svg';
import { standingAt } from '../vector';
import { room } from './room';
import { estateView, pale, plant } from './scenery';

export const flat = room(
  { floor: '#EEE7DC', joints: '#E2D9CB', tile: 60, wall: '#F8F3EA', skirting: '#E0D3C0', skirtingHeight: 9 },
  (camera, wall) => {
    const sofa = pale('#B5D2D0', '#9BBEBD');
    return (
      wall.patch(box([120, 140], 66, 52), colours.white, '#DDD3C3') +
      estateView(wall, [120, 140], 61, 47) +
      repeated(5, (bar) => wall.patch(box([79 + bar * 20.4, 140], 0.8, 47), colours.white)) +
      [46, 194].map((x) => wall.patch(roundedBox([x, 134], 12, 66, 3), '#F0D9A8')).join('') +
      wall.patch(box([-130, 140], 30, 21), colours.white, '#D5C3A8') +
      wall.patch(oval([-140, 145], 7), '#F3CE8E') +
      wall.patch(
        [
          [-155, 124],
          [-132, 140],
          [-124, 134],
          [-116, 144],
          [-105, 124],
        ],
        '#A9CDB8',
      ) +
      block(camera, [-130, 8, -172], [170, 76, 20], sofa, 10) +
      block(camera, [-216, 4, -146], [20, 56, 66], sofa, 8) +
      [-168, -92].map((x) => block(camera, [x, 6, -140], [76, 36, 54], sofa, 7)).join('') +
      slab(
        camera,
        standingAt([-180, 58, -158]),
        roundedBox([0, 0], 17, 16, 6),
        0,
        8,
        pale('#F3D6A0', '#E5C283'),
      ) +
      block(camera, [-44, 4, -146], [20, 56, 66], sofa, 8) +
      plant(camera, [228, 0, -160])
    );
  },
);
