import { guideline } from '@cpr/content/guideline';
import { mdiFlash, mdiHandBackRightOff } from '@mdi/js';
import { compresses, drawRescue, paramedicRuns, type Rescue } from './rescue';
import type { Drawing, Shot } from './shot';
import { pictograms } from './signs';
import { views } from './views';
import { beatsIn } from '../kit/beat';
import { fromCentre, view, type Camera, type View } from '../kit/camera';
import { bump, ease, mix } from '../kit/curves';
import { floorMarker, type Marker } from '../kit/marker';
import { oval } from '../kit/outlines';
import { disc, pop, sign, soundWaves } from '../kit/overlays';
import { colours } from '../kit/palette';
import { kneels, lies, runs, turning } from '../kit/people/actors';
import type { Person } from '../kit/people/cast';
import type { Actor } from '../kit/people/figure';
import {
  carryingAed,
  feeling,
  lookingAt,
  pressingButton,
  raisedHand,
  touching,
} from '../kit/people/gestures';
import { besideChest, mark } from '../kit/people/poses';
import { chestMarker } from '../kit/people/trunk';
import { plain } from '../kit/places/setting';
import { AED_POINTS, drawAed, type AedLights } from '../kit/props/aed';
import { bothPads, drawLead, drawPad, FRONT_PAD_SPOT, PAD_SPOTS } from '../kit/props/pads';
import { drawScene } from '../kit/stage';
import { faded } from '../kit/svg';
import { cos, frame, lyingAt, sin, UP } from '../kit/vector';

// The steps with an AED, which several lessons show with different people.

export interface AedRescue extends Rescue {
  operator: Person;
}

/** By the casualty's left shoulder. */
export const AED_PLACE = lyingAt([50, 0, 42]);
const OPERATOR_MARK = mark(88, 12, -58);
const teamView = view([18, 60, 0], 180, -8, 20);

const operating = ({ operator }: AedRescue) => kneels(operator, OPERATOR_MARK, 14, lookingAt([0, 30, 20]));
const handsOff = (person: Person, where = OPERATOR_MARK, shouting = false) =>
  kneels(
    person,
    where,
    0,
    feeling(shouting ? 'shouting' : 'intent'),
    raisedHand('left'),
    raisedHand('right'),
  );
const rescuerClear = ({ rescuer, casualty }: Rescue) =>
  handsOff(rescuer, { ...besideChest(casualty), z: -58 });

interface Connected {
  people: Actor[];
  lights?: AedLights;
  pressed?: number;
  underneath?: string;
}

/** The scene with both pads on and their leads run to the AED. A child's second pad is on the back. */
function drawConnected(
  camera: Camera,
  rescue: Rescue,
  { people, lights = { on: true }, pressed = 0, underneath }: Connected,
): string {
  const small = rescue.casualty.age === 'child';
  const onChest = small ? (chest: Marker) => drawPad(camera, chest, FRONT_PAD_SPOT, 1.1) : bothPads(camera);
  const casualty = { ...lies(rescue.casualty, { bared: Math.max(1, rescue.bared), pressed }, 14), onChest };
  const chest = chestMarker(camera, casualty.person, casualty.pose);
  const leads = (small ? [FRONT_PAD_SPOT] : Object.values(PAD_SPOTS)).map((spot) =>
    drawLead(camera, chest, spot, AED_PLACE.point(AED_POINTS.socket), [
      [-12, 12, 24],
      [-4, 2, 40],
      [24, 1, 34],
    ]),
  );
  return drawScene(camera, {
    setting: rescue.setting,
    casualty,
    people,
    behind: underneath,
    inFront: leads.join('') + drawAed(camera, AED_PLACE, lights),
  });
}

export const cprWithPads = (camera: Camera, rescue: Rescue, push: number, others: Actor[]) =>
  drawConnected(camera, rescue, {
    people: [compresses(rescue.rescuer, rescue.casualty, push), ...others],
    pressed: push * guideline.depthAimCm,
  });

const aedSpeaks = (camera: Camera, time: number) =>
  soundWaves(camera.project(AED_PLACE.point([-11, -6, 4])), 170, time, colours.green, 1.1);

/** A ring on the floor that nobody may be inside. */
const clearZone = (camera: Camera) =>
  floorMarker(camera).patch(oval([-40, -2], 104, 46), `${colours.amber}40`, colours.amber);

/** Both rescuers are back from the body with their hands up. */
export const allClear = (camera: Camera, rescue: AedRescue, shock = 1, shouting = true) =>
  drawConnected(camera, rescue, {
    people: [rescuerClear(rescue), handsOff(rescue.operator, OPERATOR_MARK, shouting)],
    lights: { on: true, shock },
    underneath: clearZone(camera),
  });

export const aedArrives = (rescue: AedRescue, others: Actor[] = []): Shot => ({
  view: views.room,
  beat: true,
  linger: 0.5,
  draw: (camera, { time, push }) =>
    drawRescue(camera, rescue, push, {
      people: [
        runs(
          rescue.operator,
          mark(-270, -72, 90),
          mark(-62, -66, 30),
          [0.5, 2.3],
          time,
          carryingAed('right'),
        ),
        ...others,
      ],
    }),
});

