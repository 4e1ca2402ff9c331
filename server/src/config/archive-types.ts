import type { Bounds } from '@moto/core/geo/line';
import type { TileAddress } from '@moto/core/schemas/map.schemas';
import type { Entry } from 'pmtiles';

/** What one archive holds for a tile. Past the archive's last zoom, `at` is a larger tile. */
export interface ArchiveTile {
  at: TileAddress;
  gzipped: Uint8Array;
  bounds: Bounds;
  /** Whether the archive has the coasts, and so the whole map, of its bounds. An import has not. */
  hasEarth: boolean;
}

export interface Archive {
  /** Differs once the file has been replaced. */
  stamp: string;
  /** Of its header and directory, so each server's copy of one file has the same. */
  fingerprint: string;
  bounds: Bounds;
  maxZoom: number;
  /** Its tiles, a directory at a time. A directory is read only if its span of ids is wanted. */
  entries(wanted: (firstId: number, endId: number) => boolean): AsyncGenerator<Entry[]>;
  read(at: TileAddress): Promise<ArchiveTile | undefined>;
  close(): Promise<void>;
}
