import { encodePolyline } from '../geo/polyline';
import type { FoundRoute, Maneuver, RouteRequest } from '../schemas/routing.schemas';
import { CourseLine, lastUpTo } from './course-line';

export type Waypoint = RouteRequest['waypoints'][number];

export interface CourseStep {
  maneuver: Maneuver;
  instruction: string;
  road: string | null;
  exit?: number;
  /** From the start, measured on the line itself. */
  atM: number;
  atS: number;
  /** The rider's waypoint that is reached here. */
  stop?: Waypoint;
}

/** What a rider is guided along. It is stored with the ride. The last step is `arrive`. */
export interface Course {
  polyline: string;
  steps: CourseStep[];
}

/** `waypoints` are those that the route was asked through. */
export function courseOfRoute(route: FoundRoute, waypoints: readonly Waypoint[]): Course {
  const line = new CourseLine(route.polyline);
  let passedS = 0;
  const steps = route.steps.map((step): CourseStep => {
    const { maneuver, instruction, road, exit } = step;
    const [atM, atS] = [line.metresTo(step.pointIndex), passedS];
    passedS += step.durationS;
    return { maneuver, instruction, road, exit, atM, atS, stop: waypoints[step.waypoint ?? -1] };
  });
  return { polyline: route.polyline, steps };
}

export function secondsTo({ steps }: Course, alongM: number): number {
  const index = lastUpTo(steps.length, (at) => steps[at]?.atM ?? 0, alongM);
  const step = steps[index] as CourseStep;
  const [from, to] =
    step.atM > alongM ? [{ atM: 0, atS: 0 }, step] : [step, steps[index + 1] ?? step];
  return from.atS + ((to.atS - from.atS) * (alongM - from.atM)) / (to.atM - from.atM || 1);
}

/** The way back to a course's point `index`, and the rest of the course from there. */
export function withWayBack(course: Course, line: CourseLine, index: number, way: Course): Course {
  const wayLine = new CourseLine(way.polyline);
  const joinM = line.metresTo(index);
  const joined = new CourseLine(encodePolyline([...wayLine.points, ...line.points.slice(index)]));
  const shiftM = joined.lengthM - line.lengthM;
  const shiftS = (way.steps.at(-1)?.atS ?? 0) - secondsTo(course, joinM);
  const rest = course.steps
    .filter(({ atM, maneuver }) => maneuver === 'arrive' || (atM >= joinM && maneuver !== 'depart'))
    .map((step) => ({ ...step, atM: step.atM + shiftM, atS: step.atS + shiftS }));
  return { polyline: joined.polyline, steps: [...way.steps.slice(0, -1), ...rest] };
}
