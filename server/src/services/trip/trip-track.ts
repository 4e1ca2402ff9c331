import { sameRanges } from '@moto/core/mend/point-sets';
import type { TrackRange, TrackSummary } from '@moto/core/schemas/track.schemas';
import { analyzeRangesInSteps, type ChunksByRecording } from '@moto/core/track/analysis';
import { coversRanges } from '@moto/core/track/coverage';
import type { TrackChunk } from '@moto/core/track/fix';
import { EMPTY_SUMMARY, summarizeInSteps } from '@moto/core/track/summary';
import sql from 'sql-template-tag';
import { json } from '../../db/columns';
import type { Queries, Transaction } from '../../db/database';
import { readChunks, readSpans } from '../chunk-store';
import { inSlices } from '../in-slices';
import { keepProjection } from '../privacy/projection-store';
import { trips } from '../synced-records';

/** Summaries worked out before a transaction, which on the embedded database holds up everyone. */
export type ForeseenTracks = { ranges: TrackRange[]; summary: TrackSummary }[];

export const recordingsOf = (ranges: TrackRange[]) => [
  ...new Set(ranges.map((range) => range.recordingId)),
];

const summarizeInSlices = async (ranges: TrackRange[], chunks: ChunksByRecording) =>
  inSlices(summarizeInSteps(await inSlices(analyzeRangesInSteps(ranges, chunks))));

/** `arriving` are chunks of one recording that the transaction is about to store. */
export async function foreseeTracks(
  db: Queries,
  ownerId: string,
  tracks: { ranges: TrackRange[] }[],
  arriving?: { recordingId: string; chunks: TrackChunk[] },
): Promise<ForeseenTracks> {
  function withArriving<Held>(held: Map<string, Held[]>) {
    const all = new Map<string, (Held | TrackChunk)[]>(held);
    const id = arriving?.recordingId;
    return id ? all.set(id, [...(held.get(id) ?? []), ...arriving.chunks]) : all;
  }
  const foreseen: ForeseenTracks = [];
  for (const { ranges } of tracks) {
    const spans = withArriving(await readSpans(db, ownerId, recordingsOf(ranges)));
    if (!coversRanges(ranges, spans)) continue;
    const chunks = withArriving(await readChunks(db, ownerId, ranges));
    if (!coversRanges(ranges, chunks)) continue;
    foreseen.push({ ranges, summary: await summarizeInSlices(ranges, chunks) });
  }
  return foreseen;
}

/** A trip's figures and line, from the stored points alone. */
export async function deriveTrack(
  db: Queries,
  ownerId: string,
  ranges: TrackRange[],
  foreseen: ForeseenTracks = [],
): Promise<TrackSummary & { trackReady: boolean }> {
  if (!coversRanges(ranges, await readSpans(db, ownerId, recordingsOf(ranges)))) {
    return { ...EMPTY_SUMMARY, trackReady: false };
  }
  const summary =
    foreseen.find((track) => sameRanges(track.ranges, ranges))?.summary ??
    (await summarizeInSlices(ranges, await readChunks(db, ownerId, ranges)));
  return { ...summary, trackReady: true };
}

export const tripsWaitingFor = (db: Queries, ownerId: string, recordingId: string) =>
  trips.select(db, ownerId, sql`NOT track_ready AND ranges @> ${json([{ recordingId }])}`);

/** Gives their figures to the trips that were waiting for this recording's points. */
export async function completeWaitingTrips(
  tx: Transaction,
  ownerId: string,
  recordingId: string,
  foreseen?: ForeseenTracks,
) {
  for (const trip of await tripsWaitingFor(tx, ownerId, recordingId)) {
    const track = await deriveTrack(tx, ownerId, trip.ranges, foreseen);
    if (!track.trackReady) continue;
    await trips.update(tx, ownerId, trip.id, track);
    // The other parts of a split ride hide the recording's ends, which may only now be known.
    const siblings = sql`id <> ${trip.id} AND ranges @> ${json([{ recordingId }])}`;
    for (const sibling of await trips.select(tx, ownerId, siblings)) {
      await keepProjection(tx, sibling, true);
    }
  }
}
