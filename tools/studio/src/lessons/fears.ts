import { guideline } from '@cpr/content/guideline';
import {
  mdiAccountGroup,
  mdiBandage,
  mdiCertificate,
  mdiFlash,
  mdiGavel,
  mdiHandHeart,
  mdiHeart,
  mdiTimerSand,
} from '@mdi/js';
import { dispatcherInset } from '../film/dispatcher';
import { cpr, type Rescue } from '../film/rescue';
import type { Moment, Shot } from '../film/shot';
import { handsOnly, threeSteps } from '../film/signs';
import { views } from '../film/views';
import { fromCentre, view, type Camera } from '../kit/camera';
import { ease, item } from '../kit/curves';
import { icon } from '../kit/icons';
import { card, inset, judged, pop, thought } from '../kit/overlays';
import { colours } from '../kit/palette';
import { headOf, lies, stands, turning } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { feeling, handOnChest, lookingAt, raisedHand } from '../kit/people/gestures';
import { headFrame } from '../kit/people/pose';
import { mark } from '../kit/people/poses';
import { flat } from '../kit/places/flat';
import { hawkerCentre } from '../kit/places/hawker-centre';
import { plain, type Setting } from '../kit/places/setting';
import { voidDeck } from '../kit/places/void-deck';
import { drawScene } from '../kit/stage';
import { ORIGIN, rectangle, repeated } from '../kit/svg';
import { add } from '../kit/vector';
import { aedPortrait } from '../film/aed-steps';
import { givingBreath } from '../film/breaths';
import type { Storyboard } from './storyboard';

const CROWD = [cast.indianMan, cast.chineseGrandmother, cast.teenager, cast.malayWoman, cast.chineseWoman];
const crowdMark = (index: number) => mark(index * 54 - 140, -66 - (index % 2) * 14, 16 - index * 8);

const inked = (path: string) => icon(path, 76, colours.ink);

/** Someone hesitates, with their worry in a thought bubble. */
function worry(person: Person, setting: Setting, symbol: string): Shot {
  const where = mark(0, -40, 18);
  const uneasy = stands(person, where, feeling('worried'));
  const afraid = stands(person, where, feeling('worried'), lookingAt([70, 110, 120]), handOnChest('right'));
  return {
    view: view(add(headFrame(person.build, uneasy.pose).origin, [20, -14, 0]), 82, 0, 4),
    linger: 0.4,
    draw: (camera, { time }) =>
      drawScene(camera, { setting, people: [turning(uneasy, afraid, ease(time, 0.1, 0.9))] }) +
      thought(fromCentre(camera, 210, -150), headOf(camera, afraid), symbol, 1.9 * pop(time, 0.4)),
  };
}

const rescueBy = (rescuer: Person, setting: Setting, casualty: Person = cast.chineseGrandfather): Rescue => ({
  setting,
  rescuer,
  casualty,
  bared: 0,
});
const handsAlone = rescueBy(cast.eurasianMan, voidDeck);

const reassurance =
  (symbol: string) =>
  (camera: Camera, { time }: Moment) =>
    judged(fromCentre(camera, -290, -180), icon(symbol, 76, colours.teal), 'right', 1.4 * pop(time, 1));

/** A bar for each minute of waiting. */
function fallingChances(camera: Camera, { time }: Moment): string {
  const bar = (minute: number) => {
    const height = Math.round(190 * (1 - (minute * guideline.survivalLostPerMinuteMax) / 100));
    return time > 0.6 + minute * 0.4
      ? rectangle(
          minute * 40 - 156,
          100 - height,
          30,
          height,
          minute < 3 ? colours.teal : minute < 6 ? colours.amber : colours.red,
          6,
        )
      : '';
  };
  return card(
    fromCentre(camera, -260, -190),
    370,
    260,
    repeated(8, bar) + icon(mdiTimerSand, 70, colours.ink, { x: 120, y: -70 }),
    pop(time, 0.2),
  );
}

export const fears: Storyboard<'fears'> = {
  thumbnail: ['hurt', 2],
  shots: {
    afraid: {
      view: view([-34, 88, -30], 236, 0, 10),
      draw(camera, { time }) {
        const people = CROWD.map((person, index) => {
          const looks = [feeling('worried'), lookingAt([-20, 20, 30])];
          const flinch =
            index % 2 ? handOnChest('right') : lookingAt([item([200, -200], index % 4), 140, 100]);
          return turning(
            stands(person, crowdMark(index), ...looks),
            stands(person, crowdMark(index), ...looks, flinch),
            ease(time, 0.5 + index * 0.5, 1.1 + index * 0.5),
          );
        });
        return drawScene(camera, { setting: voidDeck, casualty: lies(cast.chineseGrandfather), people });
      },
    },
    hurt: worry(cast.chineseWoman, voidDeck, inked(mdiBandage)),
    hurtAnswer: cpr(rescueBy(cast.chineseWoman, voidDeck), views.pair, reassurance(mdiHeart)),
    certificate: worry(cast.teenager, flat, inked(mdiCertificate)),
    certificateAnswer: cpr(
      rescueBy(cast.teenager, flat, cast.chineseGrandmother),
      views.pair,
      (camera, { time }) => dispatcherInset(fromCentre(camera, -290, -180), 140, time, 1.6),
    ),
    mouth: worry(
      cast.eurasianMan,
      voidDeck,
      inset(ORIGIN, 55, view([28, 26, 0], 52, 30, 3), (camera) =>
        givingBreath(camera, rescueBy(cast.eurasianMan, plain), {
          tilted: 1,
          pinched: 1,
          sealed: 1,
          blown: 0,
        }),
      ),
    ),
    mouthAnswer: cpr(handsAlone, views.threeQuarter, (camera, { time, push }) =>
      handsOnly(fromCentre(camera, 310, -200), 116, handsAlone, push, pop(time, 2)),
    ),
    shock: worry(cast.chineseGrandmother, hawkerCentre, inked(mdiFlash)),
    shockAnswer: aedPortrait(0.8),
    woman: worry(cast.indianMan, hawkerCentre, inked(mdiAccountGroup)),
    womanAnswer: cpr(rescueBy(cast.indianMan, hawkerCentre, cast.chineseWoman), views.pair),
    trouble: worry(cast.malayWoman, voidDeck, inked(mdiGavel)),
    troubleAnswer: cpr(
      rescueBy(cast.malayWoman, voidDeck, cast.indianGrandfather),
      views.pair,
      reassurance(mdiHandHeart),
    ),
    wait: worry(cast.malayMan, flat, inked(mdiTimerSand)),
    waitAnswer: cpr(rescueBy(cast.malayMan, flat), view([-28, 58, -10], 156, -8, 12), fallingChances),
    courage: {
      view: view([-34, 130, -70], 230, 0, 4),
      linger: 1.4,
      draw(camera, { time }) {
        const people = CROWD.map((person, index) => {
          const smiling = stands(person, crowdMark(index), feeling('glad'));
          return turning(
            smiling,
            stands(person, crowdMark(index), feeling('glad'), raisedHand('right')),
            ease(time, 0.3 + index * 0.12, 0.9 + index * 0.12),
          );
        });
        return (
          drawScene(camera, { setting: voidDeck, people }) +
          threeSteps(camera, handsAlone, -260, time, [1.6, 3.2, 4.6])
        );
      },
    },
  },
};
