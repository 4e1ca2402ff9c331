import type { LatLon } from '../geo/distance';
import { curvyLegs } from './curvy';
import { describeLegs } from './describe';
import { fastestLegs, type Failure, type Stop } from './legs';
import type { Network } from './network';
import { measure, type Piece } from './path';
import { atOnce, withTiles, type Pausing } from './pausing';
import { RoadFlag } from './road-kinds';
import { yearDay } from './road-seasons';
import type { Route, RouteRequest } from './route';
import { RouteError } from './route-error';
import { edgesNear, MAX_SNAP_M, snap } from './snap';
import { connectedPart, stopsAlong } from './via';

/** How much further a waypoint may move to get from a cut-off road onto the main network. */
const LEAVE_ISLAND_M = 1000;

const isOnIsland = ({ positions }: Stop) =>
  positions.every(({ tile, arc }) => (tile.edgeFlags[arc >> 1] ?? 0) & RoadFlag.island);

/** The ways to put the waypoints on roads, in the order to try them. */
function snapWaypoints(network: Network, waypoints: readonly LatLon[]): Stop[][] {
  const nearest = waypoints.map((point, index): Stop => {
    const found = snap(network, point);
    if (found) return { ...found, of: index };
    const hasRoads = edgesNear(network, point, MAX_SNAP_M).size > 0;
    throw new RouteError(hasRoads ? 'far_from_road' : 'no_roads', index, waypoints.length);
  });
  const connected = nearest.map((stop, index): Stop => {
    const point = waypoints[index];
    const found = point && isOnIsland(stop) && snap(network, point, RoadFlag.island);
    return found && found.offM <= stop.offM + LEAVE_ISLAND_M ? { ...found, of: index } : stop;
  });
  return nearest.every(isOnIsland) ? [nearest, connected] : [connected];
}

/** The stops for each direction in which the road that was asked for can be ridden. */
function withVia(network: Network, stops: Stop[], via: RouteRequest['via']): Stop[][] {
  if (!via) return [stops];
  const at = (via.after ?? 0) + 1;
  return [via.line, [...via.line].reverse()].flatMap((line) => {
    const along = stopsAlong(network, line);
    return along ? [[...stops.slice(0, at), ...along, ...stops.slice(at)]] : [];
  });
}

interface Plan {
  snapped: Stop[];
  stops: Stop[];
  legs: Piece[][];
  viaShortened?: true;
}

function* fastestPlan(network: Network, request: RouteRequest, day: number): Pausing<Plan> {
  const { waypoints, via } = request;
  let failure: Failure | undefined;
  for (const snapped of yield* withTiles(() => snapWaypoints(network, waypoints))) {
    let best: (Plan & { durationS: number }) | undefined;
    for (const stops of yield* withTiles(() => withVia(network, snapped, via))) {
      const legs = yield* fastestLegs(network, stops, day);
      if (!Array.isArray(legs)) {
        failure = legs;
        continue;
      }
      const { durationS } = measure(legs.flat());
      if (!best || durationS < best.durationS) best = { stops, legs, snapped, durationS };
    }
    if (best) return best;
  }
  // A gap in the map, or the edge of an extract, can leave a one-way road with no way in or out.
  const line =
    via &&
    failure?.problem === 'unreachable' &&
    (yield* withTiles(() => connectedPart(network, via.line)));
  if (line) {
    return {
      ...(yield* fastestPlan(network, { ...request, via: { ...via, line } }, day)),
      viaShortened: true,
    };
  }
  throw new RouteError(
    failure?.problem ?? 'unreachable',
    failure?.point ?? 'via',
    waypoints.length,
  );
}

/** Gathers the legs between all stops into legs between the rider's own waypoints. */
function betweenWaypoints(stops: readonly Stop[], legs: readonly Piece[][]): Piece[][] {
  const gathered: Piece[][][] = [];
  legs.forEach((leg, at) => {
    if (stops[at]?.of !== 'via') gathered.push([]);
    gathered.at(-1)?.push(leg);
  });
  return gathered.map((parts) => parts.flat());
}

/** `planRoute` in bursts. Only the fastest mode can wait for tiles. */
export function* planningRoute(network: Network, request: RouteRequest): Pausing<Route> {
  const { waypoints, mode, date, via } = request;
  const [start] = waypoints;
  if (!start || (waypoints.length < 2 && !via)) {
    throw new RangeError('A route needs a start and a destination.');
  }
  network.trim();
  const day = yearDay(date.getUTCMonth() + 1, date.getUTCDate());
  const { stops, legs, snapped, viaShortened = false } = yield* fastestPlan(network, request, day);
  const curvier = mode === 'fastest' ? null : curvyLegs(network, stops, legs, mode, day);
  const ridden = betweenWaypoints(stops, curvier ?? legs);
  const described = yield* withTiles(() =>
    describeLegs(network, ridden, snapped[0]?.point ?? start),
  );
  return {
    ...described,
    snapped: snapped.map(({ point }) => point),
    fastestDurationS: curvier ? measure(legs.flat()).durationS : described.durationS,
    noCurvierWay: mode !== 'fastest' && !curvier,
    viaShortened,
  };
}

/** Finds the route, or throws a `RouteError` that names the point at fault. */
export const planRoute = (network: Network, request: RouteRequest): Route =>
  atOnce(planningRoute(network, request));
