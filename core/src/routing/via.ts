import {
  distanceBetween,
  lengthOfLine,
  RADIANS_PER_DEGREE,
  wrapLongitude,
  type LatLon,
} from '../geo/distance';
import type { Stop } from './legs';
import type { Network } from './network';
import { RoadFlag } from './road-kinds';
import { snap } from './snap';

/** Close enough together that no short cut lies between two stops. */
const STOP_SPACING_M = 80;
const ON_ROAD_M = 15;
/** An encoded line is rounded, and an end just beside its junction must not lead into a side road. */
const ROUNDING_M = 1.5;
/** The rest may be roundabouts and split carriageways, whose other side is ridden. */
const LEAST_SHARE_FOLLOWED = 0.6;

/** A line without the ends that lie on cut-off roads, or null if that leaves all or too little of it. */
export function connectedPart(network: Network, line: readonly LatLon[]): LatLon[] | null {
  const isConnected = (point: LatLon) =>
    (snap(network, point, RoadFlag.island, ROUNDING_M)?.offM ?? Infinity) <= ROUNDING_M;
  const first = line.findIndex(isConnected);
  if (first < 0) return null;
  const part = line.slice(first, line.findLastIndex(isConnected) + 1);
  const isMost = lengthOfLine(part) >= lengthOfLine(line) * LEAST_SHARE_FOLLOWED;
  return part.length < line.length && isMost ? part : null;
}

/** The stops that hold a route to a line from its first point to its last, if it runs that way. */
export function stopsAlong(network: Network, line: readonly LatLon[]): Stop[] | null {
  const [first, last] = [line[0], line.at(-1)].map(
    (end) => end && snap(network, end, 0, ROUNDING_M),
  );
  if (!first || !last || Math.max(first.offM, last.offM) > ON_ROAD_M) return null;
  const stops: Stop[] = [{ ...first, of: 'via' }];
  let samples = 0;
  let sinceM = STOP_SPACING_M / 2;
  for (let at = 1, from = line[0], to; from && (to = line[at]); at++, from = to) {
    sinceM += distanceBetween(from, to);
    if (sinceM < STOP_SPACING_M) continue;
    sinceM = 0;
    samples++;
    const north = to.lat - from.lat;
    const east = wrapLongitude(to.lon - from.lon);
    const middle = { lat: from.lat + north / 2, lon: wrapLongitude(from.lon + east / 2) };
    const found = snap(network, middle, RoadFlag.roundabout);
    if (!found || found.offM > ON_ROAD_M) continue;
    const narrowing = Math.cos(from.lat * RADIANS_PER_DEGREE);
    const positions = found.positions.filter((way) => {
      const agreement = way.north * north + way.east * east * narrowing;
      return (
        agreement > 0.8 * Math.hypot(way.north, way.east) * Math.hypot(north, east * narrowing)
      );
    });
    if (positions.length > 0) stops.push({ ...found, positions, of: 'via', isFixed: true });
  }
  if (stops.length - 1 < samples * LEAST_SHARE_FOLLOWED) return null;
  return [...stops, { ...last, of: 'via', isFixed: true }];
}
