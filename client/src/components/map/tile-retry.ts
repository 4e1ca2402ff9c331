import type { TileAddress } from '@moto/core/schemas/map.schemas';
import type { Map as GlMap } from 'maplibre-gl';
import { BASEMAP_SOURCE } from './basemap-style';
import { keepTrying } from './keep-trying';
import { doubtServer } from './useBasemap';

/** What maplibre-gl adds to an error that belongs to a tile. */
interface TileFailure {
  error: unknown;
  sourceId?: string;
  tile?: { tileID: { canonical: TileAddress } };
}

/** Unlike MapLibre on the phone, maplibre-gl never asks again for a tile that failed. */
export function retryFailedTiles(map: GlMap): () => void {
  const failed: TileAddress[] = [];
  map.on('error', ({ error, sourceId, tile }: TileFailure) => {
    if (sourceId !== BASEMAP_SOURCE || !tile) return console.error(error);
    failed.push(tile.tileID.canonical);
    doubtServer();
  });
  return keepTrying(() => {
    // By name: a refresh of the whole source leaves failed tiles loading for ever.
    if (failed.length > 0) map.refreshTiles(BASEMAP_SOURCE, failed.splice(0));
  });
}
