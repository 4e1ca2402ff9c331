import type { Bounds } from '@moto/core/geo/line';
import { graphPath } from '@moto/core/packs/pack-layout';
import { RouteError } from '@moto/core/routing/route-error';
import { routePatiently } from '@moto/core/routing/route-patiently';
import type { GuidedRequest } from '@moto/core/routing/steps/find-route';
import type { FoundRoute } from '@moto/core/schemas/routing.schemas';
import { isPaidNow } from '@/features/paywall/paid';
import { readGuidance } from '@/guidance/guidance-store';
import { readRide, readRiderOfLiveRide } from '@/recorder/ride-record';
import { openDeviceDatabase } from '@/services/database/open-database';
import { packStore } from '@/services/pack-store';
import { readDownloads } from '@/store/records/region-downloads';
import { useSession } from '@/store/session';
import { covers } from './region';
import { readyRegions, useRegions } from './regions';
import { pacing } from './route-pacing';

const UNREADABLE = 'Your offline map of this area cannot be read. Delete it and download it again.';

const isSame = (a: Uint8Array, b: Uint8Array) =>
  a.length === b.length && a.every((byte, at) => byte === b[at]);

type Region = Bounds & { id: string };

export type RegionRequest = Pick<GuidedRequest, 'waypoints' | 'via'>;

/** A process that the system started for a ride has no screen, which would have read the list. */
async function storedRegions(): Promise<Region[]> {
  const database = await openDeviceDatabase();
  // The keychain may be locked, and the session with it.
  const account =
    useSession.getState().account ?? (await readRiderOfLiveRide(database, Date.now()));
  if (!account) return [];
  // Guidance is stored from a paid start to the ride's end, whatever became of the subscription.
  const [ride, guided] = [await readRide(database, account), await readGuidance(database, account)];
  if (!isPaidNow() && !(ride && ride.tripId === guided?.tripId)) return [];
  const saved = await readDownloads(database, account);
  return saved.flatMap(({ id, state, plan }) => (state === 'ready' ? { id, ...plan.box } : []));
}

async function routableRegions(): Promise<Region[]> {
  return useRegions.getState().account === null ? storedRegions().catch(() => []) : readyRegions();
}

/** Whether each point of the request lies in some downloaded region that is not locked. */
export async function isInRegions({ waypoints, via }: RegionRequest): Promise<boolean> {
  const regions = await routableRegions();
  const points = [...waypoints, ...(via?.line ?? [])];
  return points.every((point) => regions.some((region) => covers(region, point)));
}

/**
 * The fastest route on the roads of all regions together, or null where they hold none and the
 * server's larger map might. Throws a `RouteError` for a point that lies far from any road.
 */
export async function routeInRegions(
  request: RegionRequest,
  signal?: AbortSignal,
): Promise<FoundRoute | null> {
  const regions = await routableRegions();
  async function readCell(cell: number) {
    const stored = await Promise.all(regions.map(({ id }) => packStore.read(id, graphPath(cell))));
    // Adjoining regions mostly hold the same tile of a cell that they share, and joining is slow.
    return stored
      .filter((tile) => tile !== null)
      .filter((tile, at, tiles) => !tiles.slice(0, at).some((newer) => isSame(newer, tile)));
  }
  try {
    return await routePatiently(
      { ...request, date: new Date() },
      { readCell, rest: pacing(signal) },
    );
  } catch (error) {
    if (signal?.aborted) return null;
    if (!(error instanceof RouteError)) throw new Error(UNREADABLE, { cause: error });
    if (error.problem === 'far_from_road') throw error;
    return null;
  }
}
