import fc from 'fast-check';
import { expect, test } from 'vitest';
import { DEMO_TOWNS } from '../src/demo/demo-country';
import { demoFixes } from '../src/demo/demo-fixes';
import { demoLines } from '../src/demo/demo-lines';
import { distanceBetween } from '../src/geo/distance';

const towns = Object.values(DEMO_TOWNS);

test('a ride from any town keeps moving, and stays on the demo’s roads', () => {
  const points = demoLines().flatMap((line) => line.points);
  const property = fc.property(fc.nat(), fc.constantFrom(...towns), (seed, start) => {
    const source = demoFixes({ seed, start, startT: 1_700_000_000_000 });
    const fixes = Array.from({ length: 1800 }, () => source.next().value);
    const steps = fixes.slice(1).map((fix, index) => distanceBetween(fix, fixes[index]));
    expect(Math.max(...steps)).toBeLessThan(25);
    expect(steps.reduce((sum, step) => sum + step)).toBeGreaterThan(20_000);
    for (const fix of fixes.filter((_, index) => index % 200 === 0)) {
      const isNear = (metres: number) => (point) => distanceBetween(fix, point) < metres;
      expect(towns.some(isNear(230)) || points.some(isNear(45))).toBe(true);
    }
  });
  fc.assert(property, { seed: 7, numRuns: 15 });
});

test('a ride follows its route out and back to the end, however often it is paused', () => {
  const property = fc.property(
    fc.constantFrom(...demoLines()),
    fc.integer({ min: 7, max: 400 }),
    ({ points }, fixesALeg) => {
      const out = points.slice(0, 60);
      const line = [...out, ...out.slice(0, -1).reverse()];
      const lengthM = line.slice(1).reduce((sum, at, i) => sum + distanceBetween(at, line[i]), 0);
      let [at, riddenM, farthestM] = [line[0], 0, Infinity];
      for (let seconds = 0; seconds < lengthM / 8; seconds += fixesALeg) {
        const route = { line, riddenM };
        const source = demoFixes({ seed: seconds, start: at, startT: 1_700_000_000_000, route });
        for (let count = 0; count < fixesALeg; count++) {
          const fix = source.next().value;
          if (fix.speedMs) riddenM += distanceBetween(at, fix);
          farthestM = Math.min(farthestM, distanceBetween(fix, out.at(-1)));
          at = fix;
        }
      }
      expect(farthestM).toBeLessThan(40);
      expect(distanceBetween(at, line[0])).toBeLessThan(20);
      expect(riddenM / lengthM).toBeCloseTo(1, 0.8);
    },
  );
  fc.assert(property, { seed: 7, numRuns: 15 });
});
