import { offerZones } from '@/features/privacy/offer-zones';
import { readLocally, syncNow } from '@/store/record-actions';
import { readTrip } from '@/store/records/trips';

/**
 * Call before a getaway is saved with this route. It offers a zone for each open end, which the
 * outbox then sends ahead of the getaway. False if the rider backs out.
 */
export async function offerRouteZones(tripId: string): Promise<boolean> {
  const read = () => readLocally((sql, account) => readTrip(sql, account, tripId));
  const trip = (await read()) ?? (await syncNow().then(read));
  if (!trip) {
    throw new Error(
      'This route is not on this device, so its ends cannot be checked. Choose another or remove it.',
    );
  }
  return offerZones(trip);
}
