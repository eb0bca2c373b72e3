import type { Point } from '@cpr/core/geo';
import clipping from 'polygon-clipping';
import simplify from 'simplify-js';
import { DataError } from '../../platform/data-error';
import type { PlanningArea } from '../open-data/planning-areas';

/** About 10 m. */
const TOLERANCE_DEGREES = 0.0001;

function joinAreas(areas: PlanningArea[]) {
  try {
    return clipping.union([], ...areas.map(({ polygons }) => polygons));
  } catch {
    // The library gives up on some outlines that cross themselves.
    throw new DataError('The areas could not be joined into a coast.');
  }
}

/** The outline of the land, anticlockwise. Holes are left out, since they are only gaps between neighbours. */
export function traceCoast(areas: PlanningArea[]): Point[][] {
  return joinAreas(areas)
    .map(([outline = []]) =>
      simplify(
        outline.map(([x, y]) => ({ x, y })),
        TOLERANCE_DEGREES,
        true,
      ),
    )
    .filter((ring) => ring.length >= 4)
    .map((ring) => ring.map(({ x, y }) => ({ lat: y, lon: x })));
}
