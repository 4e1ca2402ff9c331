import { createHash } from 'node:crypto';
import { setImmediate } from 'node:timers/promises';
import type { Bounds } from '@moto/core/geo/line';
import { splitBox } from '@moto/core/packs/pack-box';
import { inWholeBlocks, PACK_MAX_ZOOM } from '@moto/core/packs/pack-layout';
import { PACK_FORMAT } from '@moto/core/packs/pack-part';
import { OFFLINE_LIMITS, REGION_TOO_LARGE } from '@moto/core/packs/storage-limits';
import { PACK_REFUSALS } from '@moto/core/schemas/pack.schemas';
import type { Region } from '../../config/settings';
import { Refusal } from '../../errors';
import type { Archive } from '../../config/archive-types';
import { touches } from '../map/tile-grid';
import { roadCells, type RoadCell } from './pack-roads';
import { tileRuns } from './pack-tiles';
import { firstIdOf } from './tile-spans';

/** A broken download loses one part at most, and neither side holds more than that in memory. */
const PART_BYTES = 2_000_000;
const FONT_BYTES = 4_620_000;

export type PartContents =
  { kind: 'glyphs' } | { kind: 'roads'; cells: RoadCell[] } | { kind: 'tiles'; ids: Uint32Array };

/** What goes into each part. It follows from the box and the map alone, on any server. */
export interface PackContents {
  revision: string;
  sizeBytes: number;
  parts: PartContents[];
}

function inParts<Item>(items: Iterable<Item>, bytesOf: (item: Item) => number): Item[][] {
  const parts: Item[][] = [];
  let bytes = Infinity;
  for (const item of items) {
    bytes += bytesOf(item);
    if (bytes > PART_BYTES) {
      parts.push([]);
      bytes = bytesOf(item);
    }
    parts.at(-1)?.push(item);
  }
  return parts;
}

const tooLarge = () => new Refusal(422, PACK_REFUSALS.tooLarge, REGION_TOO_LARGE);

const noMap = () =>
  new Refusal(
    422,
    PACK_REFUSALS.noMap,
    'This server has no roads for this area yet, so there is nothing to download. Choose an area where the map shows roads.',
  );

/** Each tile's length by its id. Gives up as soon as they pass `mostBytes`. */
async function measureTiles(archives: Archive[], boxes: Bounds[], mostBytes: number) {
  const lengths = new Map<number, number>();
  let sizeBytes = 0;
  for await (const runs of tileRuns(archives, boxes)) {
    const alone = runs.reduce(
      (sum, run) => sum + (run.end - run.first) * inWholeBlocks(run.bytes),
      0,
    );
    if (alone > mostBytes) throw tooLarge();
    for (const { first, end, bytes } of runs) {
      for (let id = first; id < end; id++) {
        const before = lengths.get(id) ?? 0;
        lengths.set(id, before + bytes);
        sizeBytes += inWholeBlocks(before + bytes) - inWholeBlocks(before);
      }
      if (sizeBytes > mostBytes) throw tooLarge();
    }
    // Cached directories come without a pause, in which other requests would get their turn.
    await setImmediate();
  }
  return { lengths, sizeBytes };
}

/** Refuses a box that is too large, or has no map in it. The box must be tidy. */
export async function planContents(
  map: { archives: Archive[]; regions: Region[] },
  box: Bounds,
): Promise<PackContents> {
  const boxes = splitBox(box);
  const archives = map.archives.filter(({ bounds }) => boxes.some((half) => touches(half, bounds)));
  const cells = await roadCells(map.regions, box);
  const otherBytes = cells.reduce((sum, { bytes }) => sum + inWholeBlocks(bytes), FONT_BYTES);
  const tiles = await measureTiles(archives, boxes, OFFLINE_LIMITS.regionBytes - otherBytes);
  const ids = Uint32Array.from(tiles.lengths.keys()).sort();
  // A ready-made archive has no graph, but its close-up tiles are worth having as a picture.
  if (cells.length === 0 && (ids.at(-1) ?? 0) < firstIdOf(PACK_MAX_ZOOM)) throw noMap();

  const tileParts = inParts(ids, (id) => inWholeBlocks(tiles.lengths.get(id) ?? 0));
  const roadParts = inParts(cells, ({ bytes }) => bytes);

  // Only what lies in the box counts, so an import elsewhere interrupts no download.
  const sources = [
    PACK_FORMAT,
    archives.map(({ fingerprint }) => fingerprint),
    cells.map(({ cell, regions }) => [cell, regions.map(({ folder }) => folder)]),
    [...roadParts, ...tileParts].map(({ length }) => length),
  ];
  const hash = createHash('sha256').update(JSON.stringify(sources)).update(ids);
  return {
    revision: hash.digest('hex').slice(0, 16),
    sizeBytes: otherBytes + tiles.sizeBytes,
    parts: [
      { kind: 'glyphs' },
      ...roadParts.map((cells) => ({ kind: 'roads' as const, cells })),
      ...tileParts.map((ids) => ({ kind: 'tiles' as const, ids: Uint32Array.from(ids) })),
    ],
  };
}
