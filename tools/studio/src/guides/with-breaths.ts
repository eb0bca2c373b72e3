import { BREATH_BEATS } from '@cpr/content/guides/patterns';
import { baby, babyRescue, pushingOnTable, twoThumbs, twoThumbsFromTheSide } from '../film/baby';
import { faceInset, givingBreath, openAirway, type Breath } from '../film/breaths';
import { oneHanded, oneHandOnChest } from '../film/child';
import { closeUp, handAt } from '../film/close-ups';
import { depthGauge, depthView } from '../film/depth';
import { manInTrunks } from '../film/in-the-water';
import { frontAndBack, padsByAge } from '../film/pad-places';
import { cpr, type Rescue } from '../film/rescue';
import type { Shot } from '../film/shot';
import { pushArrow, pushPlace, pushTarget } from '../film/technique';
import { beatInLoop } from '../kit/beat';
import { fromCentre, view, type Camera, type View } from '../kit/camera';
import { ease } from '../kit/curves';
import { inset } from '../kit/overlays';
import { lies } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { flat } from '../kit/places/flat';
import { poolside } from '../kit/places/outdoors';
import { plain } from '../kit/places/setting';
import { wetChest } from '../kit/props/on-the-chest';
import { depthShot, handsShot, padsShot } from './adult';

/** Starts with the lips sealed, so that the first frame, which is also the still, shows the breath. */
function breathInLoop(time: number): Breath {
  const beat = beatInLoop(time, BREATH_BEATS);
  return {
    tilted: 1,
    pinched: 1,
    sealed: 1 - ease(beat, 2.1, 2.7) + ease(beat, 3.3, 3.9),
    blown: ease(beat, 0.1, 2) - ease(beat, 2.1, 3.1),
  };
}

const breathShot = (rescue: Rescue, from: View): Shot => ({
  view: from,
  draw: (camera, { time }) => givingBreath(camera, rescue, breathInLoop(time)),
});

const airwayShot = (rescue: Rescue, from: View): Shot => ({
  view: from,
  draw: (camera) => openAirway(camera, rescue) + faceInset(fromCentre(camera, 0, -156), 112, rescue, 1),
});

const THUMBS_VIEW = view([6, 8, 0], 42, 0, 88, 90);

export const babyShots = {
  'baby-push': {
    view: view([-6, 36, 0], 116, 34, 20),
    draw: (camera, { push }) =>
      pushingOnTable(camera, push) +
      inset(fromCentre(camera, 180, -110), 150, THUMBS_VIEW, (small) => twoThumbs(small, push)),
  },
  'baby-thumbs': {
    view: view([5, 8, 0], 54, 0, 88, 90),
    draw: (camera, { push }) => twoThumbs(camera, push, (chest) => pushTarget(chest, 2 + 2 * push)),
  },
  'baby-depth': {
    view: depthView(baby, 40),
    draw: (camera, { push }) => twoThumbsFromTheSide(camera, push) + depthGauge(camera, baby, push),
  },
  'baby-airway': airwayShot(babyRescue, view([12, 16, 0], 48, 0, 5)),
  'baby-breath': {
    view: view([12, 19, 0], 62, 0, 5),
    draw: (camera, { time }) =>
      givingBreath(camera, babyRescue, breathInLoop(time)) +
      faceInset(fromCentre(camera, 236, -160), 104, babyRescue, 1),
  },
  'baby-pads': { view: view([0, 0, 0], 100), draw: (camera) => frontAndBack(camera, baby, 33) },
} satisfies Record<string, Shot>;

const child: Rescue = { setting: plain, rescuer: cast.malayWoman, casualty: cast.child, bared: 0.7 };

export const childShots = {
  'child-push': {
    view: view([-14, 44, -8], 132, -16, 18),
    draw: (camera, { push }) =>
      oneHanded(camera, { ...child, setting: flat }, push) + pushArrow(camera, [-44, 58, 0], push),
  },
  'child-hand': {
    view: view([10, 20, 2], 60, 8, 30),
    draw: (camera, { push }) =>
      oneHandOnChest(camera, child, push) +
      inset(fromCentre(camera, 212, -150), 116, view([10, 14, 0], 52, 0, 88, 90), (small) =>
        pushPlace(small, child),
      ),
  },
  'child-depth': {
    view: depthView(cast.child, 52),
    draw: (camera, { push }) => oneHandOnChest(camera, child, push) + depthGauge(camera, cast.child, push),
  },
  'child-airway': airwayShot(child, view([22, 21, 0], 60, 0, 6)),
  'child-breath': breathShot({ ...child, rescuer: cast.indianWoman }, view([14, 23, 0], 66, 0, 5)),
  'child-pads': { view: view([0, 0, 0], 100), draw: padsByAge },
} satisfies Record<string, Shot>;

const drowning: Rescue = {
  setting: poolside,
  rescuer: cast.malayMan,
  casualty: manInTrunks,
  bared: 2,
};
const drowningCloseUp = { ...drowning, setting: plain };

const drying = (camera: Camera) =>
  closeUp(
    camera,
    plain,
    lies(drowning.casualty, { bared: 2 }),
    (chest) => wetChest(chest, 0) + handAt(camera, drowning.rescuer, chest, [-8, 36], 0, { holds: 'cloth' }),
  );

export const drowningShots = {
  'drowning-push': cpr(drowning, view([-8, 52, -10], 156, -16, 15), (camera, { push }) =>
    pushArrow(camera, [40, 66, 0], push),
  ),
  'drowning-hands': handsShot(drowning),
  'drowning-depth': depthShot(drowning),
  'drowning-airway': airwayShot(drowningCloseUp, view([33, 24, 0], 66, 0, 6)),
  'drowning-breath': breathShot(drowningCloseUp, view([22, 27, 0], 76, 0, 5)),
  'drowning-pads': padsShot(drowning, (camera) =>
    inset(fromCentre(camera, -228, -176), 100, view([2, 20, 0], 50, 0, 88, 90), drying),
  ),
} satisfies Record<string, Shot>;
