import { z } from 'zod';
import { idParams } from './common';
import type { Contract } from './contract';
import { sharedTrip } from './shared-trip.schemas';

export const SHARE_TOKEN_BYTES = 16;

/** Long enough for 128 bits in base64url or in hex. */
const shareToken = z
  .string()
  .regex(/^[\w-]{22,64}$/, 'A token has 22 to 64 letters, digits, dashes or underscores.');

export const shareUrl = (origin: string, token: string) => `${origin}/s/${token}`;

export const shareContracts = {
  shareTrip: {
    method: 'post',
    path: '/trips/:id/share',
    summary: 'The link to a trip that is not private',
    params: idParams,
    body: z.object({
      token: shareToken.optional().describe('128 random bits. Left out, the server makes them.'),
      renew: z.boolean().optional().describe('Closes every earlier link to the trip.'),
    }),
    response: z.object({ url: z.string() }),
  },
  stopSharing: {
    method: 'delete',
    path: '/trips/:id/share',
    summary: 'Close every link to a trip, for good',
    params: idParams,
  },
  getLinkedTrip: {
    method: 'get',
    path: '/shares/:token',
    summary: 'The trip behind a share link, with no sign-in',
    params: z.object({ token: z.string() }),
    response: sharedTrip,
  },
} as const satisfies Record<string, Contract>;
