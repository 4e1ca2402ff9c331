import type { FriendRequest } from '@moto/core/schemas/friend.schemas';
import { confirm } from '@/store/dialog';
import { writeLocally } from '@/store/record-actions';
import { queueIntent, type Intent } from '@/store/records/relations';
import { toast, toastError } from '@/store/toast';

type Rider = Intent['rider'];

/** Resolves to whether the write is in the outbox. A failure has been shown. */
async function queue(
  rider: Rider,
  becomes: Intent['becomes'],
  write: Parameters<typeof queueIntent>[3],
): Promise<boolean> {
  try {
    await writeLocally((sql, account) => queueIntent(sql, account, { rider, becomes }, write));
    return true;
  } catch (error) {
    toastError(error);
    return false;
  }
}

export const sendRequest = (rider: Rider, extras?: Omit<FriendRequest, 'addresseeId'>) =>
  queue(rider, 'requested', {
    route: 'requestFriend',
    input: { body: { addresseeId: rider.id, ...extras } },
    label: `Friend request to ${rider.displayName}`,
  });

const answerRequest = (rider: Rider, id: string, state: 'accepted' | 'declined') =>
  queue(rider, state === 'accepted' ? 'friends' : 'none', {
    route: 'answerRequest',
    input: { params: { id }, body: { state } },
    label: `Your answer to ${rider.displayName}`,
  });

export async function acceptRequest(rider: Rider, id: string) {
  if (await answerRequest(rider, id, 'accepted'))
    toast(`You and ${rider.displayName} are now friends.`);
}

export const declineRequest = (rider: Rider, id: string) => answerRequest(rider, id, 'declined');

const endFriendship = (rider: Rider, label: string) =>
  queue(rider, 'none', { route: 'endFriendship', input: { params: { userId: rider.id } }, label });

export async function withdrawRequest(rider: Rider) {
  const sure = await confirm({
    title: `Withdraw your request to ${rider.displayName}?`,
    confirmLabel: 'Withdraw',
    cancelLabel: 'Keep it',
  });
  return sure && endFriendship(rider, `Withdrawing your request to ${rider.displayName}`);
}

export async function unfriend(rider: Rider) {
  const sure = await confirm({
    title: `Unfriend ${rider.displayName}?`,
    message: "You will no longer see each other's friends-only trips or bikes. They are not told.",
    confirmLabel: 'Unfriend',
    destructive: true,
  });
  return sure && endFriendship(rider, `Unfriending ${rider.displayName}`);
}

export async function block(rider: Rider) {
  const sure = await confirm({
    title: `Block ${rider.displayName}?`,
    message:
      "You will no longer see each other's profiles, trips or comments, and any friendship or request between you ends. They are not told.",
    confirmLabel: 'Block',
    destructive: true,
  });
  if (!sure) return false;
  return queue(rider, 'blocked', {
    route: 'blockRider',
    input: { params: { userId: rider.id } },
    label: `Blocking ${rider.displayName}`,
  });
}

export async function unblock(rider: Rider) {
  const sure = await confirm({
    title: `Unblock ${rider.displayName}?`,
    message: 'They can find you and see your public trips again. A friendship does not come back.',
    confirmLabel: 'Unblock',
  });
  if (!sure) return false;
  return queue(rider, 'unblocked', {
    route: 'unblockRider',
    input: { params: { userId: rider.id } },
    label: `Unblocking ${rider.displayName}`,
  });
}
