import { STROKE_BEATS } from '@cpr/content/guides/patterns';
import { beatsIn } from '../kit/beat';
import { view, type Camera, type Point } from '../kit/camera';
import { ease } from '../kit/curves';
import { floorMarker, type Marker } from '../kit/marker';
import { oval, type Spot } from '../kit/outlines';
import { arrow, highlight, inset } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { actor, stands } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure, drawForearm, drawWholeArm, type Actor } from '../kit/people/figure';
import { arm, feeling, lookingAt, placing, together, type Gesture } from '../kit/people/gestures';
import { grips, headFrame, SIDES, signOf, trunkFrame, type Side } from '../kit/people/pose';
import { mark, standing } from '../kit/people/poses';
import { chestMarker } from '../kit/people/trunk';
import { CHAIR_BACK_HEIGHT, drawChair } from '../kit/places/flat';
import type { Setting } from '../kit/places/setting';
import { faded } from '../kit/svg';
import { add, between, frame, times, UP, type Frame, type Vec } from '../kit/vector';

export interface Choking {
  setting: Setting;
  casualty: Person;
  rescuer: Person;
}

export const pregnantWoman: Person = {
  ...cast.chineseWoman,
  build: { ...cast.chineseWoman.build, womb: 13 },
  top: { tone: tones.coral, sleeves: 'short' },
};

/** How far a blow or a thrust has gone, from 0 to 1: quick to land, halfway through its beats, and slow to leave. */
export function strokeAt(time: number): number {
  const beat = Math.round((beatsIn(time) % STROKE_BEATS) * 24) / 24;
  const lands = STROKE_BEATS / 2;
  return ease(beat, lands - 0.42, lands) - ease(beat, lands + 0.3, lands + 1.05);
}

/** Points of a hand, in its own space. */
export const HEEL: Vec = [0, 2, 2.4];
export const PALM: Vec = [0, 6, 2];
const FIST: Vec = [0, 8, 2];

export const cannotBreathe = feeling('pained', { eyes: 0.9, mouth: 0.7, smile: -0.5 });
const winded = feeling('pained', { mouth: 0.7 });

const trunkOf = ({ person, pose }: Actor) => trunkFrame(person.build, pose);

export const BETWEEN_SHOULDER_BLADES: Spot = [48, 39];

export const target = (skin: Marker, spot: Spot, size = 1) =>
  skin.patch(oval(spot, 6.4 * size), `${colours.white}99`) + skin.patch(oval(spot, 4 * size), colours.teal);

const PLACES = {
  back: { heading: 180, spot: BETWEEN_SHOULDER_BLADES },
  belly: { heading: 0, spot: [0, 20.5] },
  chest: { heading: 0, spot: [0, 38] },
} satisfies Record<string, { heading: number; spot: Spot }>;

/** The place for the hands, square on, in a window. A man's chest is bare, to show the navel. */
export function placeInset(at: Point, person: Person, place: keyof typeof PLACES): string {
  const { heading, spot } = PLACES[place];
  const model = stands(person, mark(0, 0, heading), feeling('worried'), (pose) => ({
    ...pose,
    bared: place === 'belly' ? 2 : 0,
  }));
  const skin = (camera: Camera) => chestMarker(camera, person, model.pose);
  const draw = (camera: Camera) =>
    drawFigure(camera, model).svg +
    target(skin(camera), spot, place === 'belly' ? 0.65 : 0.9) +
    (place === 'belly' ? skin(camera).patch(oval([0, 14], 0.9), person.skin.line) : '');
  return inset(
    at,
    104,
    view(trunkOf(model).point([0, spot[1] + 6, 0]), person.age === 'infant' ? 44 : 58, 0, 0),
    draw,
  );
}

export const shadowAt = (camera: Camera, x: number, z: number, halfWidth = 44) =>
  floorMarker(camera).patch(oval([x, -z], halfWidth, 30), colours.shadow);

/** An arrow between two points of a body's own space. */
export const arrowOn = (camera: Camera, body: Frame, from: Vec, to: Vec) =>
  arrow(camera.project(body.point(from)), camera.project(body.point(to)), colours.teal, 24);

