import { wrapLongitude, type LatLon } from '../geo/distance';
import { localTime } from '../units/dates';
import { MINUTE_MS } from '../units/time';

/** What a photo's EXIF says. */
export interface PhotoFacts {
  /** The camera's clock, as `2026:07:12 09:14:00`. */
  clock?: string;
  /** As `+02:00`. Older cameras leave it out. */
  offset?: string;
  at?: LatLon;
}

export interface TimedPoint extends LatLon {
  t: number;
  joint?: 'start' | 'line' | 'gap';
}

const CLOCK = /^(\d{4})[:-](\d\d)[:-](\d\d)[ T](\d\d:\d\d:\d\d)/;
/** A photo of the bike before setting off, or after arriving, belongs at that end. */
const NEAR_ENDS_MS = 30 * MINUTE_MS;

function zoneOffsetMs(t: number, timeZone: string): number {
  const { day, hour, minute } = localTime(t, timeZone);
  const utc = new Date(t);
  const ahead = (hour - utc.getUTCHours()) * 60 + minute - utc.getUTCMinutes();
  const overMidnight = day === utc.getUTCDate() ? 0 : -Math.sign(ahead) * 24 * 60;
  return (ahead + overMidnight) * MINUTE_MS;
}

/** When a photo was taken. A clock with no offset is read in the ride's time zone. */
export function takenTime(
  { clock = '', offset = '' }: PhotoFacts,
  timeZone: string,
): number | null {
  const [, year, month, day, time] = CLOCK.exec(clock.trim()) ?? [];
  const wall = `${year}-${month}-${day}T${time}`;
  const asUtc = Date.parse(`${wall}Z`);
  // A camera whose clock was never set writes zeros.
  if (!(asUtc > 0)) return null;
  const stated = /^[+-]\d\d:\d\d$/.test(offset) ? Date.parse(wall + offset) : NaN;
  return stated || asUtc - zoneOffsetMs(asUtc - zoneOffsetMs(asUtc, timeZone), timeZone);
}

/** Phones write (0, 0) where they had no fix, or withhold the position. */
export function statedPosition({ at }: PhotoFacts): LatLon | null {
  const valid = at && Math.abs(at.lat) <= 90 && Math.abs(at.lon) <= 180;
  return valid && (at.lat !== 0 || at.lon !== 0) ? at : null;
}

/** Where the rider was at a time; null well outside the ride. During a pause, where it began. */
export function positionAt(points: readonly TimedPoint[], t: number): LatLon | null {
  const later = points.findIndex((point) => point.t > t);
  const from = later < 0 ? points.at(-1) : points[later - 1];
  const to = points[later];
  if (!from || !to) {
    const end = from ?? to;
    return end && Math.abs(end.t - t) <= NEAR_ENDS_MS ? { lat: end.lat, lon: end.lon } : null;
  }
  const share = to.joint === 'start' ? 0 : (t - from.t) / (to.t - from.t);
  return {
    lat: from.lat + (to.lat - from.lat) * share,
    lon: wrapLongitude(from.lon + wrapLongitude(to.lon - from.lon) * share),
  };
}
