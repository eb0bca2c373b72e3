import { mdiLungs } from '@mdi/js';
import { dispatcherInset, talking } from '../film/dispatcher';
import { compresses, cpr, drawRescue, type Rescue } from '../film/rescue';
import { beatingHeart } from '../film/signs';
import { pulse } from '../kit/beat';
import { fromCentre, view, type Camera } from '../kit/camera';
import { ease } from '../kit/curves';
import { floorMarker } from '../kit/marker';
import { box, roundedBox } from '../kit/outlines';
import { inset, pop, sign } from '../kit/overlays';
import { colours, skins, tones } from '../kit/palette';
import { actor, kneels, lies, stands } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure, drawReachingArm } from '../kit/people/figure';
import {
  arm,
  feeling,
  lookingAt,
  phoning,
  placing,
  pressingButton,
  raisedHand,
  touching,
  waving,
  type Gesture,
} from '../kit/people/gestures';
import { tipsOf } from '../kit/people/hand';
import { grips, SIDES, signOf, type Side } from '../kit/people/pose';
import { besideChest, chestDepth, mark, pressPoint, sitting } from '../kit/people/poses';
import { flat } from '../kit/places/flat';
import { plain } from '../kit/places/setting';
import { drawPad, PAD_SPOTS } from '../kit/props/pads';
import { drawScene } from '../kit/stage';
import { faded, fill, polygon, repeated, stroke } from '../kit/svg';
import { add, type Vec } from '../kit/vector';
import { breathAt, faceInset, givingBreath } from '../film/breaths';
import { closeUp } from '../film/close-ups';
import { drawBeforeCpr, startCpr, tapShoulders, watching } from '../film/first-steps';
import type { Storyboard } from './storyboard';

const { child } = cast;
const infant: Person = { ...cast.infant, skin: skins.tan, hair: { style: 'wisp', tone: tones.blackHair } };
const home: Rescue = { setting: flat, rescuer: cast.malayWoman, casualty: child, bared: 0 };
const studio: Rescue = { ...home, setting: plain, bared: 0.7 };
const mother = cast.indianWoman;

const onMat = (camera: Camera) =>
  plain(camera) + floorMarker(camera).patch(roundedBox([-8, 0], 48, 30, 6), '#F7E9C6');
const childBreaths: Rescue = { ...studio, rescuer: mother };
const infantBreaths: Rescue = { setting: onMat, rescuer: mother, casualty: infant, bared: 2 };
const baby = (pressed = 0) => lies(infant, { bared: 2, pressed }, 52);

/** The heel of the right hand alone, with the left steadying the forehead. */
function oneHanded(camera: Camera, push: number): string {
  const { pose } = compresses(studio.rescuer, child, push);
  const rescuer = actor(
    studio.rescuer,
    pose,
    arm('right', { grip: grips.flat }),
    touching('left', [29, 21, -1], [0, -0.1, 1]),
  );
  return drawRescue(camera, studio, push, { rescuer });
}

/** A hand round the infant's chest, with its thumb's tip on the breastbone. */
function encircling(side: Side, breastbone: Vec): Gesture {
  const outward = -signOf(side);
  const grip = { ...grips.holding, thumbOut: 40, thumbUnder: 62, spread: 1 };
  return placing(side, tipsOf(grip, side).thumb, add(breastbone, [0, 0.8, outward * 0.5]), {
    fingers: [1, -0.7, outward * 0.12],
    palm: [0, -0.25, -outward],
    grip,
    elbow: [0, 0, outward],
  });
}

function twoThumbs(camera: Camera, push: number): string {
  const depth = (push * chestDepth(infant)) / 3;
  const hands = (fingersHidden: boolean) =>
    SIDES.map((side) =>
      drawReachingArm(
        camera,
        mother,
        side,
        encircling(side, pressPoint(infant, depth)),
        [-1, 0.45, -signOf(side) * 0.5],
        fingersHidden,
      ),
    ).join('');
  // The fingers go round behind the back, so the infant is drawn between them and the thumbs.
  return drawScene(camera, {
    setting: onMat,
    behind: hands(false),
    casualty: baby(depth),
    inFront: hands(true),
  });
}

