import { existsSync, readFileSync } from 'node:fs';
import { CourseLine } from '@moto/core/guidance/course-line';
import { courseOfPlan, requestsForPlan } from '@moto/core/guidance/planned-course';
import { findRoute } from '@moto/core/routing/steps/find-route';
import { realDataPath } from '@moto/core/test/real-data';
import { beforeAll, describe, expect, test } from 'vitest';
import { ApiError } from '@/api/request';
import { Guidance } from '@/guidance/guidance';
import { readGuidance } from '@/guidance/guidance-store';
import { copyOfRoute } from '@/recorder/ride-plan';
import { writeValue } from '@/store/records/values';
import { at, fixesAlong, lineThrough, routeThrough } from '../../../core/test/guidance/riding';
import { readExtract } from '../../../server/src/map-import/read-extract';
import { networkOf } from '../../../server/test/routing/drawn-map';
import { createPhone, DETAILS, RIDER } from './support/recorder-rig';

/** A recorder and its guidance, joined as in the app, with a router that the test supplies. */
async function startGuided(route, router, { isPaid = true } = {}) {
  const phone = await createPhone();
  const world = { isPaid, router, said: [] as string[], asked: [] };
  function launch() {
    const recorder = phone.launch();
    const guidance = new Guidance({
      database: async () => phone.database,
      rider: async () => ({ isPaid: world.isPaid, units: 'km' }),
      findRoute: async (request) => (world.asked.push(request), world.router(request)),
      say: (text) => void world.said.push(text),
      hush: () => undefined,
    });
    const follow = (fixes?) => {
      const { account, tripId, phase, route: line } = recorder.moment()!;
      void guidance.follow(line && { account, tripId, route: line }, phase === 'recording', fixes);
    };
    recorder.onFixes = follow;
    recorder.state.subscribe(() => follow());
    const view = () => guidance.state.getState().view;
    async function ride(line: CourseLine, options = {}, until = () => false) {
      for (const fix of fixesAlong(line, { ...options, startT: phone.now + 1000 })) {
        phone.now = fix.t;
        await recorder.receiveInBackground([fix]);
        await guidance.settled();
        if (until()) return;
      }
    }
    return { recorder, guidance, ride, view };
  }
  const app = launch();
  await app.recorder.open(RIDER);
  await app.recorder.start(copyOfRoute('Sunday', route));
  await app.guidance.settled();
  return { phone, world, launch, ...app };
}

const ELBOW = [at(0, 0), at(900, 0), at(900, -900)];
const LINE = lineThrough(ELBOW);
const PLAN = {
  polyline: LINE.polyline,
  breaks: [],
  waypoints: [ELBOW[0], ELBOW[2]],
  routeMode: 'supercurvy',
};
const instructions = (said: string[]) => said.filter((text) => !/^In \d/.test(text));
const WHOLE = ['Head off.', 'Turn 1.', 'You have arrived at your destination.'];
const offline = () => Promise.reject(new ApiError(0, 'unreachable', 'Routing needs a connection.'));

test('a free rider gets no guidance and asks for no route, until they buy', async () => {
  const { world, ride, view } = await startGuided(PLAN, () => routeThrough(ELBOW), {
    isPaid: false,
  });
  await ride(LINE, { toM: 400 });
  expect([view(), world.said, world.asked]).toEqual([null, [], []]);
  world.isPaid = true;
  await ride(LINE, { fromM: 415 });
  expect(instructions(world.said)).toEqual(WHOLE.slice(1));
});

test('guidance outlasts a pause, a kill with no network and the subscription, and ends with the ride', async () => {
  const { phone, world, recorder, ride, launch } = await startGuided(PLAN, () =>
    routeThrough(ELBOW),
  );
  await ride(LINE, { toM: 300 });
  await recorder.pause();
  await ride(LINE, { fromM: 300, toM: 330, speedMs: 1 });
  await recorder.start();
  await ride(LINE, { fromM: 330, toM: 870 });
  Object.assign(world, { isPaid: false, router: offline });
  const woken = launch();
  await woken.ride(LINE, { fromM: 885 });
  expect([instructions(world.said), world.asked.length]).toEqual([WHOLE, 1]);

  await woken.recorder.stop();
  await woken.recorder.save(DETAILS);
  await woken.recorder.start(copyOfRoute('Again', PLAN));
  await woken.guidance.settled();
  expect([woken.view(), await readGuidance(phone.database, RIDER)]).toEqual([null, null]);
});

test('once the server refuses super curvy, a recalculation is curvy', async () => {
  const { world, ride, view } = await startGuided(PLAN, () => routeThrough(ELBOW));
  world.router = ({ mode, waypoints }) =>
    mode === 'supercurvy'
      ? Promise.reject(new ApiError(402, 'paidTier', 'Paid.'))
      : routeThrough(waypoints);
  await ride(lineThrough([at(0, 0), at(2000, 0)]), {}, () => world.asked.length > 1);
  expect(world.asked.map(({ mode }) => mode)).toEqual(['supercurvy', 'supercurvy', 'curvy']);
  expect(view().polyline).not.toBe(PLAN.polyline);
});

