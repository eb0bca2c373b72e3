import { mdiCheckBold, mdiCloseThick } from '@mdi/js';
import { clamp, range } from 'es-toolkit';
import { flicker } from './beat';
import { createCamera, type Camera, type Point, type View } from './camera';
import { ease, mix } from './curves';
import { icon } from './icons';
import { colours } from './palette';
import {
  circle,
  clipped,
  faded,
  fill,
  moved,
  ORIGIN,
  polygon,
  polyline,
  rectangle,
  repeated,
  round,
  stroke,
} from './svg';
import { cos, degrees, sin } from './vector';

// Signs laid over a picture. Their sizes are in pixels, and none holds a word.

/** A scale that springs from 0 to 1, starting at `from` seconds. */
export const pop = (time: number, from = 0) =>
  ease(time, from, from + 0.22) * 1.1 - ease(time, from + 0.22, from + 0.36) * 0.1;

/** A white disc with something on it, drawn about the origin. */
export const disc = (at: Point, content: string, scale = 1) =>
  moved(at, scale, circle(ORIGIN, 62, colours.white, [colours.edge, 3]) + content);

export const sign = (at: Point, path: string, colour = colours.teal, scale = 1) =>
  disc(at, icon(path, 78, colour), scale);

type Answer = 'right' | 'wrong';

/** A tick or a cross. */
export const verdict = (at: Point, answer: Answer, scale = 1) =>
  moved(
    at,
    scale,
    circle(ORIGIN, 27, answer === 'right' ? colours.green : colours.red, [colours.white, 4]) +
      icon(answer === 'right' ? mdiCheckBold : mdiCloseThick, 34, colours.white),
  );

/** A disc with a tick or a cross on its rim. */
export const judged = (at: Point, content: string, answer: Answer, scale = 1) =>
  disc(at, content + verdict({ x: 46, y: 46 }, answer), scale);

const towards = (from: Point, to: Point) => degrees(Math.atan2(to.y - from.y, to.x - from.x));

/** A speech bubble whose tail points at the speaker. */
export function speech(at: Point, speaker: Point, content: string, scale = 1): string {
  const tail = 'M54-20L94 0L54 20Z';
  const turned = (svg: string) => moved(ORIGIN, 1, svg, towards(at, speaker));
  return moved(
    at,
    scale,
    turned(stroke(tail, colours.edge, 6)) + disc(ORIGIN, turned(fill(tail, colours.white)) + content),
  );
}

export function thought(at: Point, thinker: Point, content: string, scale = 1): string {
  const trail = disc({ x: 80, y: 0 }, '', 0.18) + disc({ x: 104, y: 0 }, '', 0.11);
  return moved(at, scale, moved(ORIGIN, 1, trail, towards(at, thinker)) + disc(ORIGIN, content));
}

export function arrow(from: Point, to: Point, colour = colours.teal, width = 18): string {
  const reach = round(Math.hypot(to.x - from.x, to.y - from.y));
  const [half, head] = [width / 2, width * 1.6];
  const shape = `M0 ${-half}H${reach - head}v${-width * 0.8}L${reach} 0L${reach - head} ${half + width * 0.8}V${half}H0Z`;
  return moved(
    from,
    1,
    stroke(shape, colours.white, 11) + stroke(shape, colour, 4) + fill(shape, colour),
    towards(from, to),
  );
}

/** An arrow round a centre, between two angles in degrees clockwise from the right. */
export function curvedArrow(centre: Point, radius: number, from: number, to: number): string {
  const at = (angle: number, out = 0) => ({
    x: centre.x + (radius + out) * cos(angle),
    y: centre.y + (radius + out) * sin(angle),
  });
  const neck = to - Math.sign(to - from) * degrees(30 / radius);
  const edge = (out: number) => range(17).map((step) => at(mix(from, neck, step / 16), out));
  const shape = polygon([...edge(9), at(neck, 23), at(to), at(neck, -23), ...edge(-9).toReversed()]);
  return stroke(shape, colours.white, 11) + stroke(shape, colours.teal, 4) + fill(shape, colours.teal);
}

