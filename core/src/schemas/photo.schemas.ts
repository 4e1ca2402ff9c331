import { z } from 'zod';
import { id, idParams, storableYear, timestamp } from './common';
import { BYTES, type Contract } from './contract';
import { sharedPhoto } from './shared-trip.schemas';

export const PHOTO_LIMITS = {
  bytes: 20 * 1024 * 1024,
  pixels: 100_000_000,
  /** Its decoder takes up to 35 bytes a pixel, however small the file. */
  avifPixels: 30_000_000,
  /** For a trip, and for a bike. */
  perAlbum: 30,
  /** The longer side of a stored photo. */
  sidePx: 2048,
} as const;

export const albumFull = (parent: 'trip' | 'bike') =>
  `A ${parent} can have at most ${PHOTO_LIMITS.perAlbum} photos.`;

export const photo = z.object({
  id,
  ownerId: id,
  tripId: id.nullable(),
  bikeId: id.nullable(),
  avatar: z.boolean(),
  /** Both addresses work without a token, for as long as the viewer they were made for may look. */
  url: z.string(),
  thumbnailUrl: z.string(),
  width: z.int(),
  height: z.int(),
  lat: z.number().nullable(),
  lon: z.number().nullable(),
  takenAt: timestamp,
  revision: z.int(),
});
export type Photo = z.infer<typeof photo>;

function degrees(name: string, most: number) {
  const error = `${name} must be a number from -${most} to ${most}.`;
  const value = z.coerce.number<string>(error).min(-most, error).max(most, error);
  return z.string().trim().min(1, error).pipe(value).optional();
}

const photoFields = z
  .object({
    id: id.optional().describe('Sending an id again gives the photo that it made.'),
    tripId: id.optional(),
    bikeId: id.optional(),
    groupId: id.optional().describe('Replaces the photo of a group that you own.'),
    avatar: z.stringbool().optional().describe('`true` replaces your profile picture.'),
    lat: degrees('The latitude', 90),
    lon: degrees('The longitude', 180),
    takenAt: z.iso.datetime({ offset: true }).check(storableYear).optional(),
  })
  .refine(
    ({ tripId, bikeId, groupId, avatar }) =>
      [tripId, bikeId, groupId, avatar].filter(Boolean).length <= 1,
    'A photo belongs to one trip, one bike, one group or your profile.',
  )
  .refine(
    ({ lat, lon }) => (lat === undefined) === (lon === undefined),
    'Send lat and lon together.',
  );
export type PhotoFields = z.infer<typeof photoFields>;

export const photoContracts = {
  uploadPhoto: {
    method: 'post',
    path: '/media',
    summary: 'Add a JPEG, PNG, WebP or AVIF photo to a trip, a bike, a group or your profile',
    upload: photoFields,
    response: photo,
    creates: true,
  },
  getPhotoFile: {
    method: 'get',
    path: '/media/:id',
    summary: "The JPEG behind a photo's `url` or `thumbnailUrl`",
    params: idParams,
    query: z.object({
      viewer: z.string().default(''),
      signature: z.string().default(''),
      size: z.enum(['full', 'thumbnail']).default('full'),
    }),
    response: BYTES,
  },
  deletePhoto: {
    method: 'delete',
    path: '/media/:id',
    summary: 'Delete a photo',
    params: idParams,
  },
  listTripPhotos: {
    method: 'get',
    path: '/trips/:id/photos',
    summary: "A trip's photos, in the order they were taken",
    params: idParams,
    response: z.object({ items: z.array(z.union([photo, sharedPhoto.strict()])) }),
  },
} as const satisfies Record<string, Contract>;
