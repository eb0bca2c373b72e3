import { emergencyLines } from '@cpr/content/emergency-film';
import { beatSeconds, guideline } from '@cpr/content/guideline';
import { mdiMapSearch, mdiSwapHorizontalBold } from '@mdi/js';
import { dispatcherInset } from '../film/dispatcher';
import { gasping } from '../film/gasping';
import { compresses, cpr, drawRescue, paramedicRuns, type Rescue } from '../film/rescue';
import type { Shot } from '../film/shot';
import { beatingHeart, pictograms } from '../film/signs';
import { depthGauge, handOver, heelPlacement, plumbLine, pushArrow } from '../film/technique';
import { views } from '../film/views';
import { beside, fromCentre, view } from '../kit/camera';
import { ease } from '../kit/curves';
import { icon } from '../kit/icons';
import { disc, inset, judged, pop, sign, soundWaves, speech, stopwatch } from '../kit/overlays';
import { colours } from '../kit/palette';
import { headOf, kneels, lies, runs, stands, turning } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { feeling, lookingAt, phoning, pointingAt, pressingButton } from '../kit/people/gestures';
import { mark } from '../kit/people/poses';
import { plain } from '../kit/places/setting';
import { liftLobby } from '../kit/places/void-deck';
import { AED_POINTS, drawAed } from '../kit/props/aed';
import { lyingAt } from '../kit/vector';

const studio: Rescue = {
  setting: plain,
  rescuer: cast.malayMan,
  casualty: cast.chineseGrandfather,
  bared: 0.7,
};
const downstairs: Rescue = { ...studio, setting: liftLobby('in its cabinet') };
const aedTaken: Rescue = { ...studio, setting: liftLobby('taken') };

const caller = stands(
  cast.chineseWoman,
  mark(-84, -62, 12),
  feeling('worried'),
  lookingAt([0, 60, 120]),
  phoning('right'),
);
const wide = view([-42, 84, -30], 226, -6, 12);
const aed = lyingAt([52, 0, 34]);

export const steady: Shot = cpr(studio, view([0, 52, -10], 130, -16, 13), (camera, { push }) =>
  pushArrow(camera, [40, 66, 0], push),
);

const level = (stress: 'depth' | 'recoil') =>
  cpr(studio, views.level, (camera, { push }) => depthGauge(camera, studio, push, stress));

const swapView = view([0, 66, 3], 216, 82, 11);

