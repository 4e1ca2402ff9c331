import type { LatLon } from '@moto/core/geo/distance';
import type { Bounds } from '@moto/core/geo/line';
import { project, unproject } from '@moto/core/geo/mercator';
import type { TileAddress } from '@moto/core/schemas/map.schemas';

export function tileAt(point: LatLon, z: number): TileAddress {
  const { x, y } = project(point);
  const cell = (share: number) => Math.max(0, Math.min(2 ** z - 1, Math.floor(share * 2 ** z)));
  return { z, x: cell(x), y: cell(y) };
}

/** The tile itself, or the one at `maxZoom` that it is part of. */
export function coveringTile({ z, x, y }: TileAddress, maxZoom: number): TileAddress {
  const levels = Math.max(0, z - maxZoom);
  return { z: z - levels, x: x >> levels, y: y >> levels };
}

/** `margin` is a share of the tile's width, added on every side. */
export function tileBounds({ z, x, y }: TileAddress, margin = 0): Bounds {
  const northWest = unproject({ x: (x - margin) / 2 ** z, y: (y - margin) / 2 ** z });
  const southEast = unproject({ x: (x + 1 + margin) / 2 ** z, y: (y + 1 + margin) / 2 ** z });
  return {
    minLat: southEast.lat,
    minLon: northWest.lon,
    maxLat: northWest.lat,
    maxLon: southEast.lon,
  };
}

export function contains(bounds: Bounds, { lat, lon }: LatLon): boolean {
  return (
    lat >= bounds.minLat && lat <= bounds.maxLat && lon >= bounds.minLon && lon <= bounds.maxLon
  );
}

/** Allows for bounds that were rounded, as a planet file's 85° is. */
export function coversTile(bounds: Bounds, at: TileAddress): boolean {
  const { minLat, minLon, maxLat, maxLon } = tileBounds(at, -0.005);
  return (
    contains(bounds, { lat: minLat, lon: minLon }) && contains(bounds, { lat: maxLat, lon: maxLon })
  );
}

/** Whether two boxes within ±180° share any point. */
export function touches(a: Bounds, b: Bounds): boolean {
  return (
    a.minLat <= b.maxLat && a.maxLat >= b.minLat && a.minLon <= b.maxLon && a.maxLon >= b.minLon
  );
}
