import { startCircle } from '@moto/core/live/reports';
import { SESSION_MS } from '@moto/core/live/timing';
import type { LiveFields, LiveSession } from '@moto/core/schemas/live.schemas';
import sql, { type Sql } from 'sql-template-tag';
import { LIVE_OVERDUE, LIVE_RUNNING, liveEnded } from '../../access/live-rules';
import { requirePaid } from '../../access/paid-rules';
import { insertion, json } from '../../db/columns';
import type { Queries, Transaction } from '../../db/database';
import { notFound } from '../../errors';
import { zoneCircles } from '../privacy/zone-rows';

const endWhere = (db: Queries, meant: Sql) =>
  db.query(sql`
    UPDATE live_sessions SET state = 'ended', start_circle = NULL, signal_place = NULL,
      last_lat = NULL, last_lon = NULL, last_speed_ms = NULL, last_t = NULL
    WHERE state = 'active' AND ${meant}`);

type StoredSession = Omit<LiveSession, 'now' | 'endsAt'> & { startedAt: string };

const SESSION_COLUMNS = sql`id, user_id, trip_id, audience, group_id, state, last_lat, last_lon,
  last_speed_ms, last_at, started_at`;

const answer = ({ startedAt, ...session }: StoredSession): LiveSession => ({
  ...session,
  now: Date.now(),
  endsAt: Date.parse(startedAt) + SESSION_MS,
});

/** The lock makes the start and the rider's removal from the group take turns. */
async function holdSeat(tx: Transaction, riderId: string, groupId: string): Promise<void> {
  const seat = await tx.first(sql`
    SELECT 1 AS held FROM group_members
    WHERE group_id = ${groupId} AND user_id = ${riderId} FOR KEY SHARE`);
  if (!seat) throw notFound('group');
}

/**
 * A repeat changes nothing, and does not ask for the paid tier again: one that expires mid-ride
 * lasts until the ride's end. Signing out of `rider.sessionId` ends the live session.
 */
export async function startLive(
  tx: Transaction,
  rider: { id: string; sessionId?: string },
  id: string,
  { start, ...fields }: LiveFields,
): Promise<LiveSession> {
  const stored = await tx.first<StoredSession & { running: boolean }>(sql`
    SELECT ${SESSION_COLUMNS}, user_id = ${rider.id} AND ${LIVE_RUNNING} AS running
    FROM live_sessions WHERE id = ${id}`);
  if (stored) {
    const { running, ...session } = stored;
    if (!running) throw liveEnded();
    return answer(session);
  }

  await requirePaid(tx, rider.id, 'Live tracking');
  if (fields.groupId) await holdSeat(tx, rider.id, fields.groupId);
  await endWhere(tx, sql`user_id = ${rider.id}`);
  const circle = start && startCircle(start, await zoneCircles(tx, rider.id));
  const row = {
    ...fields,
    id,
    userId: rider.id,
    signInId: rider.sessionId,
    startCircle: circle && json(circle),
  };
  const started = await tx.first<StoredSession>(sql`
    INSERT INTO live_sessions ${insertion(row)} ON CONFLICT (id) DO NOTHING
    RETURNING ${SESSION_COLUMNS}`);
  if (!started) throw liveEnded();
  return answer(started);
}

/** An id that is not known yet is stored as ended, so that a start still on its way stays void. */
export async function endLive(tx: Transaction, riderId: string, id: string): Promise<void> {
  await endWhere(tx, sql`id = ${id} AND user_id = ${riderId}`);
  await tx.query(sql`
    INSERT INTO live_sessions (id, user_id, state) VALUES (${id}, ${riderId}, 'ended')
    ON CONFLICT (id) DO NOTHING`);
}

export async function endOverdueSessions(db: Queries): Promise<void> {
  await endWhere(db, LIVE_OVERDUE);
}

export async function pruneLiveSessions(db: Queries): Promise<void> {
  await db.query(sql`DELETE FROM live_sessions WHERE started_at < now() - interval '7 days'`);
}
