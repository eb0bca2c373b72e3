import { guideline } from '@cpr/content/guideline';
import { mdiCity, mdiHeartPulse, mdiHelp, mdiHome } from '@mdi/js';
import { gasping } from '../film/gasping';
import { cpr, type Rescue } from '../film/rescue';
import type { Shot } from '../film/shot';
import { pictograms } from '../film/signs';
import { views } from '../film/views';
import { pulse } from '../kit/beat';
import { beside, fromCentre, view } from '../kit/camera';
import { ease } from '../kit/curves';
import { icon } from '../kit/icons';
import { arrow, card, graph, judged, pop, speech, verdict } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { headOf, kneels, lies, runs } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { feeling, lookingAt, phoning } from '../kit/people/gestures';
import { besideChest, eachSide, lying, mark } from '../kit/people/poses';
import { flat } from '../kit/places/flat';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { repeated } from '../kit/svg';
import { add } from '../kit/vector';
import {
  ARRIVAL,
  checkForDanger,
  collapse,
  drawBeforeCpr,
  sendForAed,
  startCpr,
  tapShoulders,
  watchChest,
  watching,
} from '../film/first-steps';
import type { Storyboard } from './storyboard';

const rescue: Rescue = {
  setting: flat,
  rescuer: cast.indianWoman,
  casualty: cast.indianGrandfather,
  bared: 0,
};
const grandson: Person = {
  ...cast.teenager,
  skin: cast.indianWoman.skin,
  top: { tone: tones.teal, sleeves: 'short' },
};

const GRAPH = { x: 480, y: 110 };
const breath = (time: number) => pulse(time / 5);

const gaspingFace = (judge: boolean): Shot => ({
  view: judge ? view([22, 30, 0], 74, -6, 16) : view([28, 25, 0], 54, -12, 28),
  glide: judge,
  linger: judge ? 0 : 1.6,
  draw: (camera, { time, seconds }) =>
    drawScene(camera, { setting: plain, casualty: lies(rescue.casualty, gasping(time)) }) +
    graph(
      GRAPH,
      time,
      seconds,
      (moment) => 0.7 * (gasping(moment).expression.mouth - 0.15) ** 3,
      colours.red,
    ) +
    (judge ? verdict(beside(GRAPH, 220, 56), 'wrong', 1.4 * pop(time, 0.6)) : ''),
});

export const spotting: Storyboard<'spotting'> = {
  thumbnail: ['tap', 2.45],
  shots: {
    collapse: collapse(rescue),
    home: {
      view: views.room,
      draw(camera, { time }) {
        const place = (index: number) => {
          const atHome = index < guideline.arrestsAtHomeInTen && time > 0.6 + index * 0.14;
          const at = { x: (index % 5) * 62 - 124, y: index < 5 ? -30 : 30 };
          return icon(
            index < guideline.arrestsAtHomeInTen ? mdiHome : mdiCity,
            54,
            atHome ? colours.teal : colours.edge,
            at,
          );
        };
        const daughter = runs(rescue.rescuer, mark(210, -62, -90), ARRIVAL, [2, 3.3], time);
        return (
          drawBeforeCpr(camera, rescue, [daughter]) +
          card(fromCentre(camera, -240, -240), 350, 150, repeated(10, place), pop(time, 0.2))
        );
      },
    },
    safe: checkForDanger(rescue),
    tap: tapShoulders(rescue),
    call: {
      view: view([-6, 68, -20], 160, -10, 10),
      draw(camera, { time }) {
        const calling = kneels(
          rescue.rescuer,
          besideChest(rescue.casualty),
          2,
          feeling('shouting'),
          lookingAt([-160, 100, 160]),
          phoning('right'),
        );
        const head = headOf(camera, calling);
        return (
          drawBeforeCpr(camera, rescue, [calling]) +
          speech(beside(head, -220, 0), head, pictograms.call, 1.15 * pop(time, 1.6))
        );
      },
    },
    aed: sendForAed(rescue, grandson),
    watch: watchChest(rescue),
    normal: {
      view: view([2, 28, 0], 74, 0, 6),
      linger: 1.4,
      draw(camera, { time, seconds }) {
        const top = camera.project([-4, 27 + 2.4 * breath(time), 0]);
        const [tail, tip] = breath(time + 0.02) > breath(time) ? [0, -80] : [-80, 0];
        return (
          drawScene(camera, {
            setting: plain,
            casualty: lies(rescue.casualty, { pressed: -2.4 * breath(time) }),
          }) +
          arrow(beside(top, 0, tail), beside(top, 0, tip)) +
          graph(GRAPH, time, seconds, breath, colours.green) +
          verdict(beside(GRAPH, 220, 56), 'right', 1.4 * pop(time, 2))
        );
      },
    },
    gasp: gaspingFace(false),
    gaspMeans: gaspingFace(true),
    jerking: {
      view: view([-34, 56, -10], 168, -8, 20),
      draw(camera, { time }) {
        const jerk = pulse(time * 2) * (time < 2.72 ? 1 : 0);
        const { arms, legs } = lying(rescue.casualty);
        const casualty = lies(rescue.casualty, {
          arms: eachSide((_sign, side) => ({
            ...arms[side],
            wrist: add(arms[side].wrist, [3 * jerk, 7 * jerk, 0]),
          })),
          legs: eachSide((_sign, side) => ({
            ...legs[side],
            ankle: add(legs[side].ankle, [1.4 * jerk, 0, 0]),
          })),
        });
        return drawBeforeCpr(camera, rescue, [watching(rescue, 6 + 30 * ease(time, 3, 3.8))], { casualty });
      },
    },
    pulse: {
      view: views.pair,
      glide: true,
      draw: (camera, { time }) =>
        drawBeforeCpr(camera, rescue, [watching(rescue, 36)]) +
        judged(
          fromCentre(camera, -280, -180),
          icon(mdiHeartPulse, 80, colours.ink),
          'wrong',
          1.3 * pop(time, 0.8),
        ),
    },
    start: startCpr(rescue),
    unsure: {
      ...cpr(rescue, views.room, (camera, { time }) =>
        judged(fromCentre(camera, -120, -170), icon(mdiHelp, 70, colours.ink), 'right', 1.2 * pop(time, 1)),
      ),
      glide: true,
      linger: 1.6,
    },
  },
};
