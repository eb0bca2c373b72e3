import { mdiHeartPulse } from '@mdi/js';
import { fromCentre, view, type Camera } from '../kit/camera';
import { aedSign, icon } from '../kit/icons';
import { floorMarker, planeMarker } from '../kit/marker';
import { box, oval, roundedBox } from '../kit/outlines';
import { dashed, inset, pin } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { stands } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure } from '../kit/people/figure';
import { mark } from '../kit/people/poses';
import { pale, rainTree } from '../kit/places/scenery';
import { wash } from '../kit/places/setting';
import { block } from '../kit/solids';
import { circle, repeated } from '../kit/svg';
import { standingAt } from '../kit/vector';
import { wide } from './still';

// Estates seen from afar, built at the size of a model.

const ACCENTS = ['#EE8B72', '#5FB0AE', '#F0B848', '#7FA7D8'];
const STOREY = 7;

/** A block of flats on its void deck. */
function flats(camera: Camera, x: number, z: number, storeys: number, accentIndex: number): string {
  const height = (storeys + 2) * STOREY;
  const accent = ACCENTS[accentIndex % ACCENTS.length] ?? colours.white;
  const face = planeMarker(camera, standingAt([x, 0, z]), 13);
  const windows = (floor: number) =>
    [-21, -11, 11, 21]
      .map((across) => face.patch(box([across, (floor + 2) * STOREY - 1], 3.6, 1.9), '#9DB4CC'))
      .join('');
  return (
    block(camera, [x, 0, z], [56, height, 26], pale('#FFFDF8', '#DDD8CC')) +
    face.patch(box([0, height / 2], 4, height / 2), accent) +
    repeated(storeys, windows) +
    [-21, -11, 11, 21].map((across) => face.patch(box([across, 4], 3.6, 4), '#76849A')).join('') +
    block(camera, [x, height, z], [58, 2.5, 28], pale(accent, '#E9E6DE'))
  );
}

const tree = (camera: Camera, x: number, z: number, size = 0.2) =>
  rainTree(planeMarker(camera, standingAt([x, 0, z])), 0, size);

const TOWN = [
  [-170, -50, 12],
  [160, -60, 14],
  [-42, -70, 15],
  [48, -80, 13],
  [-96, 0, 11],
  [2, 14, 9],
  [98, 0, 12],
] as const;

export const newTown = wide(view([0, 66, 0], 190, -10, 8), (camera) => {
  const floor = floorMarker(camera);
  const aed = aedSign(54, colours.white, colours.green);
  return (
    wash(colours.sky)(camera) +
    floor.patch(box([0, 0], 420, 240), '#B5DAA6') +
    repeated(17, (index) => tree(camera, index * 34 - 260, -150, 0.3 + (index % 3) * 0.04)) +
    floor.patch(box([0, -56], 420, 11), '#EFEAE0') +
    TOWN.map(([x, z, storeys], index) => flats(camera, x, z, storeys, index)).join('') +
    [-150, -48, 50, 150].map((x) => tree(camera, x, 34)).join('') +
    TOWN.slice(-3)
      .map(([x, z, storeys]) =>
        pin(camera.project([x, (storeys + 2.6) * STOREY, z]), colours.green, aed, 1.25),
      )
      .join('')
  );
});

const portrait = (person: Person) => (camera: Camera) =>
  wash('#BFE3E2')(camera) + drawFigure(camera, stands(person, mark(0, 0, 10))).svg;

const NEARBY = [
  [cast.malayWoman, -240, -110, 146],
  [cast.indianMan, 245, -70, 158],
  [cast.chineseWoman, -130, 160, 146],
] as const;

/** An alert on a map, and the people near enough to get it. */
export const volunteerMap = wide(view([0, 0, 0], 330, 24, 48), (camera) => {
  const floor = floorMarker(camera);
  const plots = (draw: (x: number, z: number, index: number) => string) =>
    repeated(48, (index) => draw((index % 8) * 110 - 385, Math.floor(index / 8) * 110 - 275, index));
  const alert = fromCentre(camera, 0, 0);
  return (
    wash(colours.white)(camera) +
    plots((x, z, index) => floor.patch(roundedBox([x, -z], 48, 48, 8), index % 5 ? '#E6EBE4' : '#C4E2B8')) +
    floor.patch(oval([0, 0], 175), `${colours.teal}26`, colours.teal) +
    plots((x, z, index) =>
      index % 5 ? flats(camera, x, z, 3 + (index % 3), index) : tree(camera, x, z + 10, 0.34),
    ) +
    NEARBY.map(
      ([person, x, y, eyes]) =>
        dashed(fromCentre(camera, x, y), alert, colours.teal) +
        inset(fromCentre(camera, x, y), 78, view([0, eyes + 3, 0], 48, 0, 3), portrait(person)),
    ).join('') +
    circle(alert, 14, tones.red.line) +
    pin(alert, colours.red, icon(mdiHeartPulse, 52, colours.white), 1.6)
  );
});
