import { distanceBetween } from '../geo/distance';
import { approachTo, arcKey } from './approach';
import { bestPace } from './compass';
import { AVOIDED, FASTEST, isOpen, TURN_BACK_PENALTY } from './costs';
import type { Network } from './network';
import { waysBefore, type Piece } from './path';
import { withTiles, type Pausing } from './pausing';
import { RoadFlag } from './road-kinds';
import type { RoutePoint, RouteProblem } from './route-error';
import { searching, type Outcome, type Query, type Start } from './search';
import type { Snap } from './snap';
import { LONG_LEG_M, throughRoads } from './through-roads';
import { isBanned, U_TURN_SECONDS } from './turns';

/** A place that the route must pass. */
export interface Stop extends Snap {
  of: RoutePoint;
  /** The way here is part of the road that was asked for, so no mode may leave it. */
  isFixed?: boolean;
}

export interface Failure {
  problem: RouteProblem;
  point: RoutePoint;
}

/** A route sets out either way. From a stop it rides on, or turns round at a price. */
function startsAt(network: Network, stop: Stop, ridden: readonly Piece[]): Start[] {
  const last = ridden.at(-1);
  if (!last) return stop.positions.map((position) => ({ ...position, turnS: 0, penalty: 0 }));
  const onward = { tile: last.tile, arc: last.arc, share: last.to, turnS: 0, penalty: 0 };
  const back = network.wayBack(last);
  if (!back || (last.to === 0 && ridden.length > 1)) return [onward];
  const behind = (count: number) => waysBefore(ridden, ridden.length, count);
  if (last.to === 1 && isBanned(back.tile, back.arc, behind)) return [onward];
  const turned = { ...back, share: 1 - last.to, turnS: U_TURN_SECONDS, penalty: TURN_BACK_PENALTY };
  return [onward, turned];
}

export function fastestQuery(
  network: Network,
  from: Stop,
  goal: Stop,
  ridden: readonly Piece[],
  day: number | null,
): Query {
  const starts = startsAt(network, from, ridden);
  const pace = bestPace(network, from.point, goal.point);
  const isLong = distanceBetween(from.point, goal.point) >= LONG_LEG_M;
  const mayUse = isLong ? throughRoads(from.point, false) : null;
  return { starts, goal, ridden, taste: FASTEST, day, pace, mostSeconds: Infinity, mayUse };
}

/** Spares a search of the whole map for a goal in a pocket that nothing leads into. */
function isCutOff(network: Network, { starts, goal, day }: Query): boolean {
  const mayBe = goal.positions.some(
    ({ tile, arc }) => (tile.edgeFlags[arc >> 1] ?? 0) & RoadFlag.island || !isOpen(tile, arc, day),
  );
  if (!mayBe) return false;
  const { arcs, whole } = approachTo(network, goal.positions, (...arc) => isOpen(...arc, day));
  return whole && !starts.some(({ tile, arc }) => arcs.has(arcKey(tile, arc)));
}

/** Whether a piece turns round, or leaves an avoided road that was only passed through. */
function isLastResort(piece: Piece, at: number, leg: Piece[]): boolean {
  const isAvoided = ({ tile, arc }: Piece) => ((tile.edgeFlags[arc >> 1] ?? 0) & AVOIDED) > 0;
  const before = leg[at - 1];
  if (!before) return false;
  if (before.tile === piece.tile && before.arc === (piece.arc ^ 1)) return true;
  return isAvoided(before) && !isAvoided(piece) && !leg.slice(0, at).every(isAvoided);
}

function* attempt(network: Network, query: Query): Pausing<Outcome> {
  if (yield* withTiles(() => isCutOff(network, query))) return 'unreachable';
  const leg = yield* searching(network, query);
  if (!query.mayUse || leg === 'too_far') return leg;
  if (leg !== 'unreachable' && !leg.some(isLastResort)) return leg;
  // A small road may be the link that the through roads lack.
  const thorough = yield* searching(network, { ...query, mayUse: null });
  return typeof thorough === 'string' && leg !== 'unreachable' ? leg : thorough;
}

/** The fastest way from each stop to the next. */
export function* fastestLegs(
  network: Network,
  stops: readonly Stop[],
  day: number,
): Pausing<Piece[][] | Failure> {
  const legs: Piece[][] = [];
  const ridden: Piece[] = [];
  for (let at = 1, from = stops[0], goal; from && (goal = stops[at]); at++, from = goal) {
    const query = yield* withTiles(fastestQuery.bind(null, network, from, goal, ridden, day));
    const leg = yield* attempt(network, query);
    if (leg === 'too_far') return { problem: leg, point: goal.of };
    if (leg === 'unreachable') {
      const inSeason = yield* attempt(network, { ...query, day: null });
      if (typeof inSeason === 'string') return { problem: leg, point: goal.of };
      const startsClosed = inSeason[0] && !isOpen(inSeason[0].tile, inSeason[0].arc, day);
      return { problem: 'closed', point: startsClosed ? from.of : goal.of };
    }
    legs.push(leg);
    for (const piece of leg) ridden.push(piece);
  }
  return legs;
}
