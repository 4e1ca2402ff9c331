import { wallClock } from '../units/dates';
import { DAY_MS, MINUTE_MS } from '../units/time';

/** The calendar and clock of a zone at an instant: "2027-03-28T09:00". */
export const localStartOf = (instant: string | number, timeZone: string) =>
  wallClock(instant, timeZone).toISOString().slice(0, 16);

/** How far a zone's clocks are ahead of UTC at an instant. */
export function utcOffsetMinutes(instant: string | number, timeZone: string): number {
  const minute = Math.floor(new Date(instant).getTime() / MINUTE_MS);
  return wallClock(instant, timeZone).getTime() / MINUTE_MS - minute;
}

/**
 * Each instant at which a zone's clocks show `localStart`, in order: none in the hour that they
 * skip, and two in the hour that they repeat.
 */
export function instantsAt(localStart: string, timeZone: string): string[] {
  const asIfUtc = Date.parse(`${localStart}:00Z`);
  // No offset reaches a day, so these two lie on either side of any change that matters.
  const offsets = new Set(
    [asIfUtc - DAY_MS, asIfUtc + DAY_MS].map((instant) => utcOffsetMinutes(instant, timeZone)),
  );
  return [...offsets]
    .map((offset) => new Date(asIfUtc - offset * MINUTE_MS).toISOString())
    .filter((instant) => localStartOf(instant, timeZone) === localStart);
}

/** The one instant that a typed date and time mean, or why there is none. */
export function resolveLocalStart(
  localStart: string,
  timeZone: string,
): { startsAt: string } | { problem: string } {
  const [startsAt, second] = instantsAt(localStart, timeZone);
  if (startsAt && !second) return { startsAt };
  const time = localStart.slice(11);
  const cause = startsAt
    ? `go back that day, so ${time} comes twice`
    : `go forward that day, so there is no ${time}`;
  return { problem: `The clocks at the meeting point ${cause}. Choose an earlier or later time.` };
}