/** The sign for choking that people everywhere make. */
const clutchingThroat =
  (rightElbowUp = 0): Gesture =>
  (pose, person) => {
    const [head, trunk] = [headFrame(person.build, pose), trunkFrame(person.build, pose)];
    const hand = (side: Side) => {
      const sign = signOf(side);
      return placing(
        side,
        PALM,
        add(head.point([sign * 4, -20 + sign * 1.2, 3]), trunk.direction([0, 0, 3 - sign])),
        {
          fingers: trunk.direction([-sign, 0.5, -0.45]),
          palm: trunk.direction([0, 0, -1]),
          elbow: trunk.direction([sign * 0.7, -1 + (side === 'right' ? rightElbowUp : 0), 0.1]),
          grip: { ...grips.relaxed, thumbOut: 44 },
        },
      );
    };
    return together(...SIDES.map(hand))(pose, person);
  };

/** The heel of the right hand, from high above a back down to between its shoulder blades. */
export function striking(back: Frame, stroke: number, lift: number, fingers: Vec): Gesture {
  const target = back.point([0, 39, -11.5]);
  const raised = add(target, times(back.forward, -lift), times(back.up, -lift * 0.25));
  return placing('right', HEEL, between(raised, target, stroke), {
    fingers: back.direction(fingers),
    palm: back.forward,
    elbow: [-1, 0.1, -0.4],
    grip: { ...grips.flat, knuckles: -8 },
  });
}

/** The casualty faces right, bent over the arm of a rescuer who stands at their far side. */
export function backBlows(camera: Camera, { setting, casualty, rescuer }: Choking, stroke: number): string {
  const bent = actor(casualty, standing(casualty, mark(-20, 0, 98), 58 + 2 * stroke), winded);
  const back = trunkOf(bent);
  const onKnees = SIDES.map((side) =>
    arm(side, {
      wrist: [-12, 66 * casualty.build.limbs, signOf(side) * -13],
      elbow: [-1, 0.4, 0],
      fingers: [0.3, -1, 0],
      palm: [-1, 0, 0],
    }),
  );
  const helper = actor(
    rescuer,
    standing(rescuer, mark(-30, -36, 30), 10),
    feeling('intent'),
    lookingAt(back.point([0, 50, 0])),
    placing('left', PALM, back.point([-7, 45, 11.5]), {
      fingers: [0, 0.25, 1],
      palm: UP,
      elbow: [1, -0.4, -0.4],
      grip: grips.holding,
    }),
    striking(back, stroke, 29, [-0.5, 1, -0.25]),
  );
  return (
    setting(camera) +
    shadowAt(camera, -16, -14) +
    drawFigure(camera, helper).svg +
    drawFigure(camera, actor(casualty, bent.pose, ...onKnees)).svg +
    target(chestMarker(camera, casualty, bent.pose), BETWEEN_SHOULDER_BLADES) +
    faded(1 - 2 * stroke, arrowOn(camera, back, [0, 36, -34], [0, 39, -14])) +
    drawForearm(camera, helper, 'right')
  );
}

/** Where a fist goes, in the trunk's own space, and how a thrust moves it. */
const THRUSTS = {
  belly: {
    at: [0, 20, 14.5],
    travel: [0, 3, -4.5],
    arrow: [
      [0, 4, 46],
      [0, 17, 25],
    ],
  },
  chest: {
    at: [0, 39, 16.5],
    travel: [0, 0, -4.5],
    arrow: [
      [0, 44, 58],
      [0, 41, 30],
    ],
  },
} satisfies Record<string, { at: Vec; travel: Vec; arrow: [Vec, Vec] }>;

type Thrust = keyof typeof THRUSTS;

