import { dispatcherInset, talking } from '../film/dispatcher';
import { gasping } from '../film/gasping';
import { drawRescue } from '../film/rescue';
import { pictograms, threeSteps } from '../film/signs';
import { views } from '../film/views';
import { fromCentre, view } from '../kit/camera';
import { ease } from '../kit/curves';
import { stands, turning } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { feeling, lookingAt, phoning } from '../kit/people/gestures';
import { mark } from '../kit/people/poses';
import { hawkerCentre } from '../kit/places/hawker-centre';
import {
  aedArrives,
  analysing,
  cprWithPads,
  crewArrives,
  padsDuringCpr,
  resume,
  shock,
  type AedRescue,
} from '../film/aed-steps';
import {
  ARRIVAL,
  checkForDanger,
  collapse,
  givingOrder,
  sendForAed,
  startCpr,
  tapShoulders,
  watchChest,
} from '../film/first-steps';
import type { Storyboard } from './storyboard';

const team: AedRescue = {
  setting: hawkerCentre,
  rescuer: cast.malayWoman,
  operator: cast.teenager,
  casualty: cast.chineseGrandfather,
  bared: 0,
};

const CALLER_MARK = mark(98, -66, -30);
const alarmed = [feeling('worried'), lookingAt([-20, 20, 20])];
const bystander = stands(cast.indianMan, CALLER_MARK, ...alarmed);
const student = stands(team.operator, mark(-112, -66, 30), ...alarmed);
const caller = (mouth = 0) =>
  stands(
    cast.indianMan,
    CALLER_MARK,
    feeling('worried', { mouth }),
    lookingAt([-20, 60, 60]),
    phoning('left'),
  );

export const rescue: Storyboard<'rescue'> = {
  thumbnail: ['arrives', 2],
  shots: {
    collapse: collapse(team, (time) => [
      turning(
        stands(team.rescuer, { ...ARRIVAL, heading: 50 }),
        stands(team.rescuer, ARRIVAL, ...alarmed),
        ease(time, 3.2, 3.8),
      ),
      turning(stands(cast.indianMan, { ...CALLER_MARK, heading: -60 }), bystander, ease(time, 3.2, 3.8)),
    ]),
    safe: checkForDanger(team, [bystander]),
    tap: tapShoulders(team),
    call: {
      view: views.room,
      linger: 0.6,
      draw: (camera, { time }) =>
        givingOrder(
          camera,
          team,
          time,
          [student, turning(bystander, caller(), ease(time, 2.4, 3.2))],
          CALLER_MARK,
          pictograms.call,
        ),
    },
    aed: sendForAed(team, team.operator, [caller()]),
    breathing: watchChest(team, gasping),
    start: startCpr(team),
    dispatcher: {
      view: view([-10, 86, -30], 216, -8, 12),
      beat: true,
      draw: (camera, { time, push }) =>
        drawRescue(camera, team, push, { people: [caller(talking(time + 0.55))] }) +
        dispatcherInset(fromCentre(camera, -260, -170), 150, time, 0.3),
    },
    arrives: aedArrives(team, [caller()]),
    pads: padsDuringCpr(team),
    analyse: analysing(team),
    shock: shock(team, 4.2),
    resume: resume(team),
    crew: crewArrives(team, 'pads on'),
    summary: {
      view: view([-14, 74, -10], 190, -10, 14),
      beat: true,
      linger: 1.5,
      draw: (camera, { time, push }) =>
        cprWithPads(camera, team, push, []) + threeSteps(camera, team, -256, time, [0.4, 2, 3.6]),
    },
  },
};
