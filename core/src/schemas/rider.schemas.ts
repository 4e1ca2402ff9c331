import { z } from 'zod';
import { idParams, timestamp, typedText } from './common';
import type { Contract } from './contract';
import { pageOf, paging } from './paging';
import { relation } from './relation';
import { riderCard } from './rider-card';
import { riderFacts } from './rider-facts';

export const inviteCode = z.string().regex(/^[\w-]{1,64}$/, 'This invite link is not valid.');

/** A rider in a list, with enough to tell namesakes apart. */
export const listedRider = riderCard.extend({
  town: z.string().nullable(),
  bikeCategories: riderFacts.shape.bikeCategories,
  mutualFriends: z.int(),
  relation,
});
export type ListedRider = z.infer<typeof listedRider>;

/** Distances are whole kilometres and times whole hours, so no single ride can be read off them. */
const roundedTotals = z.object({
  distanceM: z.int(),
  rideCount: z.int(),
  movingS: z.int(),
  longestM: z.int(),
  years: z.array(z.object({ year: z.int(), distanceM: z.int() })),
});

export const riderProfile = listedRider.extend({
  facts: riderFacts,
  /** The first few of the mutual friends. */
  mutuals: z.array(riderCard),
  inCommon: z.array(z.string()),
  totals: roundedTotals,
});
export type RiderProfile = z.infer<typeof riderProfile>;

const pendingRequest = listedRider.extend({ note: z.string().nullable(), sentAt: timestamp });

const blockedRider = riderCard.omit({ avatarUrl: true }).extend({ blockedAt: timestamp });
export type BlockedRider = z.infer<typeof blockedRider>;

const codeParams = z.object({ code: inviteCode });
const ownInvite = z.object({ code: z.string(), url: z.string() });

export const riderContracts = {
  searchRiders: {
    method: 'get',
    path: '/riders',
    summary: 'Find riders by name',
    query: paging.extend({ name: typedText('A name', 1, 100) }),
    response: pageOf(listedRider),
  },
  getRider: {
    method: 'get',
    path: '/riders/:id',
    summary: "A rider's profile, as you may see it",
    params: idParams,
    response: riderProfile,
  },
  listFriends: {
    method: 'get',
    path: '/friends',
    summary: 'Your friends, by name',
    query: paging,
    response: pageOf(listedRider),
  },
  countFriends: {
    method: 'get',
    path: '/friends/counts',
    summary: 'How many friends you have, and how many requests wait for your answer',
    response: z.object({ friends: z.int(), incoming: z.int() }),
  },
  listRequests: {
    method: 'get',
    path: '/friendships',
    summary: 'Pending friend requests to you or from you, newest first',
    query: paging.extend({ direction: z.enum(['incoming', 'outgoing']).default('incoming') }),
    response: pageOf(pendingRequest),
  },
  listBlocked: {
    method: 'get',
    path: '/blocks',
    summary: 'The riders you have blocked, newest first',
    query: paging,
    response: pageOf(blockedRider),
  },
  getOwnInvite: {
    method: 'get',
    path: '/me/invite',
    summary: 'Your invite link',
    response: ownInvite,
  },
  renewInvite: {
    method: 'post',
    path: '/me/invite',
    summary: 'Replace your invite link; the old one stops working',
    response: ownInvite,
  },
  getInviter: {
    method: 'get',
    path: '/invites/:code',
    summary: 'The rider behind an invite link',
    params: codeParams,
    response: listedRider,
  },
  getInviterName: {
    method: 'get',
    path: '/invites/:code/name',
    summary: 'Who sent an invite link, for someone with no account yet',
    params: codeParams,
    response: riderCard.pick({ displayName: true }),
  },
} as const satisfies Record<string, Contract>;
