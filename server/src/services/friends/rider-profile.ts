import type { RiderProfile } from '@moto/core/schemas/rider.schemas';
import { riderTotals, type CountedTrip } from '@moto/core/track/totals';
import sql from 'sql-template-tag';
import { riderVisibleTo } from '../../access/rider-rules';
import type { Queries } from '../../db/database';
import { notFound } from '../../errors';
import { factsOf } from '../match/rider-facts';
import { sharedGround } from '../match/shared-ground';
import { cardFor, cardOf, type StoredCard } from '../rider-card';
import { listedColumns, toListed, type ListedRow } from './listed-rider';

const MUTUALS_SHOWN = 5;

const wholeKm = (metres: number) => Math.round(metres / 1000) * 1000;

/** Rides summed by year. Those around New Year stay apart, as their time zone decides their year. */
const summedRides = (db: Queries, riderId: string) =>
  db.query<CountedTrip & { rides: number; longestM: number }>(sql`
    SELECT sum(distance_m) AS distance_m, sum(moving_s) AS moving_s, count(*) AS rides,
      max(distance_m) AS longest_m, min(started_at) AS started_at, min(time_zone) AS time_zone
    FROM trips, LATERAL (SELECT date_part('doy', started_at) NOT BETWEEN 2 AND 364 AS apart) day
    WHERE owner_id = ${riderId} AND state = 'saved'
    GROUP BY date_part('year', started_at),
      CASE WHEN apart THEN started_at END, CASE WHEN apart THEN time_zone END`);

async function roundedTotals(db: Queries, riderId: string): Promise<RiderProfile['totals']> {
  const sums = await summedRides(db, riderId);
  const totals = riderTotals(sums);
  return {
    distanceM: wholeKm(totals.distanceM),
    rideCount: sums.reduce((count, { rides }) => count + rides, 0),
    movingS: Math.round(totals.movingS / 3600) * 3600,
    longestM: wholeKm(Math.max(0, ...sums.map(({ longestM }) => longestM))),
    years: totals.years.map(({ year, distanceM }) => ({ year, distanceM: wholeKm(distanceM) })),
  };
}

async function firstMutuals(db: Queries, viewerId: string, riderId: string) {
  const rows = await db.query<{ card: StoredCard }>(sql`
    SELECT ${cardOf(sql`mine.friend_id`)} AS card FROM friends mine
    JOIN friends theirs ON theirs.user_id = ${riderId} AND theirs.friend_id = mine.friend_id
    WHERE mine.user_id = ${viewerId} AND ${riderVisibleTo(viewerId, sql`mine.friend_id`)}
    ORDER BY mine.friend_id LIMIT ${MUTUALS_SHOWN}`);
  return rows.map(({ card }) => cardFor(viewerId, card));
}

export async function getRider(
  db: Queries,
  viewerId: string,
  riderId: string,
): Promise<RiderProfile> {
  const rider = await db.first<ListedRow & Pick<RiderProfile, 'facts'>>(sql`
    SELECT ${listedColumns(viewerId)}, ${factsOf(sql`users.id`)} AS facts FROM users
    WHERE id = ${riderId} AND ${riderVisibleTo(viewerId, sql`users.id`)}`);
  if (!rider) throw notFound('rider');
  const [mutuals, inCommon, totals] = await Promise.all([
    firstMutuals(db, viewerId, riderId),
    sharedGround(db, viewerId, riderId),
    roundedTotals(db, riderId),
  ]);
  return { ...toListed(viewerId, rider), mutuals, inCommon, totals };
}
