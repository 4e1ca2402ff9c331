import { z } from 'zod';
import { id, idParams, optionalText, timestamp, typedText } from './common';
import type { Contract } from './contract';
import { riderCard } from './rider-card';
import { bikeCategory } from './rider-facts';

const FIRST_BIKE_YEAR = 1900;

/** The upper bound, next year, needs a clock: see `bikeYearProblem`. */
const year = z
  .int('Enter the year as four digits.')
  .min(FIRST_BIKE_YEAR, `The year must be ${FIRST_BIKE_YEAR} or later.`);

export function bikeYearProblem(bikeYear: number, now: Date): string | null {
  const latest = now.getUTCFullYear() + 1;
  return bikeYear > latest ? `The year must be ${latest} or earlier.` : null;
}

export const bikeFields = z.object({
  make: typedText('Make', 1, 40),
  model: typedText('Model', 1, 60),
  year,
  nickname: optionalText('Nickname', 40).optional(),
  category: bikeCategory.nullable().optional(),
});
export type BikeFields = z.infer<typeof bikeFields>;

export const bike = z.object({
  id,
  ownerId: id,
  make: z.string(),
  model: z.string(),
  year: z.int(),
  nickname: z.string().nullable(),
  category: bikeCategory.nullable().default(null),
  photoUrls: z.array(z.string()),
  createdAt: timestamp,
  revision: z.int(),
});
export type Bike = z.infer<typeof bike>;

/** A bike as its owner's friends see it. */
export const sharedBike = bike
  .pick({ id: true, make: true, model: true, year: true, nickname: true, category: true })
  .extend({
    owner: riderCard,
    distanceKm: z.int(),
    rideCount: z.int(),
    photos: z.array(z.object({ id, url: z.string(), thumbnailUrl: z.string() })),
  });
export type SharedBike = z.infer<typeof sharedBike>;

export const bikeContracts = {
  listBikes: {
    method: 'get',
    path: '/bikes',
    summary: 'Your garage',
    response: z.object({ items: z.array(bike) }),
  },
  createBike: {
    method: 'post',
    path: '/bikes',
    summary: 'Add a bike',
    body: bikeFields.extend({ id: id.optional() }),
    response: bike,
    creates: true,
  },
  getBike: {
    method: 'get',
    path: '/bikes/:id',
    summary: 'A bike of your own',
    params: idParams,
    response: bike,
  },
  getSharedBike: {
    method: 'get',
    path: '/bikes/:id/shared',
    summary: 'A bike as friends see it',
    params: idParams,
    response: sharedBike,
  },
  listRiderBikes: {
    method: 'get',
    path: '/riders/:id/bikes',
    summary: "A friend's garage, the newest bike first. Empty for anyone else",
    params: idParams,
    query: z.object({ cursor: z.string().max(200).optional() }),
    response: z.object({ items: z.array(sharedBike), nextCursor: z.string().nullable() }),
  },
  patchBike: {
    method: 'patch',
    path: '/bikes/:id',
    summary: 'Change a bike',
    params: idParams,
    body: bikeFields.partial(),
    response: bike,
  },
  deleteBike: {
    method: 'delete',
    path: '/bikes/:id',
    summary: 'Delete a bike; its trips stay',
    params: idParams,
  },
} as const satisfies Record<string, Contract>;
