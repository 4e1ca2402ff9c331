import { randomUUID } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { join } from 'node:path';
import type { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { tripFileStem } from '@moto/core/gpx/file-name';
import { TrackFileError } from '@moto/core/gpx/gpx-file';
import { GPX_MEDIA_TYPE } from '@moto/core/gpx/gpx-writer';
import { LIMITS } from '@moto/core/limits';
import { transferContracts, ZIP_LIMITS } from '@moto/core/schemas/transfer.schemas';
import type { Request, Response } from 'express';
import sql from 'sql-template-tag';
import type { Rider } from '../access/guard';
import type { Config } from '../config/settings';
import type { Queries } from '../db/database';
import { errorCode, notFound, Refusal } from '../errors';
import { readChunks } from '../services/chunk-store';
import { mediaStore } from '../services/media/media-store';
import { exportFileName, exportKey, redeemExportTicket } from '../services/transfer/export.service';
import { readGpxFile, writeGpxFile } from '../services/transfer/gpx-threads';
import { importKey, type NewImport } from '../services/transfer/import.service';
import { withScratchFolder } from '../services/transfer/scratch';
import { getTrip } from '../services/trip/trip.service';
import { isArchive } from '../track-files/formats';
import { fileTooLarge } from '../track-files/track-file';
import { withZip } from '../track-files/zip-archive';
import { receiveUpload } from './upload';

interface Exchange {
  req: Request;
  res: Response;
  config: Config;
}

function refuseFile(error: unknown): never {
  throw error instanceof TrackFileError ? new Refusal(400, 'badFile', error.message) : error;
}

export async function receiveGpx({ req, res, config }: Exchange) {
  const { path, name } = await receiveUpload(req, res, {
    config,
    maxBytes: LIMITS.gpxBytes,
    tooLarge: fileTooLarge().message,
    fields: transferContracts.importTrip.upload,
  });
  return readGpxFile(path, name).catch(refuseFile);
}

/** Refuses what a ZIP's directory shows to be past a limit, and keeps the rest for the job. */
export async function receiveImport({ req, res, config, rider }: Exchange & { rider: Rider }) {
  const { path, name, bytes } = await receiveUpload(req, res, {
    config,
    maxBytes: ZIP_LIMITS.unpackedBytes,
    tooLarge: 'The file is larger than 2 GB. Split it into several.',
    fields: transferContracts.startImport.upload,
  });
  let total = 1;
  if (await isArchive(path, name)) {
    total = await withZip(path, (entries) => entries.length).catch(refuseFile);
  } else if (bytes > LIMITS.gpxBytes) {
    throw new Refusal(413, 'tooLarge', fileTooLarge().message);
  }
  const id = randomUUID();
  await mediaStore(config).put(importKey(id), createReadStream(path));
  const upload: NewImport = { id, name, bytes, total };
  const row = sql`imports WHERE id = ${id}`;
  return { upload, claim: { ownerId: rider.id, row, keys: [importKey(id)] } };
}

async function sendAttachment(res: Response, name: string, type: string, content: Readable) {
  await pipeline(content, res.attachment(name).type(type)).catch((error: unknown) => {
    // The rider cancelled the download.
    if (errorCode(error) !== 'ERR_STREAM_PREMATURE_CLOSE') throw error;
  });
}

export async function sendTripGpx(db: Queries, config: Config, ownerId: string, id: string) {
  const trip = await getTrip(db, ownerId, id);
  if (!trip.trackReady) {
    throw new Refusal(409, 'trackNotReady', 'The points of this trip are still being uploaded.');
  }
  const chunks = await readChunks(db, ownerId, trip.ranges);
  return (res: Response) =>
    withScratchFolder(config, async (folder) => {
      const path = join(folder, 'trip.gpx');
      await writeGpxFile(path, trip, chunks);
      const name = `${tripFileStem(trip)}.gpx`;
      await sendAttachment(res, name, GPX_MEDIA_TYPE, createReadStream(path));
    });
}

export async function sendExport(db: Queries, config: Config, ticket: string) {
  const { id, createdAt } = await redeemExportTicket(db, ticket);
  const file = await mediaStore(config).read(exportKey(id));
  if (!file) throw notFound('download');
  return (res: Response) => {
    res.set('Content-Length', String(file.bytes));
    return sendAttachment(res, exportFileName(createdAt), 'application/zip', file.stream);
  };
}
