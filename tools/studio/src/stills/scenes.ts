import { baby, mother } from '../film/baby';
import { chokes, pregnantWoman } from '../film/choking';
import { view } from '../kit/camera';
import { floorMarker } from '../kit/marker';
import { roundedBox } from '../kit/outlines';
import { skins, tones } from '../kit/palette';
import { actor, kneels, lies, sprints, stands } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import type { Actor } from '../kit/people/figure';
import { feeling, handOnChest, handToFace, lookingAt, reachingFor } from '../kit/people/gestures';
import { mark, sitting, type Mark } from '../kit/people/poses';
import { flat } from '../kit/places/flat';
import { hawkerCentre, hawkerTable } from '../kit/places/hawker-centre';
import { mrtPlatform } from '../kit/places/mrt-platform';
import { office } from '../kit/places/office';
import { footballPitch, swimmingPool } from '../kit/places/outdoors';
import type { Setting } from '../kit/places/setting';
import { residentsCorner } from '../kit/places/void-deck';
import { drawScene } from '../kit/stage';
import { wide } from './still';

// Each scene illustrates many quiz questions, so nobody in it has begun to help.

const alarmed = [lookingAt([10, 10, 40]), feeling('worried', { mouth: 0.45 })];

/** They stand to the right, by the head. */
const startled = (person: Person, where: Mark) =>
  stands(person, where, ...alarmed, handToFace('left', 'mouth'), reachingFor('right', [0, 40, where.z + 30]));

const hurrying = (person: Person, where: Mark) => sprints(person, where, ...alarmed);

const collapse = (setting: Setting, casualty: Person, people: Actor[], yaw = -6) =>
  wide(view([-26, 82, -30], 236, yaw, 11), (camera) =>
    drawScene(camera, { setting, casualty: lies(casualty, {}, 24), people }),
  );

/** Nearer, for a small body. The adult has knelt, and not yet touched them. */
const childCollapse = (setting: Setting, child: Person, adult: Person, where: Mark) =>
  wide(view([-8, 54, -20], 160, -8, 14), (camera) =>
    drawScene(camera, {
      setting,
      casualty: lies(child, {}, 24),
      people: [
        kneels(
          adult,
          where,
          14,
          lookingAt([-20, 0, 30]),
          feeling('worried', { mouth: 0.45 }),
          reachingFor('right', [-30, 30, where.z + 4]),
          handOnChest('left'),
        ),
      ],
    }),
  );

const awake = wide(view([0, 104, -40], 176, 0, 7), (camera) => {
  const diner = cast.indianGrandfather;
  return drawScene(camera, {
    setting: hawkerCentre,
    behind: hawkerTable(camera, -78, -30),
    people: [
      actor(
        diner,
        sitting(diner, mark(-20, -30, 24)),
        feeling('pained', { eyes: 0.7 }),
        handOnChest('right'),
      ),
      stands(
        cast.malayWoman,
        mark(62, -40, -45),
        lookingAt([-20, 90, 30]),
        feeling('worried'),
        reachingFor('right', [0, 90, -30]),
      ),
    ],
  });
});

const choking = (setting: Setting, casualty: Person, witness?: Person) =>
  wide(view([10, 122, -40], 132, 0, 5), (camera) =>
    drawScene(camera, {
      setting,
      people: [
        chokes(casualty, mark(witness ? -22 : 10, -30, 30)),
        ...(witness
          ? [
              stands(
                witness,
                mark(62, -46, -50),
                lookingAt([-20, 150, 10]),
                feeling('worried', { mouth: 0.4 }),
                reachingFor('right', [0, 100, -40]),
              ),
            ]
          : []),
      ],
    }),
  );

const inKit = (person: Person, shirt: Person['top']['tone']): Person => ({
  ...person,
  top: { tone: shirt, sleeves: 'short' },
  bottom: { tone: tones.navy, legs: 'short' },
  shoes: tones.charcoal,
});

export const playMat: Setting = (camera) =>
  flat(camera) + floorMarker(camera).patch(roundedBox([-8, 0], 52, 32, 12), '#9FCFCB', '#83B8B4');

export const swimmer: Person = { ...inKit(cast.malayMan, tones.blue), shoes: undefined };
export const bather: Person = { ...inKit(cast.indianWoman, tones.coral), shoes: undefined };
const colleague: Person = {
  ...cast.chineseWoman,
  top: { tone: tones.teal, sleeves: 'long', collar: true },
  bottom: { tone: tones.charcoal, legs: 'long' },
};
const clerk: Person = {
  ...cast.indianMan,
  top: { tone: tones.white, sleeves: 'long', collar: true },
  bottom: { tone: tones.navy, legs: 'long' },
};

export const scenes = {
  'scene-flat': collapse(flat, cast.chineseGrandfather, [
    startled(cast.chineseGrandmother, mark(96, -64, -45)),
  ]),
  'scene-hawker-centre': collapse(hawkerCentre, cast.indianGrandfather, [
    startled(cast.malayWoman, mark(100, -56, -40)),
    hurrying(cast.eurasianMan, mark(-176, -48, 70)),
  ]),
  'scene-mrt-platform': collapse(
    mrtPlatform,
    cast.chineseWoman,
    [startled(cast.indianMan, mark(100, -50, -40))],
    8,
  ),
  'scene-pool': collapse(swimmingPool, swimmer, [hurrying(bather, mark(112, -30, -75))], -14),
  'scene-football-pitch': collapse(footballPitch, inKit(cast.eurasianMan, tones.coral), [
    hurrying(inKit(cast.indianMan, tones.coral), mark(-180, -64, 66)),
    startled(inKit(cast.malayMan, tones.blue), mark(92, -84, -35)),
  ]),
  'scene-void-deck': collapse(
    residentsCorner,
    {
      ...cast.chineseGrandfather,
      skin: skins.tan,
      moustache: true,
      top: { tone: tones.leaf, sleeves: 'short', collar: true },
    },
    [hurrying(cast.teenager, mark(-186, -70, 66))],
  ),
  'scene-flat-child': childCollapse(flat, cast.child, cast.malayWoman, mark(52, -44, -40)),
  'scene-flat-baby': childCollapse(playMat, baby, mother, mark(40, -40, -40)),
  'scene-pool-child': childCollapse(
    swimmingPool,
    { ...cast.child, shoes: undefined },
    swimmer,
    mark(62, -8, -72),
  ),
  'scene-hawker-centre-awake': awake,
  'scene-hawker-centre-choking': choking(hawkerCentre, cast.indianGrandfather, cast.malayWoman),
  'scene-office-choking': choking(office, pregnantWoman, clerk),
  'scene-flat-choking': choking(flat, cast.indianGrandfather),
  'scene-office': collapse(office, clerk, [hurrying(colleague, mark(-182, -56, 66))]),
};
