import { guideline } from '@cpr/content/guideline';
import {
  mdiCardAccountPhone,
  mdiMapMarker,
  mdiPhone,
  mdiPhoneHangup,
  mdiPhoneInTalk,
  mdiVolumeHigh,
} from '@mdi/js';
import { dispatcherInset, drawDispatcher, talking } from '../film/dispatcher';
import { drawRescue, type Rescue } from '../film/rescue';
import type { Shot } from '../film/shot';
import { pictograms } from '../film/signs';
import { views } from '../film/views';
import { pulse } from '../kit/beat';
import { beside, fromCentre, view, type Camera } from '../kit/camera';
import { ease, keyframes, mix } from '../kit/curves';
import { icon } from '../kit/icons';
import { dashed, disc, highlight, inset, judged, pop, sign, soundWaves, speech } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { actor, headOf, lies, runs, stands, turning } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { drawFigure, drawReachingArm } from '../kit/people/figure';
import { arm, feeling, lookingAt, phoning, pressingButton, together, waving } from '../kit/people/gestures';
import { grips } from '../kit/people/pose';
import { mark } from '../kit/people/poses';
import { blockOfFlats } from '../kit/places/block-of-flats';
import { flat } from '../kit/places/flat';
import { street } from '../kit/places/outdoors';
import { plain } from '../kit/places/setting';
import { dialScreen, drawPhone, keyPlace } from '../kit/props/phone';
import { drawAmbulance } from '../kit/props/van';
import { drawScene } from '../kit/stage';
import { ORIGIN } from '../kit/svg';
import { lyingAt, type Vec } from '../kit/vector';
import { drawBeforeCpr, watching } from '../film/first-steps';
import type { Storyboard } from './storyboard';

const rescue: Rescue = { setting: flat, rescuer: cast.teenager, casualty: cast.chineseGrandmother, bared: 0 };

const onThePhone = (mouth: number, target: Vec = [-60, 90, 200]) =>
  actor(
    rescue.rescuer,
    watching(rescue, 6).pose,
    feeling('worried', { mouth }),
    lookingAt(target),
    phoning('left'),
  );

const PHONE = lyingAt([46, 0, 30]);
const phoneOnFloor = (camera: Camera, time: number) =>
  drawPhone(camera, PHONE) + soundWaves(camera.project(PHONE.point([3, 0, 2])), -20, time, colours.red, 0.8);

/** The caller speaks, and a bubble shows what of. */
const tells = (content: string): Shot => ({
  view: view([-18, 88, -36], 92, -6, 6),
  linger: 0.4,
  draw(camera, { time }) {
    const caller = onThePhone(talking(time));
    return (
      drawBeforeCpr(camera, rescue, [caller]) +
      speech(fromCentre(camera, -230, -130), headOf(camera, caller), content, 1.8 * pop(time, 0.5))
    );
  },
});

const coached = (over: Shot['draw']): Omit<Shot, 'view'> => ({
  beat: true,
  draw: (camera, moment) =>
    drawRescue(camera, rescue, moment.push, { inFront: phoneOnFloor(camera, moment.time) }) +
    over(camera, moment),
});

