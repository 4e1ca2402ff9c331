import type { LatLon } from '@moto/core/geo/distance';
import { storableYear } from '@moto/core/schemas/common';
import { NEARBY_KM, type OpenGetaway } from '@moto/core/schemas/open-getaway.schemas';
import sql from 'sql-template-tag';
import { z } from 'zod';
import { answerOf } from '../../access/getaway-rules';
import { GETAWAY_LISTED, listingVisibleTo } from '../../access/open-getaway-rules';
import type { Queries } from '../../db/database';
import { notFound } from '../../errors';
import { PLACES_LEFT } from '../getaways/rsvp.service';
import { LOCAL_START } from '../getaways/start-columns';
import { inBoxAround, within } from '../match/nearness';
import { PAGE_PROBE, readCursor, toPage } from '../paging';
import { cardFor, cardOf, type StoredCard } from '../rider-card';

// Nothing here reads the meeting point, and only the day leaves of the start. So neither the
// order, nor a cursor, nor the edge of the radius tells a stranger more than the town and the day.

type ListingRow = Omit<OpenGetaway, 'owner'> & { owner: StoredCard };

const DAY = sql`${LOCAL_START}::date`;

const requestOf = (viewerId: string) => sql`(
  SELECT state FROM getaway_requests WHERE getaway_id = getaways.id AND user_id = ${viewerId})`;

/** The allow-list: each field that leaves is named here. */
const listingColumns = (viewerId: string) => sql`
  getaways.id, getaways.title, ${cardOf(sql`getaways.owner_id`)} AS owner, getaways.town,
  ${DAY} AS day, getaways.pace, greatest(${PLACES_LEFT}, 0) AS places_left,
  (SELECT greatest(round(distance_m / 1000.0, -1), 10)::int FROM trip_projections shown
    WHERE shown.trip_id = getaways.trip_id AND distance_m > 0) AS length_km,
  CASE WHEN ${answerOf(viewerId)} IS NOT NULL THEN 'approved'
    ELSE coalesce(${requestOf(viewerId)}, 'none') END AS request`;

const present = (viewerId: string, row: ListingRow): OpenGetaway => ({
  ...row,
  owner: cardFor(viewerId, row.owner),
});

export async function getListing(db: Queries, viewerId: string, id: string) {
  const row = await db.first<ListingRow>(sql`
    SELECT ${listingColumns(viewerId)} FROM getaways
    WHERE id = ${id} AND ${listingVisibleTo(viewerId)}`);
  if (!row) throw notFound('getaway');
  return present(viewerId, row);
}

const idsAround = (home: LatLon) => sql`
  SELECT id FROM getaways, LATERAL (
    SELECT point(town_lon, town_lat) AS place, cosd(town_lat) * cosd(town_lon) AS x,
      cosd(town_lat) * sind(town_lon) AS y, sind(town_lat) AS z) centre
  WHERE ${GETAWAY_LISTED} AND ${inBoxAround(home, NEARBY_KM)} AND ${within(home, NEARBY_KM)}`;

/** Those with a place left around the viewer's home town, and those they wait on, wherever. */
export async function listListings(db: Queries, viewerId: string, cursor?: string) {
  const [lastDay, lastId] = cursor ? readCursor(cursor, z.iso.date().check(storableYear)) : [];
  const after = cursor ? sql`(${DAY}, id) > (${lastDay}::date, ${lastId}::uuid)` : sql`true`;
  const home = await db.first<LatLon>(sql`
    SELECT town_lat AS lat, town_lon AS lon FROM users WHERE id = ${viewerId} AND town_id IS NOT NULL`);
  const asked = sql`SELECT getaway_id FROM getaway_requests WHERE user_id = ${viewerId}`;
  const rows = await db.query<ListingRow>(sql`
    SELECT ${listingColumns(viewerId)} FROM getaways
    WHERE id IN (${home ? sql`${idsAround(home)} UNION ${asked}` : asked})
      AND ${after} AND ${listingVisibleTo(viewerId)} AND ${answerOf(viewerId)} IS NULL
      AND coalesce(${requestOf(viewerId)} = 'pending', ${PLACES_LEFT} > 0)
    ORDER BY day, id LIMIT ${PAGE_PROBE}`);
  const { items, nextCursor } = toPage(rows, ({ day, id }) => [day, id]);
  return { items: items.map((row) => present(viewerId, row)), nextCursor };
}