/** Whatever else a shot shows, compressions go on in it. */
export const emergencyShots: Record<(typeof emergencyLines)[number], Shot> = {
  start: steady,
  push: {
    ...cpr(studio, view([4, 50, 0], 114, 8, 15), (camera, { push }) => pushArrow(camera, [36, 60, 0], push)),
    glide: true,
  },
  call: {
    view: wide,
    draw: (camera, { time, push }) =>
      drawRescue(camera, downstairs, push, { people: [caller] }) +
      speech(
        beside(headOf(camera, caller), 150, -10),
        headOf(camera, caller),
        pictograms.ambulance,
        pop(time, 0.4),
      ),
  },
  dispatcher: {
    view: wide,
    draw: (camera, { time, push }) =>
      drawRescue(camera, downstairs, push, { people: [caller] }) +
      dispatcherInset(fromCentre(camera, 150, -205), 128, time),
  },
  heel: {
    view: view([10, 20, 6], 80, 0, 80, 90),
    draw: (camera, moment) =>
      heelPlacement(camera, studio, moment, [1.1, 2.2]) +
      inset(fromCentre(camera, 236, -226), 106, view([2, 54, -10], 142, -16, 13), (small) =>
        drawRescue(small, studio, moment.push),
      ),
  },
  fingers: cpr(studio, views.hands),
  arms: cpr(studio, views.profile, (camera, { push }) =>
    plumbLine(camera, compresses(studio.rescuer, studio.casualty, push)),
  ),
  depth: level('depth'),
  recoil: level('recoil'),
  sendForAed: {
    view: view([-66, 84, -30], 256, 0, 11),
    draw(camera, { time, push }) {
      const sender = stands(
        cast.chineseWoman,
        mark(-46, -78, -10),
        feeling('shouting', { mouth: 0.5 }),
        phoning('left'),
        pointingAt('right', [-200, 150, -150]),
      );
      const runner = runs(cast.teenager, mark(-170, 0, 60), mark(-168, -150, 150), [1.5, 2.9], time);
      return (
        drawRescue(camera, downstairs, push, { people: [sender, runner] }) +
        speech(
          beside(headOf(camera, sender), 140, -20),
          headOf(camera, sender),
          pictograms.aed,
          pop(time, 0.3),
        )
      );
    },
  },
  alone: cpr(studio, view([-20, 62, -10], 176, -20, 14), (camera, { time }) =>
    judged(
      fromCentre(camera, -200, -150),
      icon(mdiMapSearch, 78, colours.ink),
      'wrong',
      1.25 * pop(time, 2.2),
    ),
  ),
  gasping: {
    view: view([18, 30, 0], 76, -8, 24),
    draw(camera, { time, push }) {
      const { expression } = gasping(time);
      const casualty = lies(studio.casualty, {
        bared: studio.bared,
        pressed: push * guideline.depthAimCm,
        expression,
      });
      return drawRescue(camera, studio, push, { casualty });
    },
  },
  beat: cpr(studio, views.threeQuarter, (camera, { push }) =>
    beatingHeart(fromCentre(camera, 230, -220), push),
  ),
  weight: {
    ...cpr(
      studio,
      views.profile,
      (camera, { push }) =>
        plumbLine(camera, compresses(studio.rescuer, studio.casualty, push)) +
        pushArrow(camera, [0, 62, 30], push),
    ),
    glide: true,
  },
  depthAgain: level('depth'),
  noLeaning: cpr(studio, view([0, 30, 2], 58, -28, 24)),
  aedArrives: {
    view: view([34, 52, 0], 168, -14, 22),
    draw(camera, { time, push }) {
      const where = mark(78, 2, -48);
      const look = lookingAt(aed.origin);
      const ready = kneels(cast.teenager, where, 30, look);
      const presses = kneels(
        cast.teenager,
        where,
        62,
        look,
        pressingButton('right', aed.point(AED_POINTS.power), [-0.5, -1, 0.5]),
      );
      const helper = turning(ready, presses, ease(time, 0.9, 1.6) - ease(time, 2.2, 2.9));
      const on = time > 1.7;
      return (
        drawRescue(camera, aedTaken, push, { people: [helper], inFront: drawAed(camera, aed, { on }) }) +
        (on ? soundWaves(camera.project(aed.point([-10, 0, 6])), 175, time, colours.green, 1.2) : '')
      );
    },
  },
  swap: {
    view: swapView,
    draw: (camera, moment) =>
      handOver(camera, studio, cast.malayWoman, moment, moment.seconds + 1) +
      disc(
        fromCentre(camera, -10, -270),
        stopwatch(Math.ceil(moment.time / beatSeconds + 0.01) / 10),
        pop(moment.time),
      ),
  },
  swapQuickly: {
    view: swapView,
    draw: (camera, moment) =>
      handOver(camera, studio, cast.malayWoman, moment, 2 * beatSeconds) +
      sign(fromCentre(camera, -10, -270), mdiSwapHorizontalBold),
  },
  keepGoing: cpr({ ...studio, rescuer: cast.malayWoman }, views.front, (camera, { push }) =>
    beatingHeart(fromCentre(camera, 220, -150), push),
  ),
  untilCrew: {
    view: wide,
    draw(camera, { time, push }) {
      const crew = paramedicRuns(mark(-250, -80, 90), mark(-84, -62, 40), [1.2, 2.6], time);
      return (
        drawRescue(camera, { ...aedTaken, rescuer: cast.malayWoman }, push, { people: [crew] }) +
        disc(fromCentre(camera, 170, -230), pictograms.ambulance, pop(time, 0.4))
      );
    },
  },
  untilAwake: steady,
};
