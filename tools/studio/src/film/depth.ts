import { view, type Camera, type View } from '../kit/camera';
import { box } from '../kit/outlines';
import { arrow, dashed } from '../kit/overlays';
import { colours } from '../kit/palette';
import { isYoung, type Person } from '../kit/people/cast';
import { chestDepth } from '../kit/people/poses';
import { faded, fill, polygon, polyline, stroke } from '../kit/svg';
import { pushDepth } from './rescue';

/** Level with the breastbone and from the rescuer's side, where the heel of the hand is seen to touch it. */
export const depthView = (casualty: Person, span: number): View =>
  view([span / 7, chestDepth(casualty) + span / 24, 0], span, 180, 2);

/**
 * The chest's depth as a column right under the hands. A push takes its green top, which on a small body is one of
 * three equal parts. The dashed line is where the chest must come back to.
 */
export function depthGauge(
  camera: Camera,
  casualty: Person,
  push: number,
  stress: 'depth' | 'recoil' = 'depth',
) {
  const [top, travel] = [chestDepth(casualty), pushDepth(casualty)];
  const unit = camera.view.span / 20;
  const at = (x: number, y: number) => camera.project([x * unit, y, 0]);
  const block = (from: number, to: number) =>
    polygon(box([0, (from + to) / 2], 1.2, (to - from) / 2).map(([x, y]) => at(x, y)));
  const below = isYoung(casualty) ? block(0, travel) + block(travel, 2 * travel) : '';
  const target = block(top - travel, top - pushDepth(casualty, push));
  const floor = polyline([at(-4.6, top - travel), at(2.4, top - travel)]);
  const [tail, tip] =
    stress === 'depth' ? [top + 2.2 * unit, top - travel] : [top - travel, top + 2.2 * unit];
  return (
    faded(0.8, fill(below, colours.white)) +
    stroke(below, colours.ink, 3) +
    fill(target, '#2FCB7A') +
    stroke(target, colours.ink, 3) +
    dashed(at(-4.6, top), at(2.4, top)) +
    stroke(floor, colours.white, 12) +
    stroke(floor, colours.green, 6) +
    arrow(at(-5.4, tail), at(-5.4, tip), colours.teal, 22)
  );
}
