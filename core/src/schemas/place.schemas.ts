import { z } from 'zod';
import { typedText } from './common';
import type { Contract } from './contract';

const PLACE_KINDS = ['town', 'pass', 'road', 'coordinates'] as const;

export const foundPlace = z.object({
  /** Unique within one answer. Not to be stored. */
  key: z.string(),
  kind: z.enum(PLACE_KINDS),
  name: z.string(),
  /** Where it lies, to tell namesakes apart: "near Encamp", "IL, United States". */
  detail: z.string().nullable(),
  lat: z.number(),
  lon: z.number(),
  /** The height of a pass, where the map has it. */
  elevationM: z.number().nullable(),
});
export type FoundPlace = z.infer<typeof foundPlace>;

function degrees(label: string, most: number) {
  const error = `The ${label} must be from -${most} to ${most}.`;
  return z.coerce.number<number>(error).min(-most, error).max(most, error);
}
const point = z.object({ lat: degrees('latitude', 90), lon: degrees('longitude', 180) });

/** Room for a pasted link to a map. */
export const MAX_PLACE_QUERY = 500;

export const placeContracts = {
  searchPlaces: {
    method: 'get',
    path: '/places',
    summary: 'Towns, passes, roads or typed coordinates; those near `lat` and `lon` come first',
    query: point
      .partial()
      .extend({ q: typedText('The search', 1, MAX_PLACE_QUERY) })
      .refine(
        ({ lat, lon }) => (lat === undefined) === (lon === undefined),
        'Give both a latitude and a longitude, or neither.',
      ),
    response: z.object({ items: z.array(foundPlace) }),
  },
  namePoint: {
    method: 'get',
    path: '/places/name',
    summary: 'What to call a point: its pass or road, a town close by, or else its coordinates',
    query: point,
    response: z.object({ name: z.string() }),
  },
} as const satisfies Record<string, Contract>;
