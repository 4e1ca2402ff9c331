import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { decodePolyline } from '../src/geo/polyline';
import type { TrackRange } from '../src/schemas/track.schemas';
import { analyzeFixes, analyzeRanges } from '../src/track/analysis';
import { toChunks } from '../src/track/chunk-codec';
import type { Fix } from '../src/track/fix';
import { speedLine } from '../src/track/speed-line';
import { storyOf } from '../src/track/story';
import { tripViewInSteps } from '../src/track/trip-view';
import { hasRealData, readRideFixes } from './real-data';
import { KMH_50, simulated, Track } from './tracks';

const ride = () => new Track().go(KMH_50, 180);
const story = ({ fixes }: { fixes: Fix[] }) => storyOf(analyzeFixes(fixes));
const range = (from: number, to: number, use: TrackRange['use'] = 'ridden') => ({
  recordingId: 'a',
  from,
  to,
  use,
});

function viewOf(fixes: Fix[], ranges = [range(0, fixes.length)]) {
  const steps = tripViewInSteps(ranges, new Map([['a', toChunks(fixes)]]));
  for (let step = steps.next(); ; step = steps.next()) if (step.done) return step.value;
}

describe('stops', () => {
  it.each([0, 3, 8])('finds one stop, and its length, under %i m of drift', (spreadM) => {
    for (let seed = 0; seed < 10; seed++) {
      const { stops, gaps } = story(
        ride().park(1500, { spreadM, memory: 0.9, seed }).go(KMH_50, 180),
      );
      expect(gaps).toEqual([]);
      expect(stops).toHaveLength(1);
      expect(Math.abs(stops[0].durationS - 1500)).toBeLessThan(45);
      expect(Math.abs(stops[0].distanceM - 2500)).toBeLessThan(30);
    }
  });

  it('leaves out traffic lights and a crawling queue', () => {
    expect(story(ride().park(90).go(KMH_50, 60).go(1.2, 600).go(KMH_50, 60)).stops).toEqual([]);
  });

  it('leaves out stop-and-go traffic', () => {
    const track = ride();
    for (let at = 0; at < 40; at++) track.park(50).go(3, 7);
    expect(story(track.go(KMH_50, 60)).stops).toEqual([]);
  });

  it('takes lunch on foot for one stop', () => {
    const track = ride().park(60).turn(90).go(1.3, 300).park(1800).turn(180).go(1.3, 300);
    const { stops } = story(track.park(60).turn(90).go(KMH_50, 180));
    expect(stops).toHaveLength(1);
    expect(Math.abs(stops[0].durationS - 2520)).toBeLessThan(45);
  });

  it('takes a receiver that wakes down the road for a stop, not a gap', () => {
    const { stops, gaps } = story(ride().step(400, 2400).go(KMH_50, 60));
    expect([stops.map(({ durationS }) => durationS), gaps]).toEqual([[2360], []]);
  });

  it('tells of standing before the ride and after it', () => {
    const { stops } = story(new Track().park(300).go(KMH_50, 180).park(2460));
    expect(stops).toMatchObject([{ durationS: 300, distanceM: 0 }, { durationS: 2460 }]);
  });

  it.skipIf(!hasRealData).each(['iphone-town-stop', 'iphone-town-stop-2', 'android-town-stop-2'])(
    'finds the hour parked in car-%s',
    (name) => {
      const { stops } = story({ fixes: readRideFixes(`car-${name}`) });
      expect(stops.filter(({ distanceM }) => distanceM > 0)).toHaveLength(1);
      expect(stops.at(-1)!.durationS).toBeGreaterThan(3600);
    },
  );
});

