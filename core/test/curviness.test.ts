import fc from 'fast-check';
import { expect, test } from 'vitest';
import { offsetBy, type LatLon } from '../src/geo/distance';
import { bendsAlong, CURVY, SUPER_CURVY } from '../src/roads/curviness';
import { overlapWith } from '../src/roads/overlap';
import { curvinessOf } from './curviness-of';

const START = { lat: 46.5, lon: 10.45 };
const runs = { seed: 7, numRuns: 60 };

/** Quarter circles to the left and right in turn, with a straight after each. */
function winding(radiusM: number, straightM = 0, { start = START, nodeM = 15, heading = 0 } = {}) {
  const line: LatLon[] = [start];
  const ride = (metres: number) =>
    line.push(offsetBy(line.at(-1)!, metres * Math.cos(heading), metres * Math.sin(heading)));
  const nodes = Math.ceil((radiusM * Math.PI) / 2 / nodeM);
  for (let bend = 0; bend < 20; bend++) {
    for (let node = 0; node < nodes; node++) {
      heading += ((bend % 2 ? 1 : -1) * Math.PI) / 2 / nodes;
      ride((radiusM * Math.PI) / 2 / nodes);
    }
    if (straightM) ride(straightM);
  }
  return line;
}

test('tighter and closer bends score more, and sweepers nothing', () => {
  const scores = [
    winding(60, 50),
    winding(150, 200),
    winding(150, 900),
    winding(150, 4000),
    winding(500),
  ].map((line) => curvinessOf(line));
  expect(scores).toEqual(scores.toSorted((a, b) => b - a));
  expect(scores[1]).toBeGreaterThan(SUPER_CURVY);
  expect(scores[3]).toBeLessThan(CURVY);
  expect(scores[4]).toBe(0);
});

test('the score is the same anywhere, in either direction, however densely the road is mapped', () => {
  const expected = curvinessOf(winding(100, 300));
  const start = fc.record({
    lat: fc.integer({ min: -70, max: 70 }),
    lon: fc.constantFrom(-179.99, 0, 100, 179.99),
  });
  const how = fc.record({ start, nodeM: fc.integer({ min: 2, max: 40 }), heading: fc.nat(6) });
  fc.assert(
    fc.property(how, fc.boolean(), (options, backwards) => {
      const line = winding(100, 300, options);
      expect(curvinessOf(backwards ? line.reverse() : line)).toBeCloseTo(expected, 1);
    }),
    runs,
  );
});

test('mapping jitter is not a bend', () => {
  const offsets = fc.array(fc.integer({ min: -15, max: 15 }), { minLength: 200, maxLength: 200 });
  fc.assert(
    fc.property(offsets, fc.integer({ min: 5, max: 40 }), (tenths, nodeM) => {
      const line = tenths.map((off, at) => offsetBy(START, off / 10, at * nodeM));
      expect(curvinessOf(line)).toBeLessThan(0.1);
    }),
    runs,
  );
});

test.for([60, 100, 250])('the corners of a grid of %i m blocks are not bends', (blockM) => {
  const stairs = Array.from({ length: 30 }, (_, at) =>
    offsetBy(START, Math.floor(at / 2) * blockM, Math.ceil(at / 2) * blockM),
  );
  expect(curvinessOf(stairs)).toBe(0);
});

test('nor are the curves between close junctions, or those of the wrong kind of road', () => {
  const line = winding(60);
  const everyTenth = line.map((_, at) => at % 10 === 0);
  expect(bendsAlong(line, everyTenth).bendM.at(-1)).toBe(0);
  for (const tags of [
    { highway: 'motorway' },
    { highway: 'primary_link' },
    { highway: 'residential' },
    { highway: 'primary', junction: 'roundabout' },
  ]) {
    expect(curvinessOf(line, tags)).toBe(0);
  }
  expect(curvinessOf(line, { highway: 'primary' })).toBeGreaterThan(SUPER_CURVY);
});

test('a line with no length scores 0', () => {
  for (const line of [[], [START], [START, START, START]]) expect(curvinessOf(line)).toBe(0);
});

test('overlap is the share of a road that a line follows, anywhere on earth', () => {
  const start = fc.record({
    lat: fc.integer({ min: -80, max: 80 }),
    lon: fc.constantFrom(-179.99, -0.01, 77, 179.99),
  });
  fc.assert(
    fc.property(start, fc.nat(6), fc.integer({ min: 1, max: 9 }), (from, heading, tenths) => {
      const road = winding(200, 0, { start: from, heading });
      const part = road.slice(0, (road.length * tenths) / 10).map((at) => offsetBy(at, 9, -9));
      expect(overlapWith([part], 30)(road, true)).toBeCloseTo(tenths / 10, 1);
      expect(overlapWith([part.reverse()], 30)(road, true)).toBeLessThan(0.02);
    }),
    runs,
  );
});
