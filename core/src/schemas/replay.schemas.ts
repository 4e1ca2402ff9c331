import { z } from 'zod';
import { idParams } from './common';
import type { Contract } from './contract';
import { sharedTrip } from './shared-trip.schemas';

/** The part of a trip's projection that a replay plays. It holds no clock time for anyone. */
export const sharedReplay = sharedTrip
  .pick({
    ownerId: true,
    title: true,
    polyline: true,
    breaks: true,
    gaps: true,
    distanceM: true,
    avgSpeedKmh: true,
  })
  .extend({
    chart: z.array(
      sharedTrip.shape.chart.element.pick({ distanceM: true, altM: true, speedKmh: true }),
    ),
  });
export type SharedReplay = z.infer<typeof sharedReplay>;

export const replayContracts = {
  getReplay: {
    method: 'get',
    path: '/trips/:id/replay',
    summary: "Another rider's recorded trip, to replay (paid tier)",
    params: idParams,
    response: sharedReplay,
  },
} as const satisfies Record<string, Contract>;