/** The chest's depth as three equal blocks, of which a push takes the top one. */
function thirds(camera: Camera, push: number): string {
  const third = chestDepth(child) / 3;
  const block = (from: number, to: number) =>
    polygon(box([-16, (from + to) / 2], 3, (to - from) / 2).map(([x, y]) => camera.project([x, y, 0])));
  return (
    repeated(3, (index) => fill(block(index * third, (index + 1) * third), colours.white)) +
    fill(block((3 - push) * third, 3 * third), colours.teal) +
    repeated(3, (index) => stroke(block(index * third, (index + 1) * third), colours.ink, 4))
  );
}

export const children: Storyboard<'children'> = {
  thumbnail: ['ages', 0.5],
  shots: {
    ages: {
      view: view([-18, 66, 0], 160, 0, 8),
      draw(camera, { time }) {
        const seated = sitting(infant, mark(-44, 24, 46), -3.5);
        const legs = {
          left: { ...seated.legs.left, ankle: [-21, 4, 34] },
          right: { ...seated.legs.right, ankle: [-32, 4, 45] },
        } as const;
        const little = actor(infant, { ...seated, legs }, feeling('glad'), raisedHand('left'));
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
        const sole = add(baby().pose.legs.left.ankle, [-4.4 - 5 * (1 - push), 3, 1]);
        return (
          closeUp(camera, onMat, lies(infant, {}, 50)) +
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
        time < 3.8 ? oneHanded(camera, push) : drawRescue(camera, studio, push),
    },
    depth: {
      ...cpr(studio, view([2, 19, 0], 48, 0, 4), (camera, { push }) => thirds(camera, push)),
      linger: 0.8,
    },
    infantHands: {
      view: view([2, 8, 0], 54, 0, 84, 90),
      beat: true,
      draw: (camera, { push }) => twoThumbs(camera, push),
    },
    rate: {
      view: view([2, 10, 0], 48, -90, 62),
      beat: true,
      draw: (camera, { push }) => twoThumbs(camera, push) + beatingHeart(fromCentre(camera, 340, -220), push),
    },
    breaths: {
      view: view([14, 30, -10], 80, 34, 3),
      draw: (camera, { time }) => givingBreath(camera, childBreaths, breathAt(time, 0.7, 2.6)),
    },
    childBreath: {
      view: view([12, 28, 0], 68, 14, 6),
      draw: (camera, { time }) =>
        givingBreath(camera, childBreaths, breathAt(time, 4.9)) +
        faceInset(fromCentre(camera, -300, -180), 150, childBreaths, pop(time, 3.6)),
    },
    infantBreath: {
      view: view([6, 21, -2], 58, 22, 12),
      draw: (camera, { time }) =>
        givingBreath(camera, infantBreaths, breathAt(time, 1.4, 3.2)) +
        faceInset(fromCentre(camera, -310, -190), 140, infantBreaths, pop(time, 0.9)),
    },
    pads: {
      view: view([5, 14, 2], 58, 0, 72, 90),
      draw: (camera, { time }) =>
        closeUp(camera, plain, lies(child, { bared: 2 }, 30), (chest) =>
          Object.values(PAD_SPOTS)
            .map((spot, index) => (time > 1.8 + index * 0.8 ? drawPad(camera, chest, spot) : ''))
            .join(''),
        ),
    },
    frontAndBack: {
      view: view([0, 8, 16], 60, 0, 86, 90),
      linger: 0.5,
      draw(camera, { time }) {
        const turned = stands(infant, mark(0, 0, 180), (pose) => ({ ...pose, bared: 2 }));
        const back = (small: Camera) =>
          drawFigure(small, { ...turned, onChest: (skin) => drawPad(small, skin, [48, 38], 1.5) }).svg;
        return (
          closeUp(camera, onMat, baby(), (chest) =>
            faded(ease(time, 0.6, 1), drawPad(camera, chest, [0, 37], 1.5)),
          ) + inset(fromCentre(camera, 250, 0), 190, view([0, 52, 0], 52, 0, 4), back, pop(time, 2.4))
        );
      },
    },
    unsure: { ...cpr(home, view([-12, 56, -10], 150, -14, 13)), linger: 0.8 },
  },
};
