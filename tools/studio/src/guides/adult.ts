import { mdiLockOpenVariant, mdiSwapHorizontalBold } from '@mdi/js';
import { depthGauge, depthView } from '../film/depth';
import { gasping } from '../film/gasping';
import { compresses, cpr, drawHandsOnChest, drawRescue, pushDepth, type Rescue } from '../film/rescue';
import type { Shot } from '../film/shot';
import { pictograms } from '../film/signs';
import { speakerPhone, speakerSign } from '../film/speaker-phone';
import { handOver, plumbLine, pushArrow, pushPlace } from '../film/technique';
import { beside, fromCentre, view } from '../kit/camera';
import { disc, inset, sign, soundWaves, speech } from '../kit/overlays';
import { colours } from '../kit/palette';
import { headOf, kneels, lies, sprints, stands } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { drawArmsAlone } from '../kit/people/figure';
import { carryingAed, feeling, lookingAt, pressingButton, reachingFor } from '../kit/people/gestures';
import { mark } from '../kit/people/poses';
import { bed, DOOR_HANDLE, entrance, flat } from '../kit/places/flat';
import { plain } from '../kit/places/setting';
import { liftLobby } from '../kit/places/void-deck';
import { AED_POINTS, drawAed } from '../kit/props/aed';
import { bothPads } from '../kit/props/pads';
import { drawScene } from '../kit/stage';
import { frame, lyingAt, UP, type Vec } from '../kit/vector';

export const adult: Rescue = {
  setting: plain,
  rescuer: cast.malayMan,
  casualty: cast.chineseGrandfather,
  bared: 0.7,
};
const atHome: Rescue = { ...adult, setting: flat };

/** In seconds. The second rescuer only waits, since a loop could not show a swap. */
const LONG_AFTER_THE_LOOP = 1000;
const PHONE: Vec = [46, 0, 36];
const AED = lyingAt([52, 0, 34]);

/** The locked hands, and in a window the place on the chest that they hide. */
export const handsShot = (rescue: Rescue): Shot => ({
  view: view([8, 24, 2], 66, 14, 30),
  draw: (camera, { push }) =>
    drawHandsOnChest(camera, { ...rescue, setting: plain }, push) +
    inset(fromCentre(camera, 212, -138), 124, view([12, 20, 0], 66, 0, 88, 90), (small) =>
      pushPlace(small, rescue),
    ),
});

export const depthShot = (rescue: Rescue): Shot => ({
  view: depthView(rescue.casualty, 64),
  draw: (camera, { push }) =>
    drawHandsOnChest(camera, { ...rescue, setting: plain }, push) + depthGauge(camera, rescue.casualty, push),
});

/** From above, so the casualty's right is on the viewer's left. */
export const padsShot = (rescue: Rescue, over: Shot['draw'] = () => ''): Shot => ({
  view: view([10, 18, 5], 92, 0, 70, 90),
  draw: (camera, moment) =>
    drawScene(camera, {
      setting: plain,
      casualty: { ...lies(rescue.casualty, { bared: 2, gaze: [0, 1, 0.36] }, 34), onChest: bothPads(camera) },
      inFront: drawAed(camera, frame([33, 0, 33], [1, 0, 0], UP, 0.7), { on: true }),
    }) + over(camera, moment),
});

export const adultShots = {
  'adult-push': cpr(adult, view([0, 52, -10], 146, -16, 13), (camera, { push }) =>
    pushArrow(camera, [40, 66, 0], push),
  ),
  'adult-gasping': {
    view: view([18, 24, 0], 66, -4, 26),
    draw(camera, { time, push }) {
      const { rescuer, casualty, bared } = adult;
      const gasp = gasping(time + 0.75, 4);
      return (
        drawScene(camera, {
          setting: plain,
          casualty: lies(casualty, { ...gasp, bared, pressed: pushDepth(casualty, push) }),
        }) + drawArmsAlone(camera, compresses(rescuer, casualty, push))
      );
    },
  },
  'adult-speaker': {
    view: view([16, 44, 0], 156, -10, 24),
    draw: (camera, { time, push }) =>
      drawRescue(camera, atHome, push, { inFront: speakerPhone(camera, PHONE, time) }) +
      speakerSign(camera, PHONE, 70, 190),
  },
  'adult-flat': cpr(atHome, view([-42, 50, -6], 196, -12, 20)),
  'adult-hands': handsShot(adult),
  'adult-arms': cpr(
    adult,
    view([0, 50, -28], 152, 82, 9),
    (camera, { push }) =>
      plumbLine(camera, compresses(adult.rescuer, adult.casualty, push)) +
      pushArrow(camera, [0, 78, 32], push),
  ),
  'adult-depth': depthShot(adult),
  'adult-bed': cpr({ ...adult, setting: bed }, view([-28, 32, -6], 216, -16, 18), (camera, { push }) =>
    pushArrow(camera, [44, 74, 0], push),
  ),
  'adult-door': {
    view: view([-44, 80, -50], 262, -14, 14),
    draw(camera, { push }) {
      const opener = stands(
        cast.chineseGrandmother,
        mark(-92, -122, 70),
        feeling('worried'),
        lookingAt([0, 120, 0]),
        reachingFor('left', DOOR_HANDLE),
      );
      return (
        drawRescue(camera, { ...adult, setting: entrance }, push, { people: [opener] }) +
        sign(fromCentre(camera, 190, -170), mdiLockOpenVariant, colours.teal, 1.15)
      );
    },
  },
  'adult-send': {
    view: view([-62, 80, -30], 262, 0, 11),
    draw(camera, { push }) {
      const runner = sprints(cast.teenager, mark(-66, -92, -105));
      const head = headOf(camera, compresses(adult.rescuer, adult.casualty, 0));
      return (
        drawRescue(camera, { ...adult, setting: liftLobby('in its cabinet') }, push, { people: [runner] }) +
        speech(beside(head, 40, -160), head, pictograms.aed, 1.1)
      );
    },
  },
  'adult-aed': {
    view: view([40, 48, 0], 176, -14, 22),
    draw(camera, { time, push }) {
      const press = pressingButton('right', AED.point(AED_POINTS.power), [-0.5, -1, 0.5]);
      const helper = kneels(cast.teenager, mark(78, 2, -48), 62, lookingAt(AED.origin), press);
      return (
        drawRescue(camera, adult, push, { people: [helper], inFront: drawAed(camera, AED, { on: true }) }) +
        soundWaves(camera.project(AED.point([-10, 0, 6])), 175, time, colours.green, 1.2)
      );
    },
  },
  'adult-swap': {
    view: view([0, 62, 6], 216, 82, 11),
    draw: (camera, moment) =>
      handOver(camera, adult, cast.malayWoman, moment, LONG_AFTER_THE_LOOP) +
      sign(fromCentre(camera, 190, -180), mdiSwapHorizontalBold),
  },
  'adult-crew': {
    view: view([-48, 80, -30], 250, -6, 12),
    draw: (camera, { push }) =>
      drawRescue(camera, atHome, push, {
        people: [sprints(cast.paramedic, mark(-104, -66, 62), carryingAed('right'))],
      }) + disc(fromCentre(camera, 160, -170), pictograms.ambulance, 1.15),
  },
  'adult-pads': padsShot(adult),
} satisfies Record<string, Shot>;
