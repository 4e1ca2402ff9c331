import type { VectorSourceSpecification } from '@maplibre/maplibre-react-native';
import { glyphPath, PACK_MAX_ZOOM } from '@moto/core/packs/pack-layout';
import { packStore } from '@/services/pack-store';
import type { OfflineRegion } from './region';

/** A browser has no folder to point its map at, so there the map asks `readRegionUrl`. */
export const REGION_PROTOCOL = 'region';

/** Where a map reads a downloaded region. */
export interface RegionAddress {
  id: string;
  source: VectorSourceSpecification;
  glyphs: string;
}

export function addressOf({ id, minLat, minLon, maxLat, maxLon }: OfflineRegion): RegionAddress {
  const onPhone = packStore.folderUri(id);
  const folder = onPhone ?? `${REGION_PROTOCOL}://${id}`;
  // A source's bounds cannot cross the antimeridian.
  const [west, east] = minLon < -180 || maxLon > 180 ? [-180, 180] : [minLon, maxLon];
  return {
    id: `region-${id}`,
    source: {
      type: 'vector',
      tiles: [`${folder}/tiles/{z}/{x}/{y}.pbf`],
      maxzoom: PACK_MAX_ZOOM,
      bounds: [west, minLat, east, maxLat],
    },
    // There is one font, but maplibre-gl refuses an address that does not name it.
    glyphs: `${folder}/${glyphPath('{range}')}${onPhone ? '' : '?font={fontstack}'}`,
  };
}

/** A file that a pack lacks is an empty one, as it is to the phone's map. */
export async function readRegionUrl(url: string): Promise<ArrayBuffer> {
  const [, regionId = '', path = ''] = /:\/\/([^/]+)\/([^?]+)/.exec(url) ?? [];
  return new Uint8Array((await packStore.read(regionId, path)) ?? []).buffer;
}
