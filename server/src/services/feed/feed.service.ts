import { timestamp } from '@moto/core/schemas/common';
import { HOUR_MS } from '@moto/core/units/time';
import sql, { raw, type Sql } from 'sql-template-tag';
import { POST_IS_PUBLISHED } from '../../access/comment-rules';
import { ridersHiddenFrom } from '../../access/rider-rules';
import { tripVisibleTo } from '../../access/rules';
import type { Config } from '../../config/settings';
import type { Queries } from '../../db/database';
import { prepared } from '../../db/prepared';
import { reactionCountsOf } from '../comments/reaction-counts';
import { PAGE_PROBE, readCursor, toPage } from '../paging';
import { POST_CARD, postCardFor, type StoredPostCard } from '../posts/post-card';
import { cardFor, cardOf, type StoredCard } from '../rider-card';

type FeedRow = {
  id: string;
  /** Seconds, which cost less to read than an instant. */
  placedS: number;
  likes: number;
  comments: number;
  liked: boolean;
} & (
  | { post: StoredPostCard; rider: null; card: null }
  | { post: null; rider: StoredCard; card: string | null }
);

const PROBE = raw(String(PAGE_PROBE));
const LAST_ID = 'ffffffff-ffff-ffff-ffff-ffffffffffff';
// A ride's date can be ahead of ours by a time zone. One dated later must not sit on top for ever.
const AHEAD_MS = 36 * HOUR_MS;

const ridesOf = (owner: Sql, before: Sql, limit: Sql) => sql`
  SELECT placed_at, trip_id FROM feed_cards
  WHERE owner_id = ${owner} AND (placed_at, trip_id) < ${before}
  ORDER BY placed_at DESC, trip_id DESC LIMIT ${limit}`;

// Only the friends whose latest rides are newest can fill a page, so the others cost one look-up.
const feedPage = prepared(['uuid', 'timestamptz', 'uuid'], (viewer, instant, lastId) => {
  const before = sql`(${instant}, ${lastId})`;
  return sql`
    WITH recent AS (
      SELECT friend_id FROM friends, LATERAL (${ridesOf(sql`friend_id`, before, sql`1`)}) latest
      WHERE user_id = ${viewer} AND friend_id NOT IN (${ridersHiddenFrom(viewer)})
      ORDER BY placed_at DESC, trip_id DESC LIMIT ${PROBE}
    ), page AS (
      SELECT 'trip' AS type, trip_id AS id, placed_at, friend_id
      FROM recent, LATERAL (${ridesOf(sql`friend_id`, before, PROBE)}) ride
      UNION ALL (
        SELECT 'post', id, published_at, NULL FROM posts
        WHERE ${POST_IS_PUBLISHED} AND (published_at, id) < ${before}
        ORDER BY published_at DESC, id DESC LIMIT ${PROBE})
      ORDER BY placed_at DESC, id DESC LIMIT ${PROBE}
    )
    SELECT page.id, extract(epoch FROM page.placed_at) AS placed_s, counts.*, ${cardOf(sql`page.friend_id`)} AS rider,
      (SELECT card FROM feed_cards JOIN trips ON trips.id = trip_id
        WHERE trip_id = page.id AND page.type = 'trip' AND ${tripVisibleTo(viewer)}) AS card,
      (SELECT ${POST_CARD} FROM posts WHERE posts.id = page.id AND page.type = 'post') AS post
    FROM page, ${reactionCountsOf(viewer, sql`page.type`, sql`page.id`, sql`page.friend_id`)}
    ORDER BY page.placed_at DESC, page.id DESC`;
});

function itemText(config: Config, viewerId: string, row: FeedRow): string {
  const { id, likes, comments, liked } = row;
  const reactions = { likes, comments, liked };
  if (row.post)
    return JSON.stringify({ type: 'post', id, reactions, post: postCardFor(config, row.post) });
  const rider = cardFor(viewerId, row.rider);
  rider.avatarUrl &&= config.publicUrl + rider.avatarUrl;
  const head = JSON.stringify({ type: 'trip', id, reactions, rider });
  return `${head.slice(0, -1)},"trip":${row.card}}`;
}

/** A page as JSON text. The trips' cards are stored as text, and pass through unparsed. */
export async function readFeed(db: Queries, config: Config, viewerId: string, cursor?: string) {
  const [instant, lastId] = cursor
    ? readCursor(cursor, timestamp)
    : [new Date(Date.now() + AHEAD_MS).toISOString(), LAST_ID];
  const rows = await db.query<FeedRow>(feedPage(viewerId, instant, lastId));
  const { items, nextCursor } = toPage(rows, (row) => [
    new Date(Math.round(row.placedS * 1000)).toISOString(),
    row.id,
  ]);
  const texts = items
    .filter((row) => row.post ?? row.card)
    .map((row) => itemText(config, viewerId, row));
  return `{"items":[${texts.join()}],"nextCursor":${JSON.stringify(nextCursor)}}`;
}
