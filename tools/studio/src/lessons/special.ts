import { mdiContentCut } from '@mdi/js';
import { dispatcherInset } from '../film/dispatcher';
import { manInTrunks } from '../film/in-the-water';
import { cpr, drawRescue, type Rescue } from '../film/rescue';
import { pictograms } from '../film/signs';
import { views } from '../film/views';
import { pulse } from '../kit/beat';
import { beside, fromCentre, view, type Camera } from '../kit/camera';
import { ease, mix } from '../kit/curves';
import { icon } from '../kit/icons';
import type { Marker } from '../kit/marker';
import type { Spot } from '../kit/outlines';
import { dashed, disc, highlight, inset, pop, verdict } from '../kit/overlays';
import { colours } from '../kit/palette';
import { lies } from '../kit/people/actors';
import { cast, type Person } from '../kit/people/cast';
import { flat } from '../kit/places/flat';
import { poolside } from '../kit/places/outdoors';
import { plain } from '../kit/places/setting';
import { voidDeck } from '../kit/places/void-deck';
import {
  braStraps,
  medicinePatch,
  PACEMAKER_SPOT,
  pacemakerLump,
  PATCH_SPOT,
  wetChest,
} from '../kit/props/on-the-chest';
import { bothPads, drawPad, PAD_SPOTS, padPlace } from '../kit/props/pads';
import { faded, moved, ORIGIN } from '../kit/svg';
import { cprWithPads } from '../film/aed-steps';
import { breathAt, faceInset, givingBreath } from '../film/breaths';
import { awayAt, carried, chestViews, closeUp, handAt, stickingPad } from '../film/close-ups';
import type { Storyboard } from './storyboard';

const helper = cast.malayMan;
const woman: Rescue = { setting: voidDeck, rescuer: helper, casualty: cast.chineseWoman, bared: 0 };
const expecting: Person = { ...cast.malayWoman, build: { ...cast.malayWoman.build, belly: 2, womb: 9 } };
const pool: Rescue = { setting: poolside, rescuer: helper, casualty: manInTrunks, bared: 2 };

const undressed = (person: Person) => lies(person, { bared: 2 }, 28);
const womanOpen = (bared: number) => lies(woman.casualty, { bared }, 28);
/** Her pads lie above the cup and below the band. */
const CLEAR_OF_BRA = { right: [-5.8, 46.4], left: [19, 24.2] } satisfies Record<string, Spot>;

const ring = (camera: Camera, chest: Marker, spot: Spot, time: number) =>
  highlight(
    camera.project(chest.point(spot)),
    (5.4 + 0.4 * pulse(time / 2)) * camera.scaleAt(chest.point(spot)),
  );

