import type { Camera } from '../camera';
import { floorMarker, type Marker } from '../marker';
import { box, oval, roundedBox, type Spot } from '../outlines';
import { colours } from '../palette';
import { block, slab } from '../solids';
import { farToNear, repeated, type Layer } from '../svg';
import { frame, standingAt, UP, type Frame, type Vec } from '../vector';
import { room, WALL_Z } from './room';
import { raised } from './setting';
import { estateView, pale, plant } from './scenery';

const BY_DAY = {
  floor: '#EEE7DC',
  joints: '#E2D9CB',
  tile: 60,
  wall: '#F8F3EA',
  skirting: '#E0D3C0',
  skirtingHeight: 9,
};
const BY_NIGHT = { ...BY_DAY, floor: '#CFC6C4', joints: '#C2B8B6', wall: '#B4B3C8', skirting: '#9C99B0' };

const SOFA = pale('#B5D2D0', '#9BBEBD');
const WOOD = pale('#DDBE97', '#C7A277');
const CHAIR = { ...WOOD, line: '#9C7748' };

function grilledWindow(wall: Marker, x: number, night = false): string {
  const lit = (index: number) =>
    wall.patch(box([x - 52 + (index % 6) * 20.4, 100 + ((index * 7) % 5) * 11], 3, 2), '#F6D98A');
  const moonlit =
    wall.patch(box([x, 140], 61, 47), '#27345A') +
    wall.patch(oval([x + 30, 170], 7), '#F4F1DC') +
    repeated(14, lit);
  return (
    wall.patch(box([x, 140], 66, 52), colours.white, '#DDD3C3') +
    (night ? moonlit : estateView(wall, [x, 140], 61, 47)) +
    repeated(5, (bar) => wall.patch(box([x - 41 + bar * 20.4, 140], 0.8, 47), colours.white)) +
    [-74, 74].map((side) => wall.patch(roundedBox([x + side, 134], 12, 66, 3), '#F0D9A8')).join('')
  );
}

function standardLamp(wall: Marker, x: number): string {
  const shade: Spot[] = [
    [x - 17, 124],
    [x + 17, 124],
    [x + 11, 150],
    [x - 11, 150],
  ];
  return (
    [78, 54].map((radius) => wall.patch(oval([x, 130], radius), '#FFE9B040')).join('') +
    wall.patch(box([x, 62], 1.3, 62), '#76849A') +
    wall.patch(roundedBox([x, 2], 12, 2, 1.5), '#76849A') +
    wall.patch(shade, '#FFF1C4', '#E5C283')
  );
}

const livingRoom = (night: boolean) =>
  room(night ? BY_NIGHT : BY_DAY, (camera, wall) => {
    return (
      grilledWindow(wall, 120, night) +
      (night ? standardLamp(wall, -4) : '') +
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
      block(camera, [-130, 8, -172], [170, 76, 20], SOFA, 10) +
      block(camera, [-216, 4, -146], [20, 56, 66], SOFA, 8) +
      [-168, -92].map((x) => block(camera, [x, 6, -140], [76, 36, 54], SOFA, 7)).join('') +
      slab(
        camera,
        standingAt([-180, 58, -158]),
        roundedBox([0, 0], 17, 16, 6),
        0,
        8,
        pale('#F3D6A0', '#E5C283'),
      ) +
      block(camera, [-44, 4, -146], [20, 56, 66], SOFA, 8) +
      plant(camera, [228, 0, -160])
    );
  });

export const flat = livingRoom(false);
export const flatAtNight = livingRoom(true);

/** Where the front door's handle is, with the door standing open. */
export const DOOR_HANDLE: Vec = [-38, 100, -128];

/** The front door, open on the common corridor. */
export const entrance = room(BY_DAY, (camera, wall) => {
  const leaf = frame([-50, 0, WALL_Z], UP, [-1, 0, 0.2]);
  return (
    wall.patch(box([-96, 102], 51, 102), WOOD.shade) +
    wall.patch(box([-96, 99], 46, 99), colours.sky) +
    estateView(wall, [-96, 145], 46, 53) +
    wall.patch(box([-96, 52], 46, 42), '#DDE5E3') +
    wall.patch(box([-96, 95], 46, 2.5), colours.steel) +
    wall.patch(box([-96, 5], 46, 5), '#C5CDD6') +
    floorMarker(camera).patch(roundedBox([-96, 166], 36, 18, 4), '#D9B9A0') +
    slab(camera, leaf, box([40, 99], 40, 99), 0, 4, WOOD) +
    block(camera, [70, 0, -172], [90, 76, 32], pale('#F3E6D2', '#DFCDB2'), 2) +
    plant(camera, [150, 0, -165])
  );
});

const BED_HEIGHT = 46;

/** The top of the mattress is at the set's floor level, so poses need no change. */
export const bed = raised(
  room(BY_DAY, (_, wall) => grilledWindow(wall, -70)),
  BED_HEIGHT,
  (camera) =>
    block(camera, [74, -BED_HEIGHT, -38], [8, BED_HEIGHT + 48, 160], WOOD, 3) +
    block(camera, [-40, -BED_HEIGHT, -38], [220, 24, 154], WOOD, 2) +
    block(camera, [-40, -24, -38], [220, 24, 158], pale('#FFFFFF', '#DCE5EE'), 7) +
    block(camera, [50, -2, -80], [36, 13, 56], pale('#D9E8F6', '#BCD2E8'), 6),
);

export const TABLE_HEIGHT = 74;

/** A small dining table, whose top is at the set's floor level. Its near end is at a baby's feet. */
export const tableTop = raised(
  room(BY_DAY, (_, wall) => grilledWindow(wall, -60)),
  TABLE_HEIGHT,
);

export function drawTable(camera: Camera): string {
  const leg = (x: number, z: number) => block(camera, [x, -TABLE_HEIGHT, z], [5, TABLE_HEIGHT - 3, 5], WOOD);
  return (
    leg(-36, -32) +
    leg(62, -32) +
    leg(-36, 32) +
    leg(62, 32) +
    block(camera, [13, -4, 0], [110, 4, 76], WOOD) +
    floorMarker(camera).patch(roundedBox([-4, 0], 36, 28, 4), '#DCEBF5')
  );
}

export const CHAIR_BACK_HEIGHT = 92;

/** A dining chair in a frame that stands on the floor below the middle of its seat, and faces as a sitter would. */
export function drawChair(camera: Camera, where: Frame): string {
  const part = (x: number, halfWidth: number, [bottom, top]: Spot, [back, front]: Spot): Layer => ({
    depth: camera.project(where.point([x, (bottom + top) / 2, (back + front) / 2])).depth,
    svg: slab(
      camera,
      where,
      roundedBox([x, (bottom + top) / 2], halfWidth, (top - bottom) / 2, 1),
      back,
      front,
      CHAIR,
    ),
  });
  const legs = [-18, 18].flatMap((x) => [part(x, 2, [0, 41], [16, 20]), part(x, 2, [0, 41], [-20, -16])]);
  const posts = [-18, 18].map((x) => part(x, 2, [44, 76], [-20, -16]));
  return (
    farToNear(legs) +
    part(0, 21, [40, 44], [-20, 21]).svg +
    farToNear(posts) +
    part(0, 21, [74, CHAIR_BACK_HEIGHT], [-20, -16]).svg
  );
}
