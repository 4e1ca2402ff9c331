import { getawayPatch, type Getaway, type GetawayPatch } from '@moto/core/schemas/getaway.schemas';
import { router } from 'expo-router';
import { goBack } from '@/components/go-back';
import { offerRouteZones } from '@/features/plans/offer-route-zones';
import { queueForLater, sendOrQueue } from '@/features/queued/send-or-queue';
import { confirm } from '@/store/dialog';
import { pickFields } from '@/store/records/record-kinds';
import { adoptGetaway } from './getaway-cache';
import { changesTo, draftOf, type Draft } from './getaway-draft';
import { editing, planning } from './getaway-writes';

export async function createGetaway(id: string, draft: Draft): Promise<void> {
  if (draft.tripId && !(await offerRouteZones(draft.tripId))) return;
  const made = await sendOrQueue(id, planning(id, draft));
  if (made) adoptGetaway(made);
  router.replace(`/getaway/${id}`);
}

/** For a getaway that waits or was refused. */
export async function replanGetaway(id: string, draft: Draft): Promise<void> {
  if (draft.tripId && !(await offerRouteZones(draft.tripId))) return;
  // It may have arrived with its answer lost, and then only a change takes effect.
  const change = editing(id, draft.title, getawayPatch.parse(draft));
  await queueForLater(id, [planning(id, draft), change]);
  goBack(`/getaway/${id}`);
}

/** `unsent` is an earlier change that the form opened with, and that this one replaces. */
export async function changeGetaway(getaway: Getaway, draft: Draft, unsent: GetawayPatch = {}) {
  const { id, answers } = getaway;
  const changes = changesTo(getaway, draft);
  const news = [
    draft.localStart !== draftOf(getaway).localStart && 'time',
    (changes.meetLat !== undefined || changes.meetingNote !== undefined) && 'meeting point',
  ].filter(Boolean);
  const hasInvitees = answers.yes + answers.maybe + answers.no + answers.none > 1;
  if (news.length > 0 && hasInvitees) {
    const sure = await confirm({
      title: `Change the ${news.join(' and ')}?`,
      message: 'Everyone invited is told.',
      confirmLabel: 'Save and tell them',
      cancelLabel: 'Keep editing',
    });
    if (!sure) return;
  }
  if (changes.tripId && !(await offerRouteZones(changes.tripId))) return;
  const body: GetawayPatch = { ...pickFields(draft, Object.keys(unsent)), ...changes };
  if (Object.keys(body).length > 0) {
    const changed = await sendOrQueue(id, editing(id, getaway.title, body));
    if (changed) adoptGetaway(changed);
  }
  goBack(`/getaway/${id}`);
}
