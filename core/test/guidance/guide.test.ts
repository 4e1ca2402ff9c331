import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { courseOfRoute } from '../../src/guidance/course';
import { Guide } from '../../src/guidance/guide';
import { courseOfPlan, requestsForPlan } from '../../src/guidance/planned-course';
import { at, fixesAlong, lineThrough, ORIGIN, routeThrough } from './riding';

const SEEDED = { seed: 2027, numRuns: 200 };

function guideThrough(corners, stops: number[] = []) {
  const waypoints = [0, ...stops, corners.length - 1].map((index) => corners[index]);
  return new Guide(courseOfRoute(routeThrough(corners, stops), waypoints), 'curvy');
}
const spoken = (guide: Guide, fixes, units: 'km' | 'mi' = 'km') =>
  fixes.flatMap((fix) => guide.see(fix, units).cues.map(({ text }) => text));
const ridden = (corners, options = {}) => fixesAlong(lineThrough(corners), options);

const origins = fc.constantFrom(ORIGIN, { lat: -16.8, lon: 179.9995 }, { lat: 70, lon: 25 });
/** Legs of a pass, as little as 15 m apart. */
const hairpins = fc
  .tuple(
    fc.integer({ min: 15, max: 45 }),
    fc.array(fc.integer({ min: 120, max: 500 }), { minLength: 3 }),
  )
  .map(([apartM, legs]) =>
    legs.flatMap((eastM, leg) => {
      const ends = [leg % 2 ? eastM : 0, leg % 2 ? 0 : eastM];
      if (leg % 2) ends[0] = legs[leg - 1];
      return ends.map((east) => [leg * apartM, east]);
    }),
  );
/** A walk on a small street grid, which crosses itself, doubles back and rides streets twice. */
const tangles = fc
  .array(fc.constantFrom([1, 0], [-1, 0], [0, 1], [0, -1]), { minLength: 2, maxLength: 25 })
  .map((moves) => {
    let [north, east] = [0, 0];
    return [[0, 0], ...moves.map(([up, right]) => [(north += up * 200), (east += right * 200)])];
  });
const rides = fc.record({
  corners: fc
    .tuple(fc.oneof(hairpins, tangles), origins)
    .map(([shape, origin]) => shape.map(([north, east]) => at(north, east, origin))),
  speedMs: fc.integer({ min: 5, max: 25 }),
  noiseM: fc.integer({ min: 0, max: 8 }),
  seed: fc.integer({ min: 1, max: 1e9 }),
});

describe('on hairpins, crossings and roads ridden twice', () => {
  test('progress stays on the leg that is being ridden', () => {
    const property = fc.property(rides, ({ corners, ...options }) => {
      const guide = guideThrough(corners);
      let worstM = 0;
      for (const fix of ridden(corners, options)) {
        if (guide.see(fix, 'km').request) return false;
        if (!guide.hasArrived)
          worstM = Math.max(worstM, Math.abs(guide.progress().alongM! - fix.trueM));
      }
      expect(worstM).toBeLessThan(60);
    });
    fc.assert(property, SEEDED);
  });

  test('each instruction is said once and in order, also across a killed app', () => {
    const property = fc.property(rides, fc.nat(), ({ corners, ...options }, kill) => {
      let guide = guideThrough(corners);
      const fixes = ridden(corners, options);
      const said = fixes.flatMap((fix, index) => {
        if (index === kill % fixes.length) {
          const stored = JSON.parse(JSON.stringify([guide.course, guide.progress()]));
          guide = new Guide(stored[0], 'curvy', stored[1]);
        }
        return guide.see(fix, 'km').cues;
      });
      const numbers = (kind) =>
        said
          .filter((cue) => cue.kind === kind)
          .flatMap(({ text }) => /urn (\d+)/.exec(text)?.[1] ?? [])
          .map(Number);
      expect(numbers('now')).toEqual(corners.slice(2).map((_, index) => index + 1));
      expect(numbers('ahead')).toEqual([...new Set(numbers('ahead'))].sort((a, b) => a - b));
      expect(said.at(-1)?.text).toBe('You have arrived at your destination.');
    });
    fc.assert(property, SEEDED);
  });
});

const ELBOW = [at(0, 0), at(2000, 0), at(2000, -1000), at(4000, -1000)];

test('cues come earlier at speed, in the rider’s units', () => {
  const warning = (speedMs, units) =>
    spoken(guideThrough(ELBOW), ridden(ELBOW, { speedMs }), units)[1];
  expect([warning(8, 'km'), warning(32, 'km'), warning(8, 'mi'), warning(32, 'mi')]).toEqual([
    'In 250 metres, turn 1.',
    'In 800 metres, turn 1.',
    'In 800 feet, turn 1.',
    'In 0.5 miles, turn 1.',
  ]);
});

test('the view counts down, and a turn that passed in a tunnel is not said', () => {
  const guide = guideThrough(ELBOW);
  const fixes = ridden(ELBOW, { speedMs: 10 });
  spoken(guide, fixes.slice(0, 51));
  const { stepInM, leftM, leftS } = guide.view();
  expect([stepInM, leftM, leftS * 10].map((value) => Math.round(value / 10))).toEqual([
    150, 450, 450,
  ]);
  expect(spoken(guide, fixes.slice(250)).join(' ')).toMatch(/^In 250 metres, turn 2\. Turn 2\. /);
});

