import { z } from 'zod';
import { id, idParams, timestamp } from './common';
import type { Contract } from './contract';
import { listedGroup } from './group-card';
import { pageOf, paging } from './paging';
import { riderCard } from './rider-card';

const MAX_INVITED_AT_ONCE = 100;

export const groupRiderParams = idParams.extend({ userId: id });
export const groupAnswer = z.object({
  state: z.enum(['accepted', 'declined'], 'Answer with accepted or declined.'),
});
export type GroupAnswer = z.infer<typeof groupAnswer>['state'];

export const groupInvitation = z.object({
  group: listedGroup,
  invitedBy: riderCard,
  sentAt: timestamp,
});
export type GroupInvitation = z.infer<typeof groupInvitation>;

export const groupInvitee = riderCard.extend({ sentAt: timestamp, mayWithdraw: z.boolean() });
export type GroupInvitee = z.infer<typeof groupInvitee>;

/** `invited` also where an invitation was open already. `removed`: only the owner can invite them. */
const invitationOutcome = riderCard.pick({ id: true, displayName: true }).extend({
  outcome: z.enum(['invited', 'member', 'declinedLately', 'removed']),
});
export type InvitationOutcome = z.infer<typeof invitationOutcome>;

export const groupInvitationContracts = {
  inviteToGroup: {
    method: 'post',
    path: '/groups/:id/invitations',
    summary: 'Invite friends of yours to a group',
    params: idParams,
    body: z.object({
      userIds: z
        .array(id, 'Choose at least one friend.')
        .min(1, 'Choose at least one friend.')
        .max(MAX_INVITED_AT_ONCE, `Invite at most ${MAX_INVITED_AT_ONCE} friends at a time.`),
    }),
    response: z.object({ items: z.array(invitationOutcome) }),
  },
  listGroupInvitees: {
    method: 'get',
    path: '/groups/:id/invitations',
    summary: 'Who is invited to a group and has not answered, newest first',
    params: idParams,
    query: paging,
    response: pageOf(groupInvitee),
  },
  withdrawGroupInvitation: {
    method: 'delete',
    path: '/groups/:id/invitations/:userId',
    summary: "Withdraw your invitation; the owner may withdraw anyone's",
    params: groupRiderParams,
  },
  listGroupInvitations: {
    method: 'get',
    path: '/group-invitations',
    summary: 'Your open invitations to groups, newest first',
    query: paging,
    response: pageOf(groupInvitation),
  },
  answerGroupInvitation: {
    method: 'put',
    path: '/groups/:id/invitation',
    summary: 'Accept or decline your invitation to a group',
    params: idParams,
    body: groupAnswer,
  },
} as const satisfies Record<string, Contract>;
