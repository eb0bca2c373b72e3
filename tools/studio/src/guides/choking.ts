import { baby } from '../film/baby';
import {
  backBlows,
  chairSigns,
  chairThrusts,
  chokes,
  diner,
  ownThrusts,
  pregnantWoman,
  thrusts,
} from '../film/choking';
import { babyBackBlows, babyChestThrusts } from '../film/choking-baby';
import type { Shot } from '../film/shot';
import { placeInset, strokeAt } from '../film/strokes';
import { fromCentre, view, type Camera, type View } from '../kit/camera';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';

const expecting = { ...diner, casualty: pregnantWoman };

const strokes = (from: View, draw: (camera: Camera, stroke: number) => string): Shot => ({
  view: from,
  draw: (camera, { time }) => draw(camera, strokeAt(time)),
});

const corner = (camera: Camera) => fromCentre(camera, 234, -158);

const blowsView = view([6, 124, 0], 140, 0, 22);
const thrustsView = view([16, 126, 0], 124, 0, 4);
const babyView = view([0, 84, 10], 112, 0, 20);

export const chokingShots = {
  'choking-cough': {
    view: view([0, 138, 0], 100, 0, 3),
    draw: (camera) => drawScene(camera, { setting: plain, people: [chokes(diner.casualty)] }),
  },
  'choking-blows': strokes(
    blowsView,
    (camera, stroke) => backBlows(camera, diner, stroke) + placeInset(corner(camera), diner.casualty, 'back'),
  ),
  'choking-thrusts': strokes(
    thrustsView,
    (camera, stroke) =>
      thrusts(camera, diner, 'belly', stroke) + placeInset(corner(camera), diner.casualty, 'belly'),
  ),
  'choking-pregnant-blows': strokes(
    blowsView,
    (camera, stroke) =>
      backBlows(camera, expecting, stroke) + placeInset(corner(camera), pregnantWoman, 'back'),
  ),
  'choking-pregnant-thrusts': strokes(
    thrustsView,
    (camera, stroke) =>
      thrusts(camera, expecting, 'chest', stroke) + placeInset(corner(camera), pregnantWoman, 'chest'),
  ),
  'choking-baby-blows': strokes(babyView, (camera, stroke) => babyBackBlows(camera, plain, stroke)),
  'choking-baby-thrusts': strokes(
    babyView,
    (camera, stroke) =>
      babyChestThrusts(camera, plain, stroke) + placeInset(fromCentre(camera, -230, -70), baby, 'chest'),
  ),
  'choking-alone-fist': strokes(
    thrustsView,
    (camera, stroke) =>
      ownThrusts(camera, plain, diner.casualty, stroke) + placeInset(corner(camera), diner.casualty, 'belly'),
  ),
  'choking-alone-chair': strokes(
    view([10, 98, 0], 164, 8, 6),
    (camera, stroke) => chairThrusts(camera, plain, diner.casualty, stroke) + chairSigns(camera),
  ),
} satisfies Record<string, Shot>;
