import { z } from 'zod';
import { BYTES, type Contract } from './contract';
import { regionBounds } from './map.schemas';

export const PACK_REFUSALS = {
  tooLarge: 'regionTooLarge',
  noMap: 'noMapHere',
  mapChanged: 'mapChanged',
} as const;

const within = (limit: number, name: string) => {
  const message = `A ${name} lies between -${limit} and ${limit}.`;
  return z.number().min(-limit, message).max(limit, message);
};
const latitude = within(90, 'latitude');
// A map that has been dragged across the antimeridian counts on past 180°.
const longitude = within(720, "box's longitude");

const box = z.object({ minLat: latitude, minLon: longitude, maxLat: latitude, maxLon: longitude });
const revision = z.string().regex(/^[0-9a-f]{16}$/, "Send the revision of the pack's plan.");

const packPlan = z.object({
  /** With its corners in order. Across the antimeridian, `maxLon` is above 180. */
  box: regionBounds,
  /** Changes when the map of this box does. */
  revision,
  /** An estimate of what the files take on the device. */
  sizeBytes: z.number(),
  /** How many there are. They are numbered from 0. */
  parts: z.number(),
  /** Whose data the pack holds, to be shown on the map. */
  credits: z.array(z.string()),
});
export type PackPlan = z.output<typeof packPlan>;

const partRequest = z.object({ box, revision, part: z.int().min(0) });
export type PartRequest = z.output<typeof partRequest>;

// A box is often around the rider's home, so it travels in the body, which no proxy logs.
export const packContracts = {
  planPack: {
    method: 'post',
    path: '/packs/plan',
    summary: 'The size and number of parts of the offline pack for a box (paid)',
    body: z.object({ box }),
    response: packPlan,
  },
  getPackPart: {
    method: 'post',
    path: '/packs/part',
    summary: 'One part of an offline pack; 409 once the map of its box has changed (paid)',
    body: partRequest,
    response: BYTES,
  },
} as const satisfies Record<string, Contract>;
