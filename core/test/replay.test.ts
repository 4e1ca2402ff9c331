import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { distanceBetween, offsetBy, RADIANS_PER_DEGREE } from '../src/geo/distance';
import { projectRideInSteps } from '../src/privacy/projection';
import { poseAround } from '../src/replay/camera';
import { ownCourse, sharedCourse } from '../src/replay/course';
import { Playhead } from '../src/replay/playhead';
import { ribbonOf } from '../src/replay/ribbon';
import { frameAt, LOWEST_LIFT_M, TALLEST_RISE_M, timelineOf } from '../src/replay/timeline';
import { analyzeFixes } from '../src/track/analysis';
import { toChunks } from '../src/track/chunk-codec';
import { anyRide } from './privacy-checks';
import { hasRealData, readRideFixes } from './real-data';
import { ALPS, simulated, Track } from './tracks';

const RUNS = { seed: 8, numRuns: 60 };
const replayOf = (fixes) => timelineOf(ownCourse(analyzeFixes(fixes)));
const framesOf = (timeline, count = 400) =>
  Array.from({ length: count + 1 }, (_, at) =>
    frameAt(timeline, (at / count) * timeline.durationS),
  );
const cornersOf = (timeline) =>
  ribbonOf(timeline).slabs.flatMap(({ ring }) => ring.map(([lon, lat]) => ({ lat, lon })));
const nearest = (places, to) => Math.min(...places.map((place) => distanceBetween(place, to)));

function projected(fixes, zones = []) {
  const range = { recordingId: 'ride', from: 0, to: fixes.length, use: 'ridden' as const };
  const steps = projectRideInSteps([range], new Map([['ride', toChunks(fixes)]]), zones);
  for (let step = steps.next(); ; step = steps.next()) {
    if (step.done) return { ...step.value, ownerId: '', title: '' };
  }
}

describe("the rider's own ride", () => {
  test('runs from end to end, never backwards, and only along steps that were ridden', () => {
    fc.assert(
      fc.property(anyRide, (fixes) => {
        const timeline = replayOf(fixes);
        fc.pre(timeline !== null);
        const { keys, durationS } = timeline;
        const frames = framesOf(timeline, 100);
        expect(frames[0].distanceM).toBe(0);
        expect(frames.at(-1).distanceM).toBeCloseTo(analyzeFixes(fixes).figures.distanceM, -0.1);
        frames.forEach((frame, at) => {
          expect(frame.distanceM).toBeGreaterThanOrEqual(frames[at - 1]?.distanceM ?? 0);
          const key = keys.findLastIndex(({ atS }) => atS <= (at / 100) * durationS);
          const [from, to = from] = keys.slice(key, key + 2);
          expect(to === from || to.joint !== 'start').toBe(true);
          const detourM =
            distanceBetween(from, frame) + distanceBetween(frame, to) - distanceBetween(from, to);
          expect(detourM).toBeLessThan(0.1);
        });
      }),
      RUNS,
    );
  });

  test('a stop of any length adds no more than a moment', () => {
    const ride = (stopS) => new Track().go(20, 60).park(stopS, { spreadM: 2 }).go(20, 60).fixes;
    fc.assert(
      fc.property(fc.integer({ min: 15, max: 4000 }), (stopS) => {
        expect(Math.abs(replayOf(ride(stopS)).durationS - 120)).toBeLessThan(12);
      }),
      RUNS,
    );
  });

  test('a pause is jumped and never drawn, and a tunnel is dashed', () => {
    const track = new Track().go(20, 30);
    const inPause = offsetBy(track.last, 1000, 0);
    track.step(2000, 900, { mark: 'pause' }).go(20, 30);
    const inTunnel = offsetBy(track.last, 600, 0);
    const timeline = replayOf(track.step(1200, 60).go(20, 30).fixes);
    expect(timeline.durationS).toBeCloseTo(150, 0);
    expect(nearest(framesOf(timeline), inPause)).toBeGreaterThan(990);
    expect(nearest(framesOf(timeline), inTunnel)).toBeLessThan(10);
    expect(nearest(cornersOf(timeline), inPause)).toBeGreaterThan(990);
    expect(nearest(cornersOf(timeline), inTunnel)).toBeGreaterThan(590);
    expect(ribbonOf(timeline)).toMatchObject({ solid: { length: 3 }, dashed: { length: 1 } });
  });

  test('the ribbon rises with the altitude, over spikes and unknowns, and is flat without one', () => {
    const climb = (altitude) =>
      replayOf(new Track().go(20, 600).fixes.map((fix, at) => ({ ...fix, altM: altitude(at) })));
    const lifts = (timeline) => ribbonOf(timeline).slabs.map(({ liftM }) => liftM);
    const rough = lifts(climb((at) => (at === 303 ? 9000 : at % 7 === 0 ? 0 : 1000 + 2 * at)));
    expect(rough).toEqual([...rough].sort((a, b) => a - b));
    expect(rough[0]).toBeCloseTo(LOWEST_LIFT_M, -1);
    expect(rough.at(-1)).toBeCloseTo(LOWEST_LIFT_M + TALLEST_RISE_M, -1);
    expect(new Set(lifts(climb(() => null)))).toEqual(new Set([LOWEST_LIFT_M]));
    expect(framesOf(climb(() => null)).filter(({ altM }) => altM !== null)).toEqual([]);
  });

  test('twelve hours make a ribbon of bounded size that stays under the marker', () => {
    const timeline = replayOf(simulated(43_200));
    const { slabs, solid } = ribbonOf(timeline);
    expect(slabs.length).toBeLessThan(16_000);
    const line = solid.flat();
    for (const frame of framesOf(timeline, 200).slice(0, -1)) {
      const after = line.findIndex(({ distanceM }) => distanceM > frame.distanceM);
      const [from, to] = [line[after - 1], line[after]];
      const [a, b, c] = [
        [from, frame],
        [frame, to],
        [from, to],
      ].map(([p, q]) => distanceBetween(p, q));
      const offM = Math.sqrt(Math.max(0, a * a - ((a * a - b * b + c * c) / (2 * c)) ** 2));
      expect(offM).toBeLessThan(15);
    }
  });

  test('a ride that goes nowhere has no replay', () => {
    expect([replayOf([]), replayOf(new Track().park(300).fixes)]).toEqual([null, null]);
  });

  test.skipIf(!hasRealData).each(['moto-m5stack-long', 'car-iphone-town-stop'])(
    '%s lasts about its moving time',
    (name) => {
      const analysis = analyzeFixes(readRideFixes(name));
      const share = timelineOf(ownCourse(analysis)).durationS / analysis.figures.movingS;
      expect(Math.abs(share - 1)).toBeLessThan(0.1);
    },
  );
});

