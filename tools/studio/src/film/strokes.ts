import { STROKE_BEATS } from '@cpr/content/guides/patterns';
import { beatInLoop } from '../kit/beat';
import { view, type Camera, type Point } from '../kit/camera';
import { ease } from '../kit/curves';
import { floorMarker, type Marker } from '../kit/marker';
import { oval, type Spot } from '../kit/outlines';
import { arrow, inset } from '../kit/overlays';
import { colours } from '../kit/palette';
import { stands } from '../kit/people/actors';
import type { Person } from '../kit/people/cast';
import { drawFigure } from '../kit/people/figure';
import { feeling, HEEL, placing, type Gesture } from '../kit/people/gestures';
import { grips, trunkFrame } from '../kit/people/pose';
import { mark } from '../kit/people/poses';
import { chestMarker } from '../kit/people/trunk';
import { add, between, times, type Frame, type Vec } from '../kit/vector';

// A stroke is one back blow or one thrust. These are the timing and signs that an adult's and a baby's share.

/** How far a blow or a thrust has gone, from 0 to 1: quick to land, halfway through its beats, and slow to leave. */
export function strokeAt(time: number): number {
  const beat = beatInLoop(time, STROKE_BEATS);
  const lands = STROKE_BEATS / 2;
  return ease(beat, lands - 0.42, lands) - ease(beat, lands + 0.3, lands + 1.05);
}

export const BETWEEN_SHOULDER_BLADES: Spot = [48, 39];

export const target = (skin: Marker, spot: Spot, size = 1) =>
  skin.patch(oval(spot, 6.4 * size), `${colours.white}99`) + skin.patch(oval(spot, 4 * size), colours.teal);

const PLACES = {
  back: { heading: 180, spot: BETWEEN_SHOULDER_BLADES },
  belly: { heading: 0, spot: [0, 20.5] },
  chest: { heading: 0, spot: [0, 38] },
} satisfies Record<string, { heading: number; spot: Spot }>;

/** The place for the hands, square on, in a window. A man's chest is bare, to show the navel. */
export function placeInset(at: Point, person: Person, place: keyof typeof PLACES): string {
  const { heading, spot } = PLACES[place];
  const model = stands(person, mark(0, 0, heading), feeling('worried'), (pose) => ({
    ...pose,
    bared: place === 'belly' ? 2 : 0,
  }));
  const skin = (camera: Camera) => chestMarker(camera, person, model.pose);
  const draw = (camera: Camera) =>
    drawFigure(camera, model).svg +
    target(skin(camera), spot, place === 'belly' ? 0.65 : 0.9) +
    (place === 'belly' ? skin(camera).patch(oval([0, 14], 0.9), person.skin.line) : '');
  return inset(
    at,
    104,
    view(
      trunkFrame(person.build, model.pose).point([0, spot[1] + 6, 0]),
      person.age === 'infant' ? 44 : 58,
      0,
      0,
    ),
    draw,
  );
}

export const shadowAt = (camera: Camera, x: number, z: number, halfWidth = 44) =>
  floorMarker(camera).patch(oval([x, -z], halfWidth, 30), colours.shadow);

/** An arrow between two points of a body's own space. */
export const arrowOn = (camera: Camera, body: Frame, from: Vec, to: Vec) =>
  arrow(camera.project(body.point(from)), camera.project(body.point(to)), colours.teal, 24);

/** The heel of the right hand, from high above a back down to between its shoulder blades. */
export function striking(back: Frame, stroke: number, lift: number, fingers: Vec): Gesture {
  const target = back.point([0, 39, -11.5]);
  const raised = add(target, times(back.forward, -lift), times(back.up, -lift * 0.25));
  return placing('right', HEEL, between(raised, target, stroke), {
    fingers: back.direction(fingers),
    palm: back.forward,
    elbow: [-1, 0.1, -0.4],
    grip: { ...grips.flat, knuckles: -8 },
  });
}
