import { createWriteStream } from 'node:fs';
import { mkdir, open, readdir, rename, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import type { Settings } from '../config/settings';
import type { Connection } from '../db/driver';
import { errorCode, StartupError } from '../errors';
import { hasFiles, regionFiles } from '../services/map/regions-folder';
import { fetchRegion } from '../services/map/shared-regions';
import { mediaStore } from '../services/media/media-store';
import { photoKey } from '../services/media/photo-files';
import { exportKey } from '../services/transfer/export.service';
import { importKey } from '../services/transfer/import.service';
import type { Entry } from './archive';
import { inBatches, select } from './catalog';

export type Warn = (line: string) => void;

/** Every row that has files in the media store. A file with no row is on its way in or out. */
const HOLDERS = [
  {
    ids: 'SELECT file_id AS id FROM photos',
    keys: (id: string) => [photoKey(id, 'full'), photoKey(id, 'thumbnail')],
  },
  { ids: "SELECT id FROM imports WHERE state = 'running'", keys: (id: string) => [importKey(id)] },
  { ids: "SELECT id FROM exports WHERE state = 'done'", keys: (id: string) => [exportKey(id)] },
];

export async function* mediaEntries(db: Connection, settings: Settings, warn: Warn) {
  const store = mediaStore(settings);
  let missing = 0;
  for (const { ids, keys } of HOLDERS) {
    for await (const rows of inBatches<{ id: string }>(db, ids, 1000)) {
      for (const key of rows.flatMap(({ id }) => keys(id))) {
        const file = await store.read(key);
        if (file) yield { name: `media/${key}`, bytes: file.bytes, content: file.stream };
        else missing++;
      }
    }
  }
  if (missing > 0) warn(`Files missing from the media store, and so from the backup: ${missing}.`);
}

const MEDIA_ENTRY = /^media\/((?:photos|imports|exports)\/.+)$/;

export async function putMediaFile(settings: Settings, { name, content }: Entry): Promise<void> {
  const [, key] = MEDIA_ENTRY.exec(name) ?? [];
  if (!key) throw new StartupError(`${JSON.stringify(name)} is no media file.`);
  await mediaStore(settings).put(key, Readable.from(content));
}

/** The paths, within the regions' folder, of the files of each region that the rows name. */
export async function listMapFiles(db: Connection, settings: Settings, warn: Warn) {
  const paths: [folder: string, file: string][] = [];
  const regions = await select<{ name: string; folder: string }>(db, 'TABLE map_regions');
  for (const { name, folder } of regions) {
    const files = regionFiles(settings.dataDir, folder);
    // A failure ends in the warning below, and must not cost the riders their backup.
    if (settings.bucket && !hasFiles(files)) await fetchRegion(settings, folder).catch(() => null);
    if (hasFiles(files)) {
      for (const tile of await readdir(files.graphDir)) paths.push([folder, `graph/${tile}`]);
      paths.push([folder, 'map.pmtiles']);
    } else warn(`The files of the region ${name} are missing. Import it again after a restore.`);
  }
  return paths;
}

export async function* mapEntries({ dataDir }: Settings, paths: [string, string][]) {
  for (const [folder, path] of paths) {
    const file = await open(join(regionFiles(dataDir, folder).root, path)).catch((error) => {
      if (errorCode(error) !== 'ENOENT') throw error;
      throw new StartupError('A map was replaced or removed during the backup. Run it again.');
    });
    const { size } = await file.stat();
    yield { name: `maps/${folder}/${path}`, bytes: size, content: file.createReadStream() };
  }
}

const MAP_ENTRY = /^maps\/([\w-]+)\/(map\.pmtiles|graph\/[\w-]+\.tile)$/;

export async function putMapFile({ dataDir }: Settings, { name, content }: Entry): Promise<void> {
  const [, folder, path] = MAP_ENTRY.exec(name) ?? [];
  if (!folder || !path) throw new StartupError(`${JSON.stringify(name)} is no file of a map.`);
  const { root, graphDir, unusedMark } = regionFiles(dataDir, folder);
  await mkdir(graphDir, { recursive: true, mode: 0o700 });
  await rm(unusedMark, { force: true });
  // The file may be there already, as the only copy of the database that is being moved.
  const draft = join(root, 'restoring');
  await pipeline(content, createWriteStream(draft, { flush: true }));
  await rename(draft, join(root, path));
}
