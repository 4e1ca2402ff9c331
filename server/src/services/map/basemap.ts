import { createHash } from 'node:crypto';
import { existsSync, readdirSync } from 'node:fs';
import { join } from 'node:path';
import type { MapInfo, TileAddress } from '@moto/core/schemas/map.schemas';
import { lru } from 'tiny-lru';
import type { Archive, ArchiveTile } from '../../config/archive-types';
import type { Basemap, Region, Settings } from '../../config/settings';
import { VERSION } from '../../config/version';
import { openArchive } from './archive';
import { coversTile } from './tile-grid';
import { askWorld } from './world-thread';

const COMPOSED_TILES_KEPT = 500;
/** How long a replaced archive stays open, for the reads that began on it. */
const GRACE_MS = 10_000;
const BUNDLED_CREDITS = ['Natural Earth', 'GeoNames'];

/** In the order they are asked: the operator's file, then those in the data folder. */
function archivePaths({ basemapFile, dataDir }: Settings): string[] {
  const folder = join(dataDir, 'maps');
  const regions = (existsSync(folder) ? readdirSync(folder) : [])
    // macOS leaves a hidden `._` twin beside each file that it copies.
    .filter((name) => /^[^.].*\.pmtiles$/i.test(name))
    .sort()
    .map((name) => join(folder, name));
  return [...new Set(basemapFile ? [basemapFile, ...regions] : regions)];
}

function describe(archives: Archive[], newest?: Region): MapInfo {
  const hasRoads = archives.length > 0;
  const contents = [VERSION, ...archives.map(({ stamp }) => stamp)].join('\n');
  return {
    revision: createHash('sha256').update(contents).digest('hex').slice(0, 12),
    hasRoads,
    roadBounds: newest?.bounds,
    credits: hasRoads ? ['© OpenStreetMap', ...BUNDLED_CREDITS] : BUNDLED_CREDITS,
  };
}

/** The tiles of one set of archives. */
export function tilesFrom(archives: Archive[]): Basemap['tile'] {
  // Promises are kept, so riders who ask for one tile at once share the work.
  const composed = lru<Promise<Uint8Array>>(COMPOSED_TILES_KEPT);
  function compose(key: string, at: TileAddress, parts: ArchiveTile[]) {
    const composing = askWorld('composeTile', { at, parts });
    composed.set(key, composing);
    composing.catch(() => composed.delete(key));
    return composing;
  }

  return async (at) => {
    const key = `${at.z}/${at.x}/${at.y}`;
    const known = composed.get(key);
    if (known) return known;

    const parts: ArchiveTile[] = [];
    for (const archive of archives) {
      const part = await archive.read(at);
      if (!part) continue;
      parts.push(part);
      if (!part.hasEarth || part.at.z < at.z || !coversTile(part.bounds, at)) continue;
      if (parts.length === 1) return part.gzipped;
      break;
    }
    return composed.get(key) ?? compose(key, at, parts);
  };
}

/** The operator's own archives come first, then the imported regions, newest first. */
export async function openBasemap(settings: Settings): Promise<Basemap> {
  const own: Archive[] = [];
  let imported = new Map<string, Archive>();
  const replaced = new Set<Archive>();
  async function close() {
    const open = [...own, ...imported.values(), ...replaced];
    replaced.clear();
    await Promise.all(open.map((archive) => archive.close()));
  }
  try {
    for (const path of archivePaths(settings)) own.push(await openArchive(path));
  } catch (error) {
    await close();
    throw error;
  }

  async function show(regions: Region[]): Promise<Region[]> {
    const next = new Map<string, Archive>();
    for (const { mapFile } of regions) {
      const archive = imported.get(mapFile) ?? (await openArchive(mapFile).catch(() => undefined));
      if (archive) next.set(mapFile, archive);
    }
    for (const [mapFile, archive] of imported) {
      if (next.has(mapFile)) continue;
      replaced.add(archive);
      setTimeout(() => replaced.delete(archive) && void archive.close(), GRACE_MS).unref();
    }
    imported = next;
    const shown = regions.filter(({ mapFile }) => next.has(mapFile));
    const archives = [...own, ...next.values()];
    basemap.info = describe(archives, shown[0]);
    basemap.archives = archives;
    basemap.tile = tilesFrom(archives);
    return shown;
  }

  const basemap: Basemap = {
    info: describe(own),
    archives: own,
    tile: tilesFrom(own),
    show,
    close,
  };
  return basemap;
}
