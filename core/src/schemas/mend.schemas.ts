import { z } from 'zod';
import { samePoints } from '../mend/point-sets';
import { id, timestamp } from './common';
import type { Contract } from './contract';
import { trackRanges } from './track.schemas';
import { mendRevision, newTrip, trip } from './trip.schemas';

const MOST_TRIPS = 50;

const holding = z.object({ id, ranges: trackRanges });

const outcome = holding.extend({
  /** For a trip that the mend creates. */
  fields: newTrip
    .omit({ id: true, ranges: true, plan: true, followed: true, planId: true })
    .optional(),
  /** The photos taken from then on move to the created trip. */
  photosFrom: timestamp.optional(),
  /** Only when restoring: that of the mend which the server lost. */
  mendRevision: mendRevision.optional(),
});

const areDistinct = (trips: { id: string }[]) =>
  new Set(trips.map((one) => one.id)).size === trips.length;

/**
 * Deals the points of some trips out again. A trip only in `before` is merged into the one that
 * takes its points, and a trip only in `after` is split off.
 */
export const mend = z
  .object({
    /** The trips as the writer saw them. If one has changed since, nothing is written. */
    before: z.array(holding).min(1).max(MOST_TRIPS),
    after: z.array(outcome).max(MOST_TRIPS),
    /** Brings a restored server up to date, so points may also have come or been deleted since. */
    restoring: z.boolean().optional(),
  })
  .refine(({ before, after }) => areDistinct(before) && areDistinct(after), {
    error: 'A mend names each trip once.',
    abort: true,
  })
  .refine(
    ({ before, after }) =>
      after.every((one) => Boolean(one.fields) !== before.some((seen) => seen.id === one.id)),
    'A new trip, and only a new trip, needs its fields.',
  )
  .refine(
    ({ after }) => after.every(({ ranges }) => ranges.some(({ use }) => use === 'ridden')),
    'Some of a ride must be left.',
  )
  .refine(
    ({ before, after, restoring }) =>
      restoring ||
      (before.every(({ ranges }) => ranges.length > 0) &&
        samePoints(
          before.flatMap(({ ranges }) => ranges),
          after.flatMap(({ ranges }) => ranges),
        )),
    'A mend must keep every point, in exactly one trip.',
  );
export type Mend = z.infer<typeof mend>;

export const mendContracts = {
  mendTrips: {
    method: 'post',
    path: '/mends',
    summary: 'Trim, split or merge your rides, or mark a stretch as not ridden, all or nothing',
    body: mend,
    response: z.object({ trips: z.array(trip) }),
  },
} as const satisfies Record<string, Contract>;
