import { unwrapLongitude } from '../geo/line';
import type { CoursePoint } from './course';
import { between } from './profile';

/** The ribbon's height at the ride's lowest point, and wherever its altitude is unknown. */
export const LOWEST_LIFT_M = 12;
/** A ride that climbs more is scaled down to this, so the map below stays readable. */
export const TALLEST_RISE_M = 400;

/** The ride at one moment of its replay. Longitudes run on past ±180°. */
export interface Frame extends Omit<CoursePoint, 'joint' | 'stepS'> {
  /** The height of the ribbon above the map. */
  liftM: number;
}

export interface Keyframe extends Frame, Pick<CoursePoint, 'joint'> {
  /** Seconds into the replay at 1×. A hole takes no time: both its sides share one moment. */
  atS: number;
}

export interface Timeline {
  keys: Keyframe[];
  durationS: number;
  /** For each of equal slices of the duration, a key at or just before its start. */
  slices: Uint32Array;
}

function liftScale(course: readonly CoursePoint[]): (altM: number | null) => number {
  let [lowest, highest] = [Infinity, -Infinity];
  for (const { altM } of course) {
    if (altM === null) continue;
    lowest = Math.min(lowest, altM);
    highest = Math.max(highest, altM);
  }
  const scale = TALLEST_RISE_M / Math.max(TALLEST_RISE_M, highest - lowest);
  return (altM) => LOWEST_LIFT_M + (altM === null ? 0 : (altM - lowest) * scale);
}

/** Null for a course that goes nowhere. */
export function timelineOf(course: readonly CoursePoint[]): Timeline | null {
  const liftOf = liftScale(course);
  let atS = 0;
  let lon = 0;
  const keys = course.map((point): Keyframe => {
    const { lat, distanceM, altM, speedKmh, t, joint } = point;
    atS += point.stepS;
    lon = unwrapLongitude(point.lon, lon);
    return { lat, lon, distanceM, altM, speedKmh, t, joint, atS, liftM: liftOf(altM) };
  });
  if (atS === 0) return null;

  const slices = new Uint32Array(keys.length + 1);
  for (let slice = 0, key = 0; slice < slices.length; slice++) {
    while ((keys[key + 1]?.atS ?? Infinity) < (slice / keys.length) * atS) key++;
    slices[slice] = key;
  }
  return { keys, durationS: atS, slices };
}

const betweenKnown = (from: number | null, to: number | null, share: number) =>
  from === null || to === null ? null : between(from, to, share);

/** Costs the same on a ride of any length: its slice names the key, with no search. */
export function frameAt({ keys, durationS, slices }: Timeline, seconds: number): Frame {
  const atS = Math.max(0, Math.min(durationS, seconds));
  let key = slices[Math.floor((atS / durationS) * keys.length)] ?? 0;
  while ((keys[key + 1]?.atS ?? Infinity) <= atS) key++;
  const from = keys[key];
  if (!from) throw new RangeError('A timeline has at least two keys.');
  const next = keys[key + 1];
  const to = next && next.joint !== 'start' ? next : from;
  const share = to === from ? 0 : Math.max(0, atS - from.atS) / (to.atS - from.atS);
  return {
    lat: between(from.lat, to.lat, share),
    lon: between(from.lon, to.lon, share),
    liftM: between(from.liftM, to.liftM, share),
    distanceM: between(from.distanceM, to.distanceM, share),
    altM: betweenKnown(from.altM, to.altM, share),
    speedKmh: betweenKnown(from.speedKmh, to.speedKmh, share),
    t: betweenKnown(from.t, to.t, share),
  };
}
