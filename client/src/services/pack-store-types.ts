import type { PackFile } from '@moto/core/packs/pack-layout';

/** The files of downloaded regions. They lie loose, as the phone's map reads them by itself. */
export interface PackStore {
  /** Null where there is no such file. */
  read(regionId: string, path: string): Promise<Uint8Array | null>;
  /** Replaces files that are there. After a failure or a kill, any of them may be incomplete. */
  write(regionId: string, files: readonly PackFile[]): Promise<void>;
  /** Safe to repeat. */
  remove(regionId: string): Promise<void>;
  /** The region's folder on a phone, with no slash at the end. Null in a browser. */
  folderUri(regionId: string): string | null;
  freeBytes(): Promise<number>;
}
