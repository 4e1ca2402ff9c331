import { distanceBetween, RADIANS_PER_DEGREE, type LatLon } from '../geo/distance';
import { unwrapLongitude } from '../geo/line';
import { topSpeedOf, type Network } from './network';
import { METRES_PER_UNIT, unitsEast } from './snap';
import type { GraphTile } from './tile';
import { CELL_DEGREES, cellAt, UNITS_PER_DEGREE } from './tile-grid';

/** What a search expects of each straight-line metre that is left. */
export interface Pace {
  secondsPerM: number;
  costPerM: number;
  /** Time to keep in hand until the goal is near, for the slow roads that lead to it. */
  reserveS: number;
}

const NEAR_M = 50_000;
/** Over a long way no road is straight, so even a motorway gains on the goal no faster than this. */
const LONG_WAY_SPEED = 105 / 3.6;

/** The least time per metre between two points: that of the fastest road around them. */
export function bestPace(network: Network, from: LatLon, to: LatLon): Pace {
  let speed = LONG_WAY_SPEED;
  if (distanceBetween(from, to) < NEAR_M) {
    speed = 1;
    const toLon = unwrapLongitude(to.lon, from.lon);
    const [north, east] = [Math.max(from.lat, to.lat), Math.max(from.lon, toLon)];
    const [south, west] = [Math.min(from.lat, to.lat), Math.min(from.lon, toLon)];
    for (let lat = south - CELL_DEGREES; lat < north + 2 * CELL_DEGREES; lat += CELL_DEGREES) {
      for (let lon = west - CELL_DEGREES; lon < east + 2 * CELL_DEGREES; lon += CELL_DEGREES) {
        const tile = network.tileAt(cellAt({ lat, lon }));
        if (tile) speed = Math.max(speed, topSpeedOf(tile));
      }
    }
  }
  return { secondsPerM: 1 / speed, costPerM: 1 / speed, reserveS: 0 };
}

/** A flat map overstates some distances a little, and the estimate must not. */
const MARGIN = 0.99;

/** Tells a search how far each junction is from a point. */
export class Compass {
  private readonly lat: number;
  private readonly lon: number;
  private readonly narrowing: number;

  constructor(goal: LatLon) {
    this.lat = goal.lat * UNITS_PER_DEGREE;
    this.lon = goal.lon * UNITS_PER_DEGREE;
    this.narrowing = Math.cos(goal.lat * RADIANS_PER_DEGREE);
  }

  metresFrom(tile: GraphTile, junction: number): number {
    const north = (tile.junctionLat[junction] ?? 0) - this.lat;
    const east = unitsEast((tile.junctionLon[junction] ?? 0) - this.lon) * this.narrowing;
    return Math.sqrt(north * north + east * east) * METRES_PER_UNIT * MARGIN;
  }
}