describe('off the route', () => {
  const astray = [at(0, 0), at(5000, 0)];
  const requestTimes = (guide: Guide, fixes, said: string[] = []) =>
    fixes.flatMap((fix) => {
      const { cues, request } = guide.see(fix, 'km');
      said.push(...[...cues, ...(request ? guide.keepCourse() : [])].map(({ text }) => text));
      return request ? [fix.t / 1000] : [];
    });

  test('it asks after 10 s beyond 50 m, then every 15 s, and says of a failure once', () => {
    const [guide, said] = [guideThrough(ELBOW), []];
    const { polyline } = guide.course;
    expect(requestTimes(guide, ridden(astray, { speedMs: 20, toM: 3000 }), said)).toEqual([
      113, 128, 143,
    ]);
    expect(said.slice(3)).toEqual(['Recalculating.', expect.stringMatching(/^No new route/)]);
    expect([guide.view().status, guide.course.polyline]).toEqual(['lost', polyline]);
    const back = ridden([at(3000, 0), at(3000, -1000), at(4000, -1000)], { startT: 151_000 });
    requestTimes(guide, back, said);
    expect(said.slice(5)).toEqual([
      'Back on the route.',
      expect.stringMatching(/^In 3\d0 metres/),
      'You have arrived at your destination.',
    ]);
  });

  test('45 m beside it, nine seconds away and rough fixes ask for nothing', () => {
    const fixes = ridden(ELBOW, { toM: 1900 }).map((fix, second) => {
      const isRough = second > 60 && second < 90;
      const eastM = isRough || (second > 20 && second <= 30) ? 200 : 45;
      return { ...fix, ...at(0, eastM, fix), accuracyM: isRough ? 150 : 8 };
    });
    expect(requestTimes(guideThrough(ELBOW), fixes)).toEqual([]);
  });

  const firstRequest = (guide: Guide, fixes) => {
    for (const fix of fixes) {
      const { request } = guide.see(fix, 'km');
      if (request) return request;
    }
    throw new Error('Nothing was asked.');
  };

  test('the request keeps the mode and the waypoints still ahead', () => {
    const corners = [at(0, 0), at(1000, 0), ...ELBOW.slice(1)];
    const request = firstRequest(guideThrough(corners, [1, 3]), ridden(astray));
    expect([request.mode, request.waypoints.slice(1)]).toEqual(['curvy', corners.slice(3)]);
  });

  test('turning back before the far end of an out-and-back does not skip it', () => {
    const guide = guideThrough([at(0, 0), at(3000, 0), at(0, 0)], [1]);
    const request = firstRequest(guide, ridden([at(0, 0), at(1000, 0), at(0, 0)]));
    expect(request.waypoints.slice(1)).toEqual([at(3000, 0), at(0, 0)]);
    guide.reroute(routeThrough(request.waypoints, [1]));
    expect(guide.view().step.maneuver).toBe('uTurn');
  });

  test('a rider far from the route is led to its start', () => {
    const { waypoints } = firstRequest(guideThrough(ELBOW), ridden([at(-5000, 0), at(0, 0)]));
    expect(waypoints.slice(1)).toMatchObject([ELBOW[0], ELBOW[3]]);
  });

  test('parked away from any road, it asks once', () => {
    const guide = guideThrough(ELBOW);
    const parked = ridden(astray).map((fix) => ({ ...fix, ...at(500, 90), speedMs: 0 }));
    firstRequest(guide, parked);
    guide.reroute(routeThrough([at(500, 0), ...ELBOW.slice(1)]));
    expect(requestTimes(guide, parked.slice(11))).toEqual([]);
  });

  test('a line without waypoints is rejoined, and the rest of it kept', () => {
    const plan = { polyline: lineThrough(ELBOW).polyline, breaks: [] };
    const guide = new Guide(courseOfPlan(plan), 'fastest');
    const { waypoints } = firstRequest(guide, ridden(astray));
    guide.reroute(routeThrough(waypoints));
    const line = lineThrough([waypoints[0], ...ELBOW.slice(2)]);
    expect(guide.view().leftM).toBeCloseTo(line.lengthM, -1);
    expect(spoken(guide, fixesAlong(line, { startT: 200_000 })).at(-1)).toMatch(/arrived/);
  });
});

test('a planned line keeps its own way where the router would take another', () => {
  const planned = [
    at(0, 0),
    at(0, 500),
    at(1000, 500),
    at(1000, 1500),
    at(2000, 1500),
    at(2000, 500),
    at(3000, 500),
    at(3000, 0),
  ];
  const routed = [planned[0], planned[1], planned[6], planned[7]];
  const plan = {
    polyline: lineThrough(planned).polyline,
    breaks: [],
    waypoints: [planned[0], planned[7]],
  };
  expect(requestsForPlan(plan)).toEqual([{ waypoints: plan.waypoints, mode: 'fastest' }]);
  const { polyline, steps } = courseOfPlan(plan, [routeThrough(routed)]);
  expect(polyline).toBe(plan.polyline);
  expect(steps.map(({ instruction, atM }) => [instruction, Math.round(atM / 100)])).toEqual([
    ['Turn 1.', 5],
    ['Turn right to stay on your route.', 15],
    ['Turn right to stay on your route.', 45],
    ['Turn 2.', 55],
    ['Arrive at your destination.', 60],
  ]);
});
