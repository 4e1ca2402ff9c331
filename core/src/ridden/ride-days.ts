import { HOUR_MS } from '../units/time';

/** The ride to the meeting point counts, so trips can be attached this long before the start. */
const EARLY_HOURS = 6;
const SAME_DAY_HOURS = 18;
const TOUR_HOURS = 14 * 24;

/** Unix milliseconds. */
export interface RideSpan {
  from: number;
  to: number;
}

export const hasSetOff = (startsAt: string, now: number) =>
  now >= Date.parse(startsAt) - EARLY_HOURS * HOUR_MS;

const overlaps = (ride: RideSpan, startsAt: string, hours: number) =>
  hasSetOff(startsAt, ride.to) && ride.from <= Date.parse(startsAt) + hours * HOUR_MS;

/** By hours and not by the calendar, so that a night ride or another time zone changes nothing. */
export const isOnTheDay = (ride: RideSpan, startsAt: string) =>
  overlaps(ride, startsAt, SAME_DAY_HOURS);

/** A getaway has no end, and may be a tour of many days. */
export const mayBelongTo = (ride: RideSpan, startsAt: string) =>
  overlaps(ride, startsAt, TOUR_HOURS);
