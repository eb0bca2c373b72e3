import { range } from 'es-toolkit';
import type { Spot } from '../outlines';
import { colours } from '../palette';
import { drawAed } from '../props/aed';
import { repeated } from '../svg';
import { standingAt } from '../vector';
import { room } from './room';
import { plant } from './scenery';

const FLAGS = ['#EE8B72', '#F0B848', '#17999A', '#4682C8'];

/** A sports hall, hung with bunting. */
export const hall = room(
  { floor: '#EBD3AE', joints: '#E2C79E', tile: 30, wall: '#F3F5F7', skirting: '#A9CFCB', skirtingHeight: 40 },
  (_camera, wall) => {
    const cord = (x: number): Spot => [x, 132 - 22 * Math.abs(Math.sin((x * Math.PI) / 192))];
    const flag = (index: number) => {
      const x = index * 24 - 372;
      return wall.patch(
        [cord(x - 9), cord(x + 9), [x, cord(x)[1] - 20]],
        FLAGS[index % FLAGS.length] ?? colours.steel,
      );
    };
    return (
      wall.line(
        range(65).map((step) => cord(step * 12 - 384)),
        colours.steel,
      ) + repeated(32, flag)
    );
  },
);

export const classroom = room(
  { floor: '#DCE3EC', joints: '#CFD8E3', tile: 50, wall: '#F5F1E8', skirting: '#BFD6DC', skirtingHeight: 10 },
  (camera) => plant(camera, [200, 0, -150]) + drawAed(camera, standingAt([-62, 11.4, -40])),
);
