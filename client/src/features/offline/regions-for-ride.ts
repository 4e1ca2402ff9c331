import { isPaidNow } from '@/features/paywall/paid';
import { regionsOf } from '@/offline/download-list';
import { useRegions } from '@/offline/regions';
import { openDeviceDatabase } from '@/services/database/open-database';
import { readDownloads } from '@/store/records/region-downloads';
import { useSession } from '@/store/session';

/** A ride keeps its maps if the subscription ends under it, also across a restart of the app. */
export const beganPaid = (startedAt: number | null, proExpiresAt: string | null | undefined) =>
  startedAt !== null && !!proExpiresAt && startedAt < Date.parse(proExpiresAt);

/** For a ride that the system has restarted in the background, where no screen reads the regions. */
export async function loadRegionsForRide(startedAt: number): Promise<void> {
  const { account, user } = useSession.getState();
  const isLoaded = () => useRegions.getState().account === account;
  if (!account || isLoaded()) return;
  const regions = regionsOf(await readDownloads(await openDeviceDatabase(), account));
  const unlocked = isPaidNow() || beganPaid(startedAt, user?.proExpiresAt);
  if (!isLoaded()) useRegions.setState({ account, regions, unlocked });
}
