import { beatSeconds } from '@cpr/content/guideline';
import { mdiBrain, mdiGestureTap, mdiHeart, mdiSwapHorizontalBold } from '@mdi/js';
import { range } from 'es-toolkit';
import { depthGauge, depthView } from '../film/depth';
import { compresses, cpr, drawHandsOnChest, type Rescue } from '../film/rescue';
import type { Shot } from '../film/shot';
import { beatingHeart, handsOnly } from '../film/signs';
import { handOver, heelPlacement, plumbLine, pushArrow } from '../film/technique';
import { views } from '../film/views';
import { beatsIn } from '../kit/beat';
import { fromCentre, view, type Camera } from '../kit/camera';
import { ease } from '../kit/curves';
import { icon } from '../kit/icons';
import { card, disc, pop, sign } from '../kit/overlays';
import { colours } from '../kit/palette';
import { pathThrough } from '../kit/paths';
import { actor, kneels, lies, stands, turning } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import type { Actor } from '../kit/people/figure';
import { lookingAt } from '../kit/people/gestures';
import { grips } from '../kit/people/pose';
import { besideChest, mark } from '../kit/people/poses';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { circle, moved, repeated } from '../kit/svg';
import { add, type Vec } from '../kit/vector';
import { crewArrives } from '../film/aed-steps';
import type { Storyboard } from './storyboard';

const rescue: Rescue = { setting: plain, rescuer: cast.chineseWoman, casualty: cast.indianMan, bared: 0.7 };
const { rescuer, casualty, bared } = rescue;

const atRest = (camera: Camera, person: Actor) =>
  drawScene(camera, { setting: plain, casualty: lies(casualty, { bared }), people: [person] });
const ready = compresses(rescuer, casualty, 0);

/** The heart squeezed by each push, and the blood that it sends to the brain. */
function circulation(camera: Camera, time: number, push: number): string {
  const [heart, brain]: [Vec, Vec] = [
    [0, 9, 14],
    [37, 11, 10],
  ];
  const artery = pathThrough([heart, [12, 11, 12], [24, 10, 8], brain]);
  const flow = beatsIn(time) % 1;
  const drops = range(6).map((drop) =>
    circle(camera.project(artery((drop + ease(flow, 0, 0.7)) / 2)), 9, colours.red, [colours.white, 3]),
  );
  const squeezed = `<g transform="scale(${(1 + 0.1 * push).toFixed(2)} ${(1 - 0.3 * push).toFixed(2)})">${icon(mdiHeart, 92, colours.red)}</g>`;
  return (
    drops.join('') +
    disc(camera.project(heart), squeezed, 0.9) +
    sign(camera.project(brain), mdiBrain, colours.red, 0.7)
  );
}

const level = (stress: 'depth' | 'recoil'): Shot => ({
  view: depthView(casualty, 58),
  beat: true,
  linger: 1,
  draw: (camera, { push }) =>
    drawHandsOnChest(camera, rescue, push) + depthGauge(camera, casualty, push, stress),
});

/** A dot for each of four beats, lit in turn. */
function beatCounter(camera: Camera, time: number, push: number): string {
  const lit = Math.floor(beatsIn(time)) % 4;
  const dot = (index: number) =>
    circle(
      { x: index * 56 - 84, y: 0 },
      index === lit ? 15 + 9 * push : 13,
      index === lit ? colours.teal : colours.edge,
    );
  return card(fromCentre(camera, -310, -60), 260, 80, repeated(4, dot));
}

export const compressions: Storyboard<'compressions'> = {
  thumbnail: ['weight', 2.5],
  shots: {
    why: {
      view: view([12, 24, 0], 62, 0, 8),
      beat: true,
      linger: 1,
      draw: (camera, { time, push }) =>
        drawHandsOnChest(camera, rescue, push) + circulation(camera, time, push),
    },
    kneel: {
      view: view([-10, 78, -20], 196, 30, 14),
      draw(camera, { time }) {
        const look = lookingAt([0, 20, 0]);
        return atRest(
          camera,
          turning(
            stands(rescuer, mark(0, -66), look),
            kneels(rescuer, besideChest(casualty), 12, look),
            ease(time, 0.6, 1.8),
          ),
        );
      },
    },
    find: {
      view: view([10, 20, 0], 86, 0, 80, 90),
      draw: (camera, moment) => heelPlacement(camera, rescue, moment, [moment.seconds, moment.seconds + 1]),
    },
    heel: {
      view: view([3, 20, 0], 54, 0, 80, 90),
      glide: true,
      linger: 1.2,
      draw: (camera, moment) => heelPlacement(camera, rescue, moment, [0.8, 1.9]),
    },
    lock: {
      view: view([4, 26, 4], 46, 10, 28),
      linger: 0.6,
      draw(camera, { time }) {
        const { arms } = ready.pose;
        const withLeft = (lift: Vec) =>
          actor(rescuer, {
            ...ready.pose,
            arms: { ...arms, left: { ...arms.left, wrist: add(arms.left.wrist, lift), grip: grips.open } },
          });
        const resting = turning(withLeft([14, 12, 0]), withLeft([0, 0.4, 0]), ease(time, 0.5, 1.6));
        return drawHandsOnChest(camera, rescue, 0, turning(resting, ready, ease(time, 2.3, 3.2)));
      },
    },
    arms: {
      view: views.profile,
      draw(camera, { time }) {
        const slack = actor(rescuer, {
          ...ready.pose,
          hips: add(ready.pose.hips, [0, -5, -12]),
          spine: add(ready.pose.spine, [0, -0.34, 0]),
        });
        const rising = turning(slack, ready, ease(time, 0.7, 2.2));
        return atRest(camera, rising) + (time > 2.2 ? plumbLine(camera, ready) : '');
      },
    },
    weight: {
      ...cpr(rescue, view([2, 52, -22], 134, 56, 12), (camera, { push }) =>
        pushArrow(camera, [-14, 72, 32], push),
      ),
      glide: true,
      linger: 1,
    },
    depth: level('depth'),
    recoil: level('recoil'),
    rate: cpr(
      rescue,
      views.front,
      (camera, { time, push }) =>
        beatingHeart(fromCentre(camera, -310, -200), push) + beatCounter(camera, time, push),
    ),
    practise: {
      ...cpr(
        rescue,
        views.front,
        (camera, { time, push }) =>
          disc(
            fromCentre(camera, -310, -200),
            moved({ x: 0, y: 14 * push - 7 }, 1, icon(mdiGestureTap, 78, colours.teal)),
            1 + 0.1 * push,
          ) + beatCounter(camera, time, push),
      ),
      linger: 4,
    },
    breaths: {
      ...cpr(rescue, views.threeQuarter, (camera, { time, push }) =>
        handsOnly(fromCentre(camera, 310, -200), 110, rescue, push, pop(time, 2.6)),
      ),
      glide: true,
    },
    swap: {
      view: view([0, 64, 3], 176, 82, 11),
      beat: true,
      linger: 1.6,
      draw: (camera, moment) =>
        handOver(camera, rescue, cast.malayMan, moment, 5 * beatSeconds) +
        sign(fromCentre(camera, -370, -260), mdiSwapHorizontalBold, colours.teal, pop(moment.time, 1.4)),
    },
    stop: crewArrives({ ...rescue, rescuer: cast.malayMan }, 'no pads'),
  },
};
