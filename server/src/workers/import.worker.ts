import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { TrackFileError } from '@moto/core/gpx/gpx-file';
import type { FileResult } from '@moto/core/schemas/transfer.schemas';
import type { ServerContext } from '../context';
import { Refusal } from '../errors';
import { mediaStore } from '../services/media/media-store';
import { readGpxFile } from '../services/transfer/gpx-threads';
import {
  findRunningImport,
  finishImport,
  importKey,
  recordFile,
  type RunningImport,
} from '../services/transfer/import.service';
import { withScratchFolder } from '../services/transfer/scratch';
import { storeImport } from '../services/transfer/store-import';
import { checkTrueSizes, unpackGpx } from '../services/transfer/zip-files';
import { isArchive } from '../track-files/formats';
import { withZip } from '../track-files/zip-archive';

interface SourceFile {
  name: string;
  /** Puts it on disk and returns its path, or null for what is no track file. */
  unpack(): Promise<string | null>;
}

/** False where another run of the job is ahead. */
async function importFile(
  { db, config }: ServerContext,
  job: RunningImport,
  place: number,
  file: SourceFile,
): Promise<boolean> {
  const { name } = file;
  const leaveOut = (outcome: FileResult['outcome'], message: string) =>
    db.transaction((tx) =>
      recordFile(tx, job, place, () => ({ name, outcome, trips: [], messages: [message] })),
    );
  try {
    const path = await file.unpack();
    if (!path) return await leaveOut('skipped', 'This is not a GPX file.');
    const prepared = await readGpxFile(path, name);
    return await db.transaction((tx) =>
      recordFile(tx, job, place, async () => {
        const stored = await storeImport(tx, job.ownerId, prepared, config.accountStorageBytes);
        return {
          name,
          outcome: stored.added > 0 ? 'imported' : 'known',
          trips: stored.trips.map(({ id, title }) => ({ id, title })),
          messages: stored.added > 0 ? stored.warnings : [],
        };
      }),
    );
  } catch (error) {
    const isRefused = error instanceof Refusal && error.status < 500;
    if (!(error instanceof TrackFileError || isRefused)) throw error;
    return leaveOut('failed', error.message);
  }
}

async function importFiles(context: ServerContext, job: RunningImport, signal: AbortSignal) {
  async function importFrom(files: SourceFile[]): Promise<boolean> {
    for (const [place, file] of files.entries()) {
      signal.throwIfAborted();
      if (place >= job.done && !(await importFile(context, job, place, file))) return false;
    }
    return true;
  }

  return withScratchFolder(context.config, async (folder) => {
    const upload = join(folder, 'upload');
    const stored = await mediaStore(context.config).read(importKey(job.id));
    if (!stored) throw new TrackFileError('The server no longer has the upload. Import it again.');
    await writeFile(upload, stored.stream).finally(() => stored.stream.destroy());
    if (!(await isArchive(upload, job.name))) {
      return importFrom([{ name: job.name, unpack: () => Promise.resolve(upload) }]);
    }
    return withZip(upload, async (entries) => {
      if (job.done === 0) await checkTrueSizes(entries, signal);
      const path = join(folder, 'entry');
      return importFrom(
        entries.map((entry) => ({ name: entry.name, unpack: () => unpackGpx(entry, path) })),
      );
    });
  });
}

/** Carries on from the first file that has no result. */
export async function importUpload(context: ServerContext, importId: string, signal: AbortSignal) {
  const job = await findRunningImport(context.db, importId);
  if (!job) return;
  let problem: string | null = null;
  try {
    if (!(await importFiles(context, job, signal))) return;
  } catch (error) {
    if (!(error instanceof TrackFileError)) throw error;
    problem = error.message;
  }
  await context.db.transaction((tx) => finishImport(tx, job, problem));
}
