import type { GroupPatch, NewGroup } from '@moto/core/schemas/group.schemas';
import { counted } from '@/components/counted';
import type { PlanWrite } from '@/features/queued/plan-writes';

export const startingGroup = (id: string, fields: NewGroup): PlanWrite<'createGroup'> => ({
  route: 'createGroup',
  input: { body: { ...fields, id } },
  label: `The group “${fields.name}”`,
});

export const editingGroup = (id: string, body: GroupPatch): PlanWrite<'patchGroup'> => ({
  route: 'patchGroup',
  input: { params: { id }, body },
  label: body.name ? `The group name “${body.name}”` : 'Your change to who may invite',
});

export const invitingToGroup = (id: string, userIds: string[]): PlanWrite<'inviteToGroup'> => ({
  route: 'inviteToGroup',
  input: { params: { id }, body: { userIds } },
  label: `Your invitation to ${counted(userIds.length, 'friend')}`,
});

export const removingPhoto = (id: string): PlanWrite<'deleteGroupPhoto'> => ({
  route: 'deleteGroupPhoto',
  input: { params: { id } },
  label: 'Removing the group’s photo',
});
