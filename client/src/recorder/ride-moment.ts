import { wrapLongitude, type LatLon } from '@moto/core/geo/distance';
import type { TripPlan } from '@moto/core/schemas/trip.schemas';
import type { ActiveRide } from './active-ride';
import type { RidePhase } from './ride-record';

/** Twice the interval of a parked receiver. */
const FRESH_MS = 10_000;
/** A rougher fix could place a rider outside the zone that they are in. */
const USABLE_ACCURACY_M = 50;
const STANDING_MS = 1;

/** The ride at this instant. Unlike `RecorderState`, it is up to date in the background too. */
export interface RideMoment {
  account: string;
  /** Null when the account has no ride. */
  tripId: string | null;
  phase: RidePhase | null;
  route: TripPlan | null;
  /** Where the rider is, or was when they paused. Null while that is not known. */
  place(): (LatLon & { speedMs: number | null }) | null;
}

interface Conditions {
  isStoring: boolean;
  /** The receiver is known to be running. A browser's says nothing while nothing moves. */
  isListening: boolean;
}

export function placeOf(ride: ActiveRide, { isStoring, isListening }: Conditions) {
  const { segment, track } = ride;
  const view = track.view();
  const at = (place: LatLon | null, speedMs: number | null) =>
    place && { lat: place.lat, lon: wrapLongitude(place.lon), speedMs };
  if (!segment) return ride.rodeOff ? null : at(view.position, null);

  const { latest, silentMs } = segment;
  if (!latest || (latest.accuracyM ?? 0) > USABLE_ACCURACY_M) return null;
  const isStanding = isStoring && view.standing;
  const speedMs = isStanding ? 0 : (latest.speedMs ?? (isStoring ? view.speedMs : null));
  const staysPut = isListening && (speedMs ?? 0) < STANDING_MS;
  if ((silentMs ?? Infinity) > FRESH_MS && !staysPut) return null;
  if (!isStoring) return at(latest, speedMs);
  // The track's position leaves out a wild fix. It is behind until the first write after a gap.
  return latest.t - (track.lastFix?.t ?? -Infinity) > FRESH_MS ? null : at(view.position, speedMs);
}
