import type { Sql } from '@/services/database/types';
import { IS_GONE, OF_PHOTO, PHOTO_COLUMNS, type StoredPhoto } from './photos';
import type { Standing } from './record-store';

export interface UnsentPhoto extends StoredPhoto {
  /** Of its trip or bike. Null for an avatar, and for a ride that is not saved yet. */
  parentStanding: Standing | null;
  parentName: string | null;
  /** The server has yet to make its group, or to remove the photo before it. */
  awaitsGroup: 0 | 1;
}

const PARENT = `records.account = photos.account
  AND records.type = iif(trip_id IS NULL, 'bike', 'trip') AND records.id = coalesce(trip_id, bike_id)`;

const AWAITS_GROUP = `group_id IS NOT NULL AND EXISTS (SELECT 1 FROM outbox
  WHERE outbox.account = photos.account AND route IN ('createGroup', 'deleteGroupPhoto')
    AND about LIKE '%:' || group_id)`;

/** Deletions first, since they make room. A photo of something that is being deleted is not sent. */
export function unsentPhotos(sql: Sql, account: string): Promise<UnsentPhoto[]> {
  return sql.all<UnsentPhoto>(
    `SELECT ${PHOTO_COLUMNS}, standing AS parentStanding, ${AWAITS_GROUP} AS awaitsGroup,
       coalesce(base ->> 'title', base ->> 'nickname', base ->> 'model') AS parentName
     FROM photos LEFT JOIN records ON ${PARENT}
     WHERE photos.account = ? AND state IN ('pending', 'deleting') AND hidden IS NOT 1
     ORDER BY state, taken_at`,
    [account],
  );
}

export function isSendable(photo: UnsentPhoto): boolean {
  const { state, avatar, groupId, awaitsGroup, parentStanding, problem } = photo;
  if (problem !== null) return false;
  const hasPlace = parentStanding === 'acknowledged' || parentStanding === 'reported';
  return state === 'deleting' || avatar === 1 || (groupId ? !awaitsGroup : hasPlace);
}

/** Gives up the unsent photos of a deleted trip or bike, and of a ride that was discarded. */
export function abandonOrphans(sql: Sql, account: string, ridingTripId: string | null) {
  return sql.run(
    `UPDATE photos SET state = 'deleted'
     WHERE account = ? AND state IN ('pending', 'deleting') AND NOT avatar
       AND coalesce(trip_id, bike_id) <> ?
       AND NOT EXISTS (SELECT 1 FROM records WHERE ${PARENT} AND base IS NOT NULL)
       AND (state = 'pending' OR url IS NULL)`,
    [account, ridingTripId ?? ''],
  );
}

export async function unwantedFiles(sql: Sql, account: string): Promise<string[]> {
  const rows = await sql.all<{ id: string }>(
    `SELECT id FROM photos WHERE account = ? AND ${IS_GONE} AND has_file = 1`,
    [account],
  );
  return rows.map((row) => row.id);
}

export function noteFileRemoved(sql: Sql, account: string, id: string): Promise<void> {
  return sql.run(`UPDATE photos SET has_file = 0 ${OF_PHOTO}`, [account, id]);
}

/** Changes nothing where the rider or a pull changed the photo while its request was out. */
export function noteOutcome(
  sql: Sql,
  account: string,
  before: StoredPhoto,
  outcome: Partial<Pick<StoredPhoto, 'state' | 'failures' | 'problem'>>,
): Promise<void> {
  const { state = before.state, failures = 0, problem = null } = outcome;
  return sql.run(
    `UPDATE photos SET state = ?, failures = ?, problem = ? ${OF_PHOTO} AND state = ? AND trip_id IS ?`,
    [state, failures, problem, account, before.id, before.state, before.tripId],
  );
}
