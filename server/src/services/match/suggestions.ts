import type { LatLon } from '@moto/core/geo/distance';
import { NEARBY_KM, reasonsFor, type Matchable } from '@moto/core/match/reasons';
import type { Suggestion, SuggestionFilters } from '@moto/core/schemas/match.schemas';
import sql, { empty, type Sql } from 'sql-template-tag';
import { z } from 'zod';
import { suggestibleTo } from '../../access/match-rules';
import type { Queries } from '../../db/database';
import { mutualFriendCount } from '../friends/relation';
import { readCursor, PAGE_PROBE, toPage } from '../paging';
import { cardFor, cardOf, type StoredCard } from '../rider-card';
import { alignmentWith, inBoxAround } from './nearness';
import { hasReason, passesFilters, scoreFor } from './scoring';
import { matchableColumns, readMatchable, type Viewer } from './shared-ground';

// Everyone nearby is ranked. These bound the search beyond them.
const FRIENDSHIPS_WALKED = 10_000;
const FRIENDS_OF_FRIENDS = 300;
const ENOUGH_NEARBY = 200;
const FROM_ELSEWHERE = 1000;

interface Row extends Matchable {
  card: StoredCard;
  score: number;
  mutualFriends: number;
}

const SCORE = z.coerce.number<string>().pipe(z.int32());

function rankedBelow(cursor: string | undefined): Sql {
  if (!cursor) return sql`true`;
  const [score, riderId] = readCursor(cursor, SCORE);
  return sql`(score, user_id) < (${score}::integer, ${riderId}::uuid)`;
}

const friendsOfFriends = (viewerId: string) => sql`
  SELECT user_id, count(*)::integer AS mutual FROM (
    SELECT theirs.friend_id AS user_id
    FROM friends mine, LATERAL (
      SELECT friend_id FROM friends WHERE friends.user_id = mine.friend_id ORDER BY friend_id) theirs
    WHERE mine.user_id = ${viewerId}
      AND mine.friend_id NOT IN (SELECT id FROM users WHERE status <> 'active')
    ORDER BY mine.friend_id LIMIT ${FRIENDSHIPS_WALKED}) walked
  WHERE user_id NOT IN (SELECT friend_id FROM friends WHERE friends.user_id = ${viewerId})
  GROUP BY user_id ORDER BY mutual DESC, user_id LIMIT ${FRIENDS_OF_FRIENDS}`;

/** Nearest first. The index gives that order, but walks everyone when few pass the filters. */
function nearestFirst(centre: LatLon | null, filters: SuggestionFilters): Sql {
  if (!centre) return sql`user_id`;
  if (Object.values(filters).filter(Boolean).length > 1)
    return sql`${alignmentWith(centre)} DESC NULLS LAST`;
  return sql`place <-> point(${centre.lon}, ${centre.lat})`;
}

/** Scores each candidate once: friends of friends, those nearby and, if they are few, others. */
function bestCandidates(viewer: Viewer, filters: SuggestionFilters, cursor?: string): Sql {
  const { id: viewerId, centre } = viewer;
  const wanted = passesFilters(viewer, filters);
  const nearby = centre ? inBoxAround(centre, filters.withinKm ?? NEARBY_KM) : sql`false`;
  const unconnected = sql`${hasReason(viewer)}
    AND ${suggestibleTo(viewerId, sql`SELECT user_id FROM circle`)}`;
  const neighbours = sql`match_profiles WHERE ${nearby} AND ${wanted} AND ${unconnected}`;
  const scored = (mutual?: Sql) =>
    sql`SELECT user_id, typical_km, ${scoreFor(viewer, mutual)} AS score`;
  // OFFSET 0 keeps the cursor's test from working each score out a second time.
  const best = (count: number, candidates: Sql) => sql`
    SELECT * FROM (${candidates} ${cursor ? sql`OFFSET 0` : empty}) scored
    WHERE ${rankedBelow(cursor)} ORDER BY score DESC, user_id DESC LIMIT ${count}`;

  // In a city `near` is full, which spares counting the neighbours.
  const fewNearby = sql`NOT EXISTS (SELECT FROM near OFFSET ${ENOUGH_NEARBY})
    AND NOT EXISTS (SELECT FROM ${neighbours} OFFSET ${ENOUGH_NEARBY})`;
  // CASE puts the filters first, which settle most rows from their first columns.
  const elsewhere = sql`UNION ALL ${scored()} FROM (
    SELECT * FROM match_profiles
    WHERE ${fewNearby} AND CASE WHEN ${wanted} THEN ${nearby} IS NOT TRUE AND ${unconnected} END
    ORDER BY ${nearestFirst(centre, filters)} LIMIT ${FROM_ELSEWHERE}) elsewhere`;

  return sql`
    WITH circle AS MATERIALIZED (${friendsOfFriends(viewerId)}),
      near AS MATERIALIZED (${best(ENOUGH_NEARBY + 1, sql`${scored()} FROM ${neighbours}`)})
    ${best(
      PAGE_PROBE,
      sql`${scored(sql`mutual`)} FROM circle JOIN match_profiles USING (user_id)
      WHERE user_id = ANY(ARRAY(SELECT user_id FROM circle)) AND ${wanted} AND ${suggestibleTo(viewerId)}
      UNION ALL SELECT * FROM near ${filters.withinKm ? empty : elsewhere}`,
    )}`;
}

export async function listSuggestions(
  db: Queries,
  viewerId: string,
  { cursor, ...filters }: SuggestionFilters & { cursor?: string },
): Promise<{ items: Suggestion[]; nextCursor: string | null }> {
  const viewer = await readMatchable(db, viewerId);
  const rows = await db.query<Row>(sql`
    WITH best AS MATERIALIZED (${bestCandidates(viewer, filters, cursor)})
    SELECT score, ${cardOf(sql`users.id`)} AS card, ${matchableColumns(sql`best.typical_km`)},
      ${mutualFriendCount(viewerId, sql`users.id`)} AS mutual_friends
    FROM best JOIN users ON users.id = best.user_id ORDER BY score DESC, users.id DESC`);

  const { items, nextCursor } = toPage(rows, (row) => [String(row.score), row.card.id]);
  return {
    items: items.map((row) => ({
      ...cardFor(viewerId, row.card),
      townName: row.facts.town?.name ?? null,
      reasons: reasonsFor(viewer, row, viewer.units, row.mutualFriends),
    })),
    nextCursor,
  };
}
