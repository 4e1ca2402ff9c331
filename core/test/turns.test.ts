import { expect, test } from 'vitest';
import { createTurns } from '../src/turns';

test('work starts only once the work before it has ended, even by failing', async () => {
  const turns = createTurns();
  const log = [];
  let fail;
  const failing = turns.run(() => new Promise((_, reject) => (fail = reject)));
  const attempt = turns.attempt(() => Promise.reject(new Error('of no consequence')));
  const last = turns.run(() => log.push('last'));
  await expect.poll(() => fail).toBeDefined();
  expect(log).toEqual([]);

  fail(new Error('disk full'));
  await turns.ended();
  expect(log).toEqual(['last']);
  await expect(failing).rejects.toThrow('disk full');
  expect([await attempt, await last]).toEqual([undefined, 1]);
});
