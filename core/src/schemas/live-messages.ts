import { z } from 'zod';
import { id } from './common';
import { riderCard } from './rider-card';

/** Milliseconds since 1970 by the server's clock, which a phone learns from each `now`. */
export const instant = z.number().min(0).max(1e14);

export const livePlace = z.object({
  lat: z.number().min(-90).max(90),
  lon: z.number().min(-180).max(180),
});

/** The speed is null where the GPS gave none, or the rider keeps speeds to themselves. */
const livePosition = livePlace.extend({
  speedMs: z.number().min(0).max(1000).nullable(),
  t: instant,
});

export const posMessage = z.object({
  type: z.literal('pos'),
  sessionId: id,
  ...livePosition.shape,
});
export type PosMessage = z.infer<typeof posMessage>;

/** `locating` is a rider with no GPS fix, whose last position stays. The others erase it. */
const withoutPosition = z.enum(['paused', 'hidden', 'locating']);
export const liveStatus = z.enum(['riding', ...withoutPosition.options]);
export type LiveStatus = z.infer<typeof liveStatus>;

/** Sent in place of a position, so that the rider does not turn stale. */
export const beatMessage = z.object({
  type: z.literal('beat'),
  sessionId: id,
  status: withoutPosition,
  t: instant,
});
export type BeatMessage = z.infer<typeof beatMessage>;

export type LiveReport = PosMessage | BeatMessage;

export const reportReceipt = z.object({
  now: instant,
  ignored: z.enum(['late', 'future', 'outOfOrder']).optional(),
});
export type ReportReceipt = z.infer<typeof reportReceipt>;

export const signalKind = z.enum(['fuel', 'stopping', 'help']);
export type SignalKind = z.infer<typeof signalKind>;

export const liveSignal = z.object({ kind: signalKind, at: instant, place: livePlace.nullable() });
export type LiveSignal = z.infer<typeof liveSignal>;

/** A live rider, as one viewer may see them. Nobody is listed to themselves. */
export const liveRider = z.object({
  sessionId: id,
  rider: riderCard,
  /** The viewer's groups that this rider is in. */
  groupIds: z.array(id),
  /** The viewer's getaways of the day that this rider is on. */
  getawayIds: z.array(id),
  status: liveStatus,
  position: livePosition.nullable(),
  /** When the server last heard from the rider. Staleness counts from here. */
  heardAt: instant,
  signal: liveSignal.nullable(),
});
export type LiveRider = z.infer<typeof liveRider>;

export const liveRiders = z.object({ now: instant, items: z.array(liveRider) });
export type LiveRiders = z.infer<typeof liveRiders>;

/** Narrows all the riders that a viewer may see. It never widens them. */
export const liveScope = z.object({
  sessionId: id.optional(),
  groupId: id.optional(),
  getawayId: id.optional(),
});
export type LiveScope = z.infer<typeof liveScope>;

/** What a watching socket hears. */
export const liveEvents = [
  /** Follows each `watch`, and replaces all that the app holds. */
  liveRiders.extend({ type: z.literal('liveRiders') }),
  /** A rider came into view, signalled, or changed in some other way. */
  z.object({ type: z.literal('liveRider'), now: instant, item: liveRider }),
  /** The session ended, or the viewer may no longer see it. */
  z.object({ type: z.literal('liveEnded'), sessionId: id }),
  posMessage,
  beatMessage,
] as const;
export type LiveEvent = z.infer<(typeof liveEvents)[number]>;
