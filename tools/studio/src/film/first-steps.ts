import { mdiHeart, mdiHeartOff, mdiShieldCheck } from '@mdi/js';
import { compresses, drawRescue, type Rescue } from './rescue';
import type { Shot } from './shot';
import { pictograms } from './signs';
import { views } from './views';
import { beatsIn, pulse } from '../kit/beat';
import { beside, fromCentre, view, type Camera } from '../kit/camera';
import { ease, keyframes } from '../kit/curves';
import { icon } from '../kit/icons';
import { dashed, disc, inset, pop, sign, speech, stopwatch } from '../kit/overlays';
import { colours, tones } from '../kit/palette';
import { actor, headOf, kneels, lies, runs, stands, turning } from '../kit/people/actors';
import type { Person } from '../kit/people/cast';
import { drawFigure, drawReachingArm, type Actor } from '../kit/people/figure';
import { feeling, handOnChest, lookingAt, pointingAt, touching } from '../kit/people/gestures';
import { BODY, expressions, headFrame, type Pose, type Side } from '../kit/people/pose';
import { besideChest, eachSide, lying, mark, pressPoint, type Mark } from '../kit/people/poses';
import { drawScene, type Scene } from '../kit/stage';
import { add, type Vec } from '../kit/vector';

// The steps from a collapse to the first push, which several lessons show with different people.

export const drawBeforeCpr = (
  camera: Camera,
  { setting, casualty }: Rescue,
  people: Actor[],
  extras: Partial<Scene> = {},
) => drawScene(camera, { setting, casualty: lies(casualty), people, ...extras });

/** Knees give way, then the body sits and rolls back. */
function falling(person: Person, time: number): Pose {
  const down = lying(person);
  const well = stands(person, mark(-98, 0, -50)).pose;
  const stricken = stands(person, mark(-98, 0, -62), feeling('pained'), handOnChest('left')).pose;
  const slumped = (hips: Vec, spine: Vec, crown: Vec): Pose => ({
    ...stricken,
    hips,
    spine,
    crown,
    chestFaces: [-spine[1], spine[0], 0.1],
    gaze: [-crown[1], crown[0], 0.2],
    expression: expressions.unconscious,
    arms: eachSide((sign, side) => ({
      ...down.arms[side],
      wrist: [hips[0] - 10, Math.max(5, hips[1] - 6), sign * 25],
      elbow: [1, 0, sign * 0.5],
      fingers: [-0.7, hips[1] > 20 ? -1 : 0, 0],
      palm: [0.3, -0.5, -sign],
    })),
    legs: eachSide((sign) => ({
      ankle: [-100, BODY.ankleHeight, sign * 11],
      knee: [-0.6, 1, sign * 0.2],
      toes: [-1, 0.1, sign * 0.2],
    })),
  });
  return keyframes(
    time,
    [1.3, well],
    [1.8, stricken],
    [2.6, stricken],
    [3.15, slumped([-80, 56, 0], [-0.35, 1, 0], [-0.7, 1, 0])],
    [3.6, slumped([-46, 12, 0], [0.45, 1, 0], [-0.1, 1, 0])],
    [4.2, down],
  );
}

export const collapse = (rescue: Rescue, onlookers: (time: number) => Actor[] = () => []): Shot => ({
  view: views.room,
  linger: 0.5,
  draw(camera, { time }) {
    const heart =
      time < 1.6
        ? icon(mdiHeart, 68 + 16 * pulse(time), colours.red)
        : icon(mdiHeartOff, 74, tones.slate.shade);
    const casualty = actor(rescue.casualty, falling(rescue.casualty, time));
    return (
      drawBeforeCpr(camera, rescue, onlookers(time), { casualty }) +
      disc(fromCentre(camera, -370, -250), heart)
    );
  },
});

/** Where the rescuer stands before kneeling. */
export const ARRIVAL = mark(20, -62, -14);

export const checkForDanger = (rescue: Rescue, others: Actor[] = []): Shot => ({
  view: views.room,
  linger: 0.6,
  draw(camera, { time }) {
    const glance = keyframes<Vec>(
      time,
      [0.1, [0, 20, 0]],
      [0.6, [-250, 120, 20]],
      [1, [-250, 120, 20]],
      [1.6, [250, 120, 40]],
      [1.9, [250, 120, 40]],
      [2.4, [0, 20, 0]],
    );
    const looking = stands(rescue.rescuer, ARRIVAL, feeling('worried'), lookingAt(glance));
    const rescuer = turning(looking, watching(rescue, 10), ease(time, 2.5, 3.4));
    return (
      drawBeforeCpr(camera, rescue, [rescuer, ...others]) +
      sign(fromCentre(camera, -30, -250), mdiShieldCheck, colours.green, pop(time, 1.9))
    );
  },
});

