/** A file that is read and written by ranges. It holds nothing open, so it needs no closing. */
export interface RegionFile {
  /** 0 where there is no such file. */
  size(): Promise<number>;
  /** Fewer bytes than asked for where the file ends sooner. */
  read(offset: number, length: number): Promise<Uint8Array>;
  write(offset: number, bytes: Uint8Array): Promise<void>;
}

/** The packs of downloaded regions, one file each. */
export interface PackStore {
  file(regionId: string): RegionFile;
  /** Where the phone's map finds the file. Null in a browser. */
  fileUri(regionId: string): string | null;
  /** Safe to repeat. */
  remove(regionId: string): Promise<void>;
  freeBytes(): Promise<number>;
}
