import { levelOf, type Level, type WayKind } from '@cpr/core/streets/formats';
import {
  boxOf,
  crossingShare,
  keyOf,
  metresApart,
  nearestShare,
  partWay,
  rounded,
  segmentsOf,
  type XY,
} from '@cpr/core/streets/plane';
import type { Draft } from '@cpr/core/streets/write-layer';
import { indexBy } from './geometry';

/** Tiles simplify their lines and cut them at the edges, which can leave this much between two that really meet. */
const TOUCH_METRES = 2;
const NEIGHBOURS = [[0, 0], [1, 0], [0, 1], [-1, 0], [0, -1]] as const; // prettier-ignore

interface Corner extends XY {
  level: Level;
  /** How many segments of its level end here. */
  ends: number;
}

interface Segment {
  number: number;
  from: Corner;
  to: Corner;
  kind: WayKind;
  name: string | undefined;
  /** Where others meet it. */
  joins: { share: number; at: XY }[];
}

/** Points of one level that are next to each other become one corner. */
function toSegments(ways: Iterable<Draft<WayKind>>) {
  const corners: Record<Level, Map<number, Corner>> = {
    ground: new Map(),
    above: new Map(),
    below: new Map(),
  };
  function cornerAt(point: XY, level: Level): Corner {
    const { x, y } = rounded(point);
    for (const [east, north] of NEIGHBOURS) {
      const known = corners[level].get(keyOf(x + east, y + north));
      if (known) return known;
    }
    const corner = { x, y, level, ends: 0 };
    corners[level].set(keyOf(x, y), corner);
    return corner;
  }

  const segments: Segment[] = [];
  for (const { kind, name, points } of ways) {
    const level = levelOf(kind);
    for (const [from, to] of segmentsOf(points.map((point) => cornerAt(point, level)))) {
      if (from === to) continue;
      from.ends++;
      to.ends++;
      segments.push({ number: segments.length, from, to, kind, name, joins: [] });
    }
  }
  return { segments, corners: Object.values(corners).flatMap((ofLevel) => [...ofLevel.values()]) };
}

const shareCorner = (a: Segment, b: Segment) =>
  a.from === b.from || a.from === b.to || a.to === b.from || a.to === b.to;

/**
 * Gives ways a shared point wherever they cross or nearly touch on the same level, since the tiles have no junctions
 * as such. A way that comes to an end joins whatever it touches on any level, as steps join a bridge.
 */
export function* joinWays(ways: Iterable<Draft<WayKind>>): Generator<Draft<WayKind>> {
  const { segments, corners } = toSegments(ways);
  const segmentsIn = indexBy(segments, ({ from, to }) => [from, to]);

  for (const corner of corners) {
    for (const segment of segmentsIn(boxOf([corner], TOUCH_METRES))) {
      const { from, to } = segment;
      if (from === corner || to === corner) continue;
      const share = nearestShare(from, to, corner);
      const mayJoin = corner.ends === 1 || (from.level === corner.level && share > 0 && share < 1);
      if (mayJoin && metresApart(corner, partWay(from, to, share)) <= TOUCH_METRES) {
        segment.joins.push({ share, at: corner });
      }
    }
  }

  const touches = (a: Segment, b: Segment) => a.joins.some(({ at }) => at === b.from || at === b.to);
  for (const segment of segments) {
    const { from, to } = segment;
    for (const other of segmentsIn(boxOf([from, to]))) {
      if (other.number <= segment.number || other.from.level !== from.level || shareCorner(segment, other))
        continue;
      const share = crossingShare(from, to, other.from, other.to);
      if (share === undefined || touches(segment, other) || touches(other, segment)) continue;
      const at = rounded(partWay(from, to, share));
      segment.joins.push({ share, at });
      other.joins.push({ share: nearestShare(other.from, other.to, at), at });
    }
  }

  for (const { from, to, kind, name, joins } of segments) {
    yield { kind, name, points: [from, ...joins.sort((a, b) => a.share - b.share).map(({ at }) => at), to] };
  }
}
