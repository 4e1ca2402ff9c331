import { HOUR_MS } from './time';

export interface LocalTime {
  year: number;
  month: string;
  day: number;
  weekday: string;
  hour: number;
  minute: number;
}

const MONTHS =
  'January February March April May June July August September October November December'.split(
    ' ',
  );
const WEEKDAYS = 'Sunday Monday Tuesday Wednesday Thursday Friday Saturday'.split(' ');

const DIGITS: Intl.DateTimeFormatOptions = {
  day: 'numeric',
  month: 'numeric',
  year: 'numeric',
  hour: 'numeric',
  minute: 'numeric',
  hour12: false,
};

/** The zones of the open sea, which iOS does not list. Their sign is the reverse of the offset's. */
const FIXED_ZONE = /^Etc\/(?:UTC|GMT)([+-]\d+)?$/;

// Making a formatter costs a hundred times more than using one.
const formatters = new Map<string, Intl.DateTimeFormat>();

function formatterFor(timeZone: string): Intl.DateTimeFormat {
  let formatter = formatters.get(timeZone);
  if (!formatter) {
    try {
      formatter = new Intl.DateTimeFormat('en-GB', { ...DIGITS, timeZone });
    } catch {
      // A phone knows fewer names than the server, and one trip's zone must not stop its sync.
      formatter = new Intl.DateTimeFormat('en-GB', DIGITS);
    }
    formatters.set(timeZone, formatter);
  }
  return formatter;
}

/** A date whose UTC fields are the zone's calendar and clock, to the minute. */
export function wallClock(instant: string | number, timeZone: string): Date {
  const date = new Date(instant);
  const fixed = FIXED_ZONE.exec(timeZone);
  if (fixed) return new Date(date.setUTCSeconds(0, 0) - Number(fixed[1] ?? 0) * HOUR_MS);
  // Hermes on iOS gives `formatToParts` the wrong types after a word such as "at".
  const numbers = formatterFor(timeZone).format(date).match(/\d+/g) ?? [];
  const [day, month = 1, year = 0, hour = 0, minute] = numbers.map(Number);
  // Some engines call the hour after midnight 24.
  return new Date(Date.UTC(year, month - 1, day, hour % 24, minute));
}

/** What the calendar and the clock showed in a time zone, at an ISO time or Unix milliseconds. */
export function localTime(instant: string | number, timeZone: string): LocalTime {
  const wall = wallClock(instant, timeZone);
  return {
    year: wall.getUTCFullYear(),
    month: MONTHS[wall.getUTCMonth()] ?? '',
    day: wall.getUTCDate(),
    weekday: WEEKDAYS[wall.getUTCDay()] ?? '',
    hour: wall.getUTCHours(),
    minute: wall.getUTCMinutes(),
  };
}

export function localYear(iso: string, timeZone: string): number {
  return localTime(iso, timeZone).year;
}

/** "09:14". */
export function formatTimeOfDay(instant: string | number, timeZone: string): string {
  const { hour, minute } = localTime(instant, timeZone);
  return [hour, minute].map((value) => String(value).padStart(2, '0')).join(':');
}

/** "Sun 12 July 2026, 09:14". */
export function formatRideDate(iso: string, timeZone: string): string {
  const { weekday, day, month, year } = localTime(iso, timeZone);
  return `${weekday.slice(0, 3)} ${day} ${month} ${year}, ${formatTimeOfDay(iso, timeZone)}`;
}
