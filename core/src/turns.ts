const ignore = () => undefined;

/**
 * Runs work one piece at a time, in the order given. A failure holds up nothing behind it, and is
 * no unhandled rejection where the caller does not wait.
 */
export function createTurns() {
  let last: Promise<unknown> = Promise.resolve();

  function run<Result>(work: () => Result | Promise<Result>): Promise<Result> {
    const result = last.then(work);
    last = result.catch(ignore);
    return result;
  }

  return {
    run,
    /** Like `run`, for work whose failure is of no consequence. Never rejects. */
    attempt: (work: () => unknown): Promise<void> => run(work).then(ignore, ignore),
    /** Resolves once all the work given so far has ended. */
    ended: () => last,
  };
}
