import { afterEach, expect, test, vi } from 'vitest';
import { tripFileStem } from '../src/gpx/file-name';
import { formatRideDate, wallClock } from '../src/units/dates';

const NEW_YEAR = '2026-12-31T23:30:00Z';
const { DateTimeFormat } = Intl;
afterEach(() => vi.restoreAllMocks());

/** Hermes on iOS: it knows fewer zones, and the types of its parts cannot be trusted. */
function actAsIphone() {
  vi.spyOn(Intl, 'DateTimeFormat').mockImplementation(function (locale, options) {
    if (/^Etc|Kolkata/.test(options.timeZone)) throw new RangeError('Incorrect timeZone');
    const { format } = new DateTimeFormat(locale, { timeZone: 'Asia/Tokyo', ...options });
    return { format };
  });
}

test.for([
  ['Europe/Paris', 'Fri 1 January 2027, 00:30'],
  ['America/Denver', 'Thu 31 December 2026, 16:30'],
  ['Etc/GMT-2', 'Fri 1 January 2027, 01:30'],
  ['Etc/GMT+10', 'Thu 31 December 2026, 13:30'],
  ['Etc/GMT', 'Thu 31 December 2026, 23:30'],
])('an iPhone tells the time in %s', ([zone, text]) => {
  actAsIphone();
  expect(formatRideDate(NEW_YEAR, zone)).toBe(text);
});

test("a zone that the phone does not know is read as the phone's own", () => {
  actAsIphone();
  const trip = { title: 'Leh', startedAt: NEW_YEAR, createdAt: '', timeZone: 'Asia/Kolkata' };
  expect(formatRideDate(NEW_YEAR, trip.timeZone)).toBe('Fri 1 January 2027, 08:30');
  expect(tripFileStem(trip)).toBe('2027-01-01 Leh');
});

test('a clock at sea is read to the minute, like one on land', () => {
  const instant = '2027-01-09T14:27:52.016Z';
  expect(wallClock(instant, 'Etc/GMT-1')).toEqual(wallClock(instant, 'Europe/Paris'));
});