export const watching = ({ rescuer, casualty }: Rescue, lean = 26) =>
  kneels(rescuer, besideChest(casualty), lean, feeling('worried'), lookingAt(pressPoint(casualty)));

/** From above, so that both hands are seen; the rescuer's face is in a window. */
export const tapShoulders = (rescue: Rescue): Shot => ({
  view: view([12, 20, 10], 74, 0, 78, 90),
  draw(camera, { time, push }) {
    const { trunk } = rescue.casualty.build;
    const tap = (side: Side, across: number, from: Vec) => {
      const shoulder: Vec = [6 * trunk - 4 * (1 - push), 18 * trunk + 7 * (1 - push), across * trunk];
      return drawReachingArm(camera, rescue.rescuer, side, touching(side, shoulder, [1, 0, 0.35]), from);
    };
    const shouting = stands(
      rescue.rescuer,
      mark(0, 0, -24),
      feeling('shouting', { mouth: time > 1.9 ? 0.9 : 0 }),
    );
    const face = headFrame(rescue.rescuer.build, shouting.pose).point([0, -4, 0]);
    return (
      drawBeforeCpr(camera, rescue, []) +
      tap('left', -18, [-1, 0.25, -0.5]) +
      tap('right', 15, [-1, 0.25, -0.55]) +
      inset(
        fromCentre(camera, 300, -camera.height / 4),
        camera.height / 5,
        view(face, 46, 0, 4),
        (small) => drawFigure(small, shouting).svg,
        pop(time, 1.5),
      )
    );
  },
});

/** The kneeling rescuer points at a helper, and says what to do. */
export function givingOrder(
  camera: Camera,
  rescue: Rescue,
  time: number,
  helpers: Actor[],
  at: Mark,
  pictogram: string,
): string {
  const face: Vec = [at.x, 125, at.z + 40];
  const where = besideChest(rescue.casualty);
  const pointing = kneels(
    rescue.rescuer,
    where,
    2,
    feeling('shouting'),
    lookingAt(add(face, [0, 0, 70])),
    pointingAt(at.x < 0 ? 'right' : 'left', face),
  );
  const head = headOf(camera, pointing);
  return (
    drawBeforeCpr(camera, rescue, [turning(watching(rescue, 10), pointing, ease(time, 0, 0.5)), ...helpers]) +
    speech(beside(head, 0, -150), head, pictogram, pop(time, 0.7))
  );
}

export const sendForAed = (rescue: Rescue, runner: Person, others: Actor[] = []): Shot => ({
  view: views.room,
  linger: 0.8,
  draw(camera, { time }) {
    const from = mark(-112, -66, 30);
    return givingOrder(
      camera,
      rescue,
      time,
      [runs(runner, from, mark(-290, -50, -90), [2, 3.2], time), ...others],
      from,
      pictograms.aed,
    );
  },
});

export const watchChest = (rescue: Rescue, breath: (time: number) => Partial<Pose> = () => ({})): Shot => ({
  view: view([4, 54, -10], 138, -24, 12),
  linger: 0.8,
  draw(camera, { time, seconds }) {
    const rescuer = watching(rescue, 40);
    const chest = camera.project(add(pressPoint(rescue.casualty), [-4, 1, 0]));
    return (
      drawBeforeCpr(camera, rescue, [rescuer], { casualty: lies(rescue.casualty, breath(time)) }) +
      dashed(headOf(camera, rescuer, [0, -14, 8]), chest, colours.teal) +
      disc(
        fromCentre(camera, 300, -190),
        stopwatch(Math.ceil((time / seconds) * 10) / 10),
        1.2 * pop(time, 0.3),
      )
    );
  },
});

export const startCpr = (rescue: Rescue): Shot => ({
  view: views.pair,
  beat: true,
  linger: 1,
  draw(camera, { time, push }) {
    if (beatsIn(time) >= 1) return drawRescue(camera, rescue, push);
    const ready = compresses(rescue.rescuer, rescue.casualty, 0);
    return drawBeforeCpr(camera, rescue, [turning(watching(rescue, 40), ready, ease(time, 0, 0.5))]);
  },
});
