import { Directory, File, FileMode, Paths, type FileHandle } from 'expo-file-system';
import type { PackStore } from './pack-store-types';

// Not in the cache folder, which the system empties when space runs low. iOS moves the documents
// folder when the app is updated, so only a region's id is ever stored.
const fileOf = (regionId: string) =>
  new File(new Directory(Paths.document, 'regions'), `${regionId}.pmtiles`);

/** Turns the throw of a synchronous call into a rejection. */
const soon = <Result>(work: () => Result) => Promise.resolve().then(work);

function at<Result>(file: File, mode: FileMode, offset: number, use: (open: FileHandle) => Result) {
  const handle = file.open(mode);
  try {
    handle.offset = offset;
    return use(handle);
  } finally {
    handle.close();
  }
}

export const packStore: PackStore = {
  file(regionId) {
    const file = fileOf(regionId);
    const size = () => (file.exists ? file.size : 0);
    return {
      size: () => soon(size),
      read: (offset, length) =>
        soon(() => {
          const count = Math.min(length, size() - offset);
          if (count <= 0) return new Uint8Array();
          return at(file, FileMode.ReadOnly, offset, (handle) => handle.readBytes(count));
        }),
      write: (offset, bytes) =>
        soon(() => {
          if (!file.exists) file.create({ intermediates: true });
          at(file, FileMode.ReadWrite, offset, (handle) => handle.writeBytes(bytes));
        }),
    };
  },
  fileUri: (regionId) => fileOf(regionId).uri,
  remove: (regionId) =>
    soon(() => {
      const file = fileOf(regionId);
      if (file.exists) file.delete();
    }),
  freeBytes: () => soon(() => Paths.availableDiskSpace),
};
