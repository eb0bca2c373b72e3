import { effortOverOpenGround } from './effort';
import type { BarrierKind } from './formats';
import type { Edge, Graph, GraphWay, Node } from './graph';
import type { Layer, Shape } from './layer';
import { boxesMeet, boxOf, crossingShare, metresApart, nearestShare, partWay, type XY } from './plane';

/** How far to look for a way. Each is tried only if the one before finds none. */
const REACHES_METRES = [60, 150, 400];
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

/** The effort from a place to either end of the edge that it enters by. */
export const effortToEnd = ({ at, effort }: Entrance, end: Node) => effort + metresApart(at, end);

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
    if (entrances.length > 0) return entrances;
    // Nobody stands in a pond or between two carriageways, so the position or the map is a little out.
    if (nearest) return [nearest];
  }
  return [];
}
