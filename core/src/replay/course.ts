import { distanceBetween, type LatLon } from '../geo/distance';
import { decodePolyline } from '../geo/polyline';
import { partWay } from '../privacy/hidden-places';
import { partsOf } from '../privacy/visible-line';
import type { SharedReplay } from '../schemas/replay.schemas';
import type { TrackAnalysis } from '../track/analysis';
import type { TrackPoint } from '../track/pipeline';
import { profileOf, type Level } from './profile';

/** A point that a replay passes. What is unknown, or not for this viewer, is null. */
export interface CoursePoint extends LatLon, Pick<TrackPoint, 'distanceM' | 'joint'> {
  altM: number | null;
  speedKmh: number | null;
  t: number | null;
  /** How long the marker takes from the point before, at 1×. */
  stepS: number;
}

/** A step no faster than this is no moving time, so it holds a stop. */
const STANDING_MS = 2;
/** The pace across a stop, and the least across a signal gap, which may hide one. */
const SKIPPING_MS = 10;
const FASTEST_MS = 150;
const SMOOTHING_M = 120;
/** A projection draws a straight as one step, while speed and altitude change along it. */
const LEAST_SHARED_STEPS = 500;

function playingTime(from: TrackPoint, to: TrackPoint): number {
  const metres = to.distanceM - from.distanceM;
  const seconds = (to.t - from.t) / 1000;
  const skips = metres <= seconds * (to.joint === 'gap' ? SKIPPING_MS : STANDING_MS);
  return skips ? metres / SKIPPING_MS : Math.max(seconds, metres / FASTEST_MS);
}

/** The median of each stretch, which a receiver's spikes do not move. */
function altitudeLevels(part: readonly TrackPoint[]): Level[] {
  const stretches: Level[][] = [];
  let untilM = -Infinity;
  for (const { distanceM, altM } of part) {
    // Android and many files write exactly 0 for an altitude that they do not know.
    if (!altM) continue;
    if (distanceM >= untilM) {
      stretches.push([]);
      untilM = distanceM + SMOOTHING_M;
    }
    stretches.at(-1)?.push({ distanceM, value: altM });
  }
  return stretches.map((stretch) => {
    const middle = stretch.length >> 1;
    const values = stretch.map(({ value }) => value).sort((a, b) => a - b);
    return { distanceM: stretch[middle]?.distanceM ?? 0, value: values[middle] ?? 0 };
  });
}

/** The rider's own ride at its own pace, less its stops. */
export function ownCourse({ points, figures }: TrackAnalysis): CoursePoint[] {
  return partsOf(points).flatMap((part) => {
    if (part.length < 2) return [];
    const altitudeAt = profileOf(altitudeLevels(part));
    return part.map((point, at) => {
      const { lat, lon, distanceM, joint, t } = point;
      const altM = altitudeAt(distanceM);
      const speedKmh = Math.min(point.speedMs * 3.6, figures.maxSpeedKmh);
      const stepS = playingTime(part[at - 1] ?? point, point);
      return { lat, lon, distanceM, joint, t, altM, speedKmh, stepS };
    });
  });
}

/** Someone else's ride, from its projection. Without speeds the marker keeps one pace throughout. */
export function sharedCourse(ride: SharedReplay): CoursePoint[] {
  const [breaks, gaps] = [new Set(ride.breaks), new Set(ride.gaps)];
  const line = decodePolyline(ride.polyline);
  const stepsM = line.map((place, at) =>
    breaks.has(at) ? 0 : distanceBetween(line[at - 1] ?? place, place),
  );
  // The line is simplified, and so a little shorter than the distance that the chart counts in.
  const stretch = ride.distanceM / (stepsM.reduce((sum, metres) => sum + metres, 0) || 1);
  const profile = (field: 'altM' | 'speedKmh') =>
    profileOf(
      ride.chart.flatMap(({ distanceM, [field]: value }) =>
        value === null ? [] : [{ distanceM, value }],
      ),
    );
  const [altitudeAt, speedAt] = [profile('altM'), profile('speedKmh')];
  const longestStepM = ride.distanceM / LEAST_SHARED_STEPS;
  let distanceM = 0;
  return line.flatMap((to, at) => {
    const joint = at === 0 || breaks.has(at) ? 'start' : gaps.has(at) ? 'gap' : 'line';
    const metres = (stepsM[at] ?? 0) * stretch;
    const count = Math.ceil(metres / longestStepM) || 1;
    return Array.from({ length: count }, (_, step): CoursePoint => {
      const { lat, lon } = partWay(line[at - 1] ?? to, to, (step + 1) / count);
      distanceM += metres / count;
      const speedKmh = speedAt(distanceM);
      const paceMs = (speedKmh ?? ride.avgSpeedKmh) / 3.6;
      const stepS = metres / count / (paceMs > STANDING_MS ? paceMs : SKIPPING_MS);
      return { lat, lon, distanceM, joint, t: null, altM: altitudeAt(distanceM), speedKmh, stepS };
    });
  });
}
