import sql from 'sql-template-tag';
import type { Database } from '../../db/database';
import { lockAccount } from '../revision.service';
import { trips } from '../synced-records';
import { keepProjection, NEEDS_PROJECTION, PROJECTION_IS_CURRENT } from './projection-store';

const NEEDS_DRAWING = sql`${NEEDS_PROJECTION} AND NOT EXISTS (
  SELECT FROM trip_projections
  WHERE trip_id = trips.id AND ${PROJECTION_IS_CURRENT})`;

/** Gives a rider's shared trips their projections back, the newest first and one at a time. */
export async function redrawTrips(db: Database, ownerId: string, stopping: AbortSignal) {
  const waiting = await db.query<{ id: string }>(sql`
    SELECT id FROM trips WHERE owner_id = ${ownerId} AND ${NEEDS_DRAWING}
    ORDER BY coalesce(started_at, created_at) DESC`);
  for (const { id } of waiting) {
    stopping.throwIfAborted();
    await db.transaction(async (tx) => {
      await lockAccount(tx, ownerId);
      const [trip] = await trips.select(tx, ownerId, sql`id = ${id} AND ${NEEDS_DRAWING}`);
      if (trip) await keepProjection(tx, trip, true);
    });
  }
}

/** At start: for trips stored by an earlier release, and any that a failed job left hidden. */
export async function resumeRedrawing(db: Database): Promise<void> {
  const owners = await db.query<{ ownerId: string }>(
    sql`SELECT DISTINCT owner_id FROM trips WHERE ${NEEDS_DRAWING}`,
  );
  for (const owner of owners) await db.transaction((tx) => tx.enqueue('redrawTrips', owner));
}
