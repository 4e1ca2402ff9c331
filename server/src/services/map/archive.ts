import { createHash } from 'node:crypto';
import { open, type FileHandle } from 'node:fs/promises';
import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import { Compression, PMTiles, TileType, type Entry, type Header, type Source } from 'pmtiles';
import { z } from 'zod';
import type { Archive } from '../../config/archive-types';
import { errorCode, StartupError } from '../../errors';
import { coveringTile } from './tile-grid';

const metadata = z.object({
  vector_layers: z.array(z.object({ id: z.string() })),
  partial: z.boolean().optional(),
});
/** The header and the root directory lie within this many bytes. */
const FRONT_BYTES = 16_384;
const PROTOMAPS_LAYERS = ['earth', 'roads', 'places'];

const unusable = (path: string, problem: string) =>
  new StartupError(`The basemap ${path} ${problem}.`);

function fileSource(path: string, file: FileHandle): Source {
  return {
    getKey: () => path,
    async getBytes(position, length) {
      const bytes = new Uint8Array(length);
      await file.read(bytes, 0, length, position);
      return { data: bytes.buffer };
    },
  };
}

function entriesOf({ cache, source }: PMTiles, header: Header): Archive['entries'] {
  return (wanted) => {
    async function* walk(offset: number, length: number, endId: number): AsyncGenerator<Entry[]> {
      const entries = await cache.getDirectory(source, offset, length, header);
      yield entries.filter(
        ({ tileId, runLength }) => runLength && wanted(tileId, tileId + runLength),
      );
      for (const [at, entry] of entries.entries()) {
        const nextId = entries[at + 1]?.tileId ?? endId;
        // A run length of 0 marks a further directory.
        if (entry.runLength > 0 || !wanted(entry.tileId, nextId)) continue;
        yield* walk(header.leafDirectoryOffset + entry.offset, entry.length, nextId);
      }
    }
    return walk(header.rootDirectoryOffset, header.rootDirectoryLength, Infinity);
  };
}

async function inspect(path: string, file: FileHandle): Promise<Archive> {
  const source = fileSource(path, file);
  const unpacking = new PMTiles(source);
  const header = await unpacking.getHeader();
  const { size, mtimeMs } = await file.stat();
  if (header.tileType !== TileType.Mvt) throw unusable(path, 'does not hold MVT vector tiles');
  if (![Compression.Gzip, Compression.None].includes(header.tileCompression)) {
    throw unusable(path, 'has tiles in a compression other than gzip');
  }
  if (size < header.tileDataOffset + (header.tileDataLength ?? 0)) {
    throw unusable(path, 'is cut off. Copy or download it again');
  }
  const about = metadata.safeParse(await unpacking.getMetadata()).data;
  const layers = about?.vector_layers.map(({ id }) => id) ?? [];
  if (!PROTOMAPS_LAYERS.some((layer) => layers.includes(layer))) {
    throw unusable(path, `lists none of the Protomaps layers ${PROTOMAPS_LAYERS.join(', ')}`);
  }

  // Tiles go out as they are stored, so this reader leaves them packed.
  const tiles = new PMTiles(source, unpacking.cache, (stored) => Promise.resolve(stored));
  const { minLat, minLon, maxLat, maxLon, maxZoom, tileCompression } = header;
  const bounds = { minLat, minLon, maxLat, maxLon };
  const hasEarth = layers.includes('earth') && !about?.partial;
  const front = await source.getBytes(0, FRONT_BYTES);
  return {
    stamp: `${path} ${size} ${mtimeMs}`,
    fingerprint: createHash('sha256').update(new Uint8Array(front.data)).digest('hex'),
    bounds,
    maxZoom,
    entries: entriesOf(unpacking, header),
    async read(wanted) {
      const at = coveringTile(wanted, maxZoom);
      const stored = await tiles.getZxy(at.z, at.x, at.y);
      if (!stored) return undefined;
      const bytes = new Uint8Array(stored.data);
      return {
        at,
        gzipped: tileCompression === Compression.Gzip ? bytes : await promisify(gzip)(bytes),
        bounds,
        hasEarth,
      };
    },
    close: () => file.close(),
  };
}

/** Opens a PMTiles file, or says in one line why it cannot be the basemap. */
export async function openArchive(path: string): Promise<Archive> {
  let file: FileHandle | undefined;
  try {
    file = await open(path);
    return await inspect(path, file);
  } catch (error) {
    await file?.close();
    if (error instanceof StartupError) throw error;
    const code = errorCode(error);
    if (code === 'ENOENT') throw unusable(path, 'does not exist');
    if (code === 'EISDIR') throw unusable(path, 'is a folder, not a PMTiles file');
    throw unusable(path, file ? 'is not a readable PMTiles 3 file' : `cannot be opened (${code})`);
  }
}
