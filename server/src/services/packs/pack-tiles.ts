import type { Bounds } from '@moto/core/geo/line';
import { PACK_MAX_ZOOM } from '@moto/core/packs/pack-layout';
import type { Archive } from '../../config/archive-types';
import { firstIdWithin, overlaps, spansOver, type Span } from './tile-spans';

/** Tiles that each have about `bytes` once they are unpacked. */
export interface TileRun extends Span {
  bytes: number;
}

/** The bundled coasts fade out after this zoom. */
const LAST_WORLD_ZOOM = 11;
/** So that a wide box around a small country does not fill up with empty sea and land. */
const MOST_WORLD_TILES_A_ZOOM = 1024;

/** A tile's length is known only once it has been composed, so these stand in. */
const UNPACKED_PER_STORED_BYTE = 1.5;
const worldTileBytes = (zoom: number) => (zoom <= 7 ? 16_000 : 2000);

async function* heldRuns(archive: Archive, spans: Span[], zoom: number): AsyncGenerator<TileRun[]> {
  // Past an archive's last zoom, the server cuts tiles out of its closest ones.
  const stored = Math.min(zoom, archive.maxZoom);
  const atZoom = (first: number, end: number) => ({
    first: firstIdWithin(first, stored, zoom),
    end: firstIdWithin(end, stored, zoom),
  });
  const wanted = (first: number, end: number) => !overlaps(spans, atZoom(first, end)).next().done;
  for await (const entries of archive.entries(wanted)) {
    yield entries.flatMap(({ tileId, runLength, length }) => {
      const bytes = (length * UNPACKED_PER_STORED_BYTE) / 4 ** (zoom - stored);
      const shared = overlaps(spans, atZoom(tileId, tileId + runLength));
      return Array.from(shared, (span) => ({ ...span, bytes }));
    });
  }
}

/**
 * The tiles of a pack, a directory at a time, without reading one of them. A tile comes once for
 * each source that has a share in it. The closest come first, as they tell soonest that a box is
 * too large.
 */
export async function* tileRuns(archives: Archive[], boxes: Bounds[]): AsyncGenerator<TileRun[]> {
  for (let zoom = PACK_MAX_ZOOM; zoom >= 0; zoom--) {
    const spans = spansOver(boxes, zoom);
    const count = spans.reduce((sum, { first, end }) => sum + end - first, 0);
    if (zoom <= LAST_WORLD_ZOOM && count <= MOST_WORLD_TILES_A_ZOOM) {
      yield spans.map((span) => ({ ...span, bytes: worldTileBytes(zoom) }));
    }
    for (const archive of archives) yield* heldRuns(archive, spans, zoom);
  }
}
