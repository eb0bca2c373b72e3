import { isInPolygon, type Point } from '@cpr/core/geo';
import type { Address } from '@cpr/core/places/gazetteer';
import { boxOf, cornerOf, toXY, type XY } from '@cpr/core/streets/plane';
import { uniqBy } from 'es-toolkit';
import simplify from 'simplify-js';
import { DataError } from '../../platform/data-error';
import { readSet } from '../open-data/folder';
import { parsePlanningAreas, planningAreaAt, type PlanningArea } from '../open-data/planning-areas';
import { parsePostalCodes } from '../open-data/postal-codes';
import { indexBy } from '../streets/geometry';

export type PlacedAddress = Address & XY & { area: string };

/** In units of the plane. Boundaries run down the middle of roads, so no address is this near one. */
const BOUNDARY_TOLERANCE = 1;

/** As `planningAreaAt`, but quick enough for every address on the island. */
function areaFinder(areas: PlanningArea[]) {
  const outlines = areas.flatMap(({ name, polygons }) =>
    polygons.map((polygon) => {
      const rings = polygon.map((ring) =>
        simplify(
          ring.map(([lon, lat]) => toXY({ lat, lon })),
          BOUNDARY_TOLERANCE,
        ),
      );
      return { name, corners: rings.flat(), rings: rings.map((ring) => ring.map(cornerOf)) };
    }),
  );
  const outlinesIn = indexBy(outlines, ({ corners }) => corners);
  return (point: Point) => {
    const at = toXY(point);
    const holder = outlinesIn(boxOf([at])).find(({ rings }) => isInPolygon(cornerOf(at), rings));
    return (holder ?? planningAreaAt(areas, point))?.name ?? '';
  };
}

/** One for each postal code, with its planning area. */
export async function readAddresses(folder: string) {
  const areas = await readSet(folder, 'planning-areas', parsePlanningAreas);
  const codes = await readSet(folder, 'postal-codes', parsePostalCodes);
  if (!areas || !codes) {
    throw new DataError(
      'Coverage needs the postal codes and planning areas. Whoever runs the service can get them with "cpr-training data fetch".',
    );
  }
  const areaAt = areaFinder(areas);
  const addresses = uniqBy(codes, ({ postalCode }) => postalCode).map((address): PlacedAddress => {
    const { postalCode, road, lat, lon } = address;
    const { x, y } = toXY(address);
    return { postalCode, road, lat, lon, x, y, area: areaAt(address) };
  });
  return { addresses, areaAt };
}
