import { timesOf } from '@moto/core/mend/timeline';
import type { TrackRange } from '@moto/core/schemas/track.schemas';
import type { Trip } from '@moto/core/schemas/trip.schemas';
import {
  analyzeRangesInSteps,
  type ChunksByRecording,
  type TrackAnalysis,
} from '@moto/core/track/analysis';
import { skipToken, useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { inSlices } from '@/services/in-slices';
import { POINTS_READ } from '@/store/queries/trip-points';
import { useAccount } from '@/store/session';
import { loadRide } from './mend-actions';

const SETTLE_MS = 200;

export interface RideTrack {
  /** The trip as it was when its points were read. */
  trip: Trip;
  chunks: ChunksByRecording;
  analysis: TrackAnalysis;
  /** By place. */
  times: number[];
}

export function useRideTrack(seen: { id: string; ranges?: TrackRange[] } | undefined) {
  const account = useAccount();
  async function read(id: string): Promise<RideTrack> {
    const { trip, chunks } = await loadRide(id);
    const analysis = await inSlices(analyzeRangesInSteps(trip.ranges, chunks));
    return { trip, chunks, analysis, times: timesOf(trip.ranges, chunks) };
  }
  return useQuery({
    ...POINTS_READ,
    gcTime: 0,
    queryKey: ['mend-track', account, seen?.id, seen?.ranges],
    queryFn: seen ? () => read(seen.id) : skipToken,
  });
}

function* untilStale<Result>(steps: Generator<void, Result>, isStale: () => boolean) {
  for (let step = steps.next(); !isStale(); step = steps.next()) {
    if (step.done) return step.value;
    yield;
  }
  return null;
}

/** The exact figures of ranges, worked out once they stop changing so that a drag stays smooth. */
export function useFiguresOf(ranges: TrackRange[], chunks: ChunksByRecording) {
  const [known, setKnown] = useState<{ ranges: TrackRange[]; analysis: TrackAnalysis } | null>(
    null,
  );
  useEffect(() => {
    let stale = false;
    const timer = setTimeout(() => {
      void inSlices(untilStale(analyzeRangesInSteps(ranges, chunks), () => stale)).then(
        (analysis) => analysis && setKnown({ ranges, analysis }),
      );
    }, SETTLE_MS);
    return () => {
      stale = true;
      clearTimeout(timer);
    };
  }, [ranges, chunks]);
  return { figures: known?.analysis.figures ?? null, isCurrent: known?.ranges === ranges };
}
