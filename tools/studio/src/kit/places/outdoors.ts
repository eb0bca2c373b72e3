import { range } from 'es-toolkit';
import type { Camera } from '../camera';
import { floorMarker, planeMarker, type Marker } from '../marker';
import { box, oval, roundedBox, type Spot } from '../outlines';
import { colours } from '../palette';
import { polyline, repeated, stroke } from '../svg';
import { cos, sin, standingAt } from '../vector';
import { HALF_WIDTH, room, WALL_Z } from './room';
import { estateView, rainTree } from './scenery';
import type { Setting } from './setting';

/** Under the sky, with blocks of flats beyond a hedge. */
const outdoors = (floor: string, furnish: (camera: Camera, wall: Marker) => string): Setting =>
  room(
    { floor, joints: floor, tile: 400, wall: colours.sky, skirting: colours.sky, skirtingHeight: 1 },
    (camera, wall) => {
      const bush = (step: number) =>
        wall.patch(
          roundedBox([step * 36 - 610, 17 + (step % 3) * 3], 24, 17 + (step % 3) * 3, 16),
          step % 2 ? '#A8D0B2' : '#98C7A4',
        );
      return (
        [-400, -130, 190, 460].map((x) => estateView(wall, [x, 95], 105, 95)).join('') +
        wall.patch(box([0, 8], HALF_WIDTH, 8), '#98C7A4') +
        repeated(35, bush) +
        furnish(camera, wall)
      );
    },
  );

export const footballPitch = outdoors('#B5DAA6', (camera) => {
  const floor = floorMarker(camera);
  const goal = planeMarker(camera, standingAt([150, 0, WALL_Z + 40]));
  const ball = planeMarker(camera, standingAt([128, 11, -20]));
  const panel = (centre: Spot, size: number) => ball.patch(oval(centre, size), '#444C5A');
  return (
    repeated(4, (stripe) => floor.patch(box([0, 110 - stripe * 130], HALF_WIDTH, 32), '#A9D39A')) +
    floor.patch(box([0, 150], HALF_WIDTH, 3), colours.white) +
    goal.patch(box([0, 70], 120, 70), '#FFFFFF55') +
    repeated(20, (cord) => goal.patch(box([cord * 12 - 114, 70], 0.5, 70), colours.white)) +
    repeated(11, (cord) => goal.patch(box([0, cord * 12 + 10], 120, 0.5), colours.white)) +
    [-120, 120].map((x) => goal.patch(box([x, 70], 3.5, 70), colours.white, colours.steel)).join('') +
    goal.patch(box([0, 141], 123.5, 3.5), colours.white, colours.steel) +
    floor.patch(oval([128, 20], 13), colours.shadow) +
    ball.patch(oval([0, 0], 11), colours.white, '#76849A') +
    panel([0, 0], 3.4) +
    oval([0, 0], 8.4)
      .filter((_, index) => index % 6 === 1)
      .map((spot) => panel(spot, 2.2))
      .join('')
  );
});

export const street = outdoors('#E6E4DE', (camera) => {
  const floor = floorMarker(camera);
  return (
    floor.patch(box([0, 70], HALF_WIDTH, 110), '#B4BCC8') +
    repeated(21, (stone) =>
      floor.patch(box([stone * 60 - 600, -46], 30, 6), stone % 2 ? colours.white : '#76849A'),
    )
  );
});

export const park = outdoors('#B5DAA6', (camera, wall) => {
  const floor = floorMarker(camera);
  return (
    rainTree(wall, -190, 1.45) +
    rainTree(wall, 220, 1.3) +
    floor.patch(box([0, 0], HALF_WIDTH, 62), '#E3DDD2') +
    [-56, 56].map((edge) => floor.patch(box([0, edge], HALF_WIDTH, 2), colours.white)).join('')
  );
});

/** A public pool with lanes and a ladder, under the blocks of its estate. */
export const swimmingPool = outdoors('#EFEAE0', (camera) => {
  const floor = floorMarker(camera);
  const lane = (y: number) =>
    repeated(80, (float) =>
      floor.patch(oval([float * 10 - 400, y], 4.6, 4), Math.floor(float / 4) % 2 ? colours.white : '#EE8B72'),
    );
  const rail = (x: number) => {
    const at = (up: number, z: number) => camera.project([x, up, z]);
    const bend = range(13).map((step) => at(44 + 18 * sin(step * 15), -66 + 20 * cos(step * 15)));
    const path = polyline([at(0, -46), ...bend, at(0, -86)]);
    return stroke(path, '#8E9DB0', 8) + stroke(path, '#EEF2F6', 5);
  };
  return (
    floor.patch(box([0, 124], HALF_WIDTH, 66), colours.white) +
    floor.patch(box([0, 126], HALF_WIDTH, 58), '#7CC6EE') +
    floor.patch(box([0, 179], HALF_WIDTH, 5), '#5FB4E8') +
    lane(106) +
    lane(144) +
    rail(-190) +
    rail(-150) +
    floor.patch(roundedBox([-30, 0], 104, 40, 38), '#CFE6F1')
  );
});

/** The dry deck beside a swimming pool. */
export const poolside = room(
  { floor: '#EFEAE0', joints: '#E2DBCD', tile: 45, wall: '#E1F0F8', skirting: '#A8D0B2', skirtingHeight: 56 },
  (camera, wall) => {
    const bush = (step: number) =>
      wall.patch(oval([step * 36 - 520, 52], 26, 18 + (step % 3) * 7), step % 2 ? '#A8D0B2' : '#98C7A4');
    const deck = floorMarker(camera);
    const ripple = (step: number) => {
      const [x, y] = [step * 47 - 420, 112 + (step % 3) * 22];
      return deck.line(
        [
          [x, y],
          [x + 9, y + 4],
          [x + 18, y],
          [x + 27, y + 4],
        ],
        '#E2F4FC',
      );
    };
    return (
      deck.patch(box([0, 136], HALF_WIDTH, 46), colours.white) +
      deck.patch(box([0, 137], HALF_WIDTH, 40), '#9FD5F0') +
      repeated(19, ripple) +
      repeated(30, bush)
    );
  },
);
