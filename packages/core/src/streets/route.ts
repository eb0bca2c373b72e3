import { bearingBetween, withinTurn } from '../bearing';
import type { Point } from '../geo';
import { levelOf } from './formats';
import { metresApart, partWay, segmentsOf, toPoint, type XY } from './plane';
import type { Waypoint } from './trips';

/** Directions are taken over this much of the route, so that a kink in a kerb is no turn. */
const SIGHT_METRES = 14;
const LEAST_TURN_DEGREES = 35;
const FULL_TURN_DEGREES = 60;
/** A shorter stretch of open ground is only the step from a door to the pavement. */
const LEAST_OPEN_GROUND_METRES = 20;

/** What a stretch of the route runs along. */
export type Stretch =
  { along: 'named'; name: string } | { along: 'road' | 'path' | 'bridge' | 'underpass' | 'openGround' };

export type Turn = Stretch & {
  side: 'left' | 'slightLeft' | 'ahead' | 'slightRight' | 'right';
  /** From the start. */
  metres: number;
};

export interface Route {
  /** In order. Each starts where the one before ends. */
  legs: { points: Point[]; isOpenGround: boolean }[];
  metres: number;
  /** The way to set off, in degrees from north. */
  bearing: number;
  start: Stretch;
  turns: Turn[];
}

type Marked = Waypoint & { metres: number };

function withDistances(waypoints: Waypoint[]): Marked[] {
  let metres = 0;
  return waypoints.flatMap((waypoint, at) => {
    const step = metresApart(waypoints[at - 1] ?? waypoint, waypoint);
    return at > 0 && step === 0 ? [] : { ...waypoint, metres: (metres += step) };
  });
}

/** The point that far along, or the nearer end, with the waypoint that it leads to. */
function placeAt(marks: Marked[], metres: number): { at: XY; next?: Marked } {
  const index = marks.findIndex((mark) => mark.metres > metres);
  const next = marks.at(index);
  const last = marks[index - 1];
  if (!next || !last) return { at: next ?? { x: 0, y: 0 }, next };
  return { at: partWay(last, next, (metres - last.metres) / (next.metres - last.metres)), next };
}

function stretchOf(waypoint?: Waypoint): Stretch {
  if (!waypoint || waypoint.kind === 'gap') return { along: 'openGround' };
  const { kind, name } = waypoint;
  if (kind === 'footbridge') return { along: 'bridge' };
  if (kind === 'underpass') return { along: 'underpass' };
  return name ? { along: 'named', name } : { along: kind === 'path' ? 'path' : 'road' };
}

function sideOfAngle(degrees: number): Turn['side'] {
  if (Math.abs(degrees) < LEAST_TURN_DEGREES) return 'ahead';
  if (Math.abs(degrees) < FULL_TURN_DEGREES) return degrees < 0 ? 'slightLeft' : 'slightRight';
  return degrees < 0 ? 'left' : 'right';
}

const bearingOf = (from: XY, to: XY) => bearingBetween(toPoint(from), toPoint(to));

function findTurns(marks: Marked[]): Turn[] {
  const total = marks.at(-1)?.metres ?? 0;
  const corners = segmentsOf(marks)
    .slice(1)
    .map(([corner, next]) => {
      const behind = placeAt(marks, corner.metres - SIGHT_METRES);
      const ahead = placeAt(marks, corner.metres + SIGHT_METRES);
      const angle = withinTurn(bearingOf(corner, ahead.at) - bearingOf(behind.at, corner) + 180) - 180;
      const leavesGround =
        levelOf(corner.kind) === 'ground' && ['footbridge', 'underpass'].includes(next.kind);
      const leavesWays =
        corner.kind !== 'gap' &&
        next.kind === 'gap' &&
        next.metres - corner.metres >= LEAST_OPEN_GROUND_METRES;
      // A change of footing is worth saying even with no turn, and outranks a turn close by.
      const weight = Math.abs(angle) + (leavesGround ? 360 : leavesWays ? LEAST_TURN_DEGREES : 0);
      const stretch = stretchOf(leavesGround || leavesWays ? next : ahead.next);
      return { weight, turn: { ...stretch, side: sideOfAngle(angle), metres: corner.metres } };
    })
    .filter(
      ({ weight, turn }) => weight >= LEAST_TURN_DEGREES && total - turn.metres >= LEAST_OPEN_GROUND_METRES,
    );

  const turns: Turn[] = [];
  for (const { turn } of corners.sort((a, b) => b.weight - a.weight)) {
    if (turns.every(({ metres }) => Math.abs(metres - turn.metres) >= SIGHT_METRES)) turns.push(turn);
  }
  // A turn in the first few metres is covered by the starting bearing.
  return turns.filter(({ metres }) => metres >= SIGHT_METRES / 2).sort((a, b) => a.metres - b.metres);
}

export function describeRoute(waypoints: Waypoint[]): Route {
  const marks = withDistances(waypoints);
  const legs: Route['legs'] = [];
  for (const [from, to] of segmentsOf(marks)) {
    const isOpenGround = to.kind === 'gap';
    if (legs.at(-1)?.isOpenGround !== isOpenGround) legs.push({ points: [toPoint(from)], isOpenGround });
    legs.at(-1)?.points.push(toPoint(to));
  }
  const turns = findTurns(marks);
  const sight = Math.min(2 * SIGHT_METRES, turns[0]?.metres ?? Infinity);
  return {
    legs,
    metres: marks.at(-1)?.metres ?? 0,
    bearing: bearingOf(placeAt(marks, 0).at, placeAt(marks, sight).at),
    start: stretchOf(placeAt(marks, sight * 0.75).next),
    turns,
  };
}
