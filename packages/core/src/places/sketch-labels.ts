import { mean } from 'es-toolkit/math';
import { RADIANS_PER_DEGREE, type Point } from '../geo';
import type { Size, Spot } from '../map-view';
import {
  around,
  letterBuildings,
  letterStations,
  PIN_CLEARANCE,
  shortRoad,
  startLettering,
  type MapLabel,
  type Obstacle,
} from '../streets/labels';
import type { Neighbourhood } from './nearby';

const PLACES_TRIED = 12;

const middleOf = (spots: Spot[]) => ({ x: mean(spots.map(({ x }) => x)), y: mean(spots.map(({ y }) => y)) });

/** The data has no road lines, only addresses. Where those lie in a row, the road runs that way. */
function angleOfRow(spots: Spot[], middle: Spot): number {
  const xx = mean(spots.map(({ x }) => (x - middle.x) ** 2));
  const yy = mean(spots.map(({ y }) => (y - middle.y) ** 2));
  const xy = mean(spots.map(({ x, y }) => (x - middle.x) * (y - middle.y)));
  const isRow = spots.length >= 4 && Math.hypot(xx - yy, 2 * xy) > 0.7 * (xx + yy);
  return isRow ? Math.atan2(2 * xy, xx - yy) / 2 / RADIANS_PER_DEGREE : 0;
}

/** The names that fit on the sketch, which is drawn from addresses alone. */
export function sketchLabels(
  { exits, roads, addresses }: Neighbourhood,
  locate: (point: Point) => Spot,
  size: Size,
  obstacles: Obstacle[],
): MapLabel[] {
  const lettering = startLettering(size, obstacles);
  const { place, hasRoomFor } = lettering;
  letterStations(lettering, exits, locate);

  for (const road of roads) {
    if (!hasRoomFor('road')) break;
    const spots = road.addresses.map(locate);
    const middle = middleOf(spots);
    const offMiddle = ({ x, y }: Spot) => Math.hypot(x - middle.x, y - middle.y);
    const stride = Math.ceil(spots.length / PLACES_TRIED);
    const tried = [...spots].sort((a, b) => offMiddle(a) - offMiddle(b)).filter((_, at) => at % stride === 0);
    const text = shortRoad(road.name);
    const isPlaced = place('road', text, tried, angleOfRow(spots, middle));
    // Among close-packed streets, a name set aside would seem to be the next street's.
    if (!isPlaced && stride === 1)
      place(
        'road',
        text,
        tried.flatMap((spot) => around(spot, text, PIN_CLEARANCE)),
      );
  }

  letterBuildings(lettering, addresses, locate);
  for (const { block, building, ...point } of addresses) {
    if (block && !building && hasRoomFor('block')) place('block', block, [locate(point)]);
  }
  return lettering.labels;
}
