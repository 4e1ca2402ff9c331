import { stateAt } from '@moto/core/getaways/state';
import type { Getaway } from '@moto/core/schemas/getaway.schemas';
import { router } from 'expo-router';
import { reportContent } from '@/features/reports/report-content';
import { choose, type DialogOption } from '@/store/dialog';
import { cancelGetaway, leaveGetaway } from './getaway-actions';
import { planGetaway } from './plan-getaway';

export const editGetaway = ({ id }: Pick<Getaway, 'id'>) =>
  router.push({ pathname: '/getaway', params: { id } });

export const inviteMore = ({ id }: Getaway) =>
  router.push({ pathname: '/getaway-invite', params: { id } });

function optionsFor(getaway: Getaway, riderId: string): DialogOption<() => unknown>[] {
  const { id, ownerId, groupId, tripId } = getaway;
  if (ownerId !== riderId) {
    const report = { label: 'Report', value: () => reportContent({ type: 'getaway', id }) };
    const leave = { label: 'Leave getaway', value: () => leaveGetaway(getaway, riderId) };
    // A member is invited for as long as they are in the group.
    return groupId ? [report] : [report, { ...leave, destructive: true }];
  }
  if (stateAt(getaway, Date.now()) !== 'upcoming') {
    const again = { ...(groupId && { groupId }), ...(tripId && { tripId }) };
    return [{ label: 'Plan another like it', value: () => planGetaway(again) }];
  }
  return [
    { label: 'Edit', value: () => editGetaway(getaway) },
    { label: 'Invite more friends', value: () => inviteMore(getaway) },
    { label: 'Cancel getaway', value: () => cancelGetaway(getaway), destructive: true },
  ];
}

export async function openGetawayMenu(getaway: Getaway, riderId: string): Promise<void> {
  const options = optionsFor(getaway, riderId);
  const action = await choose({ title: getaway.title, options, cancelLabel: 'Close' });
  await action?.();
}
