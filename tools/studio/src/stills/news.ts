import {
  mdiAccountGroup,
  mdiBellRing,
  mdiCellphoneMarker,
  mdiPhoneInTalk,
  mdiPhoneOff,
  mdiStethoscope,
  mdiTrendingUp,
} from '@mdi/js';
import { beside, createCamera, fromCentre, view, type Camera, type View } from '../kit/camera';
import { aedSign } from '../kit/icons';
import { printed } from '../kit/marker';
import { box, roundedBox } from '../kit/outlines';
import { sign } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { actor, headOf, sprints, stands } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { drawFigure, type Actor } from '../kit/people/figure';
import { arm, carryingAed, feeling, phoning, waving } from '../kit/people/gestures';
import { grips, type Side } from '../kit/people/pose';
import { besideChest, compressing, mark, pressPoint, running, sitting } from '../kit/people/poses';
import { callCentre } from '../kit/places/call-centre';
import { flat } from '../kit/places/flat';
import { park, street } from '../kit/places/outdoors';
import { pale } from '../kit/places/scenery';
import type { Setting } from '../kit/places/setting';
import { classroom, hall } from '../kit/places/training-rooms';
import { CABINET_POINT, voidDeck } from '../kit/places/void-deck';
import { drawCabinet } from '../kit/props/aed';
import { drawManikin, manikin, vestedManikin } from '../kit/props/manikin';
import { drawAmbulance, drawVan } from '../kit/props/van';
import { drawWheelchair } from '../kit/props/wheelchair';
import { block } from '../kit/solids';
import { drawScene } from '../kit/stage';
import { clipped, moved, rectangle } from '../kit/svg';
import { add, DOWN } from '../kit/vector';
import { newTown, volunteerMap } from './neighbourhood';
import { wide } from './still';

// Pictures for news articles. The app's list shows only the middle 720 pixels of each.

const nurse: Person = {
  ...cast.malayWoman,
  hair: { style: 'tudung', tone: tones.white },
  top: { tone: tones.teal, sleeves: 'long' },
};

const glad = feeling('glad');

/** Half of a picture, with its own camera. */
function half(camera: Camera, side: 0 | 1, from: View, setting: Setting, person: Actor): string {
  const size = { width: camera.width / 2, height: camera.height };
  const content = drawScene(createCamera(size, from), { setting, people: [person] });
  const shape = rectangle(0, 0, size.width, size.height, colours.white);
  return moved({ x: side * size.width, y: 0 }, 1, clipped(`half${side}`, shape, content));
}

/** A learner pushing on a manikin, `x` along the floor. */
function practising(camera: Camera, learner: Person, dummy: Person, x: number): string {
  const pose = compressing(learner, mark(x, besideChest(dummy).z), add(pressPoint(dummy), [x, 0, 0]));
  const { legs, aboveLegs } = drawFigure(camera, actor(learner, pose));
  return legs + drawManikin(camera, dummy, x) + aboveLegs;
}

