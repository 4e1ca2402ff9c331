export interface StoredFile {
  /** Relative to the region's folder, such as `tiles/9/258/189.pbf`. */
  path: string;
  bytes: Uint8Array;
}

/** The files of downloaded regions. They lie loose, as the phone's map reads them by itself. */
export interface PackStore {
  /** Null where there is no such file. */
  read(regionId: string, path: string): Promise<Uint8Array | null>;
  /** Replaces files that are there. After a failure or a kill, any of them may be incomplete. */
  write(regionId: string, files: readonly StoredFile[]): Promise<void>;
  /** Safe to repeat. */
  remove(regionId: string): Promise<void>;
  /** The region's folder on a phone, with no slash at the end. Null in a browser. */
  folderUri(regionId: string): string | null;
  freeBytes(): Promise<number>;
}
