import { expect, test } from 'vitest';
import { courseOfRoute } from '../../src/guidance/course';
import { Guide } from '../../src/guidance/guide';
import { courseOfPlan } from '../../src/guidance/planned-course';
import { at, fixesAlong, lineThrough, routeThrough } from './riding';

// It leaves home northwards and comes back from the south.
const LOOP = [at(0, 0), at(3000, 0), at(3000, 3000), at(-3000, 3000), at(-3000, 0), at(0, 0)];
const STOPS = [LOOP[0], LOOP[2], LOOP[5]];
const guideOnLoop = () => new Guide(courseOfRoute(routeThrough(LOOP, [2]), STOPS), 'curvy');
const ridden = (corners, options = {}) => fixesAlong(lineThrough(corners), options);
const spoken = (guide: Guide, fixes) =>
  fixes.flatMap((fix) => {
    const { cues, request } = guide.see(fix, 'km');
    return [...cues, ...(request ? guide.keepCourse() : [])].map(({ text }) => text);
  });

test('coming back from a start in the wrong direction, with no network, is not arriving', () => {
  const guide = guideOnLoop();
  const said = spoken(guide, ridden([at(0, 0), at(-900, 0), at(2000, 0)]));
  expect(said.join(' ')).not.toContain('arrived');
  expect(guide.view()).toMatchObject({ status: 'onRoute', step: { instruction: 'Turn 1.' } });
});

test('nor is setting out from a filling station on the last stretch, after a pause', () => {
  const guide = guideOnLoop();
  spoken(guide, ridden(LOOP, { toM: 30 }));
  const said = spoken(guide, ridden([at(-150, 0), at(2000, 0)], { startT: 900_000 }));
  expect(said.join(' ')).not.toContain('arrived');
  expect(guide.view()).toMatchObject({ status: 'onRoute', step: { instruction: 'Turn 1.' } });
});

test('a rider who rode on while the new route was found does not jump to its end', () => {
  const guide = guideOnLoop();
  const fixes = ridden([at(0, 0), at(1200, 0), at(1200, -900), at(-600, -900), at(-600, 0)]);
  spoken(guide, fixes.slice(0, 80));
  // The router takes long, and by then the rider is where the new route passes on its way home.
  const asked = fixes.findIndex((fix, second) => second >= 80 && guide.see(fix, 'km').request);
  const here = fixes[asked];
  for (const fix of fixes.slice(asked + 1, asked + 10)) guide.see(fix, 'km');
  const home = [at(1200, 3000), at(1200, -900), at(0, -900), at(0, 0)];
  guide.reroute(routeThrough([here, at(1200, 0), LOOP[1], LOOP[2], ...home], [3]));
  const said = spoken(guide, fixes.slice(asked + 10, asked + 14));
  expect(said).toEqual([]);
  expect(guide.view().leftM).toBeGreaterThan(10_000);
});

test('a waypoint is announced once, although the turns come just after it', () => {
  const corners = [at(0, 0), at(1000, 0), at(1000, 1000)];
  const route = routeThrough(corners, [1]);
  // It lies nearest to the road 10 m before the place where the router stops for it.
  const waypoints = [corners[0], { ...at(990, -20), label: 'Café' }, corners[2]];
  const plan = { polyline: route.polyline, breaks: [], waypoints };
  const guide = new Guide(courseOfPlan(plan), 'fastest');
  const fixes = ridden(corners);
  const said = spoken(guide, fixes.slice(0, 70));
  guide.learnSteps(courseOfPlan(plan, [route]));
  said.push(...spoken(guide, fixes.slice(70)));
  expect(said.filter((text) => text.startsWith('You have'))).toEqual([
    'You have reached Café.',
    'You have arrived at your destination.',
  ]);
});