describe("someone else's ride", () => {
  test('neither marker nor ribbon enters a zone or comes near an end', () => {
    fc.assert(
      fc.property(anyRide, fc.nat(), (fixes, pick) => {
        const { lat, lon } = fixes[pick % fixes.length];
        const timeline = timelineOf(sharedCourse(projected(fixes, [{ lat, lon, radiusM: 500 }])));
        fc.pre(timeline !== null);
        const shown = [...framesOf(timeline), ...cornersOf(timeline)];
        // The ribbon has a width.
        expect(nearest(shown, { lat, lon })).toBeGreaterThan(490);
        expect(nearest(shown, analyzeFixes(fixes).points[0])).toBeGreaterThan(190);
      }),
      RUNS,
    );
  });

  test('with speeds the pace follows them, and without it never changes', () => {
    const ride = projected(new Track().go(10, 300).go(30, 100).fixes);
    const pacesOf = (chart) => {
      const frames = framesOf(timelineOf(sharedCourse({ ...ride, chart })), 50);
      expect(frames.filter(({ t }) => t !== null)).toEqual([]);
      const paces = frames.slice(1).map(({ distanceM }, at) => distanceM - frames[at].distanceM);
      return Math.max(...paces) / Math.min(...paces);
    };
    expect(pacesOf(ride.chart.map((sample) => ({ ...sample, speedKmh: null })))).toBeCloseTo(1, 6);
    expect(pacesOf(ride.chart)).toBeCloseTo(3, 0);
  });
});

describe('the camera', () => {
  test('looks through the top of the ribbon from the same range at any height', () => {
    const orbits = fc.record({
      bearing: fc.integer({ min: 0, max: 359 }),
      pitch: fc.integer({ min: 0, max: 60 }),
      rangeM: fc.integer({ min: 400, max: 200_000 }),
    });
    fc.assert(
      fc.property(orbits, fc.integer({ min: 12, max: 412 }), (orbit, liftM) => {
        const { center, zoom } = poseAround({ ...ALPS, liftM }, orbit, 600);
        const aim = { lon: center[0], lat: center[1] };
        const sightM = Math.hypot(distanceBetween(ALPS, aim), liftM);
        expect(Math.acos(liftM / sightM) / RADIANS_PER_DEGREE).toBeCloseTo(orbit.pitch, 1);
        const metresPerPx = (78_271.517 * Math.cos(aim.lat * RADIANS_PER_DEGREE)) / 2 ** zoom;
        expect(900 * metresPerPx - sightM).toBeCloseTo(orbit.rangeM, 0);
      }),
      RUNS,
    );
  });

  test('turns smoothly into a new course, and keeps the angle it was orbited to', () => {
    const head = new Playhead(replayOf(new Track().go(20, 200).turn(90).go(20, 600).fixes));
    head.orbit({ turn: 45, tilt: 90 });
    let { bearing } = head.pose(600);
    expect(head.pose(600)).toMatchObject({ bearing: expect.closeTo(45), pitch: 60 });
    while (!head.hasEnded) {
      head.advance(1 / 60, 16);
      expect(Math.abs(head.pose(600).bearing - bearing)).toBeLessThan(0.6);
      ({ bearing } = head.pose(600));
    }
    expect(bearing).toBeCloseTo(135, 0);
  });
});
