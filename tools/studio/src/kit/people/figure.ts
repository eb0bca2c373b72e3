import type { Camera } from '../camera';
import type { Marker } from '../marker';
import { drawHeld } from '../props/held';
import { farToNear, type Layer } from '../svg';
import { add, dot, subtract, times, unit, type Vec } from '../vector';
import type { Person } from './cast';
import type { Gesture } from './gestures';
import { drawHand, handFrame, type Hand } from './hand';
import { drawHead } from './head';
import { drawArm, drawLeg } from './limbs';
import { armBones, BODY, SIDES, trunkFrame, type Pose, type Side } from './pose';
import { mark, standing } from './poses';
import { chestMarker, drawTrunk } from './trunk';

export interface Actor {
  person: Person;
  pose: Pose;
  /** Draws on the bared chest: pads, drops of water, a patch. */
  onChest?: (chest: Marker) => string;
}

export interface Figure extends Layer {
  /** The same drawing in two layers, for someone who kneels behind a casualty and leans over them. */
  legs: string;
  aboveLegs: string;
}

export type HandPart = 'hand' | 'thumb';

const silhouettes = (parts: { silhouette: string }[]) => parts.map((part) => part.silhouette).join('');
const partsOf = ({ palm, digits }: Hand) => [palm, ...digits];

function armLayers(camera: Camera, { person, pose }: Actor, side: Side) {
  const [upper, forearm] = drawArm(camera, person, pose, side);
  // In the shadow of the upper hand, the lower one is darker, which tells their fingers apart.
  const skin =
    pose.interlaced && side === 'right' ? { ...person.skin, fill: person.skin.shade } : person.skin;
  const hand = drawHand(camera, { ...person, skin }, pose, side);
  const { holds } = pose.arms[side];
  const held = holds ? [{ silhouette: '', ...drawHeld(camera, holds, handFrame(person, pose, side)) }] : [];
  // A sleeve's cuff lies over the wrist; so does a forearm that is nearer than its hand.
  const handParts = [...partsOf(hand), ...held];
  const handFirst = person.top.sleeves === 'long' || forearm.depth > hand.palm.depth;
  const inOrder = handFirst ? farToNear(handParts) + forearm.svg : forearm.svg + farToNear(handParts);
  const lower = { depth: forearm.depth, svg: silhouettes(handParts) + inOrder };
  return { side, upper, forearm, hand, lower };
}

type Arm = ReturnType<typeof armLayers>;

/** The lower hand's fingers show between those of the upper, which curl down over them. */
function interlace(under: Arm, over: Arm): string {
  const [lower, upper] = [partsOf(under.hand), partsOf(over.hand)];
  return (
    silhouettes(lower) +
    farToNear(lower) +
    under.forearm.svg +
    silhouettes(upper) +
    over.forearm.svg +
    farToNear(upper)
  );
}

/** One arm without its owner, reaching into a close-up from the given direction. */
export function drawReachingArm(
  camera: Camera,
  person: Person,
  side: Side,
  gesture: Gesture,
  from: Vec,
  shows: HandPart = 'hand',
): string {
  const posed = gesture(standing(person, mark(0, 0)), person);
  const reach = (BODY.upperArm + BODY.forearm - 0.5) * person.build.limbs;
  const shoulder = add(posed.arms[side].wrist, times(unit(from), reach));
  const hips = add(posed.hips, subtract(shoulder, armBones(person.build, posed, side).root));
  const reaching = { person, pose: { ...posed, hips } };
  return (
    drawArm(camera, person, reaching.pose, side)[0].silhouette + drawWholeArm(camera, reaching, side, shows)
  );
}

/** A forearm and its hand, to draw again over whatever they hold. Fingers that go behind it can be left out. */
export function drawForearm(camera: Camera, actor: Actor, side: Side, shows: HandPart = 'hand'): string {
  const { forearm, hand, lower } = armLayers(camera, actor, side);
  if (shows === 'hand') return lower.svg;
  const parts = partsOf(hand).slice(0, 2);
  return silhouettes(parts) + forearm.svg + farToNear(parts);
}

