import type { FoundRoute, Maneuver, RouteRequest } from '../schemas/routing.schemas';
import { MOST_WAYPOINTS, type TripPlan } from '../schemas/trip.schemas';
import { courseOfRoute, type Course, type CourseStep } from './course';
import { cheapest, CourseLine, turnBetween } from './course-line';

/** For a line that has no estimate of its own: 50 km/h. */
const USUAL_SPEED_MS = 14;
/** How far from the line a waypoint that was moved onto a road may lie. */
const STOP_REACH_M = 5000;
const PIN_SPACING_M = 1000;
const MOST_REQUESTS = 6;
const LEGS = MOST_WAYPOINTS - 1;
/** Two lines this close, and heading the same way, are on the same road. */
const SAME_ROAD_M = 20;
const STRIDE_M = 20;
/** A recorded line strays from its road for a moment without having left it. */
const REAL_PARTING_M = 100;

type UntimedStep = Omit<CourseStep, 'atS'>;

export const hasWaypoints = (plan: TripPlan) => (plan.waypoints?.length ?? 0) > 1;

function stopsOn(line: CourseLine, plan: TripPlan): UntimedStep[] {
  const stops = hasWaypoints(plan) ? (plan.waypoints ?? []).slice(1) : [];
  const end = stops.pop();
  let fromM = 0;
  const steps = stops.map((stop, index): UntimedStep => {
    // Of two passes that are equally near, the earlier leaves room for the stops after it.
    const passes = line.passes(stop, STOP_REACH_M, fromM);
    fromM = cheapest(passes, ({ offM, alongM }) => offM + alongM / 1e4)?.alongM ?? fromM;
    const instruction = `Reach ${stop.label ?? `waypoint ${index + 1}`}.`;
    return { maneuver: 'waypoint', instruction, road: null, atM: fromM, stop };
  });
  const instruction = `Arrive at ${end?.label ?? 'your destination'}.`;
  return [...steps, { maneuver: 'arrive', instruction, road: null, atM: line.lengthM, stop: end }];
}

const turnOn = (line: CourseLine, atM: number, overM: number) =>
  turnBetween(line.bearingOver(atM - overM, atM), line.bearingOver(atM, atM + overM));

/** For each request, where on a bare line its waypoints lie. */
function pinsOn(line: CourseLine): number[][] {
  const legs = Math.min(Math.ceil(line.lengthM / PIN_SPACING_M) || 1, MOST_REQUESTS * LEGS);
  const pins = Array.from({ length: legs + 1 }, (_, pin) => {
    const evenM = (line.lengthM * pin) / legs;
    if (pin === 0 || pin === legs) return evenM;
    // On a straight, since a pin in a roundabout would restart the count of its exits.
    const around = [0, -50, 50, -100, 100, -150, 150].map((shiftM) => evenM + shiftM);
    const bendOf = (atM: number) =>
      Math.abs(turnOn(line, atM, 15)) + Math.abs(turnOn(line, atM, 50));
    return cheapest(around, bendOf) ?? evenM;
  });
  return Array.from({ length: Math.ceil(legs / LEGS) }, (_, part) =>
    pins.slice(part * LEGS, (part + 1) * LEGS + 1),
  );
}

/** What to ask the router, to learn the turns on a planned line. */
export function requestsForPlan(plan: TripPlan): RouteRequest[] {
  if (plan.waypoints && hasWaypoints(plan)) {
    return [{ waypoints: plan.waypoints, mode: plan.routeMode ?? 'fastest' }];
  }
  const line = new CourseLine(plan.polyline);
  return pinsOn(line).map((pins) => ({
    waypoints: pins.map((atM) => line.pointAt(atM)),
    mode: 'fastest',
  }));
}

/** Where the router's way and the line part or meet, only the line's own shape is known. */
function stepByShape(line: CourseLine, nearM: number): UntimedStep {
  const around = [-30, -20, -10, 0, 10, 20, 30].map((shiftM) =>
    Math.min(Math.max(nearM + shiftM, 1), line.lengthM - 1),
  );
  const atM = cheapest(around, (each) => -Math.abs(turnOn(line, each, 25))) ?? nearM;
  const turn = turnOn(line, atM, 25);
  const side = turn < 0 ? 'left' : 'right';
  const [maneuver, action]: [Maneuver, string] =
    Math.abs(turn) < 45 ? ['continue', 'Follow the line'] : [side, `Turn ${side}`];
  return { maneuver, instruction: `${action} to stay on your route.`, road: null, atM };
}

