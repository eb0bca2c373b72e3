import { mdiFire, mdiFlashOff, mdiGrid, mdiWater } from '@mdi/js';
import { drawRescue } from '../film/rescue';
import { beside, fromCentre, view } from '../kit/camera';
import { ease } from '../kit/curves';
import { icon } from '../kit/icons';
import { disc, judged, pop, soundWaves, speech, stopwatch } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { lies, runs, stands, turning } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawReachingArm } from '../kit/people/figure';
import { pointingAt, pressingButton } from '../kit/people/gestures';
import { mark } from '../kit/people/poses';
import { plain } from '../kit/places/setting';
import { CABINET_POINT, liftLobby } from '../kit/places/void-deck';
import { AED_POINTS, drawAed } from '../kit/props/aed';
import { drawPad, PAD_SPOTS } from '../kit/props/pads';
import { drawScene } from '../kit/stage';
import { faded } from '../kit/svg';
import { add, lyingAt } from '../kit/vector';
import {
  AED_PLACE,
  aedArrives,
  aedPortrait,
  analysing,
  carryOn,
  padsDuringCpr,
  resume,
  shock,
  standClear,
  type AedRescue,
} from '../film/aed-steps';
import { awayAt, chestViews, closeUp, stickingPad } from '../film/close-ups';
import type { Storyboard } from './storyboard';

const casualty: Person = { ...cast.eurasianMan, bottom: { tone: tones.khaki, legs: 'long' } };
const rescue: AedRescue = {
  setting: liftLobby('taken'),
  rescuer: cast.malayMan,
  operator: cast.chineseGrandmother,
  casualty,
  bared: 0,
};
const bare = lies(casualty, { bared: 2 }, 28);

export const aed: Storyboard<'aed'> = {
  thumbnail: ['analyse', 1.2],
  shots: {
    what: aedPortrait(1),
    find: {
      view: view([-102, 110, -150], 190, 12, 6),
      draw(camera, { time }) {
        const [from, to] = [mark(40, -130, -90), mark(-36, -140, -40)];
        const finds = stands(rescue.operator, to, pointingAt('right', add(CABINET_POINT, [34, 10, 30])));
        const finder = turning(runs(rescue.operator, from, to, [0.3, 1.8], time), finds, ease(time, 2, 2.6));
        return drawScene(camera, { setting: liftLobby('in its cabinet'), people: [finder] });
      },
    },
    bring: aedArrives(rescue),
    safe: {
      view: view([-14, 72, -10], 176, -12, 14),
      beat: true,
      draw(camera, { time, push }) {
        const hazards = [
          icon(mdiWater, 80, colours.water),
          icon(mdiGrid, 70, tones.slate.shade),
          icon(mdiFire, 82, colours.amber),
        ];
        return (
          drawRescue(camera, rescue, push, { inFront: drawAed(camera, AED_PLACE) }) +
          hazards
            .map((hazard, index) =>
              judged(
                fromCentre(camera, index * 170 - 170, -262),
                hazard,
                'wrong',
                pop(time, 0.9 + index * 0.8),
              ),
            )
            .join('')
        );
      },
    },
    on: {
      view: view([0, 6, 0], 44, 0, 66),
      effects: [[1.3, 'beep']],
      draw(camera, { time }) {
        const device = lyingAt([0, 0, 0]);
        const away = awayAt(time, 1.2, 1.6);
        const press = pressingButton(
          'right',
          add(device.point(AED_POINTS.power), [-26 * away, 10 * away, 22 * away]),
          [0.7, -0.35, -0.7],
        );
        return (
          plain(camera) +
          drawAed(camera, device, { on: time > 1.25 }) +
          (away < 1 ? drawReachingArm(camera, rescue.operator, 'right', press, [-0.7, 0.3, 0.7]) : '') +
          (time > 1.6 ? soundWaves(fromCentre(camera, 210, 0), 0, time, colours.green, 2.2) : '')
        );
      },
    },
    bare: {
      view: chestViews.whole,
      draw: (camera, { time }) =>
        closeUp(camera, plain, lies(casualty, { bared: ease(time, 0.5, 1.5) }, 28)) +
        faded(ease(time, 1.5, 1.9), closeUp(camera, plain, bare)),
    },
    rightPad: {
      view: chestViews.right,
      glide: true,
      linger: 0.6,
      draw: (camera, { time }) =>
        closeUp(camera, plain, bare, (chest) =>
          stickingPad(camera, rescue.operator, chest, PAD_SPOTS.right, time, 2.4),
        ),
    },
    leftPad: {
      view: chestViews.left,
      glide: true,
      linger: 1,
      draw: (camera, { time }) =>
        closeUp(
          camera,
          plain,
          bare,
          (chest) =>
            drawPad(camera, chest, PAD_SPOTS.right) +
            stickingPad(camera, rescue.operator, chest, PAD_SPOTS.left, time, 2.4),
        ),
    },
    keepPushing: padsDuringCpr(rescue),
    analyse: analysing(rescue),
    clear: standClear(rescue),
    shock: shock(rescue, 1.9),
    resume: resume(rescue),
    noShock: carryOn(rescue, view([26, 48, 8], 162, -24, 20), (camera, { time }) =>
      speech(
        beside(camera.project(AED_PLACE.origin), 150, 10),
        camera.project(AED_PLACE.origin),
        icon(mdiFlashOff, 76, colours.ink),
        1.1 * pop(time, 1),
      ),
    ),
    again: carryOn(rescue, view([10, 58, 0], 170, -22, 16), (camera, { time, seconds }) =>
      disc(
        fromCentre(camera, -340, -220),
        stopwatch(Math.ceil((time / seconds) * 8) / 8),
        1.2 * pop(time, 0.2),
      ),
    ),
  },
};
