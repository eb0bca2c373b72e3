import { allClear, cprWithPads, type AedRescue } from '../../film/aed-steps';
import { drawBeforeCpr, givingOrder, tapShoulders } from '../../film/first-steps';
import { drawRescue, type Rescue } from '../../film/rescue';
import { pictograms } from '../../film/signs';
import { speakerPhone } from '../../film/speaker-phone';
import { view, type Camera } from '../../kit/camera';
import { sprints, stands } from '../../kit/people/actors';
import { cast } from '../../kit/people/cast';
import { carryingAed, feeling, handOnChest, handToFace, lookingAt, phoning } from '../../kit/people/gestures';
import { mark } from '../../kit/people/poses';
import { flatAtNight } from '../../kit/places/flat';
import { hawkerCentre } from '../../kit/places/hawker-centre';
import type { Vec } from '../../kit/vector';
import { wide } from '../still';

const ROOM = view([-26, 82, -30], 226, -6, 11);
const PAIR = view([-16, 50, -6], 146, -12, 16);

function checking(rescue: Rescue) {
  const { view: fromAbove, draw } = tapShoulders(rescue);
  return wide(fromAbove, (camera) => draw(camera, { time: 3, seconds: 3, push: 1 }));
}

const aedComing = (rescue: AedRescue, inFront?: (camera: Camera) => string) =>
  wide(ROOM, (camera) =>
    drawRescue(camera, rescue, 0.5, {
      people: [sprints(rescue.operator, mark(-120, -66, 64), carryingAed('right'))],
      inFront: inFront?.(camera),
    }),
  );

const clear = (rescue: AedRescue) =>
  wide(view([-6, 58, 0], 186, -8, 18), (camera) => allClear(camera, rescue));

const crewTakesOver = (rescue: Rescue) =>
  wide(ROOM, (camera) =>
    cprWithPads(camera, { ...rescue, rescuer: cast.paramedic }, 0.5, [
      stands(
        rescue.rescuer,
        mark(104, -56, -36),
        feeling('worried'),
        lookingAt([0, 20, 30]),
        handOnChest('left'),
      ),
      stands(
        { ...cast.paramedic, skin: cast.teenager.skin },
        mark(-112, -70, 36),
        feeling('intent'),
        lookingAt([0, 20, 30]),
        carryingAed('right'),
      ),
    ]),
  );

const home: AedRescue = {
  setting: flatAtNight,
  rescuer: cast.chineseWoman,
  casualty: cast.chineseGrandfather,
  operator: cast.malayMan,
  bared: 0,
};
const PHONE: Vec = [56, 0, 30];

export const homeStory = {
  'story-home-collapse': wide(ROOM, (camera) =>
    drawBeforeCpr(camera, home, [
      stands(
        home.rescuer,
        mark(98, -60, -42),
        feeling('worried', { mouth: 0.45 }),
        lookingAt([10, 10, 40]),
        handToFace('left', 'mouth'),
      ),
    ]),
  ),
  'story-home-check': checking(home),
  'story-home-push': wide(PAIR, (camera) =>
    drawRescue(camera, home, 0.5, { inFront: speakerPhone(camera, PHONE) }),
  ),
  'story-home-aed': aedComing(home, (camera) => speakerPhone(camera, PHONE)),
  'story-home-clear': clear(home),
  'story-home-crew': crewTakesOver(home),
};

const hawker: AedRescue = {
  setting: hawkerCentre,
  rescuer: cast.malayWoman,
  casualty: cast.indianGrandfather,
  operator: cast.eurasianMan,
  bared: 0,
};
const caller = stands(
  cast.teenager,
  mark(100, -66, -30),
  feeling('worried'),
  lookingAt([-20, 60, 60]),
  phoning('left'),
);

export const hawkerStory = {
  'story-hawker-check': checking(hawker),
  'story-hawker-send': wide(ROOM, (camera) => {
    const runner = mark(-150, -66, -80);
    return givingOrder(camera, hawker, 2, [caller, sprints(hawker.operator, runner)], runner, pictograms.aed);
  }),
  'story-hawker-push': wide(PAIR, (camera) => drawRescue(camera, hawker, 0.5)),
  'story-hawker-aed': aedComing(hawker),
  'story-hawker-clear': clear(hawker),
  'story-hawker-crew': crewTakesOver(hawker),
};
