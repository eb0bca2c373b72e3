import { effortOverOpenGround } from './effort';
import type { BarrierKind } from './formats';
import type { Edge, Graph, GraphWay, Node } from './graph';
import type { Layer, Shape } from './layer';
import {
  boxesMeet,
  boxOf,
  crossingShare,
  metresApart,
  nearestShare,
  partWay,
  type Box,
  type XY,
} from './plane';

/** How far to look for a way. Each is tried only if the one before finds none. */
const REACHES_METRES = [60, 150, 400];
/** A way is used if it is within the usual reach, or not much farther than the nearest way. */
const USUAL_REACH_METRES = 40;
const BEYOND_NEAREST_METRES = 20;
/** Beyond this, a straight line says too little about the way. */
const LONGEST_OPEN_GROUND_METRES = 200;
/** Someone this near a bridge may be on it. */
const ON_BRIDGE_METRES = 6;
/** Whatever is this near the rails is in a station, and can be left on either side. */
const IN_STATION_METRES = 12;

/** A straight walk from a place to the nearest point of an edge. */
export interface Entrance {
  edge: Edge<GraphWay>;
  at: XY;
  effort: number;
}

/** The first of these barriers that a straight walk would meet. */
export function firstBarrier(barriers: Shape<BarrierKind>[], from: XY, to: XY): BarrierKind | undefined {
  if (barriers.length === 0) return undefined;
  const box = boxOf([from, to]);
  const stationShare = IN_STATION_METRES / metresApart(from, to);
  let first: BarrierKind | undefined;
  let firstShare = Infinity;
  for (const barrier of barriers) {
    if (!boxesMeet(barrier, box)) continue;
    const { kind, points } = barrier;
    for (let at = 1; at < points.length; at++) {
      const share = crossingShare(from, to, points[at - 1] ?? from, points[at] ?? from);
      if (share === undefined || share >= firstShare) continue;
      if (kind === 'railway' && Math.min(share, 1 - share) < stationShare) continue;
      first = kind;
      firstShare = share;
    }
  }
  return first;
}

export const barrierBetween = (barriers: Layer<BarrierKind>, from: XY, to: XY) =>
  firstBarrier(barriers.shapesIn(boxOf([from, to])), from, to);

/** The effort of walking straight there. Infinite if that is too far or a barrier is in the way. */
export function directEffort(barriers: Layer<BarrierKind>, from: XY, to: XY): number {
  const metres = metresApart(from, to);
  const isOpen = metres <= LONGEST_OPEN_GROUND_METRES && !barrierBetween(barriers, from, to);
  return isOpen ? effortOverOpenGround(metres) : Infinity;
}

/** The effort from a place to either end of the edge that it enters by. */
export const effortToEnd = ({ at, effort }: Entrance, end: Node) => effort + metresApart(at, end);

const isWhollyOutside = ({ from, to }: Edge, box: Box) =>
  (from.x < box.minX && to.x < box.minX) ||
  (from.x > box.maxX && to.x > box.maxX) ||
  (from.y < box.minY && to.y < box.minY) ||
  (from.y > box.maxY && to.y > box.maxY);

/** Someone beside a road leaves by it, and not through the houses to the road behind. */
function withoutFarOnes(entrances: Entrance[], place: XY): Entrance[] {
  const nearest = entrances.reduce((one, other) => (other.effort < one.effort ? other : one));
  const most = effortOverOpenGround(
    Math.max(USUAL_REACH_METRES, metresApart(place, nearest.at) + BEYOND_NEAREST_METRES),
  );
  return entrances.filter(({ effort }) => effort <= most);
}

/** Every edge that can be walked to from a place without crossing a barrier. */
export function entrancesOf(graph: Graph, barrierLayer: Layer<BarrierKind>, place: XY): Entrance[] {
  for (const reach of REACHES_METRES) {
    const box = boxOf([place], reach);
    const barriers = barrierLayer.shapesIn(box);
    const entrances: Entrance[] = [];
    let nearest: Entrance | undefined;
    for (const { shape, level, edges } of graph.waysIn(box)) {
      if (shape.kind === 'gap') continue;
      for (const edge of edges) {
        if (isWhollyOutside(edge, box)) continue;
        const at = partWay(edge.from, edge.to, nearestShare(edge.from, edge.to, place));
        const metres = metresApart(place, at);
        if (metres > reach) continue;
        const entrance = { edge, at, effort: effortOverOpenGround(metres) };
        if (!nearest || entrance.effort < nearest.effort) nearest = entrance;
        const isWalkable =
          level === 'ground'
            ? !firstBarrier(barriers, place, at)
            : level === 'above' && metres <= ON_BRIDGE_METRES;
        if (isWalkable) entrances.push(entrance);
      }
    }
    if (entrances.length > 0) return withoutFarOnes(entrances, place);
    // Nobody stands in a pond or between two carriageways, so the position or the map is a little out.
    if (nearest) return [nearest];
  }
  return [];
}
