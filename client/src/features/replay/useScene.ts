import { ownCourse, sharedCourse } from '@moto/core/replay/course';
import { ribbonInSteps, ribbonOf, type Ribbon } from '@moto/core/replay/ribbon';
import { timelineOf, type Timeline } from '@moto/core/replay/timeline';
import type { Trip } from '@moto/core/schemas/trip.schemas';
import { analyzeRangesInSteps, type ChunksByRecording } from '@moto/core/track/analysis';
import { useQuery } from '@tanstack/react-query';
import { useMemo } from 'react';
import { useRemote } from '@/api/remote-query';
import { ApiError } from '@/api/request';
import { useIsBlocked } from '@/features/friends/useIsBlocked';
import { saysGone } from '@/features/trips/TripGone';
import { openDeviceDatabase } from '@/services/database/open-database';
import { inSlices } from '@/services/in-slices';
import { fetchMissingPoints, POINTS_READ } from '@/store/queries/trip-points';
import { readChunksOfRanges } from '@/store/records/recordings';
import { useAccount } from '@/store/session';

export interface Scene {
  title: string;
  /** Only the rider's own rides show the time of day. */
  timeZone: string | null;
  timeline: Timeline;
  ribbon: Ribbon;
}

export interface LoadedScene {
  /** Undefined until it has loaded, and null where there is no track. */
  scene: Scene | null | undefined;
  error: unknown;
  refetch: () => unknown;
}

/** In steps, so that a long ride does not freeze the screen while it loads. */
function* ownTrackInSteps(ranges: Trip['ranges'], chunks: ChunksByRecording) {
  const course = ownCourse(yield* analyzeRangesInSteps(ranges, chunks));
  yield;
  const timeline = timelineOf(course);
  return timeline && { timeline, ribbon: yield* ribbonInSteps(timeline) };
}

/** From the points on this device, so it needs no network once they are here. */
export function useOwnScene(trip: Trip): LoadedScene {
  const account = useAccount();
  const { kind, ranges, title, timeZone } = trip;
  const { data, error, refetch } = useQuery({
    ...POINTS_READ,
    queryKey: ['replay', account, kind, ranges],
    async queryFn() {
      if (kind === 'planned') return null;
      const database = await openDeviceDatabase();
      await fetchMissingPoints(database, account, trip);
      const chunks = await readChunksOfRanges(database, account, ranges);
      return inSlices(ownTrackInSteps(ranges, chunks));
    },
  });
  return { scene: data && { ...data, title, timeZone }, error, refetch };
}

export function useSharedScene(id: string): LoadedScene & { isGone: boolean } {
  const { data, error, refetch } = useRemote('getReplay', { params: { id } });
  const isBlocked = useIsBlocked()(data?.ownerId ?? '');
  // The saved copy stands in for a lost connection, but not for a lapsed subscription.
  const ride = error instanceof ApiError && error.status === 402 ? undefined : data;
  const scene = useMemo(() => {
    if (!ride) return undefined;
    const timeline = timelineOf(sharedCourse(ride));
    return timeline && { timeline, ribbon: ribbonOf(timeline), title: ride.title, timeZone: null };
  }, [ride]);
  return { scene, error, refetch, isGone: isBlocked || saysGone(error) };
}