/** The right fist on a trunk, thumb side in, and the left hand over it. */
function fistOn(trunk: Frame, thrust: Thrust, stroke: number): Gesture {
  const { at, travel } = THRUSTS[thrust];
  const fist = add(at, times(travel, stroke));
  return together(
    placing('right', FIST, trunk.point(fist), {
      fingers: trunk.direction([1, 0, 0.15]),
      palm: trunk.direction([0, -1, -0.35]),
      elbow: trunk.direction([-1, -0.35, 0]),
      grip: grips.fist,
    }),
    placing('left', PALM, trunk.point(add(fist, [2, 0, 4.4])), {
      fingers: trunk.direction([-1, 0, 0.3]),
      palm: trunk.direction([-0.2, 0, -1]),
      elbow: trunk.direction([1, -0.35, 0]),
      grip: { ...grips.holding, knuckles: 32, curl: 44 },
    }),
  );
}

/** Both face right and a little towards the camera, the rescuer close behind. */
export function thrusts(
  camera: Camera,
  { setting, casualty, rescuer }: Choking,
  thrust: Thrust,
  stroke: number,
): string {
  const heading = 58;
  const posed = actor(casualty, standing(casualty, mark(6, 4, heading), 12 + 3 * stroke), winded);
  const trunk = trunkOf(posed);
  // Their near elbow is up, clear of the rescuer's hands.
  const choking = actor(casualty, posed.pose, clutchingThroat(thrust === 'belly' ? 0.8 : 1.1));
  const helper = actor(
    rescuer,
    standing(rescuer, mark(-16, -5, heading), 14 - 2 * stroke),
    (pose) => ({
      ...pose,
      hips: add(pose.hips, [0, -5, 0]),
      shouldersForward: 6,
      crown: [-0.1, 1, 0.25],
      gaze: [0.6, -0.2, 1],
    }),
    feeling('intent'),
    fistOn(trunk, thrust, stroke),
  );
  return (
    setting(camera) +
    shadowAt(camera, -6, 0) +
    drawFigure(camera, helper).svg +
    drawFigure(camera, choking).svg +
    drawWholeArm(camera, helper, 'right') +
    drawForearm(camera, helper, 'left') +
    arrowOn(camera, trunk, ...THRUSTS[thrust].arrow)
  );
}

export function ownThrusts(camera: Camera, setting: Setting, person: Person, stroke: number): string {
  const posed = actor(person, standing(person, mark(0, 0, 34), 8 + 7 * stroke), winded);
  const trunk = trunkOf(posed);
  const thrusting = actor(person, posed.pose, fistOn(trunk, 'belly', stroke));
  return (
    setting(camera) +
    shadowAt(camera, 0, 0, 30) +
    drawFigure(camera, thrusting).svg +
    drawForearm(camera, thrusting, 'left') +
    arrowOn(camera, trunk, ...THRUSTS.belly.arrow)
  );
}

const chair = frame([24, 0, 0], UP, [1, 0, 0]);

/** Facing right, over the back of a chair. */
export function chairThrusts(camera: Camera, setting: Setting, person: Person, stroke: number): string {
  const hands = SIDES.map((side) =>
    placing(side, PALM, chair.point([signOf(side) * 19, 72 - 10 * stroke, 14]), {
      fingers: [0.4, -1, 0],
      palm: [-1, -0.3, 0],
      elbow: [-1, 0, -signOf(side) * 0.5],
      grip: grips.relaxed,
    }),
  );
  const leaning = actor(
    person,
    standing(person, mark(-22, 0, 90), 38 + 14 * stroke),
    (pose) => ({
      ...pose,
      hips: add(pose.hips, [6 + 8 * stroke, 1 - 1.5 * stroke, 0]),
      gaze: [1, -0.3, 0.45],
    }),
    winded,
    ...hands,
  );
  return (
    setting(camera) +
    shadowAt(camera, 4, 0, 56) +
    drawFigure(camera, leaning).svg +
    drawChair(camera, chair) +
    drawWholeArm(camera, leaning, 'right')
  );
}

/** Where the belly meets the chair, and the way to drive it there. */
export const chairSigns = (camera: Camera) =>
  highlight(
    camera.project(chair.point([-12, CHAIR_BACK_HEIGHT + 2, -18])),
    9 * camera.scaleAt(chair.origin),
  ) + arrow(camera.project([-33, 138, 0]), camera.project([-14, 119, 0]), colours.teal, 24);

export const chokes = (person: Person, where = mark(0, 0, 14)) =>
  stands(person, where, cannotBreathe, clutchingThroat());
