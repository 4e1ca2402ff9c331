import { setImmediate as nextTurn } from 'node:timers/promises';
import pLimit from 'p-limit';

/** The longest that other requests wait while points go through the pipeline. */
const SLICE_MS = 10;
/** Enough for a day's ride, which therefore never waits behind a longer one. */
const SHORT_SLICES = 10;

/** Long work holds its points until it ends, and on one thread gains nothing by overlapping. */
const oneAtATime = pLimit(1);

/** Returns the last step taken. */
async function advance<Result>(steps: Generator<void, Result>, slices: number) {
  for (let slice = 1; ; slice++) {
    const until = performance.now() + SLICE_MS;
    let step = steps.next();
    while (!step.done && performance.now() < until) step = steps.next();
    if (performance.now() >= until) await nextTurn();
    if (step.done || slice === slices) return step;
  }
}

export async function inSlices<Result>(steps: Generator<void, Result>): Promise<Result> {
  const step = await advance(steps, SHORT_SLICES);
  return step.done ? step.value : ((await oneAtATime(advance, steps, Infinity)).value as Result);
}