/** The turns of `route` on the stretches that it shares with the line between two distances. */
function sharedSteps(line: CourseLine, fromM: number, toM: number, route: FoundRoute) {
  const way = new CourseLine(route.polyline);
  const runs: { lineM: number; wayM: number }[][] = [];
  for (let lineM = fromM; lineM < toM; lineM += STRIDE_M) {
    const last = runs.at(-1)?.at(-1);
    const expectedM = (last?.wayM ?? 0) + lineM - (last?.lineM ?? fromM);
    const bearing = line.bearingOver(lineM, lineM + 5);
    const passes = way
      .passes(line.pointAt(lineM), SAME_ROAD_M, last?.wayM)
      .filter((pass) => Math.abs(turnBetween(bearing, pass.bearing)) < 60);
    const pass = cheapest(passes, ({ offM, alongM }) => offM + Math.abs(alongM - expectedM) / 4);
    if (!pass) continue;
    const skippedM = last ? Math.max(lineM - last.lineM, pass.alongM - last.wayM) : Infinity;
    if (skippedM > REAL_PARTING_M) runs.push([]);
    runs.at(-1)?.push({ lineM, wayM: pass.alongM });
  }

  const turns = courseOfRoute(route, []).steps.filter(
    ({ maneuver }) => !['depart', 'waypoint', 'arrive'].includes(maneuver),
  );
  return runs.flatMap((run, index): UntimedStep[] => {
    const [first, last] = [run[0], run.at(-1)];
    if (!first || !last) return [];
    const isApart = (a: number, b: number) => Math.abs(a - b) > REAL_PARTING_M;
    const meets = isApart(first.lineM, runs[index - 1]?.at(-1)?.lineM ?? fromM);
    const parts = isApart(last.lineM, runs[index + 1]?.[0]?.lineM ?? toM);
    // The router's own turn off the line, or onto it, is not the rider's.
    const startM = first.wayM + (meets || index > 0 ? STRIDE_M : 0);
    const endM = last.wayM - (parts || index < runs.length - 1 ? STRIDE_M : -STRIDE_M);
    const shared = turns
      .filter(({ atM }) => atM >= startM && atM < endM)
      .map((turn) => {
        const near = cheapest(run, ({ wayM }) => Math.abs(wayM - turn.atM)) ?? first;
        return { ...turn, atM: near.lineM + turn.atM - near.wayM };
      });
    return [
      ...(meets ? [stepByShape(line, first.lineM)] : []),
      ...shared,
      ...(parts ? [stepByShape(line, last.lineM)] : []),
    ];
  });
}

/**
 * The planned line as a course, with the turns of the answers to `requestsForPlan` (null where
 * there was none). The line is never swapped for the router's: it is the one that the rider chose.
 */
export function courseOfPlan(plan: TripPlan, answers: (FoundRoute | null)[] = []): Course {
  const [only] = answers;
  if (hasWaypoints(plan) && only?.polyline === plan.polyline) {
    return courseOfRoute(only, plan.waypoints ?? []);
  }
  const line = new CourseLine(plan.polyline);
  const parts = hasWaypoints(plan) ? [[0, line.lengthM]] : pinsOn(line);
  const turns = parts.flatMap((pins, part) => {
    const route = answers[part];
    return route ? sharedSteps(line, pins[0] ?? 0, pins.at(-1) ?? 0, route) : [];
  });
  const routes = answers.filter((route) => route !== null);
  const total = (key: 'distanceM' | 'durationS') => routes.reduce((sum, r) => sum + r[key], 0);
  const speedMs = plan.durationS
    ? line.lengthM / plan.durationS
    : total('distanceM') / total('durationS');
  const steps = [...turns.filter(({ atM }) => atM < line.lengthM), ...stopsOn(line, plan)]
    .sort((a, b) => a.atM - b.atM)
    .map((step) => ({ ...step, atS: step.atM / (speedMs || USUAL_SPEED_MS) }));
  return { polyline: plan.polyline, steps };
}
