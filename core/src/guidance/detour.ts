import { distanceBetween, type LatLon } from '../geo/distance';
import type { FoundRoute, RouteRequest } from '../schemas/routing.schemas';
import { MOST_WAYPOINTS } from '../schemas/trip.schemas';
import { REACHED_M } from './announcer';
import { courseOfRoute, withWayBack, type Course } from './course';
import { cheapest } from './course-line';
import type { Tracker } from './tracker';

/** A rider this near a line that they have not joined yet is not sent to its start. */
const BESIDE_M = 500;
/** The way back meets the line this far past its nearest point, so that it leads onwards. */
const ONWARDS_M = 400;

/** A request to the router, and how its answer becomes the course. */
export interface Detour {
  request: RouteRequest;
  /** `current` is the course by then, which may have learnt its turns meanwhile. */
  courseOf(route: FoundRoute, current: Course): Course;
}

/**
 * From `here` through the waypoints still ahead. A line without waypoints, such as an imported
 * one, is itself what the rider wants to ride, so the detour leads back onto it.
 */
export function planDetour(
  course: Course,
  tracker: Tracker,
  { lat, lon }: LatLon,
  mode: RouteRequest['mode'],
): Detour {
  const { line } = tracker;
  const here = { lat, lon };
  const nearest = (radiusM: number, fromM: number, toM: number) =>
    cheapest(line.passes(here, radiusM, fromM, toM), (pass) => pass.offM + pass.alongM / 1e4)
      ?.alongM;
  const alongM = tracker.alongM ?? nearest(BESIDE_M, 0, tracker.joinableM);

  if (course.steps.at(-1)?.stop) {
    const ahead = course.steps.flatMap(({ stop, atM, maneuver }) =>
      stop && (maneuver === 'arrive' || atM > (alongM ?? -Infinity) + REACHED_M) ? [stop] : [],
    );
    const needsStart = alongM === undefined && ahead.length + 2 <= MOST_WAYPOINTS;
    const start = needsStart ? [{ ...line.point(0), label: 'the start of your route' }] : [];
    const waypoints = [here, ...start, ...ahead];
    return { request: { waypoints, mode }, courseOf: (route) => courseOfRoute(route, waypoints) };
  }

  let index = 0;
  if (alongM !== undefined) {
    const strayedM = distanceBetween(here, line.pointAt(alongM)) + 1;
    const nearestM = nearest(strayedM, alongM, alongM + 3 * strayedM) ?? alongM;
    index = Math.min(line.indexAt(nearestM + ONWARDS_M) + 1, line.points.length - 1);
  }
  return {
    request: { waypoints: [here, line.point(index)], mode },
    courseOf: (route, current) => withWayBack(current, line, index, courseOfRoute(route, [])),
  };
}
