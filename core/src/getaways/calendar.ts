import { ICalCalendar, ICalEventStatus } from 'ical-generator';
import { tripFileStem } from '../gpx/file-name';
import type { Getaway } from '../schemas/getaway.schemas';
import { HOUR_MS } from '../units/time';

export const CALENDAR_MEDIA_TYPE = 'text/calendar';

/** A getaway has no end of its own, and an entry without one is a sliver in most calendars. */
const ENTRY_MS = 4 * HOUR_MS;

/** The format forbids these two, and the library lets them through. */
const asText = (typed: string) => typed.replace(/\r\n?/g, '\n').replaceAll('\x7f', '');

/** To a metre. The library would write a tiny number with an exponent, and leave out a zero. */
const asDegrees = (degrees: number) => Number(degrees.toFixed(5)) || 0.00001;

export const calendarFileName = ({ title, startsAt, timeZone }: Getaway) =>
  `${tripFileStem({ title, timeZone, startedAt: startsAt, createdAt: startsAt })}.ics`;

/** An iCalendar file. Its times are UTC, which no calendar can misread when the clocks change. */
export function calendarFile(getaway: Getaway, { now, url }: { now: number; url: string }): string {
  const { id, title, town, meetLat: lat, meetLon: lon, meetingNote, revision, state } = getaway;
  const start = new Date(getaway.startsAt);
  const calendar = new ICalCalendar({
    prodId: { company: 'Motorcycle Route Social', product: 'Getaways', language: 'EN' },
  });
  calendar.createEvent({
    id,
    sequence: revision,
    stamp: new Date(now),
    start,
    end: new Date(start.getTime() + ENTRY_MS),
    summary: asText(title),
    description: [meetingNote && asText(meetingNote), url].filter(Boolean).join('\n\n'),
    location: {
      title: `${town} (${lat.toFixed(5)}, ${lon.toFixed(5)})`,
      geo: { lat: asDegrees(lat), lon: asDegrees(lon) },
    },
    status: state === 'cancelled' ? ICalEventStatus.CANCELLED : ICalEventStatus.CONFIRMED,
    url,
  });
  return `${calendar.toString()}\r\n`;
}
