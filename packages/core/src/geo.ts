import { mean } from 'es-toolkit/math/mean';

export interface Point {
  lat: number;
  lon: number;
}

export interface Bounds {
  south: number;
  west: number;
  north: number;
  east: number;
}

export const EARTH_RADIUS_METRES = 6_371_000;
export const RADIANS_PER_DEGREE = Math.PI / 180;

/** A box around Singapore's islands. It takes in a little of Johor. */
export const SINGAPORE_BOUNDS = { south: 1.15, west: 103.6, north: 1.48, east: 104.1 } as const;

export function isWithin({ south, west, north, east }: Bounds, { lat, lon }: Point): boolean {
  return lat >= south && lat <= north && lon >= west && lon <= east;
}

export const isInSingapore = (point: Point) => isWithin(SINGAPORE_BOUNDS, point);

/** `[lon, lat]`, or `[x, y]` on a flat map. */
export type Corner = readonly [number, number];

/** A polygon is its outline and then its holes. A ring may or may not repeat its first corner at its end. */
export function isInPolygon([x, y]: Corner, rings: readonly (readonly Corner[])[]): boolean {
  let isInside = false;
  for (const ring of rings) {
    ring.forEach((to, at) => {
      const from = ring[at - 1] ?? ring[ring.length - 1] ?? to;
      // Each side that lies due east of the point is a step in or out.
      if (from[1] > y !== to[1] > y && x < from[0] + ((y - from[1]) / (to[1] - from[1])) * (to[0] - from[0]))
        isInside = !isInside;
    });
  }
  return isInside;
}

/** About 11 cm. */
const toSixPlaces = (degrees: number) => Number(degrees.toFixed(6));

export const roundedPosition = ({ lat, lon }: Point): Point => ({
  lat: toSixPlaces(lat),
  lon: toSixPlaces(lon),
});

/** The straight-line distance, by the haversine formula. */
export function metresBetween(from: Point, to: Point): number {
  const sinHalfLat = Math.sin(((to.lat - from.lat) * RADIANS_PER_DEGREE) / 2);
  const sinHalfLon = Math.sin(((to.lon - from.lon) * RADIANS_PER_DEGREE) / 2);
  const haversine =
    sinHalfLat * sinHalfLat +
    Math.cos(from.lat * RADIANS_PER_DEGREE) * Math.cos(to.lat * RADIANS_PER_DEGREE) * sinHalfLon * sinHalfLon;
  return 2 * EARTH_RADIUS_METRES * Math.asin(Math.min(1, Math.sqrt(haversine)));
}

export function boxAround({ lat, lon }: Point, metres: number): Bounds {
  const height = metres / EARTH_RADIUS_METRES / RADIANS_PER_DEGREE;
  const width = height / Math.cos(lat * RADIANS_PER_DEGREE);
  return { south: lat - height, west: lon - width, north: lat + height, east: lon + width };
}

export function centreOf(points: Point[]): Point {
  return { lat: mean(points.map(({ lat }) => lat)), lon: mean(points.map(({ lon }) => lon)) };
}

/** Rounds first and then picks the unit, so that 999.6 m reads "1.0 km" and never "1000 m". */
export function roundDistance(metres: number): { amount: string; unit: 'm' | 'km' } {
  const whole = Math.round(metres);
  return whole < 1000
    ? { amount: String(whole), unit: 'm' }
    : { amount: (Math.round(metres / 100) / 10).toFixed(1), unit: 'km' };
}
