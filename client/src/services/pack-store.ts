import { Directory, File, Paths } from 'expo-file-system';
import { deleteAsync } from 'expo-file-system/legacy';
import { nextTask } from './next-task';
import type { PackStore } from './pack-store-types';

/** Writes are synchronous, so the screen gets a turn this often. */
const LONGEST_BURST_MS = 12;

// Not in the cache folder, which the system empties when space runs low.
const folderOf = (regionId: string) => new Directory(Paths.document, 'regions', regionId);

export const packStore: PackStore = {
  async read(regionId, path) {
    const file = new File(folderOf(regionId), path);
    return file.exists ? await file.bytes() : null;
  },
  async write(regionId, files) {
    const folder = folderOf(regionId);
    let burstStart = Date.now();
    for (const { path, bytes } of files) {
      const file = new File(folder, path);
      file.create({ intermediates: true, overwrite: true });
      file.write(bytes);
      if (Date.now() - burstStart < LONGEST_BURST_MS) continue;
      await nextTask();
      burstStart = Date.now();
    }
  },
  // `Directory.delete` is synchronous, and a region can hold some 100,000 files.
  remove: (regionId) => deleteAsync(folderOf(regionId).uri, { idempotent: true }),
  folderUri: (regionId) => folderOf(regionId).uri.replace(/\/$/, ''),
  freeBytes: () => Promise.resolve(Paths.availableDiskSpace),
};
