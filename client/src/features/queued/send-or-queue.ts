import { call } from '@/api/call';
import { ApiError, type RouteAnswer } from '@/api/request';
import { readLocally, writeLocally } from '@/store/record-actions';
import { refreshDeviceQueries } from '@/store/record-changes';
import { dropGroupPhoto } from '@/store/records/group-photos';
import { useSyncRunner } from '@/store/sync-runner';
import { isRejection } from '@/sync/failures';
import {
  dropPlans,
  dropReplaced,
  mustWait,
  queuePlans,
  type PlanRoute,
  type PlanWrite,
} from './plan-writes';

/** The server was out of reach or busy, and has not judged the request. */
export const mayWait = (error: unknown) => error instanceof ApiError && !isRejection(error);

/** Resolves once screens show the writes as unsent. */
export async function queueForLater(id: string, writes: PlanWrite[]): Promise<void> {
  await writeLocally((sql, account) => queuePlans(sql, account, id, writes));
  await refreshDeviceQueries();
}

export const dropUnsent = (id: string) =>
  writeLocally(async (sql, account) => {
    await dropPlans(sql, account, id);
    await dropGroupPhoto(sql, account, id);
  });

/**
 * Sends a write about the group or getaway `id` at once where it can, so that a refusal reaches the
 * form that is still open. Otherwise it is queued, and the answer is null.
 */
export async function sendOrQueue<Route extends PlanRoute>(
  id: string,
  write: PlanWrite<Route>,
): Promise<RouteAnswer<Route> | null> {
  const isOffline = useSyncRunner.getState().phase === 'offline';
  if (!isOffline && !(await readLocally((sql, account) => mustWait(sql, account, write)))) {
    try {
      const answer = await call(write.route, write.input);
      await writeLocally((sql, account) => dropReplaced(sql, account, id, write));
      return answer;
    } catch (error) {
      if (!mayWait(error)) throw error;
    }
  }
  await queueForLater(id, [write]);
  return null;
}
