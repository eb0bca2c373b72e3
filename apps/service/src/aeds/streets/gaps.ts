import { effortOverOpenGround } from '@cpr/core/streets/effort';
import { levelOf, type WayKind } from '@cpr/core/streets/formats';
import { connect, type Node } from '@cpr/core/streets/graph';
import { boxOf, crossingShare, metresApart, segmentsOf, squareOf, type XY } from '@cpr/core/streets/plane';
import { startSearch } from '@cpr/core/streets/search';
import { indexBy } from './geometry';
import type { Line, LineGraph } from './way-graph';

const WIDEST_GAP_METRES = 40;
/** A gap that saves less is not worth its bytes, or the risk that it is fenced. */
const LEAST_SAVING_METRES = 120;
/** Gaps are sought from every dead end, and from one other node in each square of this many units. */
const SAMPLE_SIDE = 24;

const kindsAt = (node: Node) => node.edges.map(({ way }) => (way as Line<WayKind>).kind);
const isOnGround = (node: Node) => kindsAt(node).some((kind) => levelOf(kind) === 'ground');
const isOnMainRoad = (node: Node) => kindsAt(node).includes('mainRoad');

function startsOfGaps(nodes: Node[]): Node[] {
  const sample = new Map<number, Node>();
  for (const node of nodes) {
    if (node.edges.length > 1) sample.set(squareOf(node, SAMPLE_SIDE), node);
  }
  return [...nodes.filter(({ edges }) => edges.length === 1), ...sample.values()];
}

/**
 * The short cuts that the map lacks, through void decks and car parks and over grass: two ways that are close, far
 * apart on foot, and have none of the `walls` between them. None leads across a main road.
 */
export function addGaps({ nodes, edges }: LineGraph<WayKind>, walls: XY[][]): void {
  const onGround = nodes.filter(isOnGround);
  const nodesIn = indexBy(onGround, (node) => [node]);
  const wallsIn = indexBy(walls, (wall) => wall);
  const isWalled = (from: XY, to: XY) =>
    wallsIn(boxOf([from, to])).some((wall) =>
      segmentsOf(wall).some(([a, b]) => crossingShare(from, to, a, b) !== undefined),
    );
  const mainRoadsIn = indexBy(
    edges.filter(({ way }) => way.kind === 'mainRoad'),
    ({ from, to }) => [from, to],
  );
  const crossesMainRoad = (from: Node, to: Node) =>
    (isOnMainRoad(from) && isOnMainRoad(to)) ||
    mainRoadsIn(boxOf([from, to])).some((road) => (crossingShare(from, to, road.from, road.to) ?? 0) % 1 > 0);
  const worthwhileBeyond = (metres: number) => effortOverOpenGround(metres) + LEAST_SAVING_METRES;

  for (const start of startsOfGaps(onGround)) {
    const search = startSearch();
    search.offer(start, 0);
    const near = nodesIn(boxOf([start], WIDEST_GAP_METRES))
      .map((node) => ({ node, metres: metresApart(start, node) }))
      .filter(({ metres }) => metres <= WIDEST_GAP_METRES)
      .sort((a, b) => a.metres - b.metres);
    const end = near.find(({ node, metres }) => {
      const limit = worthwhileBeyond(metres);
      while (search.effortTo(node) > limit && search.settleNext(limit));
      return search.effortTo(node) > limit && !crossesMainRoad(start, node) && !isWalled(start, node);
    })?.node;
    if (end) edges.push(connect(start, end, { kind: 'gap' }, true));
  }
}