export const special: Storyboard<'special'> = {
  thumbnail: ['dry', 1.3],
  shots: {
    woman: { ...cpr(woman, views.pair), linger: 0.8 },
    uncover: {
      view: chestViews.whole,
      draw: (camera, { time }) =>
        closeUp(camera, plain, womanOpen(ease(time, 1.6, 3)), (chest) =>
          faded(ease(time, 2.4, 2.8), braStraps(chest, 0)),
        ),
    },
    bra: {
      view: view([5, 20, 3], 66, 0, 68, 90),
      glide: true,
      linger: 1.4,
      draw: (camera, { time }) =>
        closeUp(camera, plain, womanOpen(1), (chest) => {
          const shifted = ease(time, 1.2, 1.9);
          return (
            braStraps(chest, shifted) +
            handAt(camera, helper, chest, [-7.6 - 6 * shifted, 44.5], awayAt(time, 1.1, 1.9)) +
            (time > 2.2
              ? stickingPad(camera, helper, chest, CLEAR_OF_BRA.right, time, 3.3) +
                stickingPad(camera, helper, chest, CLEAR_OF_BRA.left, time, 4.2)
              : '')
          );
        }),
    },
    cut: {
      view: view([5, 20, 10], 66, 0, 80, 90),
      draw: (camera, { time }) =>
        closeUp(camera, plain, womanOpen(1), (chest) => {
          const [below, above] = [camera.project(chest.point([0, 26])), camera.project(chest.point([0, 38]))];
          return (
            braStraps(chest, 0) +
            padPlace(chest, CLEAR_OF_BRA.right) +
            (time > 1.6 ? dashed(below, above) : '') +
            disc(
              beside(below, 0, 62),
              moved(ORIGIN, 1, icon(mdiContentCut, 78, colours.ink), -90),
              pop(time, 1.6),
            )
          );
        }),
    },
    pregnant: cpr(
      { setting: flat, rescuer: helper, casualty: expecting, bared: 0 },
      view([-14, 54, -10], 146, -6, 9),
      (camera, { time }) =>
        disc(fromCentre(camera, 330, -190), pictograms.aed, 1.3 * pop(time, 2.4)) +
        dispatcherInset(fromCentre(camera, -290, -180), 130, time, 3.8),
    ),
    wet: {
      view: view([-10, 56, -10], 170, 14, 24),
      beat: true,
      linger: 0.6,
      draw: (camera, { time, push }) =>
        drawRescue(camera, pool, push, { onChest: wetChest }) +
        inset(
          fromCentre(camera, -290, -170),
          150,
          view([0, 20, 0], 40, 0, 84, 90),
          (small) => closeUp(small, plain, undressed(manInTrunks), wetChest),
          pop(time, 0.4),
        ),
    },
    dry: {
      view: chestViews.whole,
      linger: 3,
      draw: (camera, { time }) =>
        closeUp(camera, poolside, undressed(manInTrunks), (chest) => {
          const across = mix(-13, 12, ease(time, 0.9, 2.2));
          const towel = handAt(
            camera,
            helper,
            chest,
            [across, 37 + 6 * Math.sin(time * 11) * (time > 0.9 && time < 2.2 ? 1 : 0)],
            awayAt(time, 0.8, 2.2),
            { holds: 'cloth', from: -1 },
          );
          const pads =
            time > 2.6
              ? stickingPad(camera, helper, chest, PAD_SPOTS.right, time, 3.6) +
                stickingPad(camera, helper, chest, PAD_SPOTS.left, time, 4.3)
              : '';
          return wetChest(chest, time > 0.8 ? across + 6 : -Infinity) + pads + towel;
        }),
    },
    drowning: {
      view: view([18, 36, -8], 88, 24, 5),
      linger: 0.8,
      draw: (camera, { time }) =>
        givingBreath(camera, { ...pool, setting: plain }, breathAt(time, 1.8, 3.7)) +
        faceInset(fromCentre(camera, -300, -180), 150, pool, pop(time, 0.6)),
    },
    pacemaker: {
      view: view([9, 20, 3], 48, 0, 84, 90),
      linger: 0.5,
      draw: (camera, { time }) =>
        closeUp(
          camera,
          plain,
          undressed(cast.chineseGrandfather),
          (chest) =>
            pacemakerLump(chest, cast.chineseGrandfather.skin) +
            (time > 0.8 ? ring(camera, chest, PACEMAKER_SPOT, time) : ''),
        ),
    },
    pacemakerGap: {
      view: view([5, 20, 2], 58, 0, 78, 90),
      glide: true,
      linger: 1.6,
      draw: (camera, { time }) =>
        closeUp(camera, plain, undressed(cast.chineseGrandfather), (chest) => {
          const wrong = faded(
            0.8 - ease(time, 1.7, 2),
            drawPad(camera, chest, PACEMAKER_SPOT) +
              verdict(camera.project(chest.point(PACEMAKER_SPOT)), 'wrong', 1.8 * pop(time, 0.5)),
          );
          return (
            pacemakerLump(chest, cast.chineseGrandfather.skin) +
            wrong +
            faded(ease(time, 1.9, 2.2), bothPads(camera)(chest)) +
            verdict(fromCentre(camera, -250, -190), 'right', 1.8 * pop(time, 3.4))
          );
        }),
    },
    patch: {
      view: chestViews.right,
      linger: 1,
      draw: (camera, { time }) =>
        closeUp(camera, plain, undressed(cast.indianGrandfather), (chest) => {
          const away = awayAt(time, 2.3, 2.7);
          return (
            medicinePatch(carried(camera, chest, PATCH_SPOT, time > 2.3 ? away : 0)) +
            (time < 1.8 ? ring(camera, chest, PATCH_SPOT, time) : '') +
            handAt(camera, helper, chest, PATCH_SPOT, away)
          );
        }),
    },
    wipe: {
      view: chestViews.right,
      linger: 1.4,
      draw: (camera, { time }) =>
        closeUp(camera, plain, undressed(cast.indianGrandfather), (chest) =>
          time < 2.1
            ? handAt(
                camera,
                helper,
                chest,
                [PATCH_SPOT[0], PATCH_SPOT[1] - 2 + 4 * pulse(time)],
                awayAt(time, 0.7, 1.4),
                { holds: 'cloth' },
              )
            : stickingPad(camera, helper, chest, PAD_SPOTS.right, time, 2.9),
        ),
    },
    summary: {
      view: view([0, 52, 0], 156, -12, 20),
      beat: true,
      linger: 1.6,
      draw: (camera, { push }) =>
        cprWithPads(camera, { ...woman, casualty: cast.indianGrandfather }, push, []),
    },
  },
};
