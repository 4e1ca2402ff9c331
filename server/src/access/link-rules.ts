import sql from 'sql-template-tag';
import { isActive } from './rider-rules';
import { PHOTO_OUTSIDE_ZONES, TRIP_EXPOSED } from './rules';
import { hashOf } from './secrets';

/** The one trip that a link shows, if the link is open. */
export const tripOpenedBy = (token: string) => sql`(
  trips.id = (SELECT trip_id FROM share_links WHERE token_hash = ${hashOf(token)} AND NOT held)
  AND ${TRIP_EXPOSED} AND ${isActive(sql`trips.owner_id`)})`;

/** That trip's photos, and its rider's picture. */
export const photoOpenedBy = (token: string) => sql`EXISTS (
  SELECT 1 FROM trips WHERE ${tripOpenedBy(token)} AND (
    (photos.trip_id = trips.id AND ${PHOTO_OUTSIDE_ZONES})
    OR (photos.avatar AND photos.owner_id = trips.owner_id)))`;
