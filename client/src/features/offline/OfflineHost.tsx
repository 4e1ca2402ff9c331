import { useEffect } from 'react';
import { useIsPaid } from '@/features/paywall/paid';
import { useRide } from '@/features/ride/useRide';
import { useDeviceDatabase } from '@/features/sync/useDeviceDatabase';
import { useRegions } from '@/offline/regions';
import { useSession } from '@/store/session';
import { resumeDownloads, startDownloads } from './device-downloads';

/** A ride keeps its maps if the subscription ends under it, also across a restart of the app. */
function useRideBeganPaid(): boolean {
  const paidUntil = useSession((session) => session.user?.proExpiresAt);
  const startedAt = useRide((ride) => ride.startedAt);
  return startedAt !== null && !!paidUntil && startedAt < Date.parse(paidUntil);
}

/** Runs the signed-in rider's downloads, and locks and unlocks their regions. */
export function OfflineHost() {
  const { database } = useDeviceDatabase();
  const account = useSession((session) => session.account);
  const serverUrl = useSession((session) => session.serverUrl);
  const token = useSession((session) => session.token);
  const paid = useIsPaid();
  const unlocked = useRideBeganPaid() || paid;

  // Not undone on unmounting: Android takes the screens down under a ride that carries on.
  useEffect(() => useRegions.setState({ unlocked }), [unlocked]);

  useEffect(() => {
    if (paid) resumeDownloads();
  }, [paid]);

  useEffect(() => {
    if (database && account && token)
      return startDownloads(database, account, { serverUrl, token });
  }, [database, account, serverUrl, token]);

  return null;
}
