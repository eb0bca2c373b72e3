import { isInPolygon, metresBetween, type Point } from '@cpr/core/geo';
import { z } from 'zod';
import { positionSchema, readFeatures } from '../../platform/tables/geojson';
import { titleCase } from './names';

/** An outer ring and its holes, as `[lon, lat]`. */
type Polygon = [number, number][][];

export interface PlanningArea {
  name: string;
  /** Central, East, North, North-East or West. */
  region: string;
  polygons: Polygon[];
}

const ringSchema = z
  .array(positionSchema.transform(([lon, lat]): [number, number] => [lon, lat]))
  .min(4)
  .refine((ring) => String(ring[0]) === String(ring.at(-1)));
const polygonSchema = z.array(ringSchema).min(1);
const polygonsSchema = z.discriminatedUnion('type', [
  z.object({ type: z.literal('Polygon'), coordinates: polygonSchema.transform((polygon) => [polygon]) }),
  z.object({ type: z.literal('MultiPolygon'), coordinates: z.array(polygonSchema) }),
]);

export function parsePlanningAreas(file: Uint8Array): PlanningArea[] {
  return readFeatures(file).flatMap(({ properties: { PLN_AREA_N: name, REGION_N: region }, geometry }) => {
    const polygons = polygonsSchema.safeParse(geometry).data?.coordinates;
    if (!name || !region || !polygons) return [];
    return { name: titleCase(name), region: titleCase(region).replace(/ Region$/, ''), polygons };
  });
}

/** The area that holds the point or, for a point off the shore, the nearest. */
export function planningAreaAt(areas: PlanningArea[], point: Point): PlanningArea | undefined {
  const holder = areas.find(({ polygons }) =>
    polygons.some((polygon) => isInPolygon([point.lon, point.lat], polygon)),
  );
  if (holder) return holder;

  const distances = areas.map(({ polygons }) =>
    polygons
      .flat(2)
      .reduce((least, [lon, lat]) => Math.min(least, metresBetween(point, { lat, lon })), Infinity),
  );
  return areas[distances.indexOf(Math.min(...distances))];
}
