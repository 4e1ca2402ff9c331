export interface LatLon {
  lat: number;
  lon: number;
}

const EARTH_RADIUS_M = 6_371_000;
export const RADIANS_PER_DEGREE = Math.PI / 180;
export const METRES_PER_DEGREE = EARTH_RADIUS_M * RADIANS_PER_DEGREE;

/** Great-circle distance in metres, by the haversine formula. */
export function distanceBetween(a: LatLon, b: LatLon): number {
  const north = Math.sin(((b.lat - a.lat) * RADIANS_PER_DEGREE) / 2);
  const east = Math.sin(((b.lon - a.lon) * RADIANS_PER_DEGREE) / 2);
  const narrowing = Math.cos(a.lat * RADIANS_PER_DEGREE) * Math.cos(b.lat * RADIANS_PER_DEGREE);
  const halfChord = Math.sqrt(north * north + narrowing * east * east);
  return 2 * EARTH_RADIUS_M * Math.asin(Math.min(1, halfChord));
}

export const lengthOfLine = (line: readonly LatLon[]) =>
  line.reduce((sum, point, at) => sum + distanceBetween(line[at - 1] ?? point, point), 0);

/** The same meridian, written between -180 and 180. */
export function wrapLongitude(lon: number): number {
  return lon >= -180 && lon <= 180 ? lon : lon - 360 * Math.round(lon / 360);
}

/** The point a short way north and east of another. */
export function offsetBy(from: LatLon, northM: number, eastM: number): LatLon {
  const eastDegrees = eastM / (METRES_PER_DEGREE * Math.cos(from.lat * RADIANS_PER_DEGREE));
  return { lat: from.lat + northM / METRES_PER_DEGREE, lon: wrapLongitude(from.lon + eastDegrees) };
}
