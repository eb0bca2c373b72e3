import { effortOverOpenGround } from '@cpr/core/streets/effort';
import type { Network } from '@cpr/core/streets/formats';
import { createGraph, type Edge } from '@cpr/core/streets/graph';
import { effortToEnd, entrancesOf, firstBarrier } from '@cpr/core/streets/open-ground';
import { boxOf, metresApart, type XY } from '@cpr/core/streets/plane';
import { startSearch } from '@cpr/core/streets/search';
import { indexBy } from '../streets/geometry';

/** Where an AED is or might be. */
export interface Source extends XY {
  /** The effort of getting to its floor. */
  effort: number;
}

/**
 * A door is where an address joins an edge. There are millions, so each is three numbers in a flat array: the address,
 * its metres along the edge, and the effort from the address to the edge.
 */
const NUMBERS_PER_DOOR = 3;

/** Finds the addresses within a walk of some places, by the same ways and open ground as the app's routes. */
export function createCatchments({ ways, barriers }: Network, addresses: XY[]) {
  const graph = createGraph(ways);
  const addressesIn = indexBy(
    addresses.map(({ x, y }, number) => ({ x, y, number })),
    (address) => [address],
  );
  const doors = new Map<Edge, number[]>();
  addresses.forEach((address, number) => {
    const corners: XY[] = [];
    for (const { edge, at, effort } of entrancesOf(graph, barriers, address)) {
      // Where the nearest point is a node, each edge that meets there gives the same door.
      if (corners.some(({ x, y }) => x === at.x && y === at.y)) continue;
      if (Number.isInteger(at.x)) corners.push(at);
      const ofEdge = doors.get(edge) ?? [];
      if (ofEdge.length === 0) doors.set(edge, ofEdge);
      ofEdge.push(number, metresApart(edge.from, at), effort);
    }
  });

  /** Calls `tell` with the index of each address within the limit, possibly several times with different efforts. */
  function reach(sources: Source[], limit: number, tell: (address: number, effort: number) => void): void {
    function visitDoors(edge: Edge, metresAlong: number, effortSoFar: number) {
      const ofEdge = doors.get(edge);
      if (!ofEdge) return;
      for (let at = 0; at < ofEdge.length; at += NUMBERS_PER_DOOR) {
        const effort = effortSoFar + Math.abs((ofEdge[at + 1] ?? 0) - metresAlong) + (ofEdge[at + 2] ?? 0);
        if (effort <= limit) tell(ofEdge[at] ?? 0, effort);
      }
    }

    let openReach = 0;
    while (effortOverOpenGround(openReach) < limit) openReach++;

    const search = startSearch(graph);
    for (const source of sources.filter(({ effort }) => effort <= limit)) {
      const box = boxOf([source], openReach);
      const nearBarriers = barriers.shapesIn(box);
      for (const address of addressesIn(box)) {
        const effort = source.effort + effortOverOpenGround(metresApart(source, address));
        if (effort <= limit && !firstBarrier(nearBarriers, address, source)) tell(address.number, effort);
      }
      for (const entrance of entrancesOf(graph, barriers, source)) {
        const { edge, at, effort } = entrance;
        visitDoors(edge, metresApart(edge.from, at), source.effort + effort);
        for (const end of [edge.from, edge.to]) search.offer(end, source.effort + effortToEnd(entrance, end));
      }
    }
    for (let node = search.settleNext(limit); node; node = search.settleNext(limit)) {
      for (const edge of node.edges) visitDoors(edge, metresApart(edge.from, node), node.effort);
    }
  }

  const lastFoundIn = new Int32Array(addresses.length);
  let catchments = 0;

  return {
    /** For each address, the least effort to any of the sources. Beyond the limit it is infinite. */
    effortsTo(sources: Source[], limit: number): number[] {
      const efforts = addresses.map(() => Infinity);
      reach(
        sources,
        limit,
        (address, effort) => (efforts[address] = Math.min(effort, efforts[address] ?? effort)),
      );
      return efforts;
    },
    /** The addresses within the limit of a place at street level. */
    catchmentOf({ x, y }: XY, limit: number): number[] {
      const found: number[] = [];
      const catchment = ++catchments;
      reach([{ x, y, effort: 0 }], limit, (address) => {
        if (lastFoundIn[address] !== catchment) found.push(address);
        lastFoundIn[address] = catchment;
      });
      return found;
    },
  };
}
