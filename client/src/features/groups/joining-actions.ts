import type { GroupCard } from '@moto/core/schemas/group-card';
import type { GroupAnswer, InvitationOutcome } from '@moto/core/schemas/group-invitation.schemas';
import type { RiderCard } from '@moto/core/schemas/rider-card';
import { call } from '@/api/call';
import { refreshRemote } from '@/api/remote-query';
import { counted } from '@/components/counted';
import { queueChange } from '@/features/queued/queued-changes';
import { sendOrQueue } from '@/features/queued/send-or-queue';
import { choose, confirm } from '@/store/dialog';
import type { Settlement } from '@/store/record-changes';
import { toast } from '@/store/toast';
import { invitingToGroup } from './group-writes';

const NOT_INVITED = {
  member: 'is in the group already',
  declinedLately: 'declined lately, and can be invited again later',
  removed: 'was removed, so only the owner can invite them',
};

/** Says how many were invited, and names each friend who was not. */
export async function tellOutcomes(outcomes: InvitationOutcome[]): Promise<void> {
  const left = outcomes.flatMap(({ displayName, outcome }) =>
    outcome === 'invited' ? [] : `${displayName} ${NOT_INVITED[outcome]}.`,
  );
  const invited = outcomes.length - left.length;
  const title = invited > 0 ? `${counted(invited, 'friend')} invited` : 'Nobody was invited';
  if (left.length === 0) toast(title);
  else await choose({ title, message: left.join('\n'), options: [], cancelLabel: 'OK' });
}

export async function inviteFriends(id: string, userIds: string[]): Promise<void> {
  const answer = await sendOrQueue(id, invitingToGroup(id, userIds));
  if (answer) await tellOutcomes(answer.items);
}

/** Tells the outcome of invitations that had to wait. */
export function followInvitations({ operation, answer }: Settlement): void {
  if (operation.route === 'inviteToGroup' && answer)
    void tellOutcomes((answer as { items: InvitationOutcome[] }).items);
}

export async function answerInvitation(
  group: GroupCard,
  state: GroupAnswer,
  onDeclined?: () => void,
): Promise<void> {
  const sure =
    state === 'accepted' ||
    (await confirm({
      title: `Decline ${group.name}?`,
      message: 'To join later, you will need a new invitation or a link.',
      confirmLabel: 'Decline',
    }));
  if (!sure) return;
  const { id, name } = group;
  await queueChange(id, {
    route: 'answerGroupInvitation',
    input: { params: { id }, body: { state } },
    label: `Your ${state === 'accepted' ? 'yes' : 'no'} to ${name}`,
    news: state === 'accepted' ? `You joined ${name}` : 'Invitation declined',
  });
  if (state === 'declined') onDeclined?.();
}

export async function withdrawInvitation(id: string, rider: RiderCard): Promise<void> {
  const sure = await confirm({
    title: `Withdraw the invitation to ${rider.displayName}?`,
    message: 'They can no longer join with it. You can invite them again.',
    confirmLabel: 'Withdraw',
  });
  if (!sure) return;
  await call('withdrawGroupInvitation', { params: { id, userId: rider.id } });
  await refreshRemote();
}

export async function answerNewcomer(id: string, rider: RiderCard, state: GroupAnswer) {
  const name = rider.displayName;
  const sure =
    state === 'accepted' ||
    (await confirm({
      title: `Decline ${name}?`,
      message: 'They cannot ask again for a week.',
      confirmLabel: 'Decline',
    }));
  if (!sure) return;
  await call('answerGroupRequest', { params: { id, userId: rider.id }, body: { state } });
  await refreshRemote();
  if (state === 'accepted') toast(`${name} is in the group, and you are friends`);
}
