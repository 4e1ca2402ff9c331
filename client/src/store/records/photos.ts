import type { LatLon } from '@moto/core/geo/distance';
import { albumFull, PHOTO_LIMITS } from '@moto/core/schemas/photo.schemas';
import type { Sql } from '@/services/database/types';

/** What a photo belongs to. A ride under way has its trip's id before it has a trip. */
export type Album = { tripId: string } | { bikeId: string } | { avatar: true };

/**
 * `pending`: the server lacks it. `sent`: accepted, and the next pull should show it. `reported`: a
 * pull has. `doubted`: the pull under way must. `deleting`: the server has yet to hear of that.
 */
export type PhotoState = 'pending' | 'sent' | 'reported' | 'doubted' | 'deleting' | 'deleted';

export interface StoredPhoto {
  id: string;
  state: PhotoState;
  tripId: string | null;
  bikeId: string | null;
  /** Set only on the device that queued it. */
  groupId: string | null;
  avatar: 0 | 1;
  lat: number | null;
  lon: number | null;
  takenAt: string;
  hasFile: 0 | 1;
  /** From the server's root. */
  url: string | null;
  thumbnailUrl: string | null;
  failures: number;
  /** Why it is no longer sent unasked. */
  problem: string | null;
}

export interface NewPhoto {
  id: string;
  takenAt: string;
  at: LatLon | null;
}

export const PHOTO_COLUMNS = `photos.id, state, trip_id AS tripId, photos.bike_id AS bikeId, avatar,
  group_id AS groupId, lat, lon, taken_at AS takenAt, has_file AS hasFile, url,
  thumbnail_url AS thumbnailUrl, failures, problem`;
export const OF_PHOTO = 'WHERE account = ? AND id = ?';
export const IS_GONE = "state IN ('deleting', 'deleted')";

const albumValues = (album: Album) => [
  'tripId' in album ? album.tripId : null,
  'bikeId' in album ? album.bikeId : null,
  Number('avatar' in album),
];

/** In the order they were taken. */
export function listPhotos(sql: Sql, account: string, album: Album): Promise<StoredPhoto[]> {
  return sql.all<StoredPhoto>(
    `SELECT ${PHOTO_COLUMNS} FROM photos
     WHERE account = ? AND trip_id IS ? AND bike_id IS ? AND avatar = ? AND NOT ${IS_GONE}
     ORDER BY taken_at, id`,
    [account, ...albumValues(album)],
  );
}

/** How many more photos fit. Throws the limit's message where none does. */
export async function requireRoom(sql: Sql, account: string, album: Album): Promise<number> {
  if ('avatar' in album) return 1;
  const room = PHOTO_LIMITS.perAlbum - (await listPhotos(sql, account, album)).length;
  if (room <= 0) throw new Error(albumFull('tripId' in album ? 'trip' : 'bike'));
  return room;
}

/** Call once the photo's file is kept. */
export async function queuePhoto(
  sql: Sql,
  account: string,
  album: Album,
  { id, takenAt, at }: NewPhoto,
) {
  await requireRoom(sql, account, album);
  if ('avatar' in album) {
    // The one that the server has stays until the server replaces it.
    const unsent = (await listPhotos(sql, account, album)).filter((old) => old.state === 'pending');
    for (const old of unsent) await removePhoto(sql, account, old.id);
  }
  await sql.run(
    `INSERT INTO photos (account, id, state, trip_id, bike_id, avatar, lat, lon, taken_at, has_file)
     VALUES (?, ?, 'pending', ?, ?, ?, ?, ?, ?, 1)`,
    [account, id, ...albumValues(album), at?.lat ?? null, at?.lon ?? null, takenAt],
  );
}

/** The server is told even of a pending photo, whose answer may only have been lost. */
export function removePhoto(sql: Sql, account: string, id: string): Promise<void> {
  return sql.run(
    `UPDATE photos SET state = 'deleting', failures = 0, problem = NULL ${OF_PHOTO} AND NOT ${IS_GONE}`,
    [account, id],
  );
}

export function retryPhoto(sql: Sql, account: string, id: string): Promise<void> {
  return sql.run(`UPDATE photos SET failures = 0, problem = NULL ${OF_PHOTO}`, [account, id]);
}

/** This device's half of a split or a merge. The server moves the photos that it has. */
export function moveLocalPhotos(
  sql: Sql,
  account: string,
  fromTripId: string,
  toTripId: string,
  takenFrom = '',
): Promise<void> {
  return sql.run(
    'UPDATE photos SET trip_id = ? WHERE account = ? AND trip_id = ? AND taken_at >= ?',
    [toTripId, account, fromTripId, takenFrom],
  );
}
