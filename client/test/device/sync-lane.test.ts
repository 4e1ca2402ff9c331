import { expect, test, vi } from 'vitest';
import { ApiError } from '@/api/request';
import { createLane } from '@/sync/lane';

function laneFailingWith(status: number, code = 'staged') {
  const delays: number[] = [];
  const work = vi.fn().mockRejectedValue(new ApiError(status, code, 'No.'));
  const lane = createLane({
    work,
    signal: new AbortController().signal,
    poll: { everyMs: 60_000, when: () => true },
    schedule(_task, delayMs) {
      delays.push(delayMs);
      return () => undefined;
    },
  });
  return { lane, work, delays };
}

test('retries back off to minutes, and a good run ends the backoff', async () => {
  const { lane, work, delays } = laneFailingWith(0);
  for (let run = 0; run < 30; run++) await lane.runNow();
  expect(delays[0]).toBeLessThan(3000);
  expect(delays[4]).toBeGreaterThan(20_000);
  expect(Math.max(...delays)).toBeLessThan(7 * 60_000);

  work.mockResolvedValueOnce(undefined);
  await lane.runNow();
  await lane.runNow();
  expect(delays.at(-2)).toBe(60_000);
  expect(delays.at(-1)).toBeLessThan(3000);
});

test.each([
  [0, 'unreachable', 2],
  [429, 'tooManyRequests', 1],
  [500, 'serverError', 1],
  [503, 'databaseDown', 2],
  [507, 'diskFull', 1],
])('after %i %s, a wake brings the runs to %i', async (status, code, runs) => {
  const { lane, work } = laneFailingWith(status, code);
  await lane.runNow();
  lane.wake();
  await lane.current();
  expect(work).toHaveBeenCalledTimes(runs);
});

test('wakes during a run add one more run', async () => {
  const { lane, work } = laneFailingWith(0);
  work.mockResolvedValue(undefined);
  for (let wakes = 0; wakes < 5; wakes++) lane.wake();
  await lane.current();
  expect(work).toHaveBeenCalledTimes(2);
});