/** The same with the upper arm, for one that reaches round someone. */
export function drawWholeArm(camera: Camera, actor: Actor, side: Side, shows: HandPart = 'hand'): string {
  const [upper, { depth }] = drawArm(camera, actor.person, actor.pose, side);
  return farToNear([upper, { depth, svg: drawForearm(camera, actor, side, shows) }]);
}

/** Both arms without their owner, for a close-up whose edge cuts them off. */
export function drawArmsAlone(camera: Camera, actor: Actor): string {
  const [left, right] = [armLayers(camera, actor, 'left'), armLayers(camera, actor, 'right')];
  const forearms = actor.pose.interlaced ? interlace(right, left) : farToNear([left.lower, right.lower]);
  return silhouettes([left.upper, right.upper]) + forearms + farToNear([left.upper, right.upper]);
}

function assemble(camera: Camera, actor: Actor, onSkin: string): Figure {
  const { person, pose } = actor;
  const trunk = trunkFrame(person.build, pose);
  const depthOf = (height: number) => camera.project(trunk.point([0, height, 0])).depth;
  const centimetre = camera.scaleAt(trunk.origin) * person.build.trunk;
  // The root of an arm overlaps the chest, and must not hide a pad there.
  const chestShows = dot(trunk.forward, camera.towards) > 0.4;
  const { seat, chest } = drawTrunk(camera, person, pose, chestShows ? '' : onSkin);
  const head = drawHead(camera, person, pose);

  const bothLegs = SIDES.map((side) => drawLeg(camera, person, pose, side));
  const limbs = farToNear(bothLegs.map(({ parts, depth }) => ({ depth, svg: farToNear(parts) })));
  const legs =
    silhouettes(bothLegs.flatMap(({ parts }) => parts.slice(0, 1))) +
    (person.bottom.legs === 'nappy' && Math.abs(dot(trunk.forward, camera.towards)) > 0.45
      ? limbs + seat
      : seat + limbs);

  const [left, right] = [armLayers(camera, actor, 'left'), armLayers(camera, actor, 'right')];
  const behind: Layer[] = [];
  const inFront: Layer[] = [];
  for (const { side, upper, lower } of [left, right]) {
    const farSide =
      camera.project(armBones(person.build, pose, side).root).depth < depthOf(47) - 7 * centimetre;
    (farSide ? behind : inFront).push(upper);
    if (pose.interlaced) continue;
    const hidden = lower.depth < depthOf(30) + (farSide ? 2 : -12) * centimetre;
    (hidden ? behind : inFront).push(lower);
  }
  if (pose.interlaced) {
    const depth = Math.min(left.upper.depth, right.upper.depth) - 1;
    inFront.push({ depth, svg: interlace(right, left) });
  }

  const seenFromFeet = dot(trunk.up, camera.towards) < (person.age === 'infant' ? -0.85 : -0.45);
  const neckAndHead = head.behind + head.neck + head.svg;
  if (!seenFromFeet) inFront.push({ depth: head.depth + 4 * centimetre, svg: head.svg });
  const back = silhouettes([left.upper, right.upper]) + farToNear(behind);
  const front =
    (seenFromFeet ? neckAndHead + chest : head.behind + chest + head.neck) +
    farToNear(inFront) +
    (chestShows ? onSkin : '');
  return { depth: depthOf(0), svg: back + legs + front, legs, aboveLegs: back + front };
}

// A film repeats its poses beat after beat, and a figure is costly to draw.
const drawn = new Map<string, Figure>();
const MOST_REMEMBERED = 150;
const toThousandths = (_key: string, value: unknown) =>
  typeof value === 'number' ? Math.round(value * 1000) : value;

export function drawFigure(camera: Camera, actor: Actor): Figure {
  const { person, pose, onChest } = actor;
  const onSkin = onChest?.(chestMarker(camera, person, pose)) ?? '';
  const key =
    JSON.stringify([camera.width, camera.height, camera.view, person, pose], toThousandths) + onSkin;
  const figure = drawn.get(key) ?? assemble(camera, actor, onSkin);
  if (drawn.size > MOST_REMEMBERED) drawn.clear();
  drawn.set(key, figure);
  return figure;
}
