import type { Trip } from '@moto/core/schemas/trip.schemas';
import { PIPELINE_VERSION } from '@moto/core/track/pipeline';
import { tripViewInSteps, VIEW_VERSION, type TripView } from '@moto/core/track/trip-view';
import type { Sql } from '@/services/database/types';
import { inSlices } from '@/services/in-slices';
import { readChunksOfRanges } from './recordings';
import { deleteValue, readValue, writeValue } from './values';

type ViewedTrip = Pick<Trip, 'id' | 'ranges'>;

interface StoredView {
  source: string;
  view: TripView;
}

const keyOf = (tripId: string) => `trip-view:${tripId}`;

/** Chunks never change, so only new ranges or new rules can change a view. */
const sourceOfView = ({ ranges }: ViewedTrip) =>
  JSON.stringify([
    PIPELINE_VERSION,
    VIEW_VERSION,
    ranges.map(({ recordingId, from, to, use }) => [recordingId, from, to, use]),
  ]);

/** The stored view of a trip, unless it is out of date. */
export async function readTripView(sql: Sql, account: string, trip: ViewedTrip) {
  const stored = await readValue<StoredView>(sql, account, keyOf(trip.id));
  return stored?.source === sourceOfView(trip) ? stored.view : null;
}

/** Works the view out from the points on this device, all of which it must hold. */
export async function deriveTripView(sql: Sql, account: string, { ranges }: ViewedTrip) {
  return inSlices(tripViewInSteps(ranges, await readChunksOfRanges(sql, account, ranges)));
}

export async function keepTripView(sql: Sql, account: string, trip: ViewedTrip, view: TripView) {
  // The trip may have been deleted meanwhile, and its view tells where it went.
  const listed = await sql.all('SELECT 1 FROM trip_index WHERE account = ? AND id = ?', [
    account,
    trip.id,
  ]);
  if (listed.length === 0) return;
  await writeValue(sql, account, keyOf(trip.id), { source: sourceOfView(trip), view });
}

export const forgetTripView = (sql: Sql, account: string, tripId: string) =>
  deleteValue(sql, account, keyOf(tripId));
