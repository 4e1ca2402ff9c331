import { randomUUID } from 'node:crypto';
import sql from 'sql-template-tag';
import { exists } from '../../access/guard';
import type { ServerContext } from '../../context';
import { mediaStore } from './media-store';
import type { RenderedPhoto } from './render-photo';
import { UNCLAIMED_MS } from './unclaimed-files';

type Context = Pick<ServerContext, 'db' | 'config'>;

const SIZES = ['full', 'thumbnail'] as const;
export type PhotoSize = (typeof SIZES)[number];

export const photoKey = (fileId: string, size: PhotoSize) =>
  `photos/${fileId.slice(0, 2)}/${fileId}-${size}.jpg`;

export const photoKeys = (fileId: string) => SIZES.map((size) => photoKey(fileId, size));

export interface PhotoFiles {
  fileId: string;
  bytes: number;
  width: number;
  height: number;
}

/** Writes the files ahead of their row. A job removes them if the server dies before it commits. */
export async function writePhotoFiles(context: Context, photo: RenderedPhoto): Promise<PhotoFiles> {
  const fileId = randomUUID();
  const startAfter = new Date(Date.now() + UNCLAIMED_MS);
  await context.db.transaction((tx) =>
    tx.enqueue('dropPhotoFiles', { fileIds: [fileId] }, { startAfter }),
  );

  const store = mediaStore(context.config);
  const writes = SIZES.map((size) => store.put(photoKey(fileId, size), photo[size]));
  const outcomes = await Promise.allSettled(writes);
  const failure = outcomes.find((outcome) => outcome.status === 'rejected');
  if (failure) {
    // A store that took neither file is likely down, and asking it again only delays the answer.
    if (outcomes.some(({ status }) => status === 'fulfilled')) {
      await Promise.allSettled(photoKeys(fileId).map((key) => store.remove(key)));
    }
    throw failure.reason;
  }
  const { width, height, full, thumbnail } = photo;
  return { fileId, width, height, bytes: full.length + thumbnail.length };
}

export async function dropUnusedFiles({ db, config }: Context, fileIds: string[]): Promise<void> {
  for (const fileId of fileIds) {
    if (await exists(db, sql`photos WHERE file_id = ${fileId}`)) continue;
    for (const key of photoKeys(fileId)) await mediaStore(config).remove(key);
  }
}