export const calling: Storyboard<'calling'> = {
  thumbnail: ['coach', 1.4],
  shots: {
    found: {
      view: views.room,
      draw(camera, { time }) {
        const comes = runs(rescue.rescuer, mark(200, -58, -90), mark(14, -58, -20), [0.2, 1.5], time);
        return drawBeforeCpr(camera, rescue, [turning(comes, watching(rescue), ease(time, 1.9, 2.8))]);
      },
    },
    dial: {
      view: view([2, 0, 0], 21, 0, 86),
      linger: 0.8,
      effects: [[3.2, 'ring']],
      draw(camera, { time }) {
        const keys = [...guideline.ambulanceNumber, 'call'];
        const pressTime = (index: number) => 0.9 + index * 0.6;
        const pressed = keys.filter((_key, index) => time >= pressTime(index));
        const phone = lyingAt([0, 0, 0]);
        const above = (key: string, lift: number) =>
          phone.point([keyPlace(key).x + lift * 0.4 + 0.4, -keyPlace(key).y - lift * 0.5 - 0.5, 1 + lift]);
        const strokes = keys.flatMap((key, index) => [
          [pressTime(index) - 0.3, above(key, 2)] as const,
          [pressTime(index), above(key, 0)] as const,
        ]);
        const tip = keyframes(time, [0, above('call', 16)], ...strokes, [
          pressTime(keys.length) + 0.1,
          above('call', 20),
        ]);
        const screen = dialScreen(pressed, time > pressTime(keys.length) - 0.3);
        return (
          plain(camera) +
          drawPhone(camera, phone, screen) +
          drawReachingArm(
            camera,
            rescue.rescuer,
            'right',
            together(
              pressingButton('right', tip, [-0.7, -0.2, -0.6]),
              arm('right', { grip: { ...grips.pointing, knuckles: 34, thumbOut: 30 } }),
            ),
            [0.7, 0.3, 0.6],
          )
        );
      },
    },
    answer: {
      view: view([16, 108, 0], 78, 0, 5),
      draw: (camera, { time }) =>
        drawDispatcher(camera, time) +
        disc(fromCentre(camera, 240, -90), pictograms.ambulance, 1.7 * pop(time, 2.6)),
    },
    where: tells(icon(mdiMapMarker, 84, colours.red)),
    exact: { view: views.room, linger: 1, draw: (_camera, { time }) => blockOfFlats(time) },
    what: tells(
      inset(
        ORIGIN,
        55,
        view([20, 16, 0], 62, 0, 30),
        (camera) => drawFigure(camera, lies(rescue.casualty)).svg,
      ),
    ),
    name: tells(icon(mdiCardAccountPhone, 78, colours.teal)),
    breathing: {
      view: view([-4, 60, -10], 148, -20, 12),
      draw(camera, { time }) {
        const caller = onThePhone(time > 3.4 ? talking(time) : 0, [-16, 18, 6]);
        const belly = camera.project([-17, 20, 2]);
        return (
          drawBeforeCpr(camera, rescue, [caller]) +
          (time > 1.1
            ? dashed(headOf(camera, caller, [0, -14, 9]), beside(belly, 8, -54), colours.teal) +
              highlight(belly, 50 + 6 * pulse(time / 2))
            : '')
        );
      },
    },
    stay: {
      view: view([44, 2, 26], 34, 0, 60),
      linger: 0.8,
      draw: (camera, { time }) =>
        flat(camera) +
        drawPhone(camera, PHONE) +
        judged(
          fromCentre(camera, -240, 60),
          icon(mdiVolumeHigh, 76, colours.ink),
          'right',
          1.5 * pop(time, 0.5),
        ) +
        judged(
          fromCentre(camera, 300, 60),
          icon(mdiPhoneHangup, 76, colours.ink),
          'wrong',
          1.5 * pop(time, 1.7),
        ),
    },
    coach: {
      view: view([-12, 54, -6], 148, -14, 16),
      ...coached((camera, { time }) => dispatcherInset(fromCentre(camera, -290, -180), 144, time, 0.3)),
    },
    aed: {
      view: views.room,
      glide: true,
      beat: true,
      linger: 0.6,
      draw(camera, { time, push }) {
        const neighbour = runs(cast.malayMan, mark(-92, -66, 30), mark(-290, -56, -90), [3.5, 4.7], time);
        const bubble = speech(
          beside(camera.project(PHONE.origin), 110, -130),
          camera.project(PHONE.origin),
          pictograms.aed,
          pop(time, 1.4),
        );
        return (
          drawRescue(camera, rescue, push, { people: [neighbour], inFront: drawPhone(camera, PHONE) }) +
          bubble
        );
      },
    },
    guide: {
      view: view([-86, 112, 0], 450, 0, 5),
      linger: 0.8,
      draw(camera, { time }) {
        const helper = stands(
          cast.malayWoman,
          mark(100, 90, -24),
          feeling('shouting', { mouth: 0.5 }),
          waving('left', 2 * pulse(time / 2) - 1),
        );
        const ambulance = drawAmbulance(
          camera,
          [mix(-720, -150, ease(time, 0.6, 2.8)), 0, 10],
          pulse(time) > 0.5 ? tones.red : tones.rose,
        );
        return drawScene(camera, { setting: street, behind: ambulance, people: [helper] });
      },
    },
    summary: {
      view: view([-8, 66, -6], 170, -10, 14),
      linger: 1.4,
      ...coached(
        (camera, { time }) =>
          sign(fromCentre(camera, -360, -230), mdiPhone, colours.red, 1.15 * pop(time, 0.4)) +
          judged(
            fromCentre(camera, -190, -230),
            icon(mdiPhoneInTalk, 76, colours.ink),
            'right',
            1.15 * pop(time, 1.9),
          ) +
          dispatcherInset(fromCentre(camera, 310, -200), 116, time, 3),
      ),
    },
  },
};
