import { createReadStream } from 'node:fs';
import { readdir, rename, rm, stat, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { Logger } from 'pino';
import sql from 'sql-template-tag';
import yauzl from 'yauzl';
import type { Settings } from '../../config/settings';
import type { Queries } from '../../db/database';
import { mediaStore, type StoreSettings } from '../media/media-store';
import { ownsStore } from '../media/store-owner';
import { storeZip } from '../media/store-zip';
import { removeStrays, UNCLAIMED_MS } from '../media/unclaimed-files';
import { createDraft, hasFiles, regionFiles, regionsFolder, removeFolder } from './regions-folder';

// Routing and tiles read local files. With a bucket, a region reaches the other servers as one ZIP.

export const regionKey = (folder: string) => `maps/${folder}.v1.zip`;
const ENTRY = /^(map\.pmtiles|graph\/\d+\.tile)$/;

const NEVER = new AbortController().signal;

export async function publishRegion(settings: StoreSettings, folder: string, signal = NEVER) {
  const { root, graphDir } = regionFiles(settings.dataDir, folder);
  async function* files() {
    const tiles = (await readdir(graphDir)).map((name) => `graph/${name}`);
    for (const name of ['map.pmtiles', ...tiles]) {
      if (ENTRY.test(name)) yield { name, content: createReadStream(join(root, name)) };
    }
  }
  await storeZip(mediaStore(settings), regionKey(folder), files(), signal);
}

async function unpack(archive: string, root: string, signal: AbortSignal): Promise<void> {
  const zip = await yauzl.openPromise(archive, { autoClose: false, lazyEntries: true });
  try {
    for await (const entry of zip.eachEntry()) {
      if (!ENTRY.test(entry.fileName)) throw new Error('This ZIP is not a region.');
      const content = await zip.openReadStreamPromise(entry);
      await writeFile(join(root, entry.fileName), content, { flush: true, signal });
    }
  } finally {
    zip.close();
  }
}

/** The folder appears whole or not at all. Throws where the store lacks the region. */
export async function fetchRegion(settings: StoreSettings, folder: string, signal = NEVER) {
  const { dataDir } = settings;
  const files = regionFiles(dataDir, folder);
  const draftFolder = await createDraft(dataDir);
  const draft = regionFiles(dataDir, draftFolder);
  try {
    await writeFile(draft.fetchedMark, '');
    const stored = await mediaStore(settings).read(regionKey(folder));
    if (!stored) throw new Error('No server has put this region in the bucket yet.');
    const archive = join(draft.root, 'region.zip');
    await writeFile(archive, stored.stream, { signal }).finally(() => stored.stream.destroy());
    await unpack(archive, draft.root, signal);
    await Promise.all([rm(archive), rm(draft.unusedMark)]);
    // Another server on this data folder may have been quicker.
    if (hasFiles(files)) return;
    await removeFolder(dataDir, folder);
    await rename(draft.root, files.root);
  } finally {
    await removeFolder(dataDir, draftFolder);
  }
}

/** What a killed fetch left, and copies of regions that went while this server was down. */
async function removeOldCopies(dataDir: string, keep: string[]): Promise<void> {
  for (const folder of await readdir(regionsFolder(dataDir)).catch(() => [])) {
    const mark = await stat(regionFiles(dataDir, folder).fetchedMark).catch(() => null);
    const isOld = mark && mark.mtimeMs < Date.now() - UNCLAIMED_MS;
    if (isOld && !keep.includes(folder)) await removeFolder(dataDir, folder);
  }
}

/**
 * Fetches the listed regions that this server lacks, and publishes those that the bucket lacks, as
 * after a restore or a move from disk. False where something has to be tried again.
 */
export async function exchangeRegions(
  settings: StoreSettings,
  { listed, retiring }: { listed: string[]; retiring: string[] },
  log: Logger,
  signal: AbortSignal,
): Promise<boolean> {
  if (!settings.bucket) return true;
  async function exchange(folder: string): Promise<void> {
    if (!hasFiles(regionFiles(settings.dataDir, folder))) {
      return fetchRegion(settings, folder, signal);
    }
    const stored = await mediaStore(settings).read(regionKey(folder));
    if (stored) stored.stream.destroy();
    else await publishRegion(settings, folder, signal);
  }

  await removeOldCopies(settings.dataDir, [...listed, ...retiring]);
  let complete = true;
  for (const folder of listed) {
    await exchange(folder).catch((err: unknown) => {
      complete = false;
      if (!signal.aborted) log.warn({ err, folder }, 'a region could not be shared; trying again');
    });
  }
  return complete;
}

export async function pruneSharedRegions(db: Queries, settings: Settings): Promise<void> {
  if (!(await ownsStore(db, settings))) return;
  const regions = await db.query<{ folder: string }>(sql`SELECT folder FROM map_regions`);
  const keys = regions.map(({ folder }) => regionKey(folder));
  await removeStrays(settings, 'maps', keys);
}