export const dashed = (from: Point, to: Point, colour = colours.ink) =>
  stroke(polyline([from, to]), colours.white, 9, 'opacity=".7"') +
  stroke(polyline([from, to]), colour, 4, 'stroke-dasharray="10 11"');

/** A stopwatch's face, filled clockwise. For a disc. */
export function stopwatch(share: number): string {
  const rim = (angle: number, radius: number): Point => ({
    x: radius * sin(angle),
    y: 5 - radius * cos(angle),
  });
  const sweep = range(41).map((step) => rim(step * 9 * clamp(share, 0, 1), 29));
  return (
    circle({ x: 0, y: 5 }, 37, 'none', [colours.ink, 6]) +
    stroke('M-10-44h20M0-44v10', colours.ink, 7) +
    fill(polygon([rim(0, 0), ...sweep]), colours.teal)
  );
}

/** Sound spreading from a point, in a direction given in degrees clockwise from the right. */
export function soundWaves(at: Point, angle: number, time: number, colour = colours.teal, scale = 1): string {
  const wave = (index: number) => {
    const radius = 22 + index * 17;
    const arc = polyline(
      range(9).map((step) => ({ x: radius * cos(step * 9 - 36), y: radius * sin(step * 9 - 36) })),
    );
    return faded(index <= flicker(time) % 3 ? 1 : 0.25, stroke(arc, colour, 6));
  };
  return moved(at, scale, repeated(3, wave), angle);
}

/** A ring that picks out a detail. */
export const highlight = (at: Point, radius: number, colour = colours.teal) =>
  circle(at, radius, 'none', [colours.white, 11]) + circle(at, radius, 'none', [colour, 6]);

/** A second picture in a round window, with its own camera. */
export function inset(
  at: Point,
  radius: number,
  from: View,
  draw: (camera: Camera) => string,
  scale = 1,
): string {
  if (scale <= 0) return '';
  const camera = createCamera({ width: 2 * radius, height: 2 * radius }, from);
  const content = rectangle(0, 0, 2 * radius, 2 * radius, colours.ground) + draw(camera);
  const id = `inset-${Math.round(at.x)}-${Math.round(at.y)}`;
  return moved(
    at,
    scale,
    circle(ORIGIN, radius + 7, colours.white, [colours.edge, 3]) +
      clipped(id, circle(ORIGIN, radius, colours.white), moved({ x: -radius, y: -radius }, 1, content)),
  );
}

const PIN = 'M0 0C-14-22-38-40-38-66a38 38 0 0 1 76 0C38-40 14-22 0 0Z';

/** A map pin on a point, with something drawn about the origin in its head. */
export const pin = (at: Point, colour: string, content: string, scale = 1) =>
  moved(at, scale, stroke(PIN, colours.white, 9) + fill(PIN, colour) + moved({ x: 0, y: -64 }, 1, content));

/** A white card centred on a point, with content drawn about the origin. */
export const card = (at: Point, width: number, height: number, content: string, scale = 1) =>
  moved(
    at,
    scale,
    rectangle(-width / 2 - 3, -height / 2 - 3, width + 6, height + 6, colours.edge, 25) +
      rectangle(-width / 2, -height / 2, width, height, colours.white, 22) +
      content,
  );

/** A line drawn from left to right as time passes. `height` runs from 0 to 1. */
export function graph(
  at: Point,
  time: number,
  seconds: number,
  height: (time: number) => number,
  colour: string,
): string {
  const point = (moment: number) => ({ x: -190 + (380 * moment) / seconds, y: 36 - 72 * height(moment) });
  const line = range(121).map((step) => point((step / 120) * time));
  return card(at, 440, 130, stroke(polyline(line), colour, 7) + circle(point(time), 9, colour));
}
