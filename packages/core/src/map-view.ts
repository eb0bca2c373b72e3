import { EARTH_RADIUS_METRES, RADIANS_PER_DEGREE, type Bounds, type Point } from './geo';

/** Singapore is so near the equator that a degree is as wide as it is high, so one scale serves both axes. */

export interface Camera extends Point {
  /** As tiled maps count it: at 0, the world is 256 points wide. */
  zoom: number;
}

export interface Size {
  width: number;
  height: number;
}

export interface Spot {
  x: number;
  y: number;
}

const SPIRAL_STEPS = 1000;
const GOLDEN_ANGLE = Math.PI * (3 - Math.sqrt(5));

export const degreesPerPoint = (zoom: number) => 360 / 256 / 2 ** zoom;
export const zoomForScale = (degrees: number) => Math.log2(360 / 256 / degrees);
export const metresPerPoint = (zoom: number) =>
  degreesPerPoint(zoom) * RADIANS_PER_DEGREE * EARTH_RADIUS_METRES;

/** Shows every point, at least `margin` from each edge. */
export function cameraToFit(
  points: Point[],
  { width, height }: Size,
  margin: number,
  maxZoom: number,
): Camera {
  const [lats, lons] = [points.map(({ lat }) => lat), points.map(({ lon }) => lon)];
  const [south, north] = [Math.min(...lats), Math.max(...lats)];
  const [west, east] = [Math.min(...lons), Math.max(...lons)];
  const room = (side: number) => Math.max(1, side - 2 * margin);
  const scale = Math.max((east - west) / room(width), (north - south) / room(height));
  return { lat: (south + north) / 2, lon: (west + east) / 2, zoom: Math.min(maxZoom, zoomForScale(scale)) };
}

export function spotOf({ lat, lon }: Point, camera: Camera, { width, height }: Size): Spot {
  const scale = degreesPerPoint(camera.zoom);
  return { x: width / 2 + (lon - camera.lon) / scale, y: height / 2 - (lat - camera.lat) / scale };
}

export function pointAt({ x, y }: Spot, camera: Camera, { width, height }: Size): Point {
  const scale = degreesPerPoint(camera.zoom);
  return { lat: camera.lat - (y - height / 2) * scale, lon: camera.lon + (x - width / 2) * scale };
}

export function boundsOf(camera: Camera, size: Size): Bounds {
  const { lat: north, lon: west } = pointAt({ x: 0, y: 0 }, camera, size);
  const { lat: south, lon: east } = pointAt({ x: size.width, y: size.height }, camera, size);
  return { south, west, north, east };
}

interface SpreadOptions {
  /** Between centres. */
  gap: number;
  /** Spots to keep clear of, which do not move. */
  fixed?: Spot[];
  within?: Size;
}

/** Gives each pin in turn the nearest free spot, so that all can be read and tapped. Up to a dozen AEDs share a point. */
export function spread(spots: Spot[], { gap, fixed = [], within }: SpreadOptions): Spot[] {
  const taken = [...fixed];
  const isFree = ({ x, y }: Spot) =>
    (!within || Math.min(x, y, within.width - x, within.height - y) >= gap / 2) &&
    taken.every((other) => Math.hypot(x - other.x, y - other.y) >= gap);

  return spots.map((wanted) => {
    // Outwards on a sunflower's spiral, which covers the ground evenly.
    for (let step = 0; step < SPIRAL_STEPS; step++) {
      const distance = (Math.sqrt(step) * gap) / 6;
      const x = wanted.x + distance * Math.cos(step * GOLDEN_ANGLE);
      const y = wanted.y + distance * Math.sin(step * GOLDEN_ANGLE);
      if (!isFree({ x, y })) continue;
      taken.push({ x, y });
      return { x, y };
    }
    return wanted;
  });
}

/** The smallest round distance (1, 2 or 5 times a power of ten) that is at least this. */
export function roundStep(metres: number): number {
  const power = 10 ** Math.floor(Math.log10(metres));
  return power * ([1, 2, 5].find((step) => step * power >= metres) ?? 10);
}
