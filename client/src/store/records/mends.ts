import { mergedFields, OVERLAP_REFUSAL, overlapOf, secondTitle } from '@moto/core/mend/merging';
import { sameRanges } from '@moto/core/mend/point-sets';
import { joinRanges } from '@moto/core/mend/range-edits';
import { mend, type Mend } from '@moto/core/schemas/mend.schemas';
import type { TrackRange, TrackSummary } from '@moto/core/schemas/track.schemas';
import { tripFields, type Trip } from '@moto/core/schemas/trip.schemas';
import { analyzeRangesInSteps } from '@moto/core/track/analysis';
import { summarize } from '@moto/core/track/summary';
import type { Sql } from '@/services/database/types';
import { newId } from '@/services/ids';
import { inSlices } from '@/services/in-slices';
import { checked } from './checked';
import { mendWrite, tripIdsOf, type MendPreview } from './mend-operations';
import { queueWrite } from './outbox';
import { moveLocalPhotos } from './photos';
import { refreshRecord, storeRecord } from './record-store';
import { draftOf, patchRecord } from './record-writes';
import { missingRecordings, readChunksOfRanges } from './recordings';
import { readTrip } from './trips';

/** A trip as the rider saw it when they chose the edit. */
export type SeenTrip = Pick<Trip, 'id' | 'ranges'>;

/** What a trip that is split off is called and filed under. */
export type SplitFields = Pick<Trip, 'title' | 'notes' | 'bikeId' | 'folderId' | 'timeZone'>;

const holding = ({ id, ranges }: SeenTrip) => ({ id, ranges });

async function readAsSeen(sql: Sql, account: string, seen: SeenTrip): Promise<Trip> {
  const trip = await readTrip(sql, account, seen.id);
  if (!trip) throw new Error('This ride has been deleted or merged.');
  if (!sameRanges(trip.ranges, seen.ranges)) {
    throw new Error(`“${trip.title}” has just been mended on another device. Look at it again.`);
  }
  return trip;
}

async function summarizeRanges(sql: Sql, account: string, ranges: TrackRange[]) {
  if ((await missingRecordings(sql, account, ranges)).length > 0) {
    throw new Error('This ride’s points are not on this device yet. Open it with a connection.');
  }
  const chunks = await readChunksOfRanges(sql, account, ranges);
  const analysis = await inSlices(analyzeRangesInSteps(ranges, chunks));
  if (analysis.points.length < 2) throw new Error('That would leave a ride with no distance.');
  return summarize(analysis);
}

async function queueMend(
  sql: Sql,
  account: string,
  body: Mend,
  preview: MendPreview,
  label: string,
) {
  await queueWrite(sql, account, mendWrite(checked(mend, body), preview, label));
  for (const id of tripIdsOf(body)) await refreshRecord(sql, account, { type: 'trip', id });
}

/** Changes which of a trip's points count: a trim, a stretch not ridden, or putting one back. */
export async function changeRanges(
  sql: Sql,
  account: string,
  seen: SeenTrip,
  ranges: TrackRange[],
) {
  const trip = await readAsSeen(sql, account, seen);
  const summaries = { [trip.id]: await summarizeRanges(sql, account, ranges) };
  const body = { before: [holding(trip)], after: [{ id: trip.id, ranges }] };
  await queueMend(sql, account, body, { summaries }, `Mending “${trip.title}”`);
}

/** The trip keeps the first part. Returns the new trip that takes the second. */
export async function splitTrip(
  sql: Sql,
  account: string,
  seen: SeenTrip,
  [first, second]: [TrackRange[], TrackRange[]],
  given?: SplitFields,
): Promise<Trip> {
  const trip = await readAsSeen(sql, account, seen);
  const { title, notes, bikeId, folderId, timeZone } = given ?? {
    ...trip,
    title: secondTitle(trip.title),
    notes: null,
  };
  const { visibility, answered } = trip;
  const fields = { title, notes, bikeId, folderId, timeZone, visibility, answered };
  const id = newId();
  const summary = await summarizeRanges(sql, account, second);
  const summaries: Record<string, TrackSummary> = {
    [trip.id]: await summarizeRanges(sql, account, first),
    [id]: summary,
  };
  const photosFrom = summary.startedAt ?? undefined;
  const after = [
    { id: trip.id, ranges: first },
    { id, ranges: second, fields, photosFrom },
  ];
  const draft = { ...trip, ...fields, ...summary, ...draftOf(account, id), ranges: second };
  const base = { ...draft, shareToken: null };
  await storeRecord(sql, account, { type: 'trip', id }, { standing: 'local', base });
  const label = `Splitting “${trip.title}”`;
  await queueMend(sql, account, { before: [holding(trip)], after }, { summaries }, label);
  await moveLocalPhotos(sql, account, trip.id, id, photosFrom);
  return base;
}

/** The earlier trip takes in the later one. Returns both as they were, the earlier first. */
export async function mergeTrips(sql: Sql, account: string, one: SeenTrip, other: SeenTrip) {
  const [a, b] = [await readAsSeen(sql, account, one), await readAsSeen(sql, account, other)];
  const [kept, absorbed] = (a.startedAt ?? '') <= (b.startedAt ?? '') ? [a, b] : [b, a];
  if (overlapOf(kept, absorbed)) throw new Error(OVERLAP_REFUSAL);
  if (!tripFields.shape.notes.safeParse(mergedFields(kept, absorbed).notes).success) {
    throw new Error('The notes of these rides are too long to keep in one. Shorten them first.');
  }
  const ranges = joinRanges(kept.ranges, absorbed.ranges);
  const body = { before: [holding(kept), holding(absorbed)], after: [{ id: kept.id, ranges }] };
  const summaries = { [kept.id]: await summarizeRanges(sql, account, ranges) };
  const label = `Merging “${kept.title}” and “${absorbed.title}”`;
  await moveLocalPhotos(sql, account, absorbed.id, kept.id);
  await queueMend(sql, account, body, { summaries, absorbed }, label);
  return { kept, absorbed };
}

/** Remembers, on every device, that the rider wants no mend for one of the app's questions. */
export async function answerQuestion(sql: Sql, account: string, id: string, key: string) {
  const answered = [...((await readTrip(sql, account, id))?.answered ?? []), key];
  await patchRecord(sql, account, { type: 'trip', id }, { answered });
}
