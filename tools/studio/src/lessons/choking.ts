import { STROKE_BEATS } from '@cpr/content/guides/patterns';
import { mdiDoctor, mdiEye, mdiFoodDrumstick, mdiGestureTap, mdiSync } from '@mdi/js';
import { baby } from '../film/baby';
import { babyBackBlows, babyChestThrusts } from '../film/choking-baby';
import { backBlows, chairSigns, chairThrusts, chokes, diner, pregnantWoman, thrusts } from '../film/choking';
import { startCpr } from '../film/first-steps';
import type { Shot } from '../film/shot';
import { pictograms } from '../film/signs';
import { placeInset, strokeAt } from '../film/strokes';
import { beatsIn, pulse } from '../kit/beat';
import { beside, createCamera, fromCentre, view, type Camera, type View } from '../kit/camera';
import { ease } from '../kit/curves';
import { icon } from '../kit/icons';
import { disc, judged, pop, sign, soundWaves, speech } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { actor, headOf, lies, stands, turning } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import type { Actor } from '../kit/people/figure';
import {
  feeling,
  handOnChest,
  handToFace,
  lookingAt,
  phoning,
  reachingFor,
  type Gesture,
} from '../kit/people/gestures';
import { expressions } from '../kit/people/pose';
import { mark, standing } from '../kit/people/poses';
import { hawkerCentre } from '../kit/places/hawker-centre';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import type { Storyboard } from './storyboard';

const { casualty, rescuer } = diner;
const WHERE = mark(-16, -30, 24);
const atTheTable = view([10, 128, -30], 128, 0, 5);
const blowsView = view([6, 124, 0], 128, 0, 22);
const thrustsView = view([14, 128, 0], 112, 0, 4);
const babyView = view([-6, 86, 10], 102, 0, 20);

const onlooker = (...gestures: Gesture[]) =>
  stands(rescuer, mark(56, -44, -48), feeling('worried'), lookingAt([-20, 150, 0]), ...gestures);
const hawkers = (camera: Camera, ...people: Actor[]) => drawScene(camera, { setting: hawkerCentre, people });
const corner = (camera: Camera, side = 1) => fromCentre(camera, side * 310, -190);

/** The hands wait in place while the line says where they go, and start at `startsAt` seconds. */
const strokes = (startsAt: number, from: View, draw: (camera: Camera, stroke: number) => string): Shot => ({
  view: from,
  linger: 0.6,
  draw: (camera, { time }) => draw(camera, strokeAt(Math.max(0, time - startsAt))),
});

const bellyThrusts = (camera: Camera, stroke: number) =>
  thrusts(camera, diner, 'belly', stroke) + placeInset(corner(camera), casualty, 'belly');

export const choking: Storyboard<'choking'> = {
  thumbnail: ['blows', 0.1],
  shots: {
    what: {
      view: atTheTable,
      draw: (camera, { time }) =>
        hawkers(camera, turning(stands(casualty, WHERE), chokes(casualty, WHERE), ease(time, 0.8, 1.5))) +
        sign(corner(camera), mdiFoodDrumstick, tones.mustard.line, 1.2 * pop(time, 1.4)),
    },
    cough: {
      view: atTheTable,
      draw(camera, { time }) {
        const heave = Math.round(pulse(time) * 4) / 4;
        const coughing = actor(
          casualty,
          standing(casualty, WHERE, 6 + 7 * heave),
          feeling('pained', { mouth: 0.7 }),
          handToFace('right', 'chin'),
          handOnChest('left'),
        );
        return (
          hawkers(camera, coughing, onlooker(reachingFor('right', [10, 110, -20]))) +
          soundWaves(headOf(camera, coughing, [8, -6, 14]), 10, time)
        );
      },
    },
    signs: {
      view: view([-14, 128, -30], 150, 0, 5),
      glide: true,
      draw(camera, { time }) {
        const caller = stands(cast.malayWoman, mark(-76, -64, 24), feeling('worried'), phoning('right'));
        const head = headOf(camera, caller);
        return (
          hawkers(camera, chokes(casualty, WHERE), onlooker(feeling('shouting')), caller) +
          speech(beside(head, 140, -110), head, pictograms.call, pop(time, 3.4))
        );
      },
    },
    blows: strokes(
      1.2,
      blowsView,
      (camera, stroke) => backBlows(camera, diner, stroke) + placeInset(corner(camera), casualty, 'back'),
    ),
    fist: { view: thrustsView, draw: (camera) => bellyThrusts(camera, 0) },
    thrusts: strokes(0, thrustsView, bellyThrusts),
    repeat: {
      view: blowsView,
      linger: 0.6,
      draw: (camera, { time }) =>
        (beatsIn(time) < STROKE_BEATS
          ? backBlows(camera, diner, strokeAt(time))
          : thrusts(createCamera(camera, thrustsView), diner, 'belly', strokeAt(time))) +
        sign(corner(camera), mdiSync, colours.teal, 1.3 * pop(time, 0.6)),
    },
    pregnant: strokes(
      1.6,
      thrustsView,
      (camera, stroke) =>
        thrusts(camera, { ...diner, casualty: pregnantWoman }, 'chest', stroke) +
        placeInset(corner(camera), pregnantWoman, 'chest'),
    ),
    babyBlows: strokes(2.4, babyView, (camera, stroke) => babyBackBlows(camera, plain, stroke)),
    babyThrusts: strokes(
      1.6,
      babyView,
      (camera, stroke) =>
        babyChestThrusts(camera, plain, stroke) + placeInset(corner(camera, -1), baby, 'chest'),
    ),
    alone: {
      view: view([10, 100, 0], 150, 8, 6),
      linger: 0.6,
      draw: (camera, { time }) =>
        chairThrusts(camera, plain, casualty, strokeAt(Math.max(0, time - 2.8))) +
        chairSigns(camera) +
        disc(corner(camera), pictograms.call, 1.2 * pop(time, 1.3)),
    },
    collapse: { ...startCpr({ setting: hawkerCentre, rescuer, casualty, bared: 0 }), linger: 0 },
    sweep: {
      view: view([32, 18, 0], 46, 0, 88, 90),
      draw: (camera, { time }) =>
        drawScene(camera, {
          setting: plain,
          casualty: lies(casualty, { expression: { ...expressions.unconscious, mouth: 0.9 } }),
        }) +
        judged(fromCentre(camera, -310, -40), icon(mdiEye, 80, colours.ink), 'right', 1.4 * pop(time, 0.6)) +
        judged(
          fromCentre(camera, 310, -40),
          icon(mdiGestureTap, 80, colours.ink),
          'wrong',
          1.4 * pop(time, 2.4),
        ),
    },
    doctor: {
      view: atTheTable,
      linger: 0.6,
      draw: (camera, { time }) =>
        hawkers(
          camera,
          stands(casualty, WHERE, feeling('calm'), handOnChest('right')),
          onlooker(feeling('calm')),
        ) + sign(corner(camera, -1), mdiDoctor, colours.teal, 1.4 * pop(time, 1)),
    },
  },
};
