import { z } from 'zod';
import { id, idParams, timestamp } from './common';
import type { Contract } from './contract';
import {
  beatMessage,
  instant,
  livePlace,
  liveRiders,
  liveScope,
  posMessage,
  reportReceipt,
  signalKind,
} from './live-messages';

/** The code of every refusal after which a phone must stop sending to a session. */
export const LIVE_ENDED = 'liveEnded';

export const liveFields = z
  .object({
    audience: z.enum(['friends', 'group']),
    groupId: id.nullish(),
    /** It need not have reached the server. */
    tripId: id.nullish(),
    /** Where the ride began. Its surroundings are hidden like a privacy zone. */
    start: livePlace.nullish(),
  })
  .refine(({ audience, groupId }) => (audience === 'group') === Boolean(groupId), {
    path: ['groupId'],
    message: 'Share with your friends, or with one group.',
  });
export type LiveFields = z.infer<typeof liveFields>;

export const liveSession = z.object({
  id,
  userId: id,
  tripId: id.nullable(),
  audience: liveFields.shape.audience,
  groupId: id.nullable(),
  state: z.enum(['active', 'ended']),
  /** As last stored, which trails what viewers get by some seconds. */
  lastLat: z.number().nullable(),
  lastLon: z.number().nullable(),
  lastSpeedMs: z.number().nullable(),
  lastAt: timestamp,
  now: instant,
  endsAt: instant,
});
export type LiveSession = z.infer<typeof liveSession>;

/** The place finds a rider who has paused. Privacy zones hide it as they hide a position. */
export const signalFields = z.object({ kind: signalKind, place: livePlace.nullish() });
export type SignalFields = z.infer<typeof signalFields>;

export const liveContracts = {
  startLive: {
    method: 'put',
    path: '/live/:id',
    summary: 'Go live (paid tier), which ends any other session of yours; safe to repeat',
    params: idParams,
    body: liveFields,
    response: liveSession,
  },
  endLive: {
    method: 'delete',
    path: '/live/:id',
    summary: 'End your live session for good, and erase its last position; safe to repeat',
    params: idParams,
  },
  reportLive: {
    method: 'post',
    path: '/live/reports',
    summary: 'Send a position or a heartbeat where no socket is open',
    body: z.discriminatedUnion('type', [posMessage, beatMessage]),
    response: reportReceipt,
  },
  sendSignal: {
    method: 'put',
    path: '/live/:id/signal',
    summary: 'Signal to your audience; “help” also notifies them',
    params: idParams,
    body: signalFields,
  },
  clearSignal: {
    method: 'delete',
    path: '/live/:id/signal',
    summary: 'Take back your signal',
    params: idParams,
  },
  listLiveRiders: {
    method: 'get',
    path: '/live',
    summary: 'List who is riding now: all whom you may see, or those of a group or a getaway',
    query: liveScope,
    response: liveRiders,
  },
} as const satisfies Record<string, Contract>;
