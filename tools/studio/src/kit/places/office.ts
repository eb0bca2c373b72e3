import type { Camera } from '../camera';
import type { Marker } from '../marker';
import { box, oval, roundedBox, type Spot } from '../outlines';
import { colours } from '../palette';
import { block, cylinder } from '../solids';
import { repeated } from '../svg';
import { HALF_WIDTH, room } from './room';
import { pale, plant } from './scenery';

function desk(camera: Camera, x: number): string {
  const [grey, seat] = [pale('#C5CDD6', '#B4BDC8'), pale('#9DB4D3', '#869FC2')];
  return (
    block(camera, [x - 58, 0, -150], [5, 70, 56], grey) +
    block(camera, [x + 44, 0, -150], [34, 70, 56], pale('#F3F5F7', '#C9D1DA')) +
    block(camera, [x, 70, -150], [130, 4, 62], pale('#E8CFAC', '#D6B88F')) +
    block(camera, [x, 74, -160], [8, 12, 4], grey) +
    block(camera, [x, 84, -158], [52, 31, 3], pale('#8796AB', '#6F7E94'), 2) +
    cylinder(camera, [x + 44, 74, -140], 4, 9, pale('#B98F6E', '#F2B99B')) +
    cylinder(camera, [x - 16, 2, -112], 22, 3, grey) +
    cylinder(camera, [x - 16, 5, -112], 3, 36, grey) +
    block(camera, [x - 16, 40, -112], [44, 7, 42], seat, 3) +
    block(camera, [x - 16, 50, -92], [40, 38, 5], seat, 9)
  );
}

/** The bay's three towers under their deck, and the wheel. */
function skyline(wall: Marker, x: number, base: number): string {
  const tower = (across: number, height: number, colour: string) =>
    wall.patch(box([x + across, base + height / 2], 9, height / 2), colour);
  const wheel: Spot = [x + 96, base + 36];
  const spoke = (rim: Spot) =>
    wall.line([wheel, rim], '#B3C9DC', 0.7) + wall.patch(oval(rim, 2.2), '#A3BCD3');
  return (
    [54, 78, 62, 88, 46, 70]
      .map((height, index) => tower(index * 22 - 290, height, index % 2 ? '#B3C9DC' : '#C3D6E6'))
      .join('') +
    [-30, 0, 30].map((across) => tower(across, 62, '#A3BCD3')).join('') +
    wall.patch(roundedBox([x + 5, base + 65], 52, 3.4, 3), '#8FA9C0') +
    wall.patch(box([x + 96, base + 18], 1.4, 18), '#A3BCD3') +
    wall.patch(oval(wheel, 28), 'none', '#A3BCD3') +
    oval(wheel, 28)
      .filter((_, index) => index % 2 === 0)
      .map(spoke)
      .join('')
  );
}

export const office = room(
  { floor: '#D8DFE8', joints: '#CDD5E0', tile: 50, wall: '#F3F5F7', skirting: '#C9D1DA', skirtingHeight: 8 },
  (camera, wall) =>
    wall.patch(box([0, 146], HALF_WIDTH, 64), colours.sky) +
    skyline(wall, 30, 82) +
    repeated(6, (bar) => wall.patch(box([bar * 230 - 510, 146], 2.5, 64), colours.white)) +
    wall.patch(box([0, 81], HALF_WIDTH, 2.5), colours.white, '#C9D1DA') +
    desk(camera, -250) +
    plant(camera, [-60, 0, -165]) +
    desk(camera, 200),
);
