import Flatbush from 'flatbush';
import { bearingBetween } from '../geo/bearing';
import {
  distanceBetween,
  METRES_PER_DEGREE,
  RADIANS_PER_DEGREE,
  type LatLon,
} from '../geo/distance';
import { unwrapLongitude } from '../geo/line';
import { decodePolyline } from '../geo/polyline';

/** Up to this many segments are quicker to try than to look up. */
const SHORT_STRETCH = 32;

/** Where a line passes a point. */
export interface Pass {
  alongM: number;
  offM: number;
  bearing: number;
}

/** From -180 (left) to 180 (right). */
export const turnBetween = (from: number, to: number) => ((to - from + 540) % 360) - 180;

/** The index of the last item whose value is at most `limit`, or 0. Values must ascend. */
export function lastUpTo(count: number, valueAt: (index: number) => number, limit: number): number {
  let [low, high] = [0, count - 1];
  while (low < high) {
    const middle = (low + high + 1) >> 1;
    if (valueAt(middle) <= limit) low = middle;
    else high = middle - 1;
  }
  return low;
}

/** A line, measured and indexed so that no look-up walks it. */
export class CourseLine {
  readonly points: LatLon[];
  readonly lengthM: number;
  private readonly metres: Float64Array;
  private readonly segments: Flatbush;

  constructor(readonly polyline: string) {
    this.points = decodePolyline(polyline);
    const count = this.points.length;
    this.metres = new Float64Array(count);
    this.segments = new Flatbush(count - 1);
    let lon = this.point(0).lon;
    for (let at = 1; at < count; at++) {
      const [a, b] = [this.point(at - 1), this.point(at)];
      const next = unwrapLongitude(b.lon, lon);
      this.metres[at] = this.metresTo(at - 1) + distanceBetween(a, b);
      const { min, max } = Math;
      this.segments.add(min(lon, next), min(a.lat, b.lat), max(lon, next), max(a.lat, b.lat));
      lon = next;
    }
    this.segments.finish();
    this.lengthM = this.metresTo(count - 1);
  }

  point(index: number): LatLon {
    return this.points[Math.min(index, this.points.length - 1)] as LatLon;
  }

  metresTo(index: number): number {
    return this.metres[index] ?? this.lengthM;
  }

  indexAt(alongM: number): number {
    return lastUpTo(this.points.length, (index) => this.metresTo(index), alongM);
  }

  pointAt(alongM: number): LatLon {
    const index = this.indexAt(alongM);
    const [a, b, fromM] = [this.point(index), this.point(index + 1), this.metresTo(index)];
    const share = Math.max(0, alongM - fromM) / (this.metresTo(index + 1) - fromM || 1);
    return {
      lat: a.lat + (b.lat - a.lat) * share,
      lon: unwrapLongitude(a.lon + (unwrapLongitude(b.lon, a.lon) - a.lon) * share, 0),
    };
  }

  bearingOver(fromM: number, toM: number): number {
    return bearingBetween(this.pointAt(fromM), this.pointAt(toM));
  }

  /** Each segment's nearest pass within `radiusM`, on the stretch from `fromM` to `toM`. */
  passes(point: LatLon, radiusM: number, fromM = 0, toM = Infinity): Pass[] {
    const { segments } = this;
    const narrowing = Math.cos(point.lat * RADIANS_PER_DEGREE);
    const lon = unwrapLongitude(point.lon, (segments.minX + segments.maxX) / 2);
    const high = radiusM / METRES_PER_DEGREE;
    const wide = high / narrowing;
    const east = (of: LatLon) => (unwrapLongitude(of.lon, lon) - lon) * narrowing;
    const found: Pass[] = [];
    const first = this.indexAt(fromM);
    const count = Math.min(this.indexAt(toM) + 1, segments.numItems) - first;
    const candidates =
      count > 0 && count <= SHORT_STRETCH
        ? Array.from({ length: count }, (_, step) => first + step)
        : segments.search(lon - wide, point.lat - high, lon + wide, point.lat + high);
    for (const at of candidates) {
      const [startM, endM] = [this.metresTo(at), this.metresTo(at + 1)];
      if (endM < fromM || startM > toM || (endM === startM && this.lengthM > 0)) continue;
      const [a, b] = [this.point(at), this.point(at + 1)];
      const [x, y] = [east(a), a.lat - point.lat];
      const [dx, dy] = [east(b) - x, b.lat - a.lat];
      const nearestM = startM - ((x * dx + y * dy) / (dx * dx + dy * dy || 1)) * (endM - startM);
      const alongM = Math.min(Math.max(nearestM, startM, fromM), endM, toM);
      const share = (alongM - startM) / (endM - startM || 1);
      const offM = Math.hypot(x + dx * share, y + dy * share) * METRES_PER_DEGREE;
      if (offM <= radiusM) found.push({ alongM, offM, bearing: bearingBetween(a, b) });
    }
    return found;
  }
}

export function cheapest<Item>(items: Item[], costOf: (item: Item) => number): Item | undefined {
  let [best, least] = [items[0], Infinity];
  for (const item of items) {
    const cost = costOf(item);
    if (cost < least) [best, least] = [item, cost];
  }
  return best;
}
