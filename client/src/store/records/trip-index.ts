import type { Trip } from '@moto/core/schemas/trip.schemas';
import { forSearch } from '@moto/core/text/search-text';
import { localTime } from '@moto/core/units/dates';
import { DAY_MS } from '@moto/core/units/time';
import type { Sql } from '@/services/database/types';
import { LINKS, pickFields } from './record-kinds';
import { matching, type TripFilter } from './trip-filter';

const TRIPS_PER_PAGE = 20;

const HEAVY_FIELDS = [
  'polyline',
  'breaks',
  'gaps',
  'ranges',
  'notes',
  'waypoints',
  'followed',
] as const;

/** A trip for a list: `outline` stands in for its line. */
export type TripRow = Omit<Trip, (typeof HEAVY_FIELDS)[number]>;

export interface TripPage {
  items: TripRow[];
  nextCursor: string | null;
}

/** "2026-07-12", by the ride's own calendar. */
function localDay(iso: string, timeZone: string): string {
  const utc = new Date(iso);
  const { day } = localTime(iso, timeZone);
  const shifts = [0, 1, -1].map((days) => new Date(utc.getTime() + days * DAY_MS));
  return (shifts.find((date) => date.getUTCDate() === day) ?? utc).toISOString().slice(0, 10);
}

export async function indexTrip(
  sql: Sql,
  account: string,
  id: string,
  trip: Trip | null,
): Promise<void> {
  await sql.run('DELETE FROM trip_index WHERE account = ? AND id = ?', [account, id]);
  if (!trip) return;
  const date = trip.startedAt ?? trip.createdAt;
  const day = localDay(date, trip.timeZone);
  const lightFields = Object.keys(trip).filter(
    (field) => !HEAVY_FIELDS.some((heavy) => heavy === field),
  );
  await sql.run('INSERT INTO trip_index VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?)', [
    account,
    id,
    `${date} ${id}`,
    Number(day.slice(0, 4)),
    trip.bikeId ?? '',
    trip.folderId ?? '',
    Number(trip.state === 'saved'),
    Number(trip.trackReady || trip.ranges.length === 0),
    trip.distanceM,
    trip.movingS,
    forSearch(`${trip.title}\n${trip.notes ?? ''}`),
    JSON.stringify(pickFields(trip, lightFields)),
    day,
  ]);
}

/** Clears links to bikes and folders deleted on this phone, which the server may not know yet. */
export async function withoutDeadLinks<Linked extends { bikeId?: unknown; folderId?: unknown }>(
  sql: Sql,
  account: string,
  trips: Linked[],
): Promise<Linked[]> {
  if (!trips.some((trip) => trip.bikeId || trip.folderId)) return trips;
  const rows = await sql.all<{ id: string }>(
    "SELECT id FROM records WHERE account = ? AND type IN ('bike', 'folder') AND hidden",
    [account],
  );
  const dead = new Set<unknown>(rows.map((row) => row.id));
  return trips.map((trip) =>
    LINKS.reduce(
      (kept, { field }) => (dead.has(kept[field]) ? { ...kept, [field]: null } : kept),
      trip,
    ),
  );
}

/** Newest first. */
export async function listTrips(
  sql: Sql,
  account: string,
  filter: TripFilter = {},
  cursor: string | null = null,
): Promise<TripPage> {
  const { where, params } = matching(account, filter);
  const rows = await sql.all<{ sortKey: string; card: string }>(
    `SELECT sort_key AS sortKey, card FROM trip_index
     WHERE ${where} ${cursor ? 'AND sort_key < ?' : ''}
     ORDER BY sort_key DESC LIMIT ${TRIPS_PER_PAGE + 1}`,
    cursor ? [...params, cursor] : params,
  );
  const page = rows.slice(0, TRIPS_PER_PAGE);
  return {
    items: await withoutDeadLinks(
      sql,
      account,
      page.map((row) => JSON.parse(row.card) as TripRow),
    ),
    nextCursor: rows.length > page.length ? (page.at(-1)?.sortKey ?? null) : null,
  };
}

export async function listTripIds(sql: Sql, account: string, filter: TripFilter) {
  const { where, params } = matching(account, filter);
  const rows = await sql.all<{ id: string }>(`SELECT id FROM trip_index WHERE ${where}`, params);
  return rows.map(({ id }) => id);
}

/** How many trips match, and how far the recorded ones among them went. */
export async function countTrips(sql: Sql, account: string, filter: TripFilter) {
  const { where, params } = matching(account, filter);
  const [row] = await sql.all<{ count: number; riddenM: number }>(
    `SELECT COUNT(*) AS count, TOTAL(distance_m * saved) AS riddenM FROM trip_index WHERE ${where}`,
    params,
  );
  return row ?? { count: 0, riddenM: 0 };
}

/** Newest first. */
export async function listTripYears(sql: Sql, account: string): Promise<number[]> {
  const rows = await sql.all<{ year: number }>(
    'SELECT DISTINCT year FROM trip_index WHERE account = ? ORDER BY year DESC',
    [account],
  );
  return rows.map(({ year }) => year);
}
