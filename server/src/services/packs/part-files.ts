import { readFile } from 'node:fs/promises';
import { promisify } from 'node:util';
import { gunzip } from 'node:zlib';
import { batchesOf } from '@moto/core/batches';
import { glyphPath, graphPath, tilePath, type PackFile } from '@moto/core/packs/pack-layout';
import { GLYPH_RANGES } from '@moto/core/schemas/map.schemas';
import { tileIdToZxy } from 'pmtiles';
import type { Basemap } from '../../config/settings';
import { gzippedGlyphs } from '../map/glyphs';
import { graphFile } from '../map/regions-folder';
import { askWorld } from '../map/world-thread';
import type { PartContents } from './pack-plan';
import type { RoadCell } from './pack-roads';

/** Enough to keep the world's thread busy, and too few to hold up the tiles of an open map. */
const AT_ONCE = 8;

const unpack = promisify(gunzip);

async function inBatches<Item>(items: Item[], fileOf: (item: Item) => Promise<PackFile>) {
  const files: PackFile[] = [];
  for (const batch of batchesOf(items, AT_ONCE)) {
    files.push(...(await Promise.all(batch.map(fileOf))));
  }
  return files;
}

/** Regions are joined here, once, so that the phone reads each cell in place. */
async function roadFile({ cell, regions }: RoadCell): Promise<PackFile> {
  const stored = await Promise.all(regions.map((region) => readFile(graphFile(region, cell))));
  const only = stored.length === 1 ? stored[0] : undefined;
  return { path: graphPath(cell), bytes: only ?? (await askWorld('joinTiles', stored)) };
}

export function filesOf(part: PartContents, tileAt: Basemap['tile']): Promise<PackFile[]> {
  switch (part.kind) {
    case 'glyphs':
      return inBatches([...GLYPH_RANGES], async (range) => ({
        path: glyphPath(range),
        bytes: await unpack(await gzippedGlyphs(range)),
      }));
    case 'roads':
      return inBatches(part.cells, roadFile);
    case 'tiles':
      return inBatches(Array.from(part.ids, tileIdToZxy), async ([z, x, y]) => ({
        path: tilePath({ z, x, y }),
        bytes: await unpack(await tileAt({ z, x, y })),
      }));
  }
}
