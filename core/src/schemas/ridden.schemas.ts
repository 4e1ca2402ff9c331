import { z } from 'zod';
import { id, idParams } from './common';
import type { Contract } from './contract';
import { pageOf, paging } from './paging';
import { listedRider } from './rider.schemas';
import { tripCard } from './shared-trip.schemas';

export const MAX_ATTACHED_TRIPS = 10;

/** Someone who came, with those of their attached trips that the viewer may see anyway. */
const companion = listedRider.extend({ trips: z.array(tripCard) });

const attachment = z.object({ id, tripId: id });

export const riddenContracts = {
  listCompanions: {
    method: 'get',
    path: '/getaways/:id/companions',
    summary: 'The others who came on a getaway, with their trips, and which of yours are attached',
    params: idParams,
    query: paging,
    response: pageOf(companion).extend({ ownTripIds: z.array(id) }),
  },
  attachTrip: {
    method: 'put',
    path: '/getaways/:id/trips/:tripId',
    summary: 'Attach your recorded trip to a getaway; its visibility stays as it is',
    params: attachment,
  },
  detachTrip: {
    method: 'delete',
    path: '/getaways/:id/trips/:tripId',
    summary: 'Take your trip off a getaway',
    params: attachment,
  },
} as const satisfies Record<string, Contract>;
