import { sharedReplay, type SharedReplay } from '@moto/core/schemas/replay.schemas';
import { requirePaid } from '../access/paid-rules';
import type { Queries } from '../db/database';
import { Refusal } from '../errors';
import { readSharedTrip } from './privacy/shared-trip';

/** Cut from what this viewer gets of the trip anyway, so a replay can never show more. */
export async function readReplay(db: Queries, riderId: string, id: string): Promise<SharedReplay> {
  await requirePaid(db, riderId, 'Replay');
  const trip = await readSharedTrip(db, { riderId }, id);
  if (trip.kind === 'planned') {
    throw new Refusal(409, 'notRecorded', 'Only a recorded ride can be replayed.');
  }
  return sharedReplay.parse(trip);
}
