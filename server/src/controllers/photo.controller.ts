import { pipeline } from 'node:stream/promises';
import { PHOTO_LIMITS, photoContracts } from '@moto/core/schemas/photo.schemas';
import type { Request, Response } from 'express';
import sql from 'sql-template-tag';
import type { Rider } from '../access/guard';
import type { Config } from '../config/settings';
import type { Database, Queries } from '../db/database';
import { errorCode, notFound } from '../errors';
import { mediaStore } from '../services/media/media-store';
import {
  photoKey,
  photoKeys,
  writePhotoFiles,
  type PhotoSize,
} from '../services/media/photo-files';
import { admitPhoto } from '../services/media/photo.service';
import { renderPhoto } from '../services/media/render-photo';
import { receiveUpload } from './upload';

interface UploadCall {
  db: Database;
  config: Config;
  rider: Rider;
  req: Request;
  res: Response;
}

/** The slow half of an upload. A repeat or a refusal costs no decoding. */
export async function receivePhoto({ db, config, rider, req, res }: UploadCall) {
  const { path, fields } = await receiveUpload(req, res, {
    config,
    maxBytes: PHOTO_LIMITS.bytes,
    tooLarge: `A photo can be at most ${PHOTO_LIMITS.bytes / 2 ** 20} MB.`,
    fields: photoContracts.uploadPhoto.upload,
  });
  const known = await admitPhoto(db, rider, fields);
  if (known) return { known };
  const files = await writePhotoFiles({ db, config }, await renderPhoto(path));
  const row = sql`photos WHERE file_id = ${files.fileId}`;
  return { fields, files, claim: { ownerId: rider.id, row, keys: photoKeys(files.fileId) } };
}

export async function sendPhotoFile(db: Queries, config: Config, id: string, size: PhotoSize) {
  const row = await db.first<{ fileId: string }>(sql`SELECT file_id FROM photos WHERE id = ${id}`);
  if (!row) throw notFound('photo');

  return async (res: Response) => {
    // A browser may keep its copy, but asks each time, so lost access takes effect at once.
    const ETag = `"${id}-${size}"`;
    res.set({ 'Cache-Control': 'private, no-cache', ETag });
    if (res.req.fresh) return void res.status(304).end();

    // A refusal must not be kept under the photo's tag.
    res.removeHeader('ETag');
    const file = await mediaStore(config).read(photoKey(row.fileId, size));
    if (!file) throw notFound('photo');
    res.type('jpeg').set({ ETag, 'Content-Length': `${file.bytes}` });
    await pipeline(file.stream, res).catch((error: unknown) => {
      // A viewer who scrolls on hangs up.
      if (errorCode(error) !== 'ERR_STREAM_PREMATURE_CLOSE') throw error;
    });
  };
}
