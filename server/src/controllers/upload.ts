import { mkdir, mkdtemp, readdir, rm, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS } from '@moto/core/units/time';
import type { Request, Response } from 'express';
import multer, { MulterError } from 'multer';
import type { z } from 'zod';
import type { Settings } from '../config/settings';
import { invalidField, Refusal } from '../errors';
import { validate } from '../middleware/read-input';
import { runMiddleware } from '../middleware/run-middleware';

interface UploadRules<Fields> {
  config: Pick<Settings, 'dataDir'>;
  maxBytes: number;
  /** The refusal's message, which names the limit. */
  tooLarge: string;
  /** The contract's `upload`. */
  fields: z.ZodType<Fields>;
}

export interface Upload<Fields> {
  /** A temporary file, removed when the answer ends or the connection drops. */
  path: string;
  /** As the sender gave it: text to show, never a path. */
  name: string;
  bytes: number;
  fields: Fields;
}

/** Room for the boundaries and the text fields. */
const FRAMING_BYTES = 64_000;
const ABANDONED_MS = DAY_MS;
const SWEEP_EVERY_MS = HOUR_MS;

const uploadsIn = ({ dataDir }: Pick<Settings, 'dataDir'>) => join(dataDir, 'uploads');
const removeFolder = (path: string) => rm(path, { recursive: true, force: true, maxRetries: 3 });
const noFile = () => invalidField('file', 'Send one file, as the multipart field “file”.');

/** React Native percent-encodes a file's name. A browser does not, so "50%.gpx" stays. */
function plainName(name: string): string {
  try {
    return decodeURIComponent(name);
  } catch {
    return name;
  }
}

/** Streams the `file` part of a multipart request to disk. Call it from a route's `prepare`. */
export async function receiveUpload<Fields>(
  req: Request,
  res: Response,
  { config, maxBytes, tooLarge, fields }: UploadRules<Fields>,
): Promise<Upload<Fields>> {
  const pastLimit = new Refusal(413, 'tooLarge', tooLarge);
  if (Number(req.get('Content-Length')) > maxBytes + FRAMING_BYTES) throw pastLimit;

  await mkdir(uploadsIn(config), { recursive: true, mode: 0o700 });
  const folder = await mkdtemp(join(uploadsIn(config), 'upload-'));
  // What a failure here leaves behind goes with the nightly sweep.
  const cleanUp = () => void removeFolder(folder).catch(() => undefined);
  if (res.closed) {
    cleanUp();
    throw noFile();
  }
  res.once('close', cleanUp);

  const parser = multer({
    storage: multer.diskStorage({ destination: (_req, _file, use) => use(null, folder) }),
    defParamCharset: 'utf8',
    limits: { fileSize: maxBytes, files: 1, fields: 20, fieldSize: 1000, fieldNestingDepth: 0 },
  });
  await runMiddleware(parser.single('file'), req, res).catch((error: Error) => {
    if (error instanceof MulterError) throw error.code === 'LIMIT_FILE_SIZE' ? pastLimit : noFile();
    // The disk's failure is ours. Anything else is a body that is cut off or malformed.
    if ('syscall' in error && !res.closed) throw error;
    throw new Refusal(400, 'badRequest', 'The upload was cut off or is not valid multipart.');
  });
  if (!req.file) throw noFile();

  const { path, originalname, size: bytes } = req.file;
  const name = plainName(originalname);
  return { path, name, bytes, fields: validate(fields, { ...(req.body as object) }) };
}

/** Removes what a killed server left behind. */
export async function sweepUploads(config: Pick<Settings, 'dataDir'>): Promise<void> {
  for (const name of await readdir(uploadsIn(config)).catch(() => [])) {
    const path = join(uploadsIn(config), name);
    const found = await stat(path).catch(() => null);
    if (found && found.mtimeMs < Date.now() - ABANDONED_MS) await removeFolder(path);
  }
}

/** The nightly job reaches one machine only, and each has its own uploads. Returns the stop. */
export function keepSweepingUploads(config: Pick<Settings, 'dataDir'>): () => void {
  // What one sweep cannot remove, the next tries again.
  const sweep = () => void sweepUploads(config).catch(() => undefined);
  const timer = setInterval(sweep, SWEEP_EVERY_MS).unref();
  return () => clearInterval(timer);
}
