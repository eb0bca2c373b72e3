import FlatQueue from 'flatqueue';
import type { Edge, Graph, Node } from './graph';
import { metresApart, type XY } from './plane';

let searches = 0;

/**
 * Shortest paths from some starting nodes. One search serves many targets, since what it settled on the way to one
 * holds for the next. It keeps its state on the nodes, so starting another search ends this one.
 * Without a `graph` to load more from, the nodes must have all of their edges already.
 */
export function startSearch(graph?: Graph) {
  const search = ++searches;
  const reached: Node[] = [];
  const queue = new FlatQueue<Node>();
  let target: XY | undefined;

  function offer(node: Node, effort: number, previous?: Edge): void {
    if (node.search !== search) {
      node.search = search;
      node.isSettled = false;
      reached.push(node);
    } else if (effort >= node.effort) return;
    node.effort = effort;
    node.previous = previous;
    queue.push(node, target ? effort + metresApart(node, target) : effort);
  }

  /** Makes this an A* search for that place. No effort is less than its distance, so the estimate is never too high. */
  function aimAt(place: XY): void {
    target = place;
    queue.clear();
    for (const node of reached) if (!node.isSettled) queue.push(node, node.effort + metresApart(node, place));
  }

  /** Settles the next node, unless any trip through it would take that much effort. */
  function settleNext(limit: number): Node | undefined {
    while ((queue.peekValue() ?? Infinity) < limit) {
      const node = queue.pop();
      if (!node || node.isSettled) continue;
      node.isSettled = true;
      if (!node.isComplete) graph?.complete(node);
      const { edges, effort } = node;
      for (let at = 0, edge = edges[0]; edge; edge = edges[++at]) {
        offer(edge.from === node ? edge.to : edge.from, effort + edge.effort, edge);
      }
      return node;
    }
    return undefined;
  }

  /** The least effort found so far, which is final once the node is settled. */
  const effortTo = (node: Node) => (node.search === search ? node.effort : Infinity);

  return { offer, aimAt, settleNext, effortTo };
}
