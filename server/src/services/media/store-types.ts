import type { Readable } from 'node:stream';

/** Files by key, such as `photos/3f/3f9c.jpg`. A key is made by the server, never by a rider. */
export interface MediaStore {
  /** Resolves once the whole file is stored for good. A failure leaves no part of it to read. */
  put(key: string, content: Uint8Array | AsyncIterable<Uint8Array>): Promise<{ bytes: number }>;
  /** Null where there is no such file. */
  read(key: string): Promise<StoredFile | null>;
  /** Succeeds also where the file is gone already, or a killed server only began it. */
  remove(key: string): Promise<void>;
  /** At any depth. A file that is not finished shows as its key with `UNFINISHED` after it. */
  list(folder: string): AsyncIterable<{ key: string; writtenAt: Date }>;
}

export interface StoredFile {
  bytes: number;
  /** Read it to its end, or destroy it. */
  stream: Readable;
}

export const UNFINISHED = '.part';

export const finishedKey = (key: string) =>
  key.endsWith(UNFINISHED) ? key.slice(0, -UNFINISHED.length) : key;

export function checkedKey(key: string): string {
  if (!/^[\w-]+(\/[\w-][\w.-]*)*$/.test(key)) throw new Error('Not a media key.');
  return key;
}
