import { degreesPerPoint, metresPerPoint, type Camera, type Size, type Spot } from '../map-view';
import type { Drawing, Network, WayKind } from './formats';
import type { Shape } from './layer';
import { toXY, UNITS_PER_DEGREE, type Box, type XY } from './plane';
import type { Route } from './route';

/** The street map as SVG paths, for the app and for the helper's page. */

export type MapInk =
  | 'land'
  | 'water'
  | 'green'
  | 'building'
  | 'kerb'
  | 'road'
  | 'expressway'
  | 'railway'
  | 'path'
  | 'route'
  | 'routeEdge'
  | 'name'
  | 'number'
  | 'station';

export interface StreetMapData {
  network: Network;
  drawing: Drawing;
}

/** A line if it has a width, and otherwise an area. */
export interface Stroke {
  d: string;
  ink: MapInk;
  width?: number;
  dash?: string;
}

/** The widest scale, in metres per point, at which each is drawn. Zoomed out further, it is slow and cluttered. */
export const SHOWN_UP_TO = { ways: 7, smallWays: 3.5, buildings: 3.5, numbers: 2 };

export type View = ReturnType<typeof viewOf>;

export function viewOf(camera: Camera, size: Size) {
  const unitsPerPoint = degreesPerPoint(camera.zoom) * UNITS_PER_DEGREE;
  const centre = toXY(camera);
  const [halfWidth, halfHeight] = [(size.width / 2) * unitsPerPoint, (size.height / 2) * unitsPerPoint];
  const box: Box = {
    minX: centre.x - halfWidth,
    maxX: centre.x + halfWidth,
    minY: centre.y - halfHeight,
    maxY: centre.y + halfHeight,
  };
  const locate = ({ x, y }: XY): Spot => ({
    x: (x - box.minX) / unitsPerPoint,
    y: (box.maxY - y) / unitsPerPoint,
  });
  return { size, box, unitsPerPoint, metresPerPoint: metresPerPoint(camera.zoom), locate };
}

/** In whole points and relative steps, which is short to write and quick to parse. */
function pathOf(lines: { points: XY[] }[], { box, unitsPerPoint }: View, isClosed = false): string {
  const parts: string[] = [];
  for (const { points } of lines) {
    let part = '';
    let [lastX, lastY, count] = [0, 0, 0];
    for (const point of points) {
      const x = Math.round((point.x - box.minX) / unitsPerPoint);
      const y = Math.round((box.maxY - point.y) / unitsPerPoint);
      if (count > 0 && x === lastX && y === lastY) continue;
      part += count === 0 ? `M${x} ${y}l` : `${count > 1 ? ' ' : ''}${x - lastX} ${y - lastY}`;
      lastX = x;
      lastY = y;
      count++;
    }
    if (count > (isClosed ? 2 : 1)) parts.push(isClosed ? `${part}z` : part);
  }
  return parts.join('');
}

/** Every shape in view, by kind. */
function byKind<Kind>(shapes: Shape<Kind>[]) {
  return (...kinds: Kind[]) => shapes.filter(({ kind }) => kinds.includes(kind));
}

/** The ground, from the bottom up. */
export function drawGround({ network, drawing }: StreetMapData, view: View): Stroke[] {
  const { box, size, metresPerPoint: scale } = view;
  const shows = (what: keyof typeof SHOWN_UP_TO) => scale <= SHOWN_UP_TO[what];
  const areas = byKind(drawing.areas.shapesIn(box));
  const majorLines = byKind(drawing.majorLines.shapesIn(box));
  const ways = byKind<WayKind>([
    ...(shows('ways') ? network.ways.shapesIn(box) : []),
    ...(shows('smallWays') ? drawing.minorWays.shapesIn(box) : []),
  ]);
  const area = (ink: MapInk, shapes: Shape<unknown>[]): Stroke => ({ ink, d: pathOf(shapes, view, true) });
  /** True to its width on the ground, but never too thin to see. */
  const line = (ink: MapInk, shapes: Shape<unknown>[], metres: number, leastPoints: number): Stroke => ({
    ink,
    d: pathOf(shapes, view),
    width: Math.round(Math.max(leastPoints, metres / scale) * 2) / 2,
  });
  const kerbOf = ({ d, width = 0 }: Stroke): Stroke => ({ d, ink: 'kerb', width: width + 1.5 });

  const hasCoast = !drawing.land.isEmpty();
  const roads = [
    line('road', shows('smallWays') ? ways('lane') : [], 4, 1.5),
    line('road', ways('street', 'streetBridge'), 8, 2),
    shows('ways')
      ? line('road', ways('mainRoad', 'mainRoadBridge'), 11, 3)
      : line('road', majorLines('mainRoad'), 0, 1.5),
  ];
  const footbridges = line('road', shows('smallWays') ? ways('footbridge') : [], 3, 2.5);
  const strokes: Stroke[] = [
    { ink: hasCoast ? 'water' : 'land', d: `M0 0h${size.width}v${size.height}H0z` },
    area('land', drawing.land.shapesIn(box)),
    area('green', areas('green')),
    area('water', areas('water')),
    line('water', shows('ways') ? majorLines('waterway') : [], 5, 1.5),
    area('building', shows('buildings') ? drawing.buildings.shapesIn(box) : []),
    { ...line('path', shows('smallWays') ? ways('path', 'underpass') : [], 0, 1), dash: '2 3' },
    ...(shows('ways') ? roads.map(kerbOf) : []),
    ...roads,
    line('expressway', majorLines('expressway'), 13, 2),
    line('railway', majorLines('railway'), 0, 1),
    { ...kerbOf(footbridges), ink: 'railway' },
    footbridges,
  ];
  return strokes.filter(({ d }) => d);
}

/** Dotted where it leaves the mapped ways. */
export function drawRoute(legs: Route['legs'], view: View): Stroke[] {
  const path = (isOpenGround: boolean) =>
    pathOf(
      legs
        .filter((leg) => leg.isOpenGround === isOpenGround)
        .map(({ points }) => ({ points: points.map(toXY) })),
      view,
    );
  const strokes: Stroke[] = [
    { d: path(false), ink: 'routeEdge', width: 9 },
    { d: path(false), ink: 'route', width: 5 },
    { d: path(true), ink: 'route', width: 5, dash: '0.1 8' },
  ];
  return strokes.filter(({ d }) => d);
}
