import type { Sql } from '@/services/database/types';
import {
  operationsAbout,
  operationsIn,
  queueWrite,
  removeOperation,
  type Subject,
  type Write,
} from '@/store/records/outbox';

export const PLAN_KIND = 'arranging';

/** What makes, changes or invites to a group or a getaway. The server takes each twice without harm. */
export type PlanRoute =
  | 'createGroup'
  | 'patchGroup'
  | 'deleteGroupPhoto'
  | 'inviteToGroup'
  | 'createGetaway'
  | 'patchGetaway'
  | 'inviteToGetaway';

export type PlanWrite<Route extends PlanRoute = PlanRoute> = Omit<Write<Route>, 'about'>;

export const planSubject = (id: string): Subject => `${PLAN_KIND}:${id}`;

export async function dropPlans(sql: Sql, account: string, id: string, route?: PlanRoute) {
  for (const earlier of await operationsAbout(sql, account, planSubject(id)))
    if (!route || earlier.route === route) await removeOperation(sql, account, earlier);
}

/** Invitations add up. Any other write holds all that its form shows, and replaces the one before. */
export async function dropReplaced(sql: Sql, account: string, id: string, { route }: PlanWrite) {
  if (!route.startsWith('invite')) await dropPlans(sql, account, id, route);
}

export async function queuePlans(sql: Sql, account: string, id: string, writes: PlanWrite[]) {
  for (const write of writes) {
    await dropReplaced(sql, account, id, write);
    // A group needs nothing, while invitations and getaways that wait may need it.
    const place = write.route === 'createGroup' ? 'first' : 'last';
    await queueWrite(sql, account, { ...write, about: planSubject(id) }, place);
  }
}

/** Whether sending it now would overtake the outbox, or a refused zone or record that it needs. */
export async function mustWait(sql: Sql, account: string, { dependsOn = [] }: PlanWrite) {
  if ((await operationsIn(sql, account, 'pending', 1)).length > 0) return true;
  return (await operationsIn(sql, account, 'setAside')).some(
    ({ route, about }) =>
      dependsOn.includes(about) || (route === 'putZone' && dependsOn.length > 0),
  );
}
