import { expect, test } from 'vitest';
import { inSlices } from '../src/services/in-slices';

/** Each step outlasts a slice. */
function* work(name: string, steps: number, taken: string[]) {
  for (let step = 0; step < steps; step++) {
    Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, 11);
    taken.push(name);
    yield;
  }
  return name;
}

test('long pieces of work take turns, and a short one does not wait for them', async () => {
  const taken: string[] = [];
  const all = [work('a', 15, taken), work('b', 15, taken), work('c', 2, taken)].map(inSlices);
  expect(await Promise.all(all)).toEqual(['a', 'b', 'c']);
  expect(taken.join('')).toMatch(/^abcabc(ab)+a{5}b{5}$/);
});
