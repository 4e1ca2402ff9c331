import { stateAt } from '@moto/core/getaways/state';
import type { Getaway } from '@moto/core/schemas/getaway.schemas';
import { router } from 'expo-router';
import { call } from '@/api/call';
import { queryClient } from '@/api/query-client';
import { remoteKey, type RemotePages } from '@/api/remote-query';
import { offerRouteZones } from '@/features/plans/offer-route-zones';
import { planSubject } from '@/features/queued/plan-writes';
import { sendOrQueue } from '@/features/queued/send-or-queue';
import { choose } from '@/store/dialog';
import { readLocally } from '@/store/record-actions';
import { operationsAbout } from '@/store/records/outbox';
import { useSession } from '@/store/session';
import { isUnreachable } from '@/sync/failures';
import { adoptGetaway } from './getaway-cache';
import { editing } from './getaway-writes';
import { planGetaway } from './plan-getaway';
import { UPCOMING } from './useGetaways';

async function attachRoute({ id, title }: Getaway, tripId: string): Promise<void> {
  if (!(await offerRouteZones(tripId))) return;
  const unsent = await readLocally((sql, account) =>
    operationsAbout(sql, account, planSubject(id)),
  );
  const earlier = unsent.find(({ route }) => route === 'patchGetaway')?.input.body;
  const changed = await sendOrQueue(id, editing(id, title, { ...earlier, tripId }));
  if (changed) adoptGetaway(changed);
  router.push(`/getaway/${id}`);
}

async function readUpcoming(cursor?: string): Promise<Getaway[]> {
  const query = { ...UPCOMING.query, cursor };
  const { items, nextCursor } = await call('listGetaways', { query });
  return nextCursor ? [...items, ...(await readUpcoming(nextCursor))] : items;
}

function savedUpcoming(error: unknown): Getaway[] {
  if (!isUnreachable(error)) throw error;
  const key = [...remoteKey('listGetaways'), 'pages', UPCOMING];
  const saved = queryClient.getQueryData<RemotePages<'listGetaways'>>(key);
  return saved?.pages.flatMap(({ items }) => items) ?? [];
}

async function ownUpcoming(): Promise<Getaway[]> {
  const { user } = useSession.getState();
  return (await readUpcoming().catch(savedUpcoming)).filter(
    (getaway) => getaway.ownerId === user?.id && stateAt(getaway, Date.now()) === 'upcoming',
  );
}

/** Asks which getaway a route is for. Resolves with what attaches it, or null on Cancel. */
export async function chooseGetaway(): Promise<((tripId: string) => unknown) | null> {
  const planNew = (tripId: string) => planGetaway({ tripId });
  const own = await ownUpcoming();
  if (own.length === 0) return planNew;
  return choose<(tripId: string) => unknown>({
    title: 'Which getaway?',
    message: 'Its invitees get the line without its ends and your privacy zones.',
    options: [
      ...own.map((getaway) => ({
        label: getaway.tripId ? `${getaway.title} (replaces its route)` : getaway.title,
        value: (tripId: string) => attachRoute(getaway, tripId),
      })),
      { label: 'A new getaway', value: planNew },
    ],
  });
}
