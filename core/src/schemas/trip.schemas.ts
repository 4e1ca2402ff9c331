import { z } from 'zod';
import { decodePolyline } from '../geo/polyline';
import { LIMITS } from '../limits';
import { id, idParams, optionalText, timestamp, typedText } from './common';
import type { Contract } from './contract';
import { sharedTrip } from './shared-trip.schemas';
import { trackRanges, trackSummary } from './track.schemas';

/** From the most private to the least. */
export const visibility = z.enum(['private', 'friends', 'public']);
export type Visibility = z.infer<typeof visibility>;

export function stricterVisibility(a: Visibility, b: Visibility): Visibility {
  return visibility.options.indexOf(a) <= visibility.options.indexOf(b) ? a : b;
}

function isTimeZone(name: string): boolean {
  try {
    new Intl.DateTimeFormat('en', { timeZone: name });
    return true;
  } catch {
    return false;
  }
}
const timeZone = z.string().max(64).refine(isTimeZone, 'This is not a known time zone.');

const answered = z.array(typedText('An answer', 0, 80)).max(1000);
/** A time in milliseconds. The next mend counts on from it, so it must leave room. */
export const mendRevision = z.int().min(0).max(1e14);

/** Leaves room in a JSON body for the rest of the trip, though every character be escaped. */
export const PLAN_LINE_CHARACTERS = 450_000;

function isDrawable({ polyline, breaks }: { polyline: string; breaks: number[] }): boolean {
  const line = decodePolyline(polyline);
  return (
    line.length >= 2 &&
    line.every(({ lat, lon }) => Math.abs(lat) <= 90 && Math.abs(lon) <= 180) &&
    breaks.every((at, place) => at > (breaks[place - 1] ?? 0) && at < line.length)
  );
}

export const routeMode = z.enum(['curvy', 'fastest', 'supercurvy']);

export const MOST_WAYPOINTS = 12;
const LONGEST_PLAN_S = 366 * 86_400;

export const waypoint = z.object({
  lat: z.number().min(-90).max(90),
  lon: z.number().min(-180).max(180),
  label: optionalText('A waypoint’s label', 80).optional(),
});

export const tripPlan = z
  .object({
    polyline: z
      .string()
      .max(PLAN_LINE_CHARACTERS, { error: 'This route has too many points.', abort: true })
      .regex(/^[?-~]*$/, { error: 'This is not an encoded line.', abort: true }),
    breaks: z.array(z.int()).max(LIMITS.tripRanges).default([]),
    /** In riding order, with the start and the destination. Only ever shown to the owner. */
    waypoints: z
      .array(waypoint)
      .max(
        MOST_WAYPOINTS,
        `A route can have at most ${MOST_WAYPOINTS} waypoints, its ends included.`,
      )
      .optional(),
    routeMode: routeMode.nullable().optional(),
    /** The planner's estimate. */
    durationS: z.int().min(0).max(LONGEST_PLAN_S).optional(),
  })
  .refine(isDrawable, 'A route needs two or more valid points, with its breaks in order.');
export type TripPlan = z.infer<typeof tripPlan>;

/** A trip as its owner receives it. */
export const trip = trackSummary.extend({
  id,
  ownerId: id,
  bikeId: id.nullable(),
  folderId: id.nullable(),
  title: z.string(),
  /** Only ever shown to the owner. */
  notes: z.string().nullable(),
  kind: z.enum(['planned', 'recorded']),
  state: z.enum(['planned', 'recording', 'paused', 'saved']),
  routeMode: routeMode.nullable(),
  /** Of a planned trip. */
  waypoints: z.array(waypoint).nullable().optional(),
  /** The route that a ride set out to follow. Only ever shown to the owner. */
  followed: tripPlan.nullable().optional(),
  /** The planned trip that this ride was started from, and takes the place of. */
  planId: id.nullable().optional(),
  visibility,
  shareToken: z.string().nullable(),
  timeZone: z.string(),
  ranges: trackRanges,
  /** False while the server waits for some of the points; its figures are zero until then. */
  trackReady: z.boolean(),
  /** The app's questions about the ride to which the rider said that nothing needs mending. */
  answered: answered.optional(),
  /** Rises with the clock at each mend, so that the newer of two copies of the ranges is known. */
  mendRevision: z.int().optional(),
  createdAt: timestamp,
  revision: z.int(),
});
export type Trip = z.infer<typeof trip>;

export const tripFields = z.object({
  title: typedText('Title', 1, 80),
  notes: optionalText('Notes', 4000),
  visibility,
  bikeId: id.nullable(),
  folderId: id.nullable(),
});
export type TripFields = z.infer<typeof tripFields>;

export const newTrip = tripFields.partial().extend({
  /** Makes it a planned trip, which has a line and no ranges. */
  plan: tripPlan.optional(),
  followed: trip.shape.followed,
  planId: trip.shape.planId,
  id: id.optional(),
  title: tripFields.shape.title,
  timeZone: timeZone.default('UTC'),
  ranges: trackRanges.default([]),
  answered: answered.optional(),
  mendRevision: mendRevision.optional(),
});
export type NewTrip = z.infer<typeof newTrip>;

export const tripPatch = tripFields.partial().extend({
  /** Added to those that the trip has. */
  answered: answered.optional(),
  /**
   * The values that the writer saw. Where one differs from the stored value, another device got
   * there first: the more private visibility wins, and overwritten text is kept in the notes.
   */
  seen: z
    .object({ title: z.string(), notes: z.string().nullable(), visibility })
    .partial()
    .optional(),
});
export type TripPatch = z.infer<typeof tripPatch>;

export const tripContracts = {
  listTrips: {
    method: 'get',
    path: '/trips',
    summary: 'Your trips, newest first',
    query: z.object({ cursor: z.string().max(200).optional() }),
    response: z.object({ items: z.array(trip), nextCursor: z.string().nullable() }),
  },
  createTrip: {
    method: 'post',
    path: '/trips',
    summary: 'Save a trip; its points may be uploaded before or after',
    body: newTrip,
    response: trip,
    creates: true,
  },
  getTrip: {
    method: 'get',
    path: '/trips/:id',
    summary: "Your trip, or what you may see of another rider's",
    params: idParams,
    response: z.union([trip.strict(), sharedTrip.strict()]),
  },
  patchTrip: {
    method: 'patch',
    path: '/trips/:id',
    summary: 'Change a trip',
    params: idParams,
    body: tripPatch,
    response: trip,
  },
  deleteTrip: {
    method: 'delete',
    path: '/trips/:id',
    summary: 'Delete a trip and the points that no other trip uses',
    params: idParams,
    /** The fingerprint of the points that the writer saw. A trip that holds others is kept. */
    query: z.object({ points: z.string().max(16).optional() }),
  },
} as const satisfies Record<string, Contract>;
