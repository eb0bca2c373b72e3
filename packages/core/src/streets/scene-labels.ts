import { RADIANS_PER_DEGREE } from '../geo';
import type { Spot } from '../map-view';
import type { WayKind } from './formats';
import { around, LETTER_WIDTH, shortRoad, type Lettering, type Obstacle } from './labels';
import { nearestShare, partWay, segmentsOf, toXY } from './plane';
import type { Route } from './route';
import { SHOWN_UP_TO, type StreetMapData, type View } from './scene';

/** A name may lie along a stretch of road that strays this many points from straight. */
const MOST_BEND_POINTS = 4;
/** It may also run on past the stretch, which a junction often ends while the road goes on. */
const LEAST_SHARE_OF_NAME = 0.45;
const STEP_POINTS = 24;
const MOST_TRIES_PER_ROAD = 12;
/** The step from a pin to a block number that it covers. */
const BESIDE_PIN_POINTS = 26;
const BESIDE_ROAD_POINTS = 14;
const ROUTE_RADIUS = 3;
const RANKS: Partial<Record<WayKind, number>> = { mainRoad: 0, street: 1, lane: 2 };

const apart = (a: Spot, b: Spot) => Math.hypot(b.x - a.x, b.y - a.y);

function straightStretches(spots: Spot[]): [Spot, Spot][] {
  const stretches: [Spot, Spot][] = [];
  let start = 0;
  spots.forEach((end, at) => {
    const [from = end, next] = [spots[start], spots[at + 1]];
    const goesOn =
      next &&
      spots
        .slice(start + 1, at + 1)
        .every(
          (spot) => apart(spot, partWay(from, next, nearestShare(from, next, spot))) <= MOST_BEND_POINTS,
        );
    if (goesOn) return;
    stretches.push([from, end]);
    start = at;
  });
  return stretches;
}

/** Where a name of that width could lie, with its angle. */
function placesAlong([from, to]: [Spot, Spot], width: number) {
  const length = apart(from, to);
  if (length < width * LEAST_SHARE_OF_NAME) return [];
  const angle = Math.atan((to.y - from.y) / (to.x - from.x)) / RADIANS_PER_DEGREE;
  const steps = Math.max(0, Math.floor((length - width * LEAST_SHARE_OF_NAME) / 2 / STEP_POINTS));
  return Array.from({ length: 2 * steps + 1 }, (_, step) => ({
    ...partWay(from, to, 0.5 + ((step - steps) * STEP_POINTS) / length),
    angle,
  }));
}

/** Keeps labels off the route. */
export function routeObstacles(legs: Route['legs'], view: View): Obstacle[] {
  const { width, height } = view.size;
  return legs
    .flatMap(({ points }) => segmentsOf(points.map((point) => view.locate(toXY(point)))))
    .flatMap(([from, to]) => {
      const steps = Math.ceil(apart(from, to) / (4 * ROUTE_RADIUS));
      return Array.from({ length: steps }, (_, step) => ({
        ...partWay(from, to, step / steps),
        r: ROUTE_RADIUS,
      }));
    })
    .filter(({ x, y }) => x > 0 && y > 0 && x < width && y < height);
}

/** Each road is named once, as near the middle of the view as there is room. Main roads come first. */
export function letterRoads({ place, hasRoomFor }: Lettering, { network }: StreetMapData, view: View): void {
  if (view.metresPerPoint > SHOWN_UP_TO.ways) return;
  const roads = new Map<string, { rank: number; stretches: [Spot, Spot][] }>();
  for (const way of network.ways.shapesIn(view.box)) {
    const rank = RANKS[way.kind];
    if (rank === undefined || !way.name) continue;
    const name = network.ways.nameOf(way);
    const road = roads.get(name) ?? { rank, stretches: [] };
    road.rank = Math.min(road.rank, rank);
    road.stretches.push(...straightStretches(way.points.map(view.locate)));
    roads.set(name, road);
  }

  const middle = { x: view.size.width / 2, y: view.size.height / 2 };
  for (const [name, { stretches }] of [...roads].sort(([, a], [, b]) => a.rank - b.rank)) {
    if (!hasRoomFor('road')) return;
    const text = shortRoad(name);
    const places = stretches
      .flatMap((stretch) => placesAlong(stretch, text.length * LETTER_WIDTH))
      .sort((a, b) => apart(a, middle) - apart(b, middle))
      .slice(0, MOST_TRIES_PER_ROAD);
    // Beside the road only where there is no room on it, as when the route runs there.
    [0, BESIDE_ROAD_POINTS, -BESIDE_ROAD_POINTS].some((offset) =>
      places.some(({ x, y, angle }) => {
        const radians = angle * RADIANS_PER_DEGREE;
        return place(
          'road',
          text,
          [{ x: x + offset * Math.sin(radians), y: y - offset * Math.cos(radians) }],
          angle,
        );
      }),
    );
  }
}

/** From the middle of the view outwards. A number that a pin covers goes beside the pin. */
export function letterHouses(
  { place, hasRoomFor }: Lettering,
  { drawing }: StreetMapData,
  view: View,
  pins: Spot[],
): void {
  if (view.metresPerPoint > SHOWN_UP_TO.numbers) return;
  const middle = { x: view.size.width / 2, y: view.size.height / 2 };
  const houses = drawing.houseNumbers
    .shapesIn(view.box)
    .map((house) => ({ house, spot: view.locate({ x: house.minX, y: house.minY }) }))
    .sort((a, b) => apart(a.spot, middle) - apart(b.spot, middle));
  for (const { house, spot } of houses) {
    if (!hasRoomFor('block')) return;
    const text = drawing.houseNumbers.nameOf(house);
    const pin = pins.find((each) => apart(each, spot) < BESIDE_PIN_POINTS / 2);
    const spots = pin ? around(pin, text, BESIDE_PIN_POINTS) : [spot];
    place(
      'block',
      text,
      spots.sort((a, b) => apart(a, spot) - apart(b, spot)),
    );
  }
}
