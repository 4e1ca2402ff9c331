import { offsetBy, type LatLon } from '../../src/geo/distance';
import { encodePolyline } from '../../src/geo/polyline';
import { CourseLine } from '../../src/guidance/course-line';
import type { Fix } from '../../src/track/fix';

export const ORIGIN = { lat: 42.5, lon: 1.6 };
export const at = (northM: number, eastM: number, from = ORIGIN) => offsetBy(from, northM, eastM);
export const lineThrough = (points: LatLon[]) => new CourseLine(encodePolyline(points));

/** A fix a second along a stretch of a line. `trueM` is where the bike really is. */
export function fixesAlong(
  line: CourseLine,
  { fromM = 0, toM = line.lengthM, startT = 0, speedMs = 15, noiseM = 0, seed = 1 } = {},
): (Fix & { trueM: number })[] {
  let state = seed;
  const noise = () =>
    ((state = (state * 48_271) % 2_147_483_647) / 2_147_483_647 - 0.5) * 2 * noiseM;
  return Array.from({ length: Math.ceil((toM - fromM) / speedMs) + 1 }, (_, second) => {
    const trueM = Math.min(fromM + second * speedMs, toM);
    const place = offsetBy(line.pointAt(trueM), noise(), noise());
    const t = startT + second * 1000;
    return { ...place, t, trueM, speedMs, altM: null, accuracyM: 8, mark: null };
  });
}

/** A router's answer through `corners`, with a numbered turn at each. `stops` are corner indexes. */
export function routeThrough(corners: LatLon[], stops: number[] = []) {
  const line = lineThrough(corners);
  const last = corners.length - 1;
  const steps = corners.map((corner, index) => {
    const stop = [...stops, last].indexOf(index) + 1;
    const distanceM = line.metresTo(index + 1) - line.metresTo(index);
    return {
      ...corner,
      maneuver: index === last ? 'arrive' : stop ? 'waypoint' : index ? 'left' : 'depart',
      instruction: index ? `Turn ${index}.` : 'Head off.',
      road: null,
      waypoint: stop || undefined,
      pointIndex: index,
      atM: line.metresTo(index),
      distanceM,
      durationS: distanceM / 10,
    } as const;
  });
  const [distanceM, durationS] = [line.lengthM, Math.round(line.lengthM / 10)];
  const rest = { curviness: 0, noCurvierWay: false, viaShortened: false, fastestDurationS: 0 };
  return { ...rest, polyline: line.polyline, steps, distanceM, durationS };
}
