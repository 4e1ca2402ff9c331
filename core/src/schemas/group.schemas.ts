import { z } from 'zod';
import { id, idParams, timestamp, typedText } from './common';
import type { Contract } from './contract';
import { listedGroup } from './group-card';
import { groupInvitationContracts, groupRiderParams } from './group-invitation.schemas';
import { groupLinkContracts } from './group-link.schemas';
import { pageOf, paging } from './paging';
import { riderCard } from './rider-card';
import { listedRider } from './rider.schemas';

export const MAX_GROUP_MEMBERS = 1000;

const groupName = typedText('Name', 1, 50);

export const group = listedGroup.extend({
  /** Null for an invitee, and where the owner is hidden from the viewer. */
  ownerId: id.nullable(),
  /** An invitee gets the group's name, photo and size, and nothing that is in it. */
  role: z.enum(['owner', 'member', 'invited']),
  invitedBy: riderCard.nullable(),
  onlyOwnerInvites: z.boolean(),
  mayInvite: z.boolean(),
  /** Riders who came through the viewer's links and wait for an answer. */
  waitingCount: z.int(),
});
export type Group = z.infer<typeof group>;

export const groupMember = listedRider.extend({
  role: z.enum(['owner', 'member']),
  joinedAt: timestamp,
});
export type GroupMember = z.infer<typeof groupMember>;

const groupFields = z.object({ name: groupName, onlyOwnerInvites: z.boolean().optional() });
export const newGroup = groupFields.extend({ id: id.optional() });
export type NewGroup = z.infer<typeof newGroup>;
export const groupPatch = groupFields.partial();
export type GroupPatch = z.infer<typeof groupPatch>;

export const groupContracts = {
  ...groupInvitationContracts,
  ...groupLinkContracts,
  createGroup: {
    method: 'post',
    path: '/groups',
    summary: 'Start a group; sending its id again gives the same group',
    body: newGroup,
    response: group,
    creates: true,
  },
  listGroups: {
    method: 'get',
    path: '/groups',
    summary: 'Your groups, the one you joined last first',
    query: paging,
    response: pageOf(group),
  },
  getGroup: {
    method: 'get',
    path: '/groups/:id',
    summary: 'A group that you are in, or are invited to',
    params: idParams,
    response: group,
  },
  patchGroup: {
    method: 'patch',
    path: '/groups/:id',
    summary: "Rename your group, or reserve inviting, which ends others' invitations and links",
    params: idParams,
    body: groupPatch,
    response: group,
  },
  deleteGroup: {
    method: 'delete',
    path: '/groups/:id',
    summary: 'Delete your group',
    params: idParams,
  },
  deleteGroupPhoto: {
    method: 'delete',
    path: '/groups/:id/photo',
    summary: "Remove your group's photo; POST /media with a groupId sets it",
    params: idParams,
  },
  listGroupMembers: {
    method: 'get',
    path: '/groups/:id/members',
    summary: "A group's members, the longest-standing first",
    params: idParams,
    query: paging,
    response: pageOf(groupMember),
  },
  leaveGroup: {
    method: 'delete',
    path: '/groups/:id/membership',
    summary: 'Leave a group; after its owner the longest-standing member takes over',
    params: idParams,
  },
  removeGroupMember: {
    method: 'delete',
    path: '/groups/:id/members/:userId',
    summary: 'Remove a member from your group; only you can bring them back',
    params: groupRiderParams,
  },
  removeHiddenGroupMembers: {
    method: 'delete',
    path: '/groups/:id/hidden-members',
    summary: 'Remove any members whom a block hides from you, without learning if there were any',
    params: idParams,
  },
  handOverGroup: {
    method: 'put',
    path: '/groups/:id/owner',
    summary: 'Make another member the owner; you stay a member',
    params: idParams,
    body: z.object({ userId: id }),
    response: group,
  },
} as const satisfies Record<string, Contract>;
