import { nextTask } from './next-task';

/** The longest that the screen waits for its turn. */
const SLICE_MS = 40;

export async function inSlices<Result>(steps: Generator<void, Result>): Promise<Result> {
  let since = Date.now();
  for (let step = steps.next(); ; step = steps.next()) {
    if (step.done) return step.value;
    if (Date.now() - since < SLICE_MS) continue;
    await nextTask();
    since = Date.now();
  }
}
