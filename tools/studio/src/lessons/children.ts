import { mdiLungs } from '@mdi/js';
import { baby, babyRescue, mother, onMat, pushingOnTable, twoThumbs } from '../film/baby';
import { breathAt, faceInset, givingBreath } from '../film/breaths';
import { oneHanded, oneHandOnChest } from '../film/child';
import { closeUp } from '../film/close-ups';
import { depthGauge, depthView } from '../film/depth';
import { dispatcherInset, talking } from '../film/dispatcher';
import { drawBeforeCpr, startCpr, tapShoulders, watching } from '../film/first-steps';
import { frontAndBack } from '../film/pad-places';
import { cpr, drawRescue, type Rescue } from '../film/rescue';
import { beatingHeart } from '../film/signs';
import { pushTarget } from '../film/technique';
import { pulse } from '../kit/beat';
import { fromCentre, view } from '../kit/camera';
import { pop, sign } from '../kit/overlays';
import { colours } from '../kit/palette';
import { actor, kneels, lies, stands } from '../kit/people/actors';
import { cast } from '../kit/people/cast';
import { drawReachingArm } from '../kit/people/figure';
import { feeling, lookingAt, phoning, pressingButton, raisedHand, waving } from '../kit/people/gestures';
import { besideChest, mark, sitting } from '../kit/people/poses';
import { flat } from '../kit/places/flat';
import { plain } from '../kit/places/setting';
import { drawScene } from '../kit/stage';
import { add } from '../kit/vector';
import type { Storyboard } from './storyboard';

const { child } = cast;
const home: Rescue = { setting: flat, rescuer: cast.malayWoman, casualty: child, bared: 0 };
const studio: Rescue = { ...home, setting: plain, bared: 0.7 };
const childBreaths: Rescue = { ...studio, rescuer: mother };

export const children: Storyboard<'children'> = {
  thumbnail: ['ages', 0.5],
  shots: {
    ages: {
      view: view([-18, 66, 0], 160, 0, 8),
      draw(camera, { time }) {
        const seated = sitting(baby, mark(-44, 24, 46), -3.5);
        const legs = {
          left: { ...seated.legs.left, ankle: [-21, 4, 34] },
          right: { ...seated.legs.right, ankle: [-32, 4, 45] },
        } as const;
        const little = actor(baby, { ...seated, legs }, feeling('glad'), raisedHand('left'));
        const watcher = kneels(mother, mark(-82, -6, 40), 14, feeling('glad'), lookingAt([-30, 30, 60]));
        const boy = stands(child, mark(52, 0, -14), feeling('glad'), waving('left', 2 * pulse(time / 2) - 1));
        return drawScene(camera, { setting: flat, people: [watcher, little, boy] });
      },
    },
    why: {
      view: view([-12, 58, -10], 148, -12, 14),
      draw: (camera, { time }) =>
        drawBeforeCpr(camera, home, [watching(home, 20)]) +
        sign(fromCentre(camera, -290, -170), mdiLungs, colours.water, 1.5 * pop(time, 1.6)),
    },
    tapChild: { ...tapShoulders(home), view: view([9, 15, 8], 62, 0, 78, 90), linger: 0.5 },
    tapInfant: {
      view: view([-22, 8, 0], 72, -14, 42),
      linger: 0.5,
      draw(camera, { push }) {
        const sole = add(lies(baby).pose.legs.left.ankle, [-4.4 - 5 * (1 - push), 3, 1]);
        return (
          closeUp(camera, onMat, lies(baby)) +
          drawReachingArm(
            camera,
            mother,
            'right',
            pressingButton('right', sole, [1, -0.15, -0.3]),
            [-1, 0.3, 0.4],
          )
        );
      },
    },
    call: {
      view: view([-16, 58, -10], 146, -10, 12),
      draw(camera, { time }) {
        const calling = kneels(
          home.rescuer,
          besideChest(child),
          4,
          feeling('worried', { mouth: talking(time) }),
          lookingAt([-60, 40, 120]),
          phoning('left'),
        );
        return (
          drawBeforeCpr(camera, home, [calling]) +
          dispatcherInset(fromCentre(camera, -280, -170), 140, time, 2.4)
        );
      },
    },
    start: { ...startCpr(home), view: view([-10, 50, -10], 130, -16, 13), linger: 0 },
    childHands: {
      view: view([4, 46, -8], 114, -10, 26),
      beat: true,
      linger: 0.5,
      draw: (camera, { time, push }) =>
        time < 3.8 ? oneHanded(camera, studio, push) : drawRescue(camera, studio, push),
    },
    depth: {
      view: depthView(child, 46),
      beat: true,
      linger: 0.8,
      draw: (camera, { push }) => oneHandOnChest(camera, studio, push) + depthGauge(camera, child, push),
    },
    infantHands: {
      view: view([5, 8, 0], 48, 0, 88, 90),
      beat: true,
      draw: (camera, { push }) => twoThumbs(camera, push, (chest) => pushTarget(chest, 2 + 2 * push)),
    },
    rate: {
      view: view([-8, 38, 0], 112, 34, 20),
      beat: true,
      draw: (camera, { push }) =>
        pushingOnTable(camera, push) + beatingHeart(fromCentre(camera, 260, -160), push),
    },
    breaths: {
      view: view([8, 28, -10], 84, 14, 6),
      draw: (camera, { time }) => givingBreath(camera, childBreaths, breathAt(time, 0.7, 2.6)),
    },
    childBreath: {
      view: view([10, 24, 0], 62, 0, 5),
      draw: (camera, { time }) =>
        givingBreath(camera, childBreaths, breathAt(time, 4.9)) +
        faceInset(fromCentre(camera, -300, -180), 150, childBreaths, pop(time, 3.6)),
    },
    infantBreath: {
      view: view([4, 20, 0], 56, 0, 5),
      draw: (camera, { time }) =>
        givingBreath(camera, babyRescue, breathAt(time, 1.4, 3.2)) +
        faceInset(fromCentre(camera, -310, -190), 140, babyRescue, pop(time, 0.9)),
    },
    pads: {
      view: view([0, 0, 0], 100),
      draw: (camera, { time }) => frontAndBack(camera, child, 48, { front: time > 1.8, back: time > 2.6 }),
    },
    frontAndBack: {
      view: view([0, 0, 0], 100),
      linger: 0.5,
      draw: (camera, { time }) => frontAndBack(camera, baby, 42, { front: time > 2.6, back: time > 4 }),
    },
    unsure: { ...cpr(home, view([-12, 56, -10], 150, -14, 13)), linger: 0.8 },
  },
};
