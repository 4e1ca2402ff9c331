import type { GroupPatch, NewGroup } from '@moto/core/schemas/group.schemas';
import { call } from '@/api/call';
import type { HeldPhoto } from '@/features/photos/single-photo';
import { dropPlans } from '@/features/queued/plan-writes';
import { mayWait, queueForLater, sendOrQueue } from '@/features/queued/send-or-queue';
import { photoFiles } from '@/services/photos/photo-files';
import { confirm } from '@/store/dialog';
import { writeLocally } from '@/store/record-actions';
import { dropGroupPhoto, queueGroupPhoto } from '@/store/records/group-photos';
import { editingGroup, removingPhoto, startingGroup } from './group-writes';

export type GroupFields = Omit<NewGroup, 'id'>;

export const confirmReservingInvites = () =>
  confirm({
    title: 'Reserve inviting for yourself?',
    message:
      'Other members’ open invitations and links stop working, and the riders waiting on those links are dropped.',
    confirmLabel: 'Reserve',
  });

/**
 * Sends only what differs from `before`, so a change made on another device is kept. `unsent` is an
 * earlier change that this one replaces. Like `startGroup`, it resolves to whether the server has it.
 */
export async function changeGroup(
  id: string,
  before: GroupFields,
  { name, onlyOwnerInvites }: GroupFields,
  unsent: GroupPatch = {},
): Promise<boolean> {
  const body = {
    ...((name !== before.name || 'name' in unsent) && { name }),
    ...((onlyOwnerInvites !== before.onlyOwnerInvites || 'onlyOwnerInvites' in unsent) && {
      onlyOwnerInvites,
    }),
  };
  return Object.keys(body).length === 0 || (await sendOrQueue(id, editingGroup(id, body))) !== null;
}

export async function startGroup(id: string, fields: GroupFields): Promise<boolean> {
  return (await sendOrQueue(id, startingGroup(id, fields))) !== null;
}

/** For a group that waits or was refused. */
export async function restartGroup(id: string, fields: GroupFields): Promise<boolean> {
  // It may have arrived with its answer lost, and then only a change takes effect.
  await queueForLater(id, [startingGroup(id, fields), editingGroup(id, fields)]);
  return false;
}

/** `isSent` says whether the server has the group. A photo that cannot go now joins the upload queue. */
export async function setGroupPhoto(groupId: string, photo: HeldPhoto | null, isSent: boolean) {
  await writeLocally(async (sql, account) => {
    await dropGroupPhoto(sql, account, groupId);
    await dropPlans(sql, account, groupId, 'deleteGroupPhoto');
  });
  if (!photo) return void (await sendOrQueue(groupId, removingPhoto(groupId)));
  const { id, file, uri } = photo;
  try {
    if (isSent) return void (await call('uploadPhoto', { file, fields: { id, groupId } }));
  } catch (error) {
    if (!mayWait(error)) throw error;
  }
  await photoFiles.keep(id, uri);
  await writeLocally((sql, account) => queueGroupPhoto(sql, account, groupId, id));
}
