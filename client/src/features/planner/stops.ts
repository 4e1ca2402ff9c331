import { distanceBetween, type LatLon } from '@moto/core/geo/distance';
import { MOST_WAYPOINTS } from '@moto/core/schemas/trip.schemas';

export interface Stop extends LatLon {
  label?: string | null;
  /** Taken from the phone's position. */
  isOwn?: boolean;
}

/** In riding order, the destination last. Only the start can be missing. */
export type Stops = readonly [start: Stop | null, ...rest: Stop[]];

const MOST_BETWEEN = MOST_WAYPOINTS - 2;
export const TOO_MANY = `A route can have ${MOST_BETWEEN} waypoints between its start and its destination.`;

/** Nearer than this, a destination is the start again. */
const SAME_PLACE_M = 50;

export const isFull = (stops: Stops) => stops.length >= MOST_WAYPOINTS;

/** The words that the server's messages use for the same point. */
export function roleOf(index: number, count: number): string {
  if (index === 0) return 'Start';
  return index === count - 1 ? 'Destination' : `Waypoint ${index}`;
}

export function isRoundTrip([start, ...rest]: Stops): boolean {
  const end = rest.at(-1);
  return !!start && !!end && distanceBetween(start, end) < SAME_PLACE_M;
}

/** An index just past the end adds a new destination. */
export function withStop(stops: Stops, index: number, stop: Stop): Stops {
  const [start, ...rest] = stops;
  if (index === 0) return [stop, ...rest];
  if (index >= MOST_WAYPOINTS) return stops;
  rest.splice(index - 1, 1, stop);
  return [start, ...rest];
}

/** The first is the destination. Each later one goes where it adds the least way. */
export function withAdded(stops: Stops, stop: Stop): Stops {
  const [start, ...rest] = stops;
  if (isFull(stops)) return stops;
  const detours = rest.map((to, leg) => {
    const from = stops[leg] ?? stop;
    return distanceBetween(from, stop) + distanceBetween(stop, to) - distanceBetween(from, to);
  });
  // The two legs of an out-and-back tie, and the stop belongs after those already chosen.
  const least = Math.min(...detours);
  const place = detours.map((detour) => detour - least < 1).lastIndexOf(true);
  rest.splice(Math.max(0, place), 0, stop);
  return [start, ...rest];
}

export function withoutStop([start, ...rest]: Stops, index: number): Stops {
  return [index === 0 ? null : start, ...rest.filter((_, at) => at !== index - 1)];
}

/** Changes places with the stop after it. */
export function withSwapped(stops: Stops, index: number): Stops {
  const [first, second] = [stops[index], stops[index + 1]];
  if (!first || !second) return stops;
  return withStop(withStop(stops, index, second), index + 1, first);
}
