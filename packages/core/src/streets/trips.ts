import type { BarrierKind, Network, WayKind } from './formats';
import { otherEnd, type Graph, type GraphWay, type Node } from './graph';
import { barrierBetween, directEffort, effortToEnd, entrancesOf, type Entrance } from './open-ground';
import { metresApart, type XY } from './plane';
import { startSearch } from './search';

/** A corner of a route, with the way that leads to it. */
export interface Waypoint extends XY {
  kind: WayKind;
  name: string;
}

export interface Trip {
  effort: number;
  /** Call it before starting another search, which overwrites the state on the nodes. */
  trace: () => Waypoint[];
}

export interface Trips {
  barrierTowards: (to: XY) => BarrierKind | undefined;
  /** The easiest, if there is one with less effort than the limit. */
  tripTo: (to: XY, limit: number) => Trip | undefined;
}

const overOpenGround = ({ x, y }: XY): Waypoint => ({ x, y, kind: 'gap', name: '' });

/** Walks from one place: over open ground to a way, along the ways, and over open ground again. */
export function tripsFrom({ ways, barriers }: Network, graph: Graph, from: XY): Trips {
  const search = startSearch(graph);
  const entrances = new Map(entrancesOf(graph, barriers, from).map((entrance) => [entrance.edge, entrance]));
  const firstSteps = new Map<Node, Entrance>();
  entrances.forEach((entrance, edge) => {
    for (const end of [edge.from, edge.to]) {
      const effort = effortToEnd(entrance, end);
      if (effort < search.effortTo(end)) firstSteps.set(end, entrance);
      search.offer(end, effort);
    }
  });

  const along = ({ shape }: GraphWay, { x, y }: XY): Waypoint => ({
    x,
    y,
    kind: shape.kind,
    name: ways.nameOf(shape),
  });

  function traceTo(last: Node): Waypoint[] {
    const backwards: Waypoint[] = [];
    let node = last;
    for (; node.previous; node = otherEnd(node.previous, node)) {
      backwards.push(along(node.previous.way as GraphWay, node));
    }
    const entrance = firstSteps.get(node);
    if (entrance) backwards.push(along(entrance.edge.way, node), overOpenGround(entrance.at));
    return backwards.reverse();
  }

  const barrierTowards = (to: XY) => barrierBetween(barriers, from, to);

  function tripTo(to: XY, limit: number): Trip | undefined {
    let least = limit;
    let traceMiddle: (() => Waypoint[]) | undefined;
    function consider(effort: number, trace: () => Waypoint[]) {
      if (effort >= least) return;
      least = effort;
      traceMiddle = trace;
    }

    consider(directEffort(barriers, from, to), () => []);

    const lastSteps = new Map<Node, { exit: Entrance; effort: number }>();
    for (const exit of entrancesOf(graph, barriers, to)) {
      const { edge, at } = exit;
      const entrance = entrances.get(edge);
      if (entrance) {
        const effort = entrance.effort + metresApart(entrance.at, at) + exit.effort;
        consider(effort, () => [overOpenGround(entrance.at), along(edge.way, at)]);
      }
      for (const end of [edge.from, edge.to]) {
        const effort = effortToEnd(exit, end);
        if (effort < (lastSteps.get(end)?.effort ?? Infinity)) lastSteps.set(end, { exit, effort });
      }
    }

    function considerLeavingAt(node: Node) {
      const step = lastSteps.get(node);
      if (!step) return;
      consider(search.effortTo(node) + step.effort, () => [
        ...traceTo(node),
        along(step.exit.edge.way, step.exit.at),
      ]);
    }
    if (lastSteps.size > 0) {
      lastSteps.forEach((_, node) => considerLeavingAt(node));
      search.aimAt(to);
      for (let node = search.settleNext(least); node; node = search.settleNext(least))
        considerLeavingAt(node);
    }

    const middle = traceMiddle;
    return middle && { effort: least, trace: () => [overOpenGround(from), ...middle(), overOpenGround(to)] };
  }

  return { barrierTowards, tripTo };
}