test('a ride that starts with no network gets its turns when the network is back', async () => {
  const { world, ride, view } = await startGuided(PLAN, offline);
  await ride(LINE, { toM: 200 });
  expect(view()).toMatchObject({ hasTurns: false, problem: 'Routing needs a connection.' });
  world.router = () => routeThrough(ELBOW);
  await ride(LINE, { fromM: 215 });
  expect(instructions(world.said)).toEqual(WHOLE.slice(1));
});

test('guidance stored in format 1 goes on', async () => {
  const stored = JSON.parse(
    readFileSync(new URL('fixtures/guidance-1.json', import.meta.url), 'utf8'),
  );
  const route = { polyline: stored['ride.course'].planned, breaks: [] };
  const { phone, world, recorder, launch } = await startGuided(route, offline, { isPaid: false });
  stored['ride.course'].tripId = recorder.moment()!.tripId;
  for (const key of Object.keys(stored)) await writeValue(phone.database, RIDER, key, stored[key]);
  await launch().ride(new CourseLine(route.polyline), { fromM: 600 });
  expect(instructions(world.said)).toEqual(['Turn left.', 'You have arrived at Stelvio.']);
});

describe.skipIf(!existsSync(realDataPath('osm')))('on the roads of Andorra', () => {
  const ENCAMP = { lat: 42.5347, lon: 1.5801, label: 'Encamp' };
  const CANILLO = { lat: 42.5667, lon: 1.5995, label: 'Canillo' };
  const ORDINO = { lat: 42.5562, lon: 1.5332, label: 'Ordino' };
  const VELLA = { lat: 42.5078, lon: 1.5211 };
  let router;
  beforeAll(async () => {
    const network = networkOf(await readExtract(realDataPath('osm', 'andorra.osm.pbf')));
    router = (request) => findRoute(network, { ...request, date: new Date('2026-07-12') });
  }, 120_000);
  const plain = (text: string) => text.replace(/^Then /, '').toLowerCase();
  const turnsOf = (steps) =>
    steps.map(({ instruction }) =>
      plain(
        instruction
          .replace(/^Reach /, 'You have reached ')
          .replace(/^Arrive /, 'You have arrived '),
      ),
    );

  test('a wrong turn: each instruction once and in order, one recalculation, arrival announced', async () => {
    const request = { waypoints: [VELLA, ENCAMP, CANILLO, ORDINO], mode: 'curvy' };
    const planned = router(request);
    const line = new CourseLine(planned.polyline);
    const plan = {
      polyline: planned.polyline,
      breaks: [],
      waypoints: request.waypoints,
      routeMode: 'curvy',
    };
    const { world, ride, view } = await startGuided(plan, router);
    const options = { speedMs: 12, noiseM: 5 };

    // Past Canillo, the rider takes the road to Soldeu and not the pass to Ordino.
    const canilloM = line.metresTo(planned.steps.find(({ waypoint }) => waypoint === 2).pointIndex);
    await ride(line, { ...options, toM: canilloM });
    const soldeu = { lat: 42.577, lon: 1.667 };
    const wrong = router({ waypoints: [line.pointAt(canilloM), soldeu], mode: 'fastest' });
    await ride(new CourseLine(wrong.polyline), options, () => world.asked.length > 1);
    await ride(new CourseLine(view().polyline), options);

    expect(world.asked).toHaveLength(2);
    expect(world.asked[1]).toMatchObject({ mode: 'curvy', waypoints: [{}, ORDINO] });
    const said = instructions(world.said).map(plain);
    const cut = said.indexOf('recalculating.');
    expect(said.slice(0, cut)).toEqual(turnsOf(planned.steps).slice(0, cut));
    expect(said.slice(0, cut)).toContain('you have reached canillo.');
    expect(said[cut + 1]).toMatch(/^(head|turn around)/);
    expect(said.slice(cut + 2)).toEqual(turnsOf(router(world.asked[1]).steps).slice(1));
    expect([world.said.at(-1), view().status]).toEqual(['You have arrived at Ordino.', 'arrived']);
  }, 120_000);

  test('a bare line, as from a GPX file, gets the turns that the router gave its route', () => {
    const planned = router({ waypoints: [VELLA, CANILLO, ORDINO], mode: 'curvy' });
    const plan = { polyline: planned.polyline, breaks: [] };
    const learnt = courseOfPlan(plan, requestsForPlan(plan).map(router)).steps;
    const turns = planned.steps.filter(
      ({ maneuver, waypoint }) => !waypoint && maneuver !== 'depart',
    );
    const found = turns.filter((turn) =>
      learnt.some(
        ({ maneuver, atM }) => maneuver === turn.maneuver && Math.abs(atM - turn.atM) < 80,
      ),
    );
    expect(found.length / turns.length).toBeGreaterThan(0.8);
    expect(learnt.length).toBeLessThan(planned.steps.length * 1.3);
  });
});
