import { readRide } from '@/recorder/ride-record';
import type { PhotoFiles } from '@/services/photos/types';
import {
  abandonOrphans,
  isSendable,
  noteFileRemoved,
  noteOutcome,
  unsentPhotos,
  unwantedFiles,
} from '@/store/records/photo-queue';
import type { StoredPhoto } from '@/store/records/photos';
import type { SyncContext } from './context';
import { afterRejection, isRejection } from './failures';

type Outcome = Parameters<typeof noteOutcome>[3];

const FILE_LOST = 'Its file is no longer on this device.';

async function tidyUp({ database, account }: SyncContext, files: PhotoFiles): Promise<void> {
  await database.transaction(async (sql) =>
    abandonOrphans(sql, account, (await readRide(sql, account))?.tripId ?? null),
  );
  for (const id of await unwantedFiles(database, account)) {
    await files.remove(id);
    await noteFileRemoved(database, account, id);
  }
}

async function transmit(
  { send }: SyncContext,
  files: PhotoFiles,
  photo: StoredPhoto,
): Promise<Outcome> {
  const { id, takenAt } = photo;
  if (photo.state === 'deleting') {
    await send('deletePhoto', { params: { id } });
    return { state: 'deleted' };
  }
  const file = await files.partOf(id);
  if (!file) return { problem: FILE_LOST };
  const fields = {
    id,
    takenAt,
    tripId: photo.tripId ?? undefined,
    bikeId: photo.bikeId ?? undefined,
    groupId: photo.groupId ?? undefined,
    avatar: String(photo.avatar === 1),
    lat: photo.lat?.toString(),
    lon: photo.lon?.toString(),
  };
  await send('uploadPhoto', { file, fields });
  return { state: 'sent' };
}

/** Sends each photo and deletion that is ready. One that the server turns down holds up no other. */
export async function exchangePhotos(context: SyncContext, files: PhotoFiles, onSent: () => void) {
  const { database, account } = context;
  const tried = new Set<string>();
  const attempt = ({ id, state }: StoredPhoto) => `${state} ${id}`;
  let retryFor: Error | undefined;

  function rejected(photo: StoredPhoto, error: unknown): Outcome {
    if (!isRejection(error)) throw error;
    if (photo.state === 'deleting' && error.code === 'notFound') return { state: 'deleted' };
    // The next pull tells whether the photo or its trip was deleted, or the trip only merged.
    if (error.code === 'deleted') return { state: 'sent' };
    const setback = afterRejection(photo.failures, error);
    if (setback.problem === null) retryFor = error;
    return setback;
  }

  await tidyUp(context, files);
  for (;;) {
    // Read afresh each time, since the rider may delete a photo while another is being sent.
    const photo = (await unsentPhotos(database, account)).find(
      (unsent) => isSendable(unsent) && !tried.has(attempt(unsent)),
    );
    if (!photo) break;
    tried.add(attempt(photo));
    const outcome = await transmit(context, files, photo).catch((error) => rejected(photo, error));
    await noteOutcome(database, account, photo, outcome);
    context.onChange();
    if (outcome.state) onSent();
  }
  if (tried.size > 0) await tidyUp(context, files);
  if (retryFor) throw retryFor;
}
