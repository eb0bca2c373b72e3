import { range } from 'es-toolkit';
import type { Camera } from './camera';
import { colours } from './palette';
import { drawFigure, type Actor } from './people/figure';
import { armBones, headFrame, legBones, SIDES } from './people/pose';
import type { Setting } from './places/setting';
import { farToNear, fill, polygon, type Layer } from './svg';
import { between, cos, degrees, sin, type Vec } from './vector';

export interface Scene {
  setting: Setting;
  /** Someone lying down. Whoever kneels behind them leans over them. */
  casualty?: Actor;
  people?: Actor[];
  /** Drawn on the floor behind the casualty, and in front. */
  behind?: string;
  inFront?: string;
}

/** Pools of shade under whatever of a body is near the floor. */
function shadowPath(camera: Camera, { person: { build }, pose }: Actor): string {
  const along = (from: Vec, to: Vec, radius: number) => {
    const heading = degrees(Math.atan2(to[2] - from[2], to[0] - from[0]));
    const end = ([x, , z]: Vec, start: number) =>
      range(13).map((step) =>
        camera.project([
          x + radius * build.trunk * cos(start + step * 15),
          0,
          z + radius * build.trunk * sin(start + step * 15),
        ]),
      );
    return Math.min(from[1], to[1]) > 24
      ? ''
      : polygon([...end(to, heading - 90), ...end(from, heading + 90)]);
  };
  const pool = (under: Vec, radius: number) => along(under, under, radius);
  const head = headFrame(build, pose).origin;
  const limbs = SIDES.map((side) => {
    const [leg, arm] = [legBones(build, pose, side), armBones(build, pose, side)];
    const lying =
      head[1] < 24
        ? along(leg.root, leg.joint, 12) + along(arm.root, arm.joint, 8) + along(arm.joint, arm.end, 8)
        : '';
    return lying + (leg.joint[1] < 24 ? along(leg.joint, leg.end, 11) : pool(leg.end, 19));
  });
  return (
    limbs.join('') +
    (head[1] < 24 ? along(pose.hips, between(pose.hips, head, 0.55), 19) + pool(head, 12) : '')
  );
}

export function drawScene(
  camera: Camera,
  { setting, casualty, people = [], behind = '', inFront = '' }: Scene,
): string {
  const shadows = [...people, ...(casualty ? [casualty] : [])]
    .map((actor) => shadowPath(camera, actor))
    .join('');
  const ground = setting(camera) + fill(shadows, colours.shadow) + behind;
  const figures = people.map((actor) => ({ ...drawFigure(camera, actor), actor }));
  if (!casualty) return ground + farToNear(figures) + inFront;

  const isBehind = ({ pose }: Actor) => pose.hips[2] * camera.towards[2] <= 0;
  const isKneeling = ({ pose }: Actor) => pose.hips[1] < 65;
  const under: Layer[] = [];
  const over: Layer[] = [];
  for (const figure of figures) {
    const { actor, depth } = figure;
    if (!isBehind(actor)) over.push(figure);
    else if (!isKneeling(actor)) under.push(figure);
    else {
      under.push({ depth, svg: figure.legs });
      over.push({ depth, svg: figure.aboveLegs });
    }
  }
  return ground + farToNear(under) + drawFigure(camera, casualty).svg + inFront + farToNear(over);
}
