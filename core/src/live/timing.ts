import type { LiveSignal, ReportReceipt } from '../schemas/live-messages';
import { HOUR_MS } from '../units/time';

export const REPORT_EVERY_MS = 10_000;
export const STALE_AFTER_MS = 60_000;
export const SESSION_HOURS = 12;
export const SESSION_MS = SESSION_HOURS * HOUR_MS;
export const LATE_AFTER_MS = 30_000;
/** Under one interval, so that a report from the future cannot shut out the next true one. */
const AHEAD_AT_MOST_MS = 5000;
const SIGNAL_SHOWS_MS = 10 * 60_000;

// Every instant here is by the server's clock.

export const isStale = (heardAt: number, now: number) => now - heardAt >= STALE_AFTER_MS;

/** A call for help stands until the rider takes it back. */
export const signalShows = ({ kind, at }: LiveSignal, now: number) =>
  kind === 'help' || now - at < SIGNAL_SHOWS_MS;

export function whyIgnored(t: number, lastT: number, now: number): ReportReceipt['ignored'] {
  if (t < now - LATE_AFTER_MS) return 'late';
  if (t > now + AHEAD_AT_MOST_MS) return 'future';
  return t <= lastT ? 'outOfOrder' : undefined;
}
