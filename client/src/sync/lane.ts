import { ApiError } from '@/api/request';
import { isOutage } from './failures';

const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 5 * 60_000;

/** Calls `task` after a delay, and returns a function that cancels it. */
export type Schedule = (task: () => void, delayMs: number) => () => void;

export interface Lane {
  wake(): void;
  /** Resolves, and never rejects, after a run that started no earlier than this call. */
  runNow(): Promise<void>;
  /** The run under way, if any. */
  current(): Promise<void> | null;
  /** Lets the next wake through, even though the server last answered with an error. */
  endRest(): void;
}

interface LaneOptions {
  /** Calling `progressed` makes the next retry a prompt one again. */
  work: (progressed: () => void) => Promise<void>;
  schedule: Schedule;
  signal: AbortSignal;
  /** Looks again unasked after a good run. */
  poll?: { everyMs: number; when: () => boolean };
}

/** Runs one job at a time, again if it was woken meanwhile, and with backoff while it fails. */
export function createLane({ work, schedule, signal, poll }: LaneOptions): Lane {
  let running: Promise<void> | null = null;
  let asked: 'no' | 'woken' | 'forced' = 'no';
  let failures = 0;
  /** A server that answers with errors is not called early; one out of reach costs nothing to try. */
  let resting = false;
  let cancelTimer: (() => void) | undefined;

  async function runOnce() {
    try {
      await work(() => (failures = 0));
      failures = 0;
      resting = false;
    } catch (error) {
      // A full disk or a fault of our own would otherwise be retried without a trace.
      if (!(error instanceof ApiError)) console.warn('Sync failed.', error);
      failures += 1;
      resting = !isOutage(error);
    }
  }

  async function drain() {
    cancelTimer?.();
    do {
      asked = 'no';
      await runOnce();
    } while (isWanted() && !signal.aborted);
    running = null;
    planNextRun();
  }

  function planNextRun() {
    if (signal.aborted) return;
    if (failures > 0) {
      const backoffMs = Math.min(FIRST_RETRY_MS * 2 ** (failures - 1), LONGEST_RETRY_MS);
      // The spread keeps a club's phones from all returning to a restarted server at once.
      cancelTimer = schedule(() => void runNow(), backoffMs * (0.75 + Math.random() / 2));
    } else if (poll) {
      cancelTimer = schedule(() => (poll.when() ? void runNow() : planNextRun()), poll.everyMs);
    }
  }

  function isWanted() {
    return asked === 'forced' || (asked === 'woken' && !resting);
  }

  function runNow(): Promise<void> {
    if (signal.aborted) return Promise.resolve();
    asked = 'forced';
    running ??= drain();
    return running;
  }

  signal.addEventListener('abort', () => cancelTimer?.());
  return {
    runNow,
    current: () => running,
    endRest() {
      resting = false;
    },
    wake() {
      if (!running && !resting) void runNow();
      else if (asked === 'no') asked = 'woken';
    },
  };
}