describe('gaps and pauses', () => {
  it.each(['locationOff', 'permissionLost', 'storageFull', null] as const)(
    'puts a gap down to %s',
    (mark) => {
      const { gaps } = story(ride().step(3000, 150, { mark }).go(KMH_50, 60));
      expect(gaps).toMatchObject([{ cause: mark ?? 'noSignal', durationS: 150, distanceM: 3000 }]);
    },
  );

  it('blames poor fixes only for the gap that they are in', () => {
    const track = ride()
      .step(14, 1, { accuracyM: 90 })
      .go(KMH_50, 60)
      .step(14, 1, { accuracyM: 5 });
    track.go(KMH_50, 60).step(14, 1, { accuracyM: 90 }).step(14, 1, { accuracyM: 5 });
    const { gaps } = story(track.go(KMH_50, 60).step(2000, 100).go(KMH_50, 60));
    expect(gaps.map(({ cause }) => cause)).toEqual(['poorAccuracy', 'noSignal']);
  });

  it.each(['pause', 'interrupted'] as const)('tells of %s, where a range ends too', (mark) => {
    const { fixes } = ride().step(500, 900, { mark }).go(KMH_50, 60);
    for (const ranges of [undefined, [range(0, 181), range(181, 242)]]) {
      expect(viewOf(fixes, ranges).story).toMatchObject({
        stops: [],
        gaps: [],
        pauses: [{ cause: mark, durationS: 900, distanceM: 500 }],
      });
    }
  });

  it('tells of stretches not ridden, in the middle and at either end', () => {
    const { fixes } = new Track().go(10, 999);
    const ranges = [
      range(0, 100, 'notRidden'),
      range(100, 301),
      range(301, 400, 'notRidden'),
      range(400, 600, 'notRidden'),
      range(600, 901),
      range(901, 950, 'notRidden'),
      range(950, 1000, 'trimmed'),
    ];
    const { crossings, story } = viewOf(fixes, ranges);
    expect(story.pauses).toMatchObject([{ cause: 'notRidden' }]);
    expect(crossings).toMatchObject([
      { durationS: 100, lengthM: 1000, afterM: 0 },
      { durationS: 300, lengthM: 3000, afterM: expect.closeTo(2000, 0) },
      { durationS: 49, lengthM: 490 },
    ]);
  });
});

/** Traces the `index` of a point, a stop or a gap's end back to the stored fix. */
function sourceOf({ runs = [] }, index: number) {
  let source = { range: 0, fixIndex: index };
  for (const run of runs) {
    if (run.index > index) break;
    source = { range: run.range, fixIndex: run.fixIndex + index - run.index };
  }
  return source;
}

it('traces every point to its stored fix, however the trip is cut', () => {
  const fixes = simulated(1500);
  const chunks = new Map([['a', toChunks(fixes)]]);
  const cuts = fc.uniqueArray(fc.integer({ min: 1, max: 1499 }), { maxLength: 6 });
  const uses = fc.infiniteStream(fc.constantFrom('ridden', 'ridden', 'trimmed', 'notRidden'));
  const property = fc.property(cuts, uses, (inner, use) => {
    const ends = [...inner.sort((a, b) => a - b), 1500];
    const ranges = ends.map((to, at) => range(ends[at - 1] ?? 0, to, use.next().value));
    const analysis = analyzeRanges(ranges, chunks);
    const isTraced = analysis.points.every(({ index, t }) => {
      const { range, fixIndex } = sourceOf(analysis, index);
      const { from, to } = ranges[range];
      return fixes[fixIndex].t === t && from <= fixIndex && fixIndex < to;
    });
    expect(isTraced).toBe(true);
  });
  fc.assert(property, { seed: 3, numRuns: 50 });
});

describe('the line by speed', () => {
  it('changes speed along a straight road, and leaves out its gaps', () => {
    const { fixes } = new Track().go(10, 100).park(100).go(10, 100).step(3000, 100).go(30, 100);
    const pieces = speedLine(analyzeFixes(fixes));
    expect([...new Set(pieces.map(({ speedKmh }) => Math.round(speedKmh / 36)))]).toEqual([1, 3]);
    for (const { polyline } of pieces) {
      const [from, to] = decodePolyline(polyline);
      expect(to.lat - from.lat).toBeLessThan(0.002);
    }
  });

  it('stays small for twelve hours of riding', () => {
    expect(JSON.stringify(viewOf(simulated(43_200))).length).toBeLessThan(80_000);
  });
});
