import { connect, createNodes, otherEnd, type Edge, type Node } from '@cpr/core/streets/graph';
import { segmentsOf } from '@cpr/core/streets/plane';
import type { Draft } from '@cpr/core/streets/write-layer';
import { sumBy } from 'es-toolkit';
import { simplified } from './geometry';

/** A whole set of lines as a graph, for the work of building a snapshot. */

export type Line<Kind> = Omit<Draft<Kind>, 'points'>;

export interface LineGraph<Kind> {
  nodes: Node[];
  edges: Edge<Line<Kind>>[];
}

/** Where two lines run between the same two points, the first stands for both. */
export function toGraph<Kind>(lines: Iterable<Draft<Kind>>): LineGraph<Kind> {
  const { nodes, nodeAt } = createNodes();
  const edges: Edge<Line<Kind>>[] = [];
  for (const { points, kind, name } of lines) {
    const line = { kind, name };
    for (const [from, to] of segmentsOf(points.map(nodeAt))) {
      const isKnown = from === to || from.edges.some((edge) => otherEnd(edge, from) === to);
      if (!isKnown) edges.push(connect(from, to, line, kind === 'gap'));
    }
  }
  return { nodes: [...nodes.values()], edges };
}

/** The cosine of the bend at a node, between two of its edges: 1 if they run straight on. */
function straightness(node: Node, arriving: Edge, leaving: Edge): number {
  const [before, after] = [otherEnd(arriving, node), otherEnd(leaving, node)];
  const [inX, inY, outX, outY] = [node.x - before.x, node.y - before.y, after.x - node.x, after.y - node.y];
  return (inX * outX + inY * outY) / Math.sqrt((inX * inX + inY * inY) * (outX * outX + outY * outY));
}

/**
 * Strings edges of one kind and name into long lines, which take less room and give a road's name somewhere to go.
 * Between junctions, which must stay, the lines are simplified.
 */
export function toLongLines<Kind>({ edges }: LineGraph<Kind>, toleranceMetres: number): Draft<Kind>[] {
  const used = new Set<Edge>();

  function follow(first: Edge<Line<Kind>>, start: Node): Node[] {
    const nodes = [start];
    for (let node = start, last: Edge = first; ;) {
      let next: Edge | undefined;
      for (const edge of node.edges as Edge<Line<Kind>>[]) {
        if (used.has(edge) || edge.way.kind !== first.way.kind || edge.way.name !== first.way.name) continue;
        if (!next || straightness(node, last, edge) > straightness(node, last, next)) next = edge;
      }
      if (!next) return nodes;
      used.add(next);
      nodes.push((node = otherEnd(next, node)));
      last = next;
    }
  }

  const lines: Draft<Kind>[] = [];
  for (const edge of edges) {
    if (used.has(edge)) continue;
    used.add(edge);
    const nodes = [...follow(edge, edge.from).reverse(), ...follow(edge, edge.to)];
    const stops = [...nodes.keys()].filter(
      (at) => at === 0 || at === nodes.length - 1 || nodes[at]?.edges.length !== 2,
    );
    const points = segmentsOf(stops).flatMap(([from, to]) =>
      simplified(nodes.slice(from, to + 1), toleranceMetres).slice(from === 0 ? 0 : 1),
    );
    if (points.length > 1) lines.push({ ...edge.way, points });
  }
  return lines;
}

/** The share of all the length that lies in the largest connected piece. */
export function shareInOnePiece({ nodes, edges }: LineGraph<unknown>): number {
  const seen = new Set<Node>();
  let longest = 0;
  for (const start of nodes) {
    if (seen.has(start)) continue;
    const piece = new Set([start]);
    let length = 0;
    for (const node of piece) {
      seen.add(node);
      for (const edge of node.edges) {
        piece.add(otherEnd(edge, node));
        length += edge.effort / 2;
      }
    }
    longest = Math.max(longest, length);
  }
  return longest / (sumBy(edges, ({ effort }) => effort) || 1);
}
