import { unwrapLongitude, type Bounds } from '@moto/core/geo/line';
import type { LatLon } from '@moto/core/geo/distance';

export interface OfflineRegion extends Bounds {
  id: string;
  name: string;
  sizeBytes: number;
  state: 'queued' | 'downloading' | 'ready' | 'failed';
  /** From 0 to 1. */
  progress: number;
  /** Why it failed or waits, or else what the rider should know about its download. */
  note: string | null;
  /** Whose data it holds. */
  credits: string[];
}

export function covers(box: Bounds, { lat, lon }: LatLon): boolean {
  const near = unwrapLongitude(lon, (box.minLon + box.maxLon) / 2);
  return lat >= box.minLat && lat <= box.maxLat && near >= box.minLon && near <= box.maxLon;
}