export const news = {
  'news-1777-line': wide(view([-10, 100, 20], 290, 0, 5), (camera) => {
    const passenger = cast.chineseGrandmother;
    const onHandle = (side: Side, z: number) =>
      arm(side, {
        wrist: [-46, 97, z],
        elbow: [-1, -0.3, 0],
        fingers: [1, -0.5, 0],
        palm: DOWN,
        grip: grips.fist,
      });
    const daughter = stands(
      cast.chineseWoman,
      mark(-74, 100, 80),
      onHandle('right', 124),
      onHandle('left', 80),
    );
    const van = drawVan(
      camera,
      [-14, 0, -20],
      tones.white,
      (side) =>
        side.patch(box([0, 78], 200, 9), tones.blue.fill) +
        [-140, -30]
          .map((x) => side.patch(roundedBox([x, 146], 48, 28, 8), tones.sky.shade, tones.white.line))
          .join(''),
    );
    return (
      drawScene(camera, {
        setting: street,
        behind: van,
        people: [daughter, actor(passenger, sitting(passenger, mark(-14, 100, 84)))],
        inFront: drawWheelchair(camera, [-14, 0, 100]),
      }) + sign(fromCentre(camera, 276, -184), mdiPhoneOff, colours.ink, 1.15)
    );
  }),
  'news-ambulance-calls': wide(
    view([10, 116, 0], 320, 0, 5),
    (camera) =>
      street(camera) +
      drawAmbulance(camera, [10, 0, 10]) +
      sign(fromCentre(camera, 270, -180), mdiTrendingUp, colours.teal, 1.15),
  ),
  'news-tengah-aeds': newTown,
  'news-project-heart': wide(
    view([0, 66, -20], 206, 0, 14),
    (camera) =>
      hall(camera) +
      practising(camera, cast.teenager, manikin, -112) +
      practising(camera, cast.indianGrandfather, manikin, 112) +
      practising(camera, cast.malayWoman, manikin, 0),
  ),
  'news-nurse-line': wide(
    view([0, 0, 0], 100),
    (camera) =>
      half(
        camera,
        0,
        view([-104, 145, -60], 88, 0, 3),
        flat,
        stands(cast.indianGrandfather, mark(-100, -60, 24), feeling('worried'), phoning('right')),
      ) +
      half(
        camera,
        1,
        view([2, 108, 0], 88, 0, 3),
        callCentre,
        actor(nurse, sitting(nurse, mark(0, 0, -20)), feeling('calm', { mouth: 0.2 }), phoning('left')),
      ) +
      rectangle(camera.width / 2 - 5, 0, 10, camera.height, colours.white) +
      sign(fromCentre(camera, 0, -120), mdiStethoscope, colours.teal, 1.15),
  ),
  'news-aed-vehicles': wide(view([0, 98, 20], 300, 0, 5), (camera) => {
    const van = drawVan(
      camera,
      [56, 0, -10],
      tones.mustard,
      (side) =>
        side.patch(roundedBox([-50, 128], 46, 42, 10), colours.green, colours.white) +
        printed(camera, side, [-50, 128], aedSign(70, colours.white, colours.green)),
    );
    const driver = sprints(
      { ...cast.indianMan, top: { tone: tones.blue, sleeves: 'short', collar: true } },
      mark(-104, 110, -66),
      carryingAed('left'),
    );
    return drawScene(camera, { setting: street, behind: van, people: [driver] });
  }),
  'news-volunteers': volunteerMap,
  'news-park-aeds': wide(view([0, 104, -20], 240, 0, 7), (camera) =>
    drawScene(camera, {
      setting: park,
      behind:
        block(camera, [0, 0, -80], [8, 172, 6], pale('#8C9AAE', '#76849A')) +
        drawCabinet(camera, [0, 116, -74]),
      people: [
        sprints(
          { ...cast.indianWoman, bottom: { tone: tones.navy, legs: 'short' } },
          mark(-96, 16, 76),
          glad,
        ),
        actor(
          cast.chineseGrandfather,
          running(cast.chineseGrandfather, mark(104, -16, -60), 0.22, 0.55),
          glad,
        ),
      ],
    }),
  ),
  'news-practice-vest': wide(
    view([8, 50, -6], 134, -20, 16),
    (camera) => classroom(camera) + practising(camera, cast.chineseWoman, vestedManikin, 0),
  ),
  'news-community-survival': wide(
    view([0, 142, -60], 150, 0, 3),
    (camera) =>
      drawScene(camera, {
        setting: park,
        people: [
          stands(cast.malayMan, mark(-52, -70, 16), glad),
          stands(cast.chineseGrandfather, mark(0, -50), glad),
          stands(cast.chineseGrandmother, mark(48, -62, -14), glad, waving('left', 0)),
        ],
      }) +
      [mdiPhoneInTalk, mdiAccountGroup, mdiCellphoneMarker]
        .map((path, index) => sign(fromCentre(camera, index * 150 - 150, -196), path, colours.teal, 0.9))
        .join(''),
  ),
  volunteer: wide(view([-30, 90, -60], 216, 0, 6), (camera) => {
    const volunteer = sprints(cast.indianWoman, mark(-10, -40, 64), carryingAed('right'));
    const head = headOf(camera, volunteer);
    return (
      drawScene(camera, {
        setting: voidDeck,
        behind: drawCabinet(camera, CABINET_POINT, false),
        people: [volunteer],
      }) + sign(beside(head, 200, 40), mdiBellRing, colours.red, 1.15)
    );
  }),
};
