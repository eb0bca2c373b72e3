import type { WayKind } from '@cpr/core/streets/formats';
import { otherEnd, type Edge, type Node } from '@cpr/core/streets/graph';
import { metresApart } from '@cpr/core/streets/plane';
import { startSearch } from '@cpr/core/streets/search';
import { sumBy } from 'es-toolkit';
import type { Line, LineGraph } from './way-graph';

/** Takes out of the network the lanes and paths that make no walk much shorter. The map still draws them. */

const SMALL_DETOUR_METRES = 25;
/** A path that winds more than this may lead somewhere that the way round does not. */
const MOST_WINDING = 1.25;
const SHORT_DEAD_END_METRES = 55;

type WayEdge = Edge<Line<WayKind>>;

/** The edges between one junction or dead end and the next. */
interface Chain {
  from: Node;
  to: Node;
  edges: WayEdge[];
  metres: number;
}

const isMinor = ({ way }: WayEdge) => (way.kind === 'lane' || way.kind === 'path') && !way.name;

function minorChains({ nodes }: LineGraph<WayKind>): Chain[] {
  const chains: Chain[] = [];
  for (const from of nodes.filter(({ edges }) => edges.length !== 2)) {
    for (const first of from.edges) {
      const edges: Edge[] = [];
      let to = from;
      for (let edge: Edge | undefined = first; edge;) {
        edges.push(edge);
        to = otherEnd(edge, to);
        edge = to.edges.length === 2 ? to.edges.find((next) => next !== edges.at(-1)) : undefined;
      }
      // Each is met from both ends.
      const isFirstMeeting = (from.x - to.x || from.y - to.y) < 0;
      if (!isFirstMeeting || !(edges as WayEdge[]).every(isMinor)) continue;
      chains.push({ from, to, edges: edges as WayEdge[], metres: sumBy(edges, ({ effort }) => effort) });
    }
  }
  return chains;
}

function detach(edges: WayEdge[]): void {
  for (const edge of edges) {
    for (const end of [edge.from, edge.to]) end.edges = end.edges.filter((other) => other !== edge);
  }
}

function hasWayRound({ from, to, edges, metres }: Chain): boolean {
  const limit = metres + SMALL_DETOUR_METRES;
  const search = startSearch();
  search.aimAt(to);
  const all = from.edges;
  from.edges = all.filter((edge) => edge !== edges[0]);
  search.offer(from, 0);
  while (search.effortTo(to) > limit && search.settleNext(limit));
  from.edges = all;
  return search.effortTo(to) <= limit;
}

/** Drops ways that run beside another, such as a road's pavement. A route then takes the road, and can give its name. */
export function dropSideWays(graph: LineGraph<WayKind>): void {
  const direct = minorChains(graph).filter(
    ({ from, to, metres }) => metres <= MOST_WINDING * metresApart(from, to),
  );
  for (const chain of direct.sort((a, b) => b.metres - a.metres)) if (hasWayRound(chain)) detach(chain.edges);
}

/** Driveways and doorsteps, which the walk over open ground at each end of a trip stands in for. */
export function dropShortDeadEnds(graph: LineGraph<WayKind>): void {
  const deadEnds = minorChains(graph).filter(
    ({ from, to, metres }) =>
      metres < SHORT_DEAD_END_METRES && (from.edges.length === 1 || to.edges.length === 1),
  );
  for (const { edges } of deadEnds) detach(edges);
}

export const isKept = (edge: Edge) => edge.from.edges.includes(edge);
