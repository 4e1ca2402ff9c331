import type { Sql } from '@/services/database/types';
import { operationsAbout, operationsIn, retryOperation } from './outbox';
import { unsentPhotos, type UnsentPhoto } from './photo-queue';
import { retryPhoto } from './photos';
import { effectOf, subjectOf } from './record-kinds';
import { awaitedTracks, clearUploadSetback } from './uploads';

export interface SyncProblem {
  /** The operation's id, the trip's for a track, or the photo's. */
  id: string;
  kind: 'newRecord' | 'change' | 'track' | 'photo';
  label: string;
  message: string;
  /** How many later writes were set aside with it. */
  dependants: number;
}

export interface Unsent {
  /** One line for each thing that the server lacks, set aside or not. */
  labels: string[];
  /** How many of those things will be sent without the rider doing anything. */
  waiting: number;
  problems: SyncProblem[];
}

function photoLabel({ state, avatar, groupId, parentName }: UnsentPhoto, count = 1): string {
  const photos = count === 1 ? 'A photo' : `${count} photos`;
  const of = parentName === null ? 'the ride under way' : `“${parentName}”`;
  if (state === 'deleting') return `Deleting ${photos.toLowerCase()}`;
  if (groupId) return 'A group’s photo';
  return avatar ? 'Your profile picture' : `${photos} of ${of}`;
}

/** One line for each trip or bike. */
function photoLabels(photos: UnsentPhoto[]): string[] {
  const groups = new Map<string, [UnsentPhoto, number]>();
  for (const photo of photos) {
    const key =
      photo.state === 'deleting'
        ? photo.state
        : (photo.tripId ?? photo.bikeId ?? photo.groupId ?? '');
    groups.set(key, [photo, (groups.get(key)?.[1] ?? 0) + 1]);
  }
  return [...groups.values()].map(([photo, count]) => photoLabel(photo, count));
}

export async function readUnsent(sql: Sql, account: string): Promise<Unsent> {
  const setAside = await operationsIn(sql, account, 'setAside');
  const pending = await operationsIn(sql, account, 'pending');
  const tracks = (await awaitedTracks(sql, account)).map((track) => ({
    ...track,
    label: `The track of “${track.title}”`,
  }));

  const labels = new Map<string, string>();
  for (const { about, label } of [...setAside, ...pending])
    if (!labels.has(about)) labels.set(about, label);
  const waiting = new Set(pending.map((operation) => operation.about));
  for (const { tripId, label, problem } of tracks) {
    const about = subjectOf({ type: 'trip', id: tripId });
    if (labels.has(about)) continue;
    labels.set(about, label);
    if (problem === null) waiting.add(about);
  }

  const problems = setAside
    .filter((operation) => operation.blockedBy === null)
    .map((operation): SyncProblem => ({
      id: operation.id,
      kind: effectOf(operation)?.action === 'create' ? 'newRecord' : 'change',
      label: operation.label,
      message: operation.problem ?? '',
      dependants: setAside.filter((other) => other.blockedBy === operation.id).length,
    }));
  for (const { tripId, label, problem } of tracks) {
    if (problem !== null)
      problems.push({ id: tripId, kind: 'track', label, message: problem, dependants: 0 });
  }

  const photos = await unsentPhotos(sql, account);
  for (const photo of photos) {
    const { id, problem } = photo;
    if (problem !== null) {
      problems.push({
        id,
        kind: 'photo',
        label: photoLabel(photo),
        message: problem,
        dependants: 0,
      });
    } else if (photo.avatar || photo.groupId || photo.parentStanding) {
      // The photos of a ride under way wait for its Save, and not for the server.
      waiting.add(`photo:${id}`);
    }
  }
  return { labels: [...labels.values(), ...photoLabels(photos)], waiting: waiting.size, problems };
}

export function retryProblem(sql: Sql, account: string, { kind, id }: SyncProblem): Promise<void> {
  if (kind === 'photo') return retryPhoto(sql, account, id);
  return (kind === 'track' ? clearUploadSetback : retryOperation)(sql, account, id);
}

export interface TripSyncState {
  state: 'synced' | 'waiting' | 'setAside';
  /** Others still see the trip as before: the server has not confirmed the new visibility. */
  privacyPending: boolean;
  problem: string | null;
}

export async function readTripSyncState(
  sql: Sql,
  account: string,
  id: string,
): Promise<TripSyncState> {
  const operations = await operationsAbout(sql, account, subjectOf({ type: 'trip', id }));
  const tracks = (await awaitedTracks(sql, account)).filter((track) => track.tripId === id);
  const unsent = [...operations, ...tracks];
  const problem = unsent.find((item) => item.problem !== null)?.problem ?? null;
  return {
    state: problem !== null ? 'setAside' : unsent.length > 0 ? 'waiting' : 'synced',
    privacyPending: operations.some(
      ({ route, input }) => route === 'patchTrip' && input.body?.visibility !== undefined,
    ),
    problem,
  };
}
