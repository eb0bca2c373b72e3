import type { WayKind } from '@cpr/core/streets/formats';
import { boxOf, metresFromSegment, partWay, segmentsOf, type XY } from '@cpr/core/streets/plane';
import type { Draft } from '@cpr/core/streets/write-layer';
import { wayKindOf } from './classes';
import { indexBy, linesOf } from './geometry';
import { joinWays } from './join-ways';
import { featuresOf, nameOf, type Tile } from './tiles';
import { toGraph } from './way-graph';

/** Names have a layer of their own, whose lines may be simplified differently from the ways'. */
const NAME_WITHIN_METRES = 2.5;
const PROBE_SHARE = 0.2;

function findNames(tiles: Tile[]): (from: XY, to: XY) => string {
  const named: { name: string; ends: [XY, XY] }[] = [];
  for (const feature of featuresOf(tiles, 'transportation_name', (tags) => Boolean(nameOf({ tags })))) {
    const name = nameOf(feature);
    for (const ends of feature.parts.flatMap(segmentsOf)) named.push({ name, ends });
  }
  const namedIn = indexBy(named, ({ ends }) => ends);
  const namesAt = (point: XY) =>
    namedIn(boxOf([point], NAME_WITHIN_METRES))
      .filter(({ ends: [a, b] }) => metresFromSegment(point, a, b) <= NAME_WITHIN_METRES)
      .map(({ name }) => name);
  // A way that only crosses a named road is near it at one probe at most.
  return (from, to) =>
    namesAt(partWay(from, to, PROBE_SHARE)).find((name) =>
      namesAt(partWay(from, to, 1 - PROBE_SHARE)).includes(name),
    ) ?? '';
}

function* namedSegments(tiles: Tile[]): Generator<Draft<WayKind>> {
  const nameAlong = findNames(tiles);
  for (const feature of featuresOf(tiles, 'transportation', (tags) => Boolean(wayKindOf(tags)))) {
    const kind = wayKindOf(feature.tags);
    if (!kind || feature.geometry !== 'line') continue;
    for (const points of linesOf(feature).flatMap(segmentsOf))
      yield { kind, name: nameAlong(...points), points };
  }
}

/** Every way that can be walked, with its name, joined to those that it meets. */
export const readWays = (tiles: Tile[]) => toGraph(joinWays(namedSegments(tiles)));
