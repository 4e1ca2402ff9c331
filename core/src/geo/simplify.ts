import { atOnce } from '../steps';
import { METRES_PER_DEGREE, RADIANS_PER_DEGREE, type LatLon } from './distance';
import { unwrapLongitude } from './line';

/** A line that is already this close to the track gains nothing from another point. */
const CLOSE_ENOUGH_M = 1;
/** Past this depth a span is halved, since a zigzag would otherwise peel off one point a pass. */
const LOPSIDED_DEPTH = 32;

interface Span {
  from: number;
  to: number;
  splitAt: number;
  squaredErrorM: number;
  depth: number;
}

interface Plane {
  xs: Float64Array;
  ys: Float64Array;
}

function flatten(points: readonly LatLon[]): Plane {
  const xs = new Float64Array(points.length);
  const ys = new Float64Array(points.length);
  const middleLat = points[points.length >> 1]?.lat ?? 0;
  const eastScale = METRES_PER_DEGREE * Math.cos(middleLat * RADIANS_PER_DEGREE);
  let lon = 0;
  let index = 0;
  for (const point of points) {
    lon = unwrapLongitude(point.lon, lon);
    xs[index] = lon * eastScale;
    ys[index++] = point.lat * METRES_PER_DEGREE;
  }
  return { xs, ys };
}

function measureSpan({ xs, ys }: Plane, from: number, to: number, depth: number): Span {
  const x0 = xs[from] ?? 0;
  const y0 = ys[from] ?? 0;
  const dx = (xs[to] ?? 0) - x0;
  const dy = (ys[to] ?? 0) - y0;
  const inverseLength = 1 / (dx * dx + dy * dy || 1);
  let splitAt = from;
  let squaredErrorM = 0;
  for (let index = from + 1; index < to; index++) {
    const x = (xs[index] ?? 0) - x0;
    const y = (ys[index] ?? 0) - y0;
    const along = (x * dx + y * dy) * inverseLength;
    const share = along < 0 ? 0 : along > 1 ? 1 : along;
    const offX = x - share * dx;
    const offY = y - share * dy;
    const squared = offX * offX + offY * offY;
    if (squared > squaredErrorM) {
      squaredErrorM = squared;
      splitAt = index;
    }
  }
  if (depth >= LOPSIDED_DEPTH) splitAt = (from + to) >> 1;
  return { from, to, splitAt, squaredErrorM, depth };
}

/**
 * Douglas-Peucker by budget: the indexes of up to `budget` points that shape the line between the
 * `anchors` (ascending indexes that are kept anyway), the most telling first. So every prefix of
 * the answer is a coarser line.
 */
export function* rankShapePointsInSteps(
  points: readonly LatLon[],
  anchors: readonly number[],
  budget: number,
): Generator<void, number[]> {
  const plane = flatten(points);
  const measure = (from: number, to: number, depth: number): Span[] => {
    const span = measureSpan(plane, from, to, depth);
    return span.squaredErrorM > CLOSE_ENOUGH_M ** 2 ? [span] : [];
  };
  const worstLast = anchors
    .flatMap((from, at) => measure(from, anchors[at + 1] ?? from, 0))
    .sort((a, b) => a.squaredErrorM - b.squaredErrorM)
    .slice(-budget);

  const ranked: number[] = [];
  for (let worst = worstLast.pop(); worst && ranked.length < budget; worst = worstLast.pop()) {
    const { from, to, splitAt, depth } = worst;
    ranked.push(splitAt);
    for (const half of [...measure(from, splitAt, depth + 1), ...measure(splitAt, to, depth + 1)]) {
      let place = worstLast.length;
      while ((worstLast[place - 1]?.squaredErrorM ?? 0) > half.squaredErrorM) place--;
      worstLast.splice(place, 0, half);
    }
    yield;
  }
  return ranked;
}

export const rankShapePoints = (...line: Parameters<typeof rankShapePointsInSteps>) =>
  atOnce(rankShapePointsInSteps(...line));
