import { effortOverOpenGround } from './effort';
import { levelOf, type Level, type WayKind } from './formats';
import type { Cell, Layer, Shape } from './layer';
import { addThoseIn, keyOf, metresApart, type Box, type XY } from './plane';

/** A junction or a bend. */
export interface Node extends XY {
  edges: Edge[];
  /** Every way that meets here has been read. */
  isComplete: boolean;
  /** The last search to visit this node. The fields below are valid only for that search. */
  search: number;
  effort: number;
  isSettled: boolean;
  previous: Edge | undefined;
}

export interface Edge<Way = unknown> {
  from: Node;
  to: Node;
  effort: number;
  way: Way;
}

export interface GraphWay extends Box {
  shape: Shape<WayKind>;
  level: Level;
  edges: Edge<GraphWay>[];
}

export interface Graph {
  waysIn: (box: Box) => GraphWay[];
  /** Loads the cells around a node, so that it has all of its edges. */
  complete: (node: Node) => void;
}

/** Gives one shared node for each pair of integer coordinates. */
export function createNodes() {
  const nodes = new Map<number, Node>();
  function nodeAt({ x, y }: XY): Node {
    const key = keyOf(x, y);
    let node = nodes.get(key);
    if (!node) {
      node = {
        x,
        y,
        edges: [],
        isComplete: false,
        search: 0,
        effort: 0,
        isSettled: false,
        previous: undefined,
      };
      nodes.set(key, node);
    }
    return node;
  }
  return { nodes, nodeAt };
}

export function connect<Way>(from: Node, to: Node, way: Way, isGap: boolean): Edge<Way> {
  const metres = metresApart(from, to);
  const edge = { from, to, effort: isGap ? effortOverOpenGround(metres) : metres, way };
  from.edges.push(edge);
  to.edges.push(edge);
  return edge;
}

export const otherEnd = ({ from, to }: Edge, node: Node) => (node === from ? to : from);

/** The ways as a graph, joined up a cell at a time as searches come to them. A phone never reads the whole island. */
export function createGraph(layer: Layer<WayKind>): Graph {
  const { nodeAt } = createNodes();
  const joined = new Map<Cell<WayKind>, GraphWay[]>();

  function join(shape: Shape<WayKind>): GraphWay {
    const { minX, minY, maxX, maxY, kind, points } = shape;
    const way: GraphWay = { minX, minY, maxX, maxY, shape, level: levelOf(kind), edges: [] };
    let last: Node | undefined;
    for (const point of points) {
      const node = nodeAt(point);
      if (last) way.edges.push(connect(last, node, way, kind === 'gap'));
      last = node;
    }
    return way;
  }

  function waysOf(cell: Cell<WayKind>): GraphWay[] {
    let ways = joined.get(cell);
    if (!ways) joined.set(cell, (ways = cell.shapes.map(join)));
    return ways;
  }

  return {
    waysIn(box) {
      const found: GraphWay[] = [];
      for (const cell of layer.cellsIn(box)) addThoseIn(box, waysOf(cell), found);
      return found;
    },
    complete(node) {
      layer.cellsIn({ minX: node.x, minY: node.y, maxX: node.x, maxY: node.y }).forEach(waysOf);
      node.isComplete = true;
    },
  };
}