/** The operator sticks on the second pad while compressions go on. */
export const padsDuringCpr = (rescue: AedRescue): Shot => ({
  view: view([-6, 48, 6], 146, 8, 26),
  beat: true,
  draw(camera, { time, push }) {
    const stuck = time > 2.2;
    const onChest = (chest: Marker) =>
      drawPad(camera, chest, PAD_SPOTS.right) + (stuck ? drawPad(camera, chest, PAD_SPOTS.left) : '');
    const where = mark(-48, 50, 122);
    const reaching = kneels(
      rescue.operator,
      where,
      66,
      lookingAt([0, 20, 10]),
      touching('right', [-9, 15, 19], [1, 0, -0.5]),
    );
    const operator = turning(
      kneels(rescue.operator, where, 24, lookingAt([0, 20, 10])),
      reaching,
      ease(time, 1.3, 2.1) - ease(time, 2.7, 3.5),
    );
    return drawRescue(camera, { ...rescue, bared: 1 }, push, {
      people: [operator],
      onChest,
      inFront: drawAed(camera, AED_PLACE, { on: true }),
    });
  },
});

export const analysing = (rescue: AedRescue): Shot => ({
  view: teamView,
  effects: [[0, 'beep']],
  linger: 0.5,
  draw(camera, { time }) {
    const back = ease(time, 0.1, 0.8);
    const people = [
      turning(compresses(rescue.rescuer, rescue.casualty, 0), rescuerClear(rescue), back),
      turning(operating(rescue), handsOff(rescue.operator), back),
    ];
    return (
      drawConnected(camera, rescue, { people, underneath: faded(back, clearZone(camera)) }) +
      aedSpeaks(camera, time) +
      sign(fromCentre(camera, -350, -230), mdiHandBackRightOff, colours.ink, 1.15 * pop(time, 1.6))
    );
  },
});

export const standClear = (rescue: AedRescue): Shot => ({
  view: view([-8, 60, 0], 206, -8, 20),
  glide: true,
  draw: (camera, { time, push }) => allClear(camera, rescue, push, time > 1.6),
});

/** The button is pressed at `at` seconds. */
export const shock = (rescue: AedRescue, at: number): Shot => ({
  view: teamView,
  glide: true,
  linger: 1,
  effects: [[at, 'shock']],
  draw(camera, { time, push }) {
    const pressing = kneels(
      rescue.operator,
      OPERATOR_MARK,
      60,
      lookingAt([0, 30, 20]),
      pressingButton('left', AED_PLACE.point(AED_POINTS.shock), [-0.6, -1, 0.2]),
    );
    const operator = turning(
      handsOff(rescue.operator),
      pressing,
      ease(time, at - 0.9, at - 0.05) - ease(time, at + 0.5, at + 1.2),
    );
    const jolt = Math.round(bump(time, at + 0.1, 0.09) * 10) / 10;
    return (
      drawConnected(camera, rescue, {
        people: [rescuerClear(rescue), operator],
        lights: { on: true, shock: time < at ? push : 0 },
        pressed: -2.4 * jolt,
        underneath: clearZone(camera),
      }) + sign(camera.project([-52, 52, 0]), mdiFlash, colours.amber, pop(time, at))
    );
  },
});

/** CPR goes on with the pads in place, and the operator waits. */
export const carryOn = (rescue: AedRescue, from: View, over: Drawing): Shot => ({
  view: from,
  glide: true,
  beat: true,
  draw: (camera, moment) =>
    cprWithPads(camera, rescue, moment.push, [operating(rescue)]) + over(camera, moment),
});

export const resume = (rescue: AedRescue): Shot => ({
  view: teamView,
  beat: true,
  linger: 1,
  draw(camera, { time, push }) {
    if (beatsIn(time) >= 1) return cprWithPads(camera, rescue, push, [operating(rescue)]);
    const back = ease(time, 0, 0.5);
    const people = [
      turning(rescuerClear(rescue), compresses(rescue.rescuer, rescue.casualty, 0), back),
      turning(handsOff(rescue.operator), operating(rescue), back),
    ];
    return drawConnected(camera, rescue, { people });
  },
});

export const crewArrives = (rescue: Rescue, pads: 'pads on' | 'no pads'): Shot => ({
  view: views.room,
  beat: true,
  linger: 1,
  draw(camera, { time, push }) {
    const crew = paramedicRuns(mark(-280, -70, 90), mark(-72, -64, 35), [1.6, 3.2], time);
    const scene =
      pads === 'pads on'
        ? cprWithPads(camera, rescue, push, [crew])
        : drawRescue(camera, rescue, push, { people: [crew] });
    return scene + disc(fromCentre(camera, 300, -220), pictograms.ambulance, 1.15 * pop(time, 1.4));
  },
});

/** The device alone, turning to face the camera. */
export const aedPortrait = (switchesOnAt: number): Shot => ({
  view: view([0, 14, 0], 46, 0, 10),
  draw(camera, { time }) {
    const turn = mix(-50, 14, ease(time, 0, 2));
    return (
      plain(camera) +
      drawAed(camera, frame([-4 * sin(turn), 11.4, -4], UP, [sin(turn), 0, cos(turn)]), {
        on: time > switchesOnAt,
        shock: ease(time, 2.6, 3),
      })
    );
  },
});
